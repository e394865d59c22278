<script setup lang="ts">
import { computed, watch } from 'vue'
import type { TextPart } from '#contract/links'
import { cleanText } from '#contract/text'
import { loadedRules, loadRules, rulesNeededBy } from './textRules'

const { text, countryCode } = defineProps<{ text: string; countryCode: string | null }>()

const needed = computed(() => rulesNeededBy(text))
watch(needed, (names) => names.map(loadRules), { immediate: true })

/** Without its rules a text stays plain. */
const parts = computed<TextPart[]>(() => {
  const { links, phoneNumbers } = loadedRules
  const plain = cleanText(text)
  if (!needed.value.length) return [{ text: plain }]
  const withLinks = links?.splitAtLinks(plain) ?? [{ text: plain }]
  return phoneNumbers?.linkPhoneNumbers(withLinks, countryCode) ?? withLinks
})
const awaitsRules = computed(() => needed.value.some((name) => loadedRules[name] === undefined))
</script>

<template>
  <p class="linked-text" :data-unfinished="awaitsRules || undefined">
    <template v-for="({ text: words, link }, index) in parts" :key="index">
      <a
        v-if="link"
        :href="link.href"
        :target="link.href.startsWith('tel:') ? undefined : '_blank'"
        rel="noopener noreferrer ugc"
        dir="ltr"
        >{{ link.label }}</a
      >
      <template v-else>{{ words }}</template>
    </template>
  </p>
</template>

<style scoped lang="scss">
.linked-text {
  line-height: 1.6;
  white-space: pre-wrap;
  user-select: text;
}

// As a block of its own it moves to the next line whole.
a {
  display: inline-block;
  max-width: 100%;
  text-decoration: underline;
  text-underline-offset: 2px;

  &:active {
    background: var(--color-pressed);
  }
}
</style>
