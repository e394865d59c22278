import { shallowRef, watch, watchEffect } from 'vue'
import { useRoute, useRouter } from 'vue-router'
import { onScopeChosen, scopePath } from '@/api/scope'
import { tabOf } from '@/utils/routes'

/** With no country it stands for the saved scope. `city` is a slug. */
export interface BoardAddress {
  country?: string
  city?: string
}

const SAVED_SCOPE: BoardAddress = {}

/** Which board the Boards tab shows: the one that was linked to, until a place is chosen. */
export function useBoardAddress() {
  const route = useRoute()
  const router = useRouter()
  const isShown = () => tabOf(route) === 'boards'
  const address = shallowRef<BoardAddress>(route.params)
  let wasChosenElsewhere = false

  onScopeChosen(() => {
    address.value = SAVED_SCOPE
    wasChosenElsewhere = !isShown()
  })

  watch(
    () => isShown() && route.path,
    (path) => {
      if (!path) return
      // Back from the picker arrives at the address of the place that was left behind.
      const isOutdated = wasChosenElsewhere && router.options.history.state.forward
      address.value = isOutdated ? SAVED_SCOPE : route.params
      wasChosenElsewhere = false
    },
  )

  watchEffect(
    () => {
      if (!isShown() || address.value.country || route.path === scopePath.value) return
      void router.replace({ path: scopePath.value, query: route.query })
    },
    { flush: 'post' },
  )

  return address
}
