import { computed } from 'vue'
import { boardPath } from '#contract/addresses'
import { findCountry, useCities } from '@/api/places'
import { currentScope, scopePath, type Place } from '@/api/scope'
import type { BoardAddress } from '../navigation/useBoardAddress'

/** The place that an address names. It is undefined while its city loads, and if there is none. */
export function useBoardPlace(address: BoardAddress) {
  const countryCode = computed(
    () => findCountry(address.country?.toUpperCase() ?? '')?.code ?? null,
  )
  const cities = useCities(() => (address.city ? countryCode.value : null))

  const place = computed((): Place | undefined => {
    const slug = address.city?.toLowerCase()
    // The saved city is known at once, and offline.
    if (!address.country || boardPath(address.country, slug) === scopePath.value) {
      return currentScope.value
    }
    const city = slug ? cities.data.value?.find((each) => each.slug === slug) : null
    if (!countryCode.value || city === undefined) return undefined
    return { countryCode: countryCode.value, city }
  })

  return { place, countryCode, cities }
}
