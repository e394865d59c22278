import { sql, type RawBuilder, type SqlBool } from 'kysely'
import type { Params } from '#server/platform/database/prepared'
import { anyToken, boardToken, kindToken, topicToken, type Clause } from './tokens'

/** What a search is narrowed by. One that is left out, false or empty narrows nothing. */
export type Filters = Partial<{
  [Name in keyof typeof FILTERS]: Parameters<(typeof FILTERS)[Name]['holds']>[0]['expressionType']
}>

export type FilterName = keyof typeof FILTERS

/** `tokens` is for a filter that few posts pass: the index then proposes no others. */
function filter<Value>(
  holds: (value: Params<{ value: Value }>['value']) => RawBuilder<SqlBool>,
  tokens?: (value: Value) => number[],
) {
  return { holds, tokens }
}

const FILTERS = {
  // A guide without a country is filed under `articles`, and belongs to every country.
  board: filter<string>(
    (it) => sql`(coalesce(posts."countryCode", posts.feed) = ${it}
      or (posts.feed = 'articles' and posts."countryCode" is null and ${it} <> 'free'))`,
    (board) => [board, 'articles'].map(boardToken),
  ),
  cityId: filter<string>(
    (it) => sql`posts."cityId" = ${it}`,
    (it) => [boardToken(it)],
  ),
  kind: filter<string>(
    (it) => sql`posts.feed = 'places' and posts.kind = ${it}`,
    (it) => [kindToken(it)],
  ),
  topic: filter<string>(
    (it) => sql`posts.topic = ${it}`,
    (it) => [topicToken(it)],
  ),
  solved: filter<boolean>(() => sql`posts."acceptedCommentId" is not null`),
  unsolved: filter<boolean>(
    () =>
      sql`posts.feed = 'places' and posts.kind = 'question' and posts."acceptedCommentId" is null`,
  ),
  questionsOnly: filter<boolean>(() => sql`posts.feed <> 'articles' and posts.kind = 'question'`),
}

export function activeFilters(filters: Filters): FilterName[] {
  return (Object.keys(filters) as FilterName[]).filter((name) => filters[name])
}

export function filterConditions(names: FilterName[], p: Params<Filters>): RawBuilder<SqlBool> {
  const conditions = names.map((name) => FILTERS[name].holds(p[name] as never))
  return sql`${sql.join([sql`1 = 1`, ...conditions], sql` and `)}`
}

export function filterClauses(filters: Filters): Clause[] {
  return activeFilters(filters).flatMap((name) => {
    const tokens = FILTERS[name].tokens?.(filters[name] as never)
    return tokens ? [anyToken(tokens)] : []
  })
}
