<script setup lang="ts">
import DOMPurify from 'dompurify'
import { useTemplateRef, watchPostEffect } from 'vue'
import { renderMarkdown } from '#contract/markdown'

const { source } = defineProps<{ source: string }>()
const root = useTemplateRef('root')

// The server has no DOM to purify with, and its pages allow no inline script.
const served = import.meta.env.SSR ? renderMarkdown(source) : undefined

watchPostEffect(() => {
  const content = DOMPurify.sanitize(renderMarkdown(source), { RETURN_DOM_FRAGMENT: true })
  if (!content) return
  for (const link of content.querySelectorAll('a')) {
    // Other sites open beside the app, which keeps the reader's place.
    if (link.protocol === 'https:') Object.assign(link, { target: '_blank', rel: 'noreferrer' })
  }
  root.value?.replaceChildren(content)
})
</script>

<template>
  <!-- eslint-disable-next-line vue/no-v-html -->
  <div v-if="served" class="markdown-text" v-html="served" />
  <div v-else ref="root" class="markdown-text" />
</template>

<style lang="scss">
.markdown-text {
  line-height: 1.65;

  > * + *,
  blockquote > * + * {
    margin-top: 12px;
  }

  h2 {
    font-size: 1.125rem;
  }

  > * + h2 {
    margin-top: 28px;
  }

  > * + :is(h3, h4, h5, h6) {
    margin-block: 20px 0;
    font-size: inherit;
  }

  ul,
  ol {
    padding-inline-start: 1.4em;
  }

  li + li {
    margin-top: 10px;
  }

  ::marker {
    color: var(--color-accent);
    font-weight: 700;
  }

  a {
    // Padding on an inline link widens its target without moving the line.
    padding-block: 10px;
    text-decoration: underline;
    text-underline-offset: 3px;

    &:active {
      opacity: 0.6;
    }
  }

  a[href^='tel:'] {
    font-weight: 700;
    white-space: nowrap;
  }

  blockquote {
    margin-inline: 0;
    margin-bottom: 0;
    padding: 14px 16px;
    border-radius: var(--radius-card);
    background: var(--color-accent-soft);
  }

  table {
    width: 100%;
    border-collapse: collapse;
    font-size: var(--text-label);
    line-height: 1.5;
  }

  th,
  td {
    padding: 10px 12px 10px 0;
    border-bottom: var(--hairline);
    text-align: start;
    vertical-align: top;
  }

  td:first-child {
    min-width: 96px;
  }

  th {
    color: var(--color-muted);
    font-size: var(--text-detail);
  }

  pre {
    white-space: pre-wrap;
  }

  hr {
    border: 0;
    border-top: var(--hairline);
  }
}
</style>
