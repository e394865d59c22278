<script setup lang="ts">
import { useResizeObserver } from '@vueuse/core'
import { computed, nextTick, useTemplateRef, watch, type ComponentPublicInstance } from 'vue'
import { boardPath } from '#contract/addresses'
import { FEATURED_COUNTRIES, useCities } from '@/api/places'
import { currentScope, scopeName, setScope, type Place } from '@/api/scope'
import { t } from '@/utils/i18n/messages/boards'
import AppChip from '../base/AppChip.vue'
import ChipRow from '../base/ChipRow.vue'
import { onPageReturn } from '../base/pageContext'

const COUNTRIES_OFFERED = 10

/** Without a place it starts from the saved scope. */
const { place = undefined } = defineProps<{ place?: Place }>()

const shown = computed(() => place ?? currentScope.value)
const countryCode = computed(() => shown.value.countryCode)
const { data: cities } = useCities(countryCode)

/** One step narrower: popular countries under All, and cities under a country. */
const places = computed<Place[]>(() => {
  const { countryCode, city } = shown.value
  if (countryCode)
    return (cities.value ?? (city ? [city] : [])).map((city) => ({ countryCode, city }))
  return FEATURED_COUNTRIES.slice(0, COUNTRIES_OFFERED).map(({ code }) => ({
    countryCode: code,
    city: null,
  }))
})

const wholePlace = computed<Place>(() => ({ countryCode: countryCode.value, city: null }))

/** In the server's page a chip is a link, which works before the app has loaded. */
const hrefOf = ({ countryCode, city }: Place) =>
  import.meta.env.SSR ? boardPath(countryCode, city?.slug) : undefined

const row = useTemplateRef<ComponentPublicInstance>('row')

async function revealSelected() {
  await nextTick()
  const element = row.value?.$el as HTMLElement | undefined
  const chip = element?.querySelector<HTMLElement>('[aria-pressed="true"]')
  if (element && chip)
    element.scrollLeft = chip.offsetLeft - (element.clientWidth - chip.offsetWidth) / 2
}

// When it is mounted, Ionic has not yet given the row its width.
useResizeObserver(row, () => void revealSelected())
watch(places, revealSelected)
onPageReturn(() => requestAnimationFrame(() => void revealSelected()))
</script>

<template>
  <ChipRow ref="row" class="scope-chips" :label="t(countryCode ? 'cities' : 'countries')">
    <AppChip :selected="!shown.city" :href="hrefOf(wholePlace)" @click="setScope(wholePlace)">
      {{ t('everywhere') }}
    </AppChip>
    <AppChip
      v-for="each in places"
      :key="each.city?.id ?? String(each.countryCode)"
      :selected="each.city !== null && each.city.id === shown.city?.id"
      :href="hrefOf(each)"
      @click="setScope(each)"
    >
      {{ scopeName(each) }}
    </AppChip>
  </ChipRow>
</template>

<style scoped lang="scss">
.scope-chips {
  position: relative;
}
</style>
