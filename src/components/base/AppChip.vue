<script setup lang="ts">
const { selected = undefined, href = undefined } = defineProps<{
  selected?: boolean
  outline?: boolean
  href?: string
}>()
</script>

<template>
  <a v-if="href" class="chip" :href :aria-current="selected || undefined">
    <span class="face" :class="{ selected, outline }"><slot /></span>
  </a>
  <button v-else type="button" class="chip" :aria-pressed="selected">
    <span class="face" :class="{ selected, outline }"><slot /></span>
  </button>
</template>

<style scoped lang="scss">
// The button is a full 44 px target around the smaller pill that is drawn.
.chip {
  display: inline-flex;
  flex: none;
  max-width: 100%;
  align-items: center;
  min-height: var(--target);
  padding-block: 4px;
  border-radius: var(--radius-pill);
  color: inherit;
  text-align: center;

  &:active {
    opacity: 0.65;
  }
}

.face {
  display: inline-flex;
  gap: 6px;
  align-items: center;
  justify-content: center;
  min-width: var(--target);
  padding: 7px 14px;
  border-radius: var(--radius-pill);
  background: var(--chip-background, var(--color-fill));
  font-size: var(--text-secondary);
  font-weight: 500;
}

.outline {
  padding: 5px 12px;
  background: none;
  box-shadow: inset 0 0 0 1px var(--color-line);
  color: var(--color-muted);
  font-size: var(--text-detail);
}

.selected {
  background: var(--chip-selected-background, var(--color-text));
  box-shadow: none;
  color: var(--chip-selected-color, var(--color-surface));
}
</style>
