import { computed, inject, provide, type ComputedRef, type InjectionKey } from 'vue'
import { useRoute, type RouteLocationNormalized } from 'vue-router'
import { tabOf } from '@/utils/routes'

const IS_CURRENT: InjectionKey<ComputedRef<boolean>> = Symbol('is current screen')

const screenAt = (route: RouteLocationNormalized) => tabOf(route) ?? route.path

/**
 * Whether the address is this screen's, since a covered screen stays mounted under another's.
 * A part that appears while its screen is covered gets the answer from the parts around it.
 */
export function useIsCurrentScreen(): ComputedRef<boolean> {
  const route = useRoute()
  const own = screenAt(route)
  const isCurrent = inject(IS_CURRENT, undefined) ?? computed(() => screenAt(route) === own)
  provide(IS_CURRENT, isCurrent)
  return isCurrent
}
