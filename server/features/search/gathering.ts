import { TEXT_LIMITS } from '#contract/limits'
import {
  loadCandidates,
  narrowingOf,
  ranked,
  type Hit,
  type Proposed,
  type Search,
} from './candidates'
import { clausesFor, matchEveryWord } from './everyWord'
import { MAX_EFFORT, readMatches } from './matching'
import { lettersOf, MAX_KEYWORDS, type Term } from './terms'
import { inGuide, tokensOf, type Clause } from './tokens'

/** The fewest posts that are ranked against each other for a page. */
const POOL = 20
const GUIDES = 3
/** After this many posts that turn out not to match, a request gives what it has. */
const MAX_MISSES = 400

export interface Wanted {
  terms: Term[]
  limit: number
  skip: ReadonlySet<number>
  before?: number
}

/** Posts with every word. `before` is where to go on by date, and is left out if none is left. */
export interface Gathered {
  hits: Hit[]
  before?: number
}

/** A walk through the index, from newer posts to older ones. */
interface Source {
  query: Clause[]
  before: number
  /** How many more posts it may propose. */
  quota: number
}

export function findNewest(search: Search, wanted: Wanted): Promise<Gathered> {
  const { terms, limit } = wanted
  const before = Math.min(wanted.before ?? Infinity, search.index.end)
  const query = [...clausesFor(terms, 'anywhere'), ...narrowingOf(search)]
  return gather(search, wanted, limit + 1, [{ query, before, quota: Infinity }])
}

/** Ranks the newest posts that have the terms in their title or, failing that, anywhere. */
export async function findBest(search: Search, wanted: Wanted): Promise<Gathered> {
  const { terms, limit } = wanted
  const before = search.index.end
  const queryIn = (field: 'titles' | 'anywhere') => [
    ...clausesFor(terms, field),
    ...narrowingOf(search),
  ]
  const anywhere = queryIn('anywhere')
  // A long query seldom has a match, which one look shows.
  if (terms.length > MAX_KEYWORDS) {
    const first = await readMatches(search, anywhere, { before, limit: 1 })
    if (first.posts.length === 0) return { hits: [], before: first.before || undefined }
  }

  // Guides are older than most posts, and would never be among the newest.
  const guides = search.filters.questionsOnly ? 0 : GUIDES
  const sources = [queryIn('titles'), anywhere].flatMap((query) => [
    { query: query.map((clause) => clause.map((way) => way.map(inGuide))), before, quota: guides },
    { query, before, quota: Infinity },
  ])
  // In one statement, since these two are always asked.
  await search.index.open(tokensOf(sources.slice(0, 2).flatMap(({ query }) => query)))
  const found = await gather(search, wanted, Math.max(POOL, limit) + 1, sources)
  return { ...found, hits: ranked(found.hits) }
}

/** Takes posts from each source in turn and checks their text, until `count` of them match. */
async function gather(search: Search, { terms, skip }: Wanted, count: number, sources: Source[]) {
  const hits: Hit[] = []
  const taken = new Set(skip)
  const letters = lettersOf(terms)
  const worstCase = Math.max(1, letters) * TEXT_LIMITS.body.max
  const last = sources.at(-1)
  let misses = 0
  do {
    const affordable = Math.max(1, Math.ceil((MAX_EFFORT - search.effort) / worstCase))
    const size = Math.min(count - hits.length + misses, affordable)
    const proposed = await takeFrom(search, sources, size, taken)
    const candidates = await loadCandidates(search, [...proposed.values()], terms)
    const matches = await search.pacer.map(candidates, (it) => matchEveryWord(it, terms))
    const found = matches.filter((hit) => hit !== undefined)
    for (const { post } of found) taken.add(post.seq)
    hits.push(...found)
    misses += proposed.size - found.length
    for (const { passages } of candidates)
      for (const { text } of passages) search.effort += letters * text.length
  } while (last?.before && hits.length < count && misses < MAX_MISSES && search.effort < MAX_EFFORT)
  return { hits, before: last?.before === 0 ? undefined : last?.before }
}

/** A post that an earlier source proposed may come again, now with its answers. */
async function takeFrom(search: Search, sources: Source[], size: number, taken: Set<number>) {
  const proposed = new Map<number, Proposed>()
  for (const source of sources) {
    if (source.before === 0 || source.quota === 0) continue
    const limit = Math.min(size, source.quota) + taken.size
    const { posts, before } = await readMatches(search, source.query, { ...source, limit })
    for (const post of posts) {
      if (proposed.size === size) return proposed
      source.before = post.seq
      if (taken.has(post.seq)) continue
      proposed.set(post.seq, post)
      if (--source.quota === 0) break
    }
    source.before = before
    if (proposed.size === size) break
  }
  return proposed
}
