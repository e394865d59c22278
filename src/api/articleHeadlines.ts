import { useQuery } from '@tanstack/vue-query'
import shipped from 'virtual:guide-headlines'
import { computed } from 'vue'
import type { ArticleHeadline } from '#contract/schemas/articles'
import { whenIdle } from '@/utils/whenIdle'
import { defineQuery } from './cache/defineQuery'
import { call } from './client'
import { currentScope } from './scope'

/** What the app came with counts as older than anything that a server has said. */
export const BUNDLED_AT = new Date(0).toISOString()

export const BUNDLED: ArticleHeadline[] = shipped.map((headline) => ({
  ...headline,
  pinned: true,
  updatedAt: BUNDLED_AT,
}))

export const isAsBundled = ({ id, digest }: ArticleHeadline) =>
  BUNDLED.some((bundled) => bundled.id === id && bundled.digest === digest)

/** Brings the device's copies in step, and adds those of the country being browsed. */
export function renewCopies(headlines: ArticleHeadline[]): void {
  if ([...headlines, ...(headlinesQuery.cached() ?? [])].every(isAsBundled)) return
  // Failing costs nothing: the next fetch of the headlines tries again.
  whenIdle(() =>
    import('./articleDownloads')
      .then(({ keepCopies }) => keepCopies(headlines, currentScope.value.countryCode))
      .catch(() => undefined),
  )
}

export const headlinesQuery = defineQuery({
  key: 'articles/headlines',
  fetch: async () => (await call('GET /articles/headlines')).items,
  received: renewCopies,
  holds: 'nothing',
  shared: true,
  everywhere: true,
  offline: 'loaded',
})

/** Every country's articles, without their bodies. The bundled list stands in for the server's. */
export function useArticleHeadlines() {
  const { data, refetch } = useQuery(() => headlinesQuery.options())
  return { headlines: computed(() => data.value ?? BUNDLED), refetch }
}
