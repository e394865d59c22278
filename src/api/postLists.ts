import { computed, reactive, shallowRef, toRefs, toValue, type MaybeRefOrGetter } from 'vue'
import type { PostKind, PostTopic } from '#contract/postKinds'
import type { Post, PostSort } from '#contract/schemas/posts'
import { definePagedQuery } from './cache/defineQuery'
import { call } from './client'
import { reloadWhere } from './queryClient'
import { recheckPosts } from './recheckPosts'
import { usePagedQuery, type PagedItems } from './usePagedQuery'

export interface Board {
  /** `all`, a country code, `free` or `inquiry`. */
  scope: string
  cityId?: string
  sort?: PostSort
  unanswered?: boolean
  kind?: PostKind
  topic?: PostTopic
}

export const boardQuery = definePagedQuery({
  key: 'posts/board',
  fetchPage: (board: Board, cursor) => call('GET /posts', { query: { ...board, cursor } }),
  holds: 'postPages',
  offline: { firstPages: 2 },
})

/** For when a post may have joined a list or moved, which no change to its rows can show. */
export const reloadPostLists = () => reloadWhere(({ holds }) => holds === 'postPages')

export function useBoard(board: MaybeRefOrGetter<Board>): PagedItems<Post> {
  // Defaults are left out, so that Home and Boards share one list when they show the same posts.
  const params = computed(() => {
    const { scope, cityId, sort, unanswered, kind, topic } = toValue(board)
    return {
      scope,
      cityId,
      sort: sort === 'new' ? undefined : sort,
      unanswered: unanswered || undefined,
      kind,
      topic,
    }
  })
  const newest = shallowRef<{ board: Board; post: Post | undefined }>()

  const list = usePagedQuery(boardQuery, params, {
    async catchUp(rows) {
      const asked = params.value
      const { items } = await boardQuery.fetchPage(asked, undefined)
      newest.value = { board: asked, post: asked.sort ? undefined : items[0] }
      await recheckPosts(rows.map(({ id }) => id))
    },
  })

  const hasNewer = computed(() => {
    const post = newest.value?.board === params.value ? newest.value.post : undefined
    return post !== undefined && post.createdAt > (list.items[0]?.createdAt ?? '')
  })
  return reactive({ ...toRefs(list), hasNewer })
}
