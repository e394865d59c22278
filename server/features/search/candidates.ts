import { fold } from '#contract/search'
import { findSpelling } from '#contract/searchText'
import type { Db } from '#server/platform/database/database'
import type { Viewer } from '#server/platform/viewer'
import { viewerValues } from '#server/visibility/viewerParams'
import { bodiesOf, hashtagsOf, headingOf } from './entries'
import { activeFilters, filterClauses, type Filters } from './filters'
import type { Spelling } from './lexicon'
import type { Pacer } from './pacer'
import { findableAnswers, findablePosts, type FindablePost } from './queries'
import type { IndexReader } from './store/reader'
import { lettersOf, spellingsOf, type Question, type Term } from './terms'
import { anyToken, hashtagToken, type Clause } from './tokens'

/** One request's search: who asks, and among which posts. */
export interface Search {
  db: Db
  index: IndexReader
  viewer: Viewer
  filters: Filters
  hashtags: Question['hashtags']
  pacer: Pacer
  /** The work done so far, in letters compared. */
  effort: number
}

/** A body or an answer. Most are never looked into, so it is folded on demand. */
export class Passage {
  private foldedText?: string

  constructor(
    readonly text: string,
    readonly commentId: string | null,
  ) {}

  get folded(): string {
    return (this.foldedText ??= fold(this.text))
  }
}

/** A post that the viewer may find, with its body and those of its answers that were proposed. */
export interface Candidate {
  post: FindablePost
  heading: string
  passages: Passage[]
}

export interface Hit extends Candidate {
  score: number
  isClose: boolean
  /** Left out when the title matched, and the body will do. */
  passage?: Passage
}

/** What the index knows of the search's hashtags and filters. */
export function narrowingOf({ filters, hashtags }: Search): Clause[] {
  const tags = hashtags.map((readings) => anyToken(readings.map(hashtagToken)))
  return [...tags, ...filterClauses(filters)]
}

/** A post that the index proposes, with the keys of the answers that are worth reading. */
export interface Proposed {
  seq: number
  answerKeys: number[]
}

export async function loadCandidates(search: Search, proposed: Proposed[], terms: Term[]) {
  if (proposed.length === 0) return []
  const { db, viewer, filters, hashtags } = search
  const asker = viewerValues(viewer)
  const values = { ...asker, ...filters, seqs: proposed.map(({ seq }) => seq) }
  const bySeq = new Map<number, Candidate>()
  for (const post of await findablePosts.all(db, values, activeFilters(filters))) {
    if (!hashtags.every((tag) => hashtagsOf(post).some((it) => tag.includes(it)))) continue
    const passages = bodiesOf(post).map((body) => new Passage(body, null))
    bySeq.set(post.seq, { post, heading: headingOf(post), passages })
  }

  const answered = proposed.filter(({ seq, answerKeys }) => answerKeys.length > 0 && bySeq.has(seq))
  if (answered.length > 0) {
    const seqs = answered.map(({ seq }) => seq)
    const keys = answered.flatMap(({ answerKeys }) => answerKeys)
    for (const { id, postSeq, body } of await findableAnswers.all(db, { ...asker, seqs, keys })) {
      bySeq.get(postSeq)?.passages.push(new Passage(body, id))
    }
  }

  const candidates = proposed.map(({ seq }) => bySeq.get(seq)).filter((it) => it !== undefined)
  for (const candidate of candidates) {
    if (candidate.passages.length > MAX_PASSAGES)
      candidate.passages = await thinOut(search, candidate.passages, terms)
  }
  return candidates
}

/** A post is scored without a pause, so one with more is thinned out first. */
const MAX_PASSAGES = 8

/** The body, and for each term the passage with it that has most of the others. */
async function thinOut(search: Search, passages: Passage[], terms: Term[]): Promise<Passage[]> {
  const rated = await search.pacer.map(passages, (passage) => {
    search.effort += lettersOf(terms) * passage.text.length
    return { passage, had: terms.filter((term) => isIn(passage.folded, term)) }
  })
  rated.sort((a, b) => b.had.length - a.had.length)
  const best = terms.map((term) => rated.find(({ had }) => had.includes(term))?.passage)
  return passages.filter((passage) => !passage.commentId || best.includes(passage))
}

export const isIn = (folded: string, term: Term) =>
  spellingsOf(term).some((spelling) => presenceOf(spelling, folded) > 0)

/** A city reaches its country's guides too. */
export function isOnBoardOf({ post }: Candidate, term: Term): boolean {
  return term.places.some(
    ({ countryCode, cityId }) =>
      post.countryCode === countryCode &&
      (!cityId || post.cityId === cityId || post.feed === 'articles'),
  )
}

const INSIDE_A_WORD = 0.8

/** 1 for a word of its own, less for a part of one, and 0 when the text lacks it. */
export function presenceOf(spelling: Spelling, folded: string, { isHeading = false } = {}): number {
  let presence = 0
  let found = findSpelling(folded, spelling.text)
  for (; found; found = findSpelling(folded, spelling.text, found.end)) {
    if (found.isWhole) return 1
    // One syllable is inside too many words of a long text.
    const counts = isHeading || found.startsWord || spelling.text.length > 1
    if (counts && !spelling.wholeOnly) presence = INSIDE_A_WORD
  }
  return presence
}

const STANDING = { guide: 0.12, solved: 0.06, likes: 0.04 }
const MANY_LIKES = 10

/** Best first. Being a guide, solved or liked is too little to outweigh a better match. */
export function ranked(hits: Hit[]): Hit[] {
  const standingOf = ({ feed, acceptedCommentId, likeCount }: FindablePost) =>
    (feed === 'articles' ? STANDING.guide : acceptedCommentId ? STANDING.solved : 0) +
    (STANDING.likes * likeCount) / (likeCount + MANY_LIKES)
  return hits
    .map((hit) => ({ hit, rank: hit.score * (1 + standingOf(hit.post)) }))
    .sort((a, b) => b.rank - a.rank || b.hit.post.seq - a.hit.post.seq)
    .map(({ hit }) => hit)
}
