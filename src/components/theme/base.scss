html {
  font-family: var(--font);
}

// Follows the text size that is set in iOS.
@supports (-webkit-touch-callout: none) {
  html {
    font: -apple-system-body;
    font-family: var(--font);
  }
}

body {
  line-height: 1.45;
  word-break: keep-all;
  overflow-wrap: anywhere;
}

:where(h1, h2, h3, h4, p, ul, ol, dl, dd, figure, fieldset) {
  margin: 0;
  padding: 0;
}

:where(h1, h2, h3, h4) {
  font-size: inherit;
  line-height: 1.35;
  letter-spacing: -0.01em;
}

// Stacked combining marks would draw over the lines around them. The margin spares Thai's tones.
:where(h1, h2, h3, p, .name, .label, .tag) {
  clip-path: inset(-0.125em -1em);
}

:where(fieldset) {
  min-width: 0;
  border: 0;
}

:where(a) {
  color: var(--color-accent);
  text-decoration: none;
}

:where(button, input, textarea, select) {
  margin: 0;
  padding: 0;
  border: 0;
  background: none;
  color: inherit;
  font: inherit;
}

:where(button:enabled) {
  cursor: pointer;
}

:where(a, button, input, select, summary):focus-visible {
  outline: 2px solid var(--focus-color, var(--color-accent));
  outline-offset: -2px;
}

:where(input) {
  text-overflow: ellipsis;
}

::placeholder {
  color: var(--color-muted);
  opacity: 1;
}

.card {
  overflow: hidden;
  border-radius: var(--radius-card);
  background: var(--color-surface);
}

.stack {
  display: flex;
  flex-direction: column;
  gap: var(--gap, 16px);
}

.detail {
  color: var(--color-muted);
  font-size: var(--text-detail);
}

.detail.error {
  color: var(--color-danger);
}

.pressable:active:not(:disabled) {
  box-shadow: inset 0 0 0 100vmax var(--color-pressed);
}

.clamp {
  display: -webkit-box;
  overflow: hidden;
  -webkit-box-orient: vertical;
  -webkit-line-clamp: var(--lines, 1);
}

.visually-hidden {
  position: absolute;
  overflow: hidden;
  width: 1px;
  height: 1px;
  clip-path: inset(50%);
  white-space: nowrap;
}

.launch {
  display: grid;
  height: 100vh;
  background: var(--color-ground);
  color: var(--color-muted);
  place-content: center;
  text-align: center;

  b {
    color: var(--color-accent);
    font-size: 1.5rem;
  }
}

@media (prefers-reduced-motion: reduce) {
  *,
  ::before,
  ::after {
    animation: none !important;
    transition: none !important;
  }
}
