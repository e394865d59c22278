<script setup lang="ts">
import type { Onwards } from '#contract/servedScreens'
import { t } from '@/utils/i18n/messages/search'
import AppButton from '../base/AppButton.vue'
import QuestionLinks from '../search/QuestionLinks.vue'

defineProps<{ onwards: Onwards }>()
</script>

<template>
  <div class="page-end stack">
    <slot />
    <section v-if="onwards.related?.length">
      <h2 class="detail">{{ t('related') }}</h2>
      <QuestionLinks :questions="onwards.related" />
    </section>
    <AppButton v-if="onwards.board" variant="secondary" :to="onwards.board.path">
      {{ onwards.board.label }}
    </AppButton>
    <nav class="detail">
      <a v-for="{ path, label } in onwards.footer" :key="path" :href="path">{{ label }}</a>
    </nav>
  </div>
</template>

<style scoped lang="scss">
.page-end {
  max-width: var(--column);
  margin-inline: auto;
  padding: 12px var(--gutter) 24px;
  background: var(--color-surface);
}

section {
  margin-inline: calc(-1 * var(--gutter));
}

h2 {
  padding: 8px var(--gutter);
}

nav {
  display: flex;
  flex-wrap: wrap;
  gap: 0 16px;

  a {
    padding-block: 13px;
    color: inherit;
  }
}
</style>
