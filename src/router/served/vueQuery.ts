// Stands in for @tanstack/vue-query on the server, where nothing is fetched, kept or watched.
import type { QueryKey } from '@tanstack/vue-query'
import { shallowRef, toValue, type MaybeRefOrGetter } from 'vue'
import type { Page } from '#contract/schemas/common'
import type { QueryFacts } from '@/api/queryClient'
import { answerTo } from './visit'

type Options = MaybeRefOrGetter<{ queryKey: QueryKey; meta: QueryFacts; enabled?: boolean }>

const nothing = () => undefined
const NO = shallowRef(false)
const AT_REST = {
  error: shallowRef(null),
  failureCount: shallowRef(0),
  dataUpdatedAt: shallowRef(0),
  isError: NO,
  isFetching: NO,
  isFetchingPreviousPage: NO,
  isFetchNextPageError: NO,
  isLoading: NO,
  isPending: NO,
  isPlaceholderData: NO,
  isStale: NO,
  refetch: nothing,
}

function useAnswer(options: Options) {
  const { queryKey, meta, enabled = true } = toValue(options)
  return enabled ? answerTo(meta.key, queryKey) : undefined
}

export const useQuery = (options: Options) => ({ ...AT_REST, data: shallowRef(useAnswer(options)) })

export function useInfiniteQuery(options: Options) {
  const page = useAnswer(options) as Page<unknown> | undefined
  const data = shallowRef(page && { pages: [page], pageParams: [null] })
  return { ...AT_REST, data, hasNextPage: shallowRef(!!page?.nextCursor) }
}

export class QueryClient {
  getQueryCache = () => ({ subscribe: () => nothing, findAll: () => [] })
  getQueryData = nothing
}

export { nothing as hashKey, nothing as keepPreviousData, nothing as replaceEqualDeep }

export const onlineManager = { setEventListener: nothing }
