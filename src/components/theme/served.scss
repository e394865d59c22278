// For what the server draws. The build renames Ionic's tags to those of their stand-ins.
@use 'tokens';
@use 'base';

* {
  box-sizing: border-box;
  -webkit-tap-highlight-color: transparent;
}

body {
  margin: 0;
  background: var(--color-ground);
  color: var(--color-text);
  text-rendering: optimizeLegibility;
  text-size-adjust: none;
  -webkit-font-smoothing: antialiased;
}

ion-icon {
  display: inline-block;
  flex: none;
  box-sizing: content-box;
  width: 1em;
  height: 1em;
  fill: currentcolor;
}

.ionicon {
  display: block;
  width: 100%;
  height: 100%;
  stroke: currentcolor;
}

.ionicon-fill-none {
  fill: none;
}

.ionicon-stroke-width {
  stroke-width: 32px;
}
