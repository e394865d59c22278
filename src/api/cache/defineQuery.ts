import type { InfiniteData, QueryKey } from '@tanstack/vue-query'
import type { Page } from '#contract/schemas/common'
import {
  cachedQueries,
  editCached,
  queryClient,
  reloadWhere,
  SHARED,
  type OfflinePolicy,
  type QueryFacts,
  type Slot,
} from '../queryClient'
import { viewerId } from '../session'
import { answered } from './answers'
import type { Change, Held, Holds } from './contents'
import { takeHandedOver } from './handedOver'

const FRESH_FOR_MS = 30_000

interface Declaration<Params, Data, Form extends Holds = Holds> {
  /** Unique. With the parameters it makes the cache key, and the name of the saved file. */
  key: string
  /** Which form of answer this is, so that changes reach the posts and comments in it. */
  holds: Form
  /** The same for everyone. Otherwise it is the viewer's, and leaves with their account. */
  shared?: boolean
  /** For how many milliseconds an answer is shown without asking again. */
  freshFor?: number
  /** Small and shown in many places: once stale, a return to any screen asks for it again. */
  everywhere?: boolean
  offline?: OfflinePolicy
  /** What an answer says about other copies of its contents. No data stands for a 404. */
  implies?: (params: NoInfer<Params>, data: NoInfer<Data> | undefined) => Change | undefined
}

function declare<Params, Data>(declaration: Declaration<Params, Data>) {
  const { key, holds, shared, everywhere, offline, freshFor = FRESH_FOR_MS } = declaration

  function slot(params: Params): Slot {
    const name = [...key.split('/'), ...(params === undefined ? [] : [params])]
    return { owner: shared ? SHARED : viewerId.value, name, holds }
  }

  function options(params: Params) {
    const place = slot(params)
    const implies = (data: unknown) => declaration.implies?.(params, data as Data | undefined)
    const meta: QueryFacts = { ...place, key, params, freshFor, everywhere, offline, implies }
    const queryKey: QueryKey = [place.owner, ...place.name]
    return { queryKey, staleTime: freshFor, meta }
  }

  const handle = {
    slot,

    cached: (params: Params) => queryClient.getQueryData<Data>(options(params).queryKey),

    /** Takes the answer to a write as if this query had fetched it. */
    put(params: Params, data: Data): void {
      const { queryKey, meta } = options(params)
      const query = queryClient.getQueryCache().build(queryClient, { queryKey, meta })
      void query.cancel({ revert: true })
      query.setData(data, { manual: true })
      answered(query)
    },

    /** For what no other query holds. The saved file follows with the next answer. */
    edit(change: (data: Data, params: Params) => Data): void {
      for (const { query, meta } of cachedQueries()) {
        if (meta.key !== key || query.state.data === undefined) continue
        editCached(query, change(query.state.data as Data, meta.params as Params))
      }
    },

    /** Asks again where it is on a screen, and elsewhere when it is next shown. */
    reload: (matches: (params: Params) => boolean = () => true) =>
      reloadWhere((meta) => meta.key === key && matches(meta.params as Params)),
  }
  return { handle, options }
}

/** Use it as `useQuery(() => someQuery.options(params))`, which follows sign-in and sign-out. */
export function defineQuery<Form extends Holds, Data extends Held<Form>, Params = void>(
  declaration: Declaration<Params, Data, Form> & {
    fetch: (params: Params, request: { signal?: AbortSignal }) => Promise<Data>
    /** Sees each answer before the cache takes it. */
    received?: (data: NoInfer<Data>) => void
  },
) {
  const { handle, options } = declare<Params, Data>(declaration)
  return {
    ...handle,
    fetch: (params: Params) => declaration.fetch(params, {}),
    options: (params: Params) => ({
      ...options(params),
      async queryFn(request: { queryKey: QueryKey; signal: AbortSignal }) {
        const data =
          takeHandedOver<Data>(request.queryKey) ?? (await declaration.fetch(params, request))
        declaration.received?.(data)
        return data
      },
    }),
  }
}

export type Pages<Paged> = InfiniteData<Paged, string | null>

interface PageRequest {
  queryKey: QueryKey
  pageParam: string | null
  signal: AbortSignal
}

type HeldPage<Form extends Holds> =
  Held<Form> extends InfiniteData<infer Paged> ? Paged : Held<Form>

/** Use it through `usePagedQuery`. */
export function definePagedQuery<
  Form extends Holds,
  Paged extends Page<unknown> & HeldPage<Form>,
  Params = void,
>(
  declaration: Declaration<Params, Pages<Paged>, Form> & {
    fetchPage: (params: Params, cursor: string | undefined, signal?: AbortSignal) => Promise<Paged>
  },
) {
  const { handle, options } = declare<Params, Pages<Paged>>(declaration)
  const { fetchPage } = declaration
  return {
    ...handle,
    fetchPage,
    options: (params: Params) => ({
      ...options(params),
      queryFn: async ({ queryKey, pageParam, signal }: PageRequest) =>
        takeHandedOver<Paged>(queryKey) ?? fetchPage(params, pageParam ?? undefined, signal),
      initialPageParam: null as string | null,
      getNextPageParam: (page: Paged) => page.nextCursor,
      // A list reloads when its own screen returns, in a way that keeps the reader's place.
      refetchOnWindowFocus: false,
      shallow: true,
    }),
  }
}

export type PagedQuery<Paged extends Page<unknown>, Params> = ReturnType<
  typeof definePagedQuery<'nothing', Paged, Params>
>
