import { createEventHook } from '@vueuse/core'
import { computed, shallowReadonly, shallowRef, watchEffect } from 'vue'
import { boardPath } from '#contract/addresses'
import type { CityName } from '#contract/schemas/places'
import { preferences } from '@/utils/device/preferences'
import { placeName } from '@/utils/format/names'
import { countryName, findCountry, useCities } from './places'

/** All countries (no code), a country, or one of its cities. */
export interface Place {
  countryCode: string | null
  /** Releases 1.0.x saved a city without its slug, and posts and follows name one without it. */
  city: (CityName & { slug?: string }) | null
}

const KEY = 'scope'

const scope = shallowRef<Place>({ countryCode: null, city: null })

/** The place whose posts, articles and benefits are shown. */
export const currentScope = shallowReadonly(scope)

export async function restoreScope(): Promise<void> {
  const { countryCode, city } = (await preferences.get<Partial<Place>>(KEY)) ?? {}
  if (countryCode && findCountry(countryCode)) scope.value = { countryCode, city: city ?? null }
}

function save(place: Place) {
  scope.value = place
  void Promise.allSettled([preferences.set(KEY, place)])
}

const chosen = createEventHook()

/** Fires even when the place that is chosen was the scope already. */
export const onScopeChosen = chosen.on

export function setScope(place: Place): void {
  save(place)
  void chosen.trigger()
}

/** The scope holds its city, to show it offline. That may lack its slug, or have been renamed. */
export function followCityName(): void {
  const { data: cities } = useCities(() => (scope.value.city ? scope.value.countryCode : null))
  watchEffect(() => {
    const city = cities.value?.find(({ id }) => id === scope.value.city?.id)
    if (city && city !== scope.value.city) save({ countryCode: city.countryCode, city })
  })
}

/** The address of the scope's board. Until its city's slug is known, the bare one stands for it. */
export const scopePath = computed(() => {
  const { countryCode, city } = scope.value
  return city && !city.slug ? boardPath(null) : boardPath(countryCode, city?.slug)
})

export function scopeName({ countryCode, city }: Place): string {
  return city ? placeName(city) : countryName(countryCode)
}

export function scopeBoard({ countryCode, city }: Place) {
  return { scope: countryCode ?? 'all', cityId: city?.id }
}
