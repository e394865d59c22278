import { useIonRouter } from '@ionic/vue'
import { reactive, watch, watchPostEffect } from 'vue'
import { useRoute } from 'vue-router'
import { scopePath } from '@/api/scope'
import { wipeCount } from '@/api/session'
import { ROUTE_PATHS, tabOf, type TabName } from '@/utils/routes'

const SCROLL_MS = 300

/** A tab keeps its filters in its address's query. */
const lastQueries = reactive(new Map<TabName, string>())
watch(wipeCount, () => lastQueries.clear())

const pathOf = (tab: TabName) => (tab === 'boards' ? scopePath.value : ROUTE_PATHS[tab])

function scrollToTop() {
  const content = document.querySelector<HTMLIonContentElement>(
    'ion-tabs .ion-page:not(.ion-page-hidden) > ion-content',
  )
  void content?.scrollToTop(matchMedia('(prefers-reduced-motion: reduce)').matches ? 0 : SCROLL_MS)
}

export function useTabs() {
  const route = useRoute()
  const router = useIonRouter()

  watchPostEffect(() => {
    const tab = tabOf(route)
    if (tab && route.path === pathOf(tab))
      lastQueries.set(tab, route.fullPath.slice(route.path.length))
  })

  const addressOf = (tab: TabName) => pathOf(tab) + (lastQueries.get(tab) ?? '')

  // Left to itself, Ionic takes /my/bookmarks for a part of the My tab and would reopen it.
  function openTab(tab: TabName) {
    if (route.path === pathOf(tab)) scrollToTop()
    else router.navigate(addressOf(tab), 'none', 'push')
  }

  return { addressOf, openTab }
}
