<script setup lang="ts">
import { IonIcon } from '@ionic/vue'
import { alertCircleOutline } from 'ionicons/icons'
import { computed } from 'vue'
import { RouterLink, useRoute } from 'vue-router'
import { t } from '@/utils/i18n/messages/shell'
import { t as wide } from '@/utils/i18n/messages/wide'
import { routeTo, tabOf, type TabName } from '@/utils/routes'
import AppBrand from '../base/AppBrand.vue'
import { TABS } from '../navigation/tabs'
import { useTabs } from '../navigation/useTabs'
import { isPlainClick } from './pages'
import { focusScreen } from './useKeyboard'

const route = useRoute()
const { addressOf, openTab } = useTabs()

/** A screen belongs to the tab that it was reached from. */
const selected = computed<TabName | undefined>((last) => tabOf(route) ?? last)

function open(click: MouseEvent, name: TabName) {
  if (!isPlainClick(click)) return
  click.preventDefault()
  openTab(name)
}
</script>

<template>
  <nav :aria-label="wide('navigation')">
    <button type="button" class="skip" @click="focusScreen()">{{ wide('skip') }}</button>
    <AppBrand class="name" />
    <a
      v-for="{ name, icon, selectedIcon } in TABS"
      :key="name"
      class="pressable"
      :href="addressOf(name)"
      :aria-current="selected === name ? 'true' : undefined"
      @click="open($event, name)"
    >
      <IonIcon :icon="selected === name ? selectedIcon : icon" aria-hidden="true" />
      {{ t(`tabs.${name}`) }}
    </a>
    <RouterLink class="pressable help" :to="routeTo('emergency')">
      <IonIcon :icon="alertCircleOutline" aria-hidden="true" />
      {{ wide('help') }}
    </RouterLink>
  </nav>
</template>

<style scoped lang="scss">
nav {
  display: flex;
  flex-direction: column;
  gap: 2px;
  padding: 0 10px 12px;
  background: var(--color-surface);
}

.name {
  min-height: 56px;
  margin-bottom: 4px;
  padding-inline-start: 12px;
  color: var(--color-accent);
}

a {
  display: flex;
  gap: 12px;
  align-items: center;
  min-height: 48px;
  padding-inline: 12px;
  border-radius: var(--radius-control);
  color: var(--color-text);
  font-weight: 500;

  &:hover {
    background: var(--color-fill);
  }

  &[aria-current='true'] {
    background: var(--color-accent-soft);
    color: var(--color-accent);
    font-weight: 700;
  }
}

ion-icon {
  font-size: 22px;
}

.help {
  margin-top: auto;
  color: var(--color-danger);
}

.skip {
  position: absolute;
  inset: 6px 10px auto;
  z-index: 1;
  min-height: var(--target);
  border-radius: var(--radius-control);
  background: var(--color-fill);

  &:not(:focus) {
    transform: translateY(-200%);
  }
}
</style>
