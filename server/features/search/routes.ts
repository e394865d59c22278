import { presentPosts } from '#server/features/posts/present'
import { found } from '#server/platform/errors'
import type { Routes } from '#server/platform/http/routes'
import { listPopularTags } from './popularTags'
import { findRelated, findSimilar, searchPosts } from './searching'

export const searchRoutes: Routes = (router, platform) => {
  router.answer('GET /search', async ({ viewer, query }) => {
    const { hits, ...page } = await searchPosts(platform, viewer, query)
    const posts = await presentPosts(
      platform,
      hits.map(({ row }) => row),
    )
    const items = hits.map(({ match, isClose }, at) =>
      Object.assign(found(posts[at]), { match, isClose }),
    )
    return { items, ...page }
  })

  router.answer('GET /search/similar', async ({ viewer, query }) => {
    const rows = await findSimilar(platform, viewer, query)
    return { items: await presentPosts(platform, rows), nextCursor: null }
  })

  router.answer('GET /search/tags', async ({ viewer, query }) => ({
    tags: await listPopularTags(platform, viewer, query),
  }))

  router.answer('GET /posts/:id/related', async ({ viewer, params }) => {
    const rows = await findRelated(platform, viewer, params.id)
    return { items: await presentPosts(platform, rows), nextCursor: null }
  })
}
