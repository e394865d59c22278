import type { QueryKey } from '@tanstack/vue-query'
import type { HandedOver } from '#contract/servedScreens'
import { setClock } from '@/utils/format/clock'

const [pageLoad] = import.meta.env.SSR
  ? []
  : (performance.getEntriesByType('navigation') as PerformanceNavigationTiming[])

let handedOver: HandedOver | undefined

export const handOverKey = (queryKey: QueryKey) => JSON.stringify(queryKey)

/** Keeps the answers that came in the server's page, until the screen that they are for is drawn. */
export function keepHandedOver(json: string | null | undefined): void {
  // A page that comes from the browser's history may be hours old.
  const isFresh = json && pageLoad?.type !== 'back_forward'
  handedOver = isFresh ? (JSON.parse(json) as HandedOver) : undefined
  if (!handedOver) return
  const sinceDrawn = performance.now() - (pageLoad?.responseStart ?? 0)
  setClock(new Date(handedOver.drawnAt + sinceDrawn).toUTCString())
}

/** Gives a query the answer that came with the page, once. A guest's are under a guest's keys. */
export function takeHandedOver<Data>(queryKey: QueryKey): Data | undefined {
  const field = handedOver?.askedFor[handOverKey(queryKey)]
  if (!handedOver || !field) return undefined
  const answer = handedOver.data[field]
  handedOver.data[field] = undefined
  return answer as Data | undefined
}
