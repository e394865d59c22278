import { loadCandidates, type Hit, type Search } from './candidates'
import { matchEveryWord } from './everyWord'
import { likenessTo } from './likeness'
import { propose } from './proposing'
import type { Term } from './terms'

/** So many posts are scored from their text: all that the index puts near the best, within bounds. */
const POOL = { min: 6, max: 12, shareOfBest: 0.55 }

/**
 * The posts that are most like the terms, whichever of them they lack, and the scorer that chose
 * them.
 */
export async function findClose(search: Search, terms: Term[], skip: ReadonlySet<number>) {
  const { features, posts } = await propose(search, terms)
  const proposed = posts.filter(({ seq }) => !skip.has(seq))
  const bar = (proposed[0]?.score ?? 0) * POOL.shareOfBest
  const near = proposed.filter(({ score }) => score >= bar).length
  const wanted = Math.min(Math.max(near, POOL.min), POOL.max)

  const load = (count: number) => loadCandidates(search, proposed.splice(0, count), terms)
  const candidates = await load(wanted)
  // A filter or a block may thin them out.
  while (candidates.length < wanted / 2 && proposed.length > 0)
    candidates.push(...(await load(POOL.max)))

  const likenessOf = likenessTo(terms, features)
  const hits = await search.pacer.map(candidates, (candidate): Hit | undefined => {
    const whole = matchEveryWord(candidate, terms)
    const likeness = whole ? undefined : likenessOf(candidate)
    if (!likeness?.isRelated) return whole
    const { post, heading, passages } = candidate
    return {
      post,
      heading,
      passages,
      score: likeness.score,
      isClose: true,
      passage: likeness.passage,
    }
  })
  return { hits: hits.filter((hit) => hit !== undefined), likenessOf }
}
