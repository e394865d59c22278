import { z } from 'zod'
import type { SearchSort } from '#contract/schemas/search'
import { Seq } from '#server/platform/paging'
import { ranked, type Hit, type Search } from './candidates'
import { findClose } from './closeMatches'
import { findBest, findNewest } from './gathering'
import type { Lexicon } from './lexicon'
import { isSubject, MAX_KEYWORDS, type Term } from './terms'
import { withTypoMended } from './typos'

/** Past this many results, the rest of those with every word follow newest first. */
const MAX_RANKED = 200
/** Beside the best match, a close one with less than this share of its score is padding. */
const SHARE_OF_BEST = 0.4
/** Among posts that have every word in their text. A word in the title gains 2. */
const LIKENESS_WEIGHT = 1.9

/**
 * Where a list has got to. Scores move between pages, as likes and answers arrive, so it names the
 * posts that were shown instead of a score.
 */
export const Position = z.object({
  shown: z.array(Seq).max(2 * MAX_RANKED),
  /** Set once the posts with every word come newest first. 0 when they have all been shown. */
  before: Seq.optional(),
  /** The score of the best close match. */
  best: z.number().optional(),
})
export type Position = z.infer<typeof Position>

export interface Asking {
  terms: Term[]
  lexicon: Lexicon
  sort: SearchSort
  limit: number
  from: Position
}

export interface Ranking {
  hits: Hit[]
  /** Those asked for, and any with a typo mended. */
  terms: Term[]
  next?: Position
}

/** A page of the posts with every word, then of those with a typo mended, or else of close ones. */
export async function rank(search: Search, asking: Asking): Promise<Ranking> {
  const { terms, sort, limit, from } = asking
  const hasRoom = from.shown.length < MAX_RANKED
  const isByDate = sort === 'new' || from.before !== undefined || !hasRoom
  const wanted = { terms, limit, skip: new Set(from.shown), before: from.before }
  const found = await (isByDate ? findNewest : findBest)(search, wanted)

  const isLast = found.hits.length <= limit && found.before === undefined
  // The newest posts with all words of a sentence need not be those most like it.
  const isUndecided =
    !isByDate && isSentence(terms) && found.hits.filter((it) => !it.passage).length <= limit
  const more =
    (isLast && hasRoom) || isUndecided ? await addNextBest(search, asking, found.hits) : undefined
  const all = (more?.hits ?? found.hits).filter(({ isClose }) => isLast || !isClose)
  const hits = all.slice(0, limit)

  const shown = hasRoom ? [...from.shown, ...hits.map(({ post }) => post.seq)] : from.shown
  const page = { hits, terms: [...terms, ...(more?.mended ?? [])] }
  if (all.length <= limit) {
    return found.before === undefined ? page : { ...page, next: { shown, before: found.before } }
  }
  if (isLast) {
    const areAllShown = found.hits.every(({ post }) => shown.includes(post.seq))
    return { ...page, next: { shown, before: areAllShown ? 0 : from.before, best: more?.best } }
  }
  return { ...page, next: { shown, before: isByDate ? hits.at(-1)?.post.seq : undefined } }
}

/** Keywords come bare. Two words with an ending between them already say something. */
function isSentence(terms: Term[]): boolean {
  const hasEnding = terms.some(({ typed, stem }) => typed !== stem.text)
  return terms.length > (hasEnding ? 1 : 2)
}

/** The hits, with what else the page may hold once they run out. */
async function addNextBest(search: Search, asking: Asking, hits: Hit[]) {
  const { terms, lexicon, sort, limit, from } = asking
  const skip = new Set([...from.shown, ...hits.map(({ post }) => post.seq)])
  const asClose = (hit: Hit) => ({ ...hit, isClose: true })

  const mended =
    terms.length <= MAX_KEYWORDS ? await withTypoMended(search, lexicon, terms) : undefined
  if (mended) {
    const find = sort === 'new' ? findNewest : findBest
    const found = await find(search, { terms: mended, limit, skip })
    const isAllShown = from.before === 0 && from.best === undefined
    if (found.hits.length > 0 || isAllShown)
      return { hits: [...hits, ...found.hits.map(asClose)], mended }
  }
  if (!hasParts(terms)) return { hits }

  const close = await findClose(search, mended ?? terms, skip)
  const found = mended ? close.hits.map(asClose) : close.hits
  const whole = [...hits, ...found.filter(({ isClose }) => !isClose)]
  const likenesses = await search.pacer.map(whole, (hit) => close.likenessOf(hit)?.score ?? 0)
  const best = Math.max(
    from.best ?? 0,
    ...likenesses,
    ...found.map((it) => (it.isClose ? it.score : 0)),
  )
  const refined = whole.map((hit, at) =>
    hit.passage && best > 0
      ? { ...hit, score: hit.score + (LIKENESS_WEIGHT * (likenesses[at] ?? 0)) / best }
      : hit,
  )
  const near = found.filter(({ isClose, score }) => isClose && score >= best * SHARE_OF_BEST)
  const inOrder = sort === 'new' ? newestFirst : ranked
  return { hits: [...inOrder(refined), ...inOrder(near)], mended, best }
}

const newestFirst = (hits: Hit[]) => hits.toSorted((a, b) => b.post.seq - a.post.seq)

/**
 * Whether a post can come close: one short or known word has no parts, a place says too little, and
 * a post about another country is no answer.
 */
function hasParts(terms: Term[]): boolean {
  const isLong = ({ isKnown, stem }: Term) => !isKnown && stem.text.length > 3
  const isCountry = ({ places }: Term) => places.length > 0 && places.every((it) => !it.cityId)
  const rest = terms.filter((term) => !isCountry(term))
  return rest.some(rest.length === 1 ? isLong : isSubject)
}
