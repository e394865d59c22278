<script setup lang="ts">
import { IonIcon } from '@ionic/vue'
import { chevronDown } from 'ionicons/icons'
import { computed } from 'vue'
import { RouterLink } from 'vue-router'
import { currentScope, scopeName, type Place } from '@/api/scope'
import { t } from '@/utils/i18n/messages/boards'
import { routeTo } from '@/utils/routes'
import CountryFlag from './CountryFlag.vue'

/** Without a place it shows the saved scope. */
const { place = undefined } = defineProps<{ place?: Place }>()

const shown = computed(() => place ?? currentScope.value)
const name = computed(() => scopeName(shown.value))
</script>

<template>
  <RouterLink
    class="scope-button pressable"
    :to="routeTo('countries')"
    :aria-label="t('changePlace', { place: name })"
  >
    <CountryFlag :code="shown.countryCode" />
    <span class="clamp">{{ name }}</span>
    <IonIcon :icon="chevronDown" aria-hidden="true" />
  </RouterLink>
</template>

<style scoped lang="scss">
.scope-button {
  display: flex;
  gap: 8px;
  align-items: center;
  width: fit-content;
  min-height: var(--target);
  margin-inline-start: -8px;
  padding-inline: 8px;
  border-radius: var(--radius-control);
  color: var(--color-text);
  font-size: min(var(--text-heading), 7vw);
  font-weight: 700;
  letter-spacing: -0.01em;
}

ion-icon {
  margin-inline-start: -2px;
  font-size: 18px;
}
</style>
