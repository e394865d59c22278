import { findSpelling } from '#contract/searchText'
import { isIn, isOnBoardOf, presenceOf, type Candidate, type Passage } from './candidates'
import { isSubject, type Term } from './terms'
import { clauseFor, forEachGram, tokenFor } from './tokens'

/** A gram of the query, and what a text gains by having it. */
export interface Feature {
  gram: number
  weight: number
  /** Set if its rarity is looked up. The others have a fixed weight. */
  token?: number
  /** The word whose stem it is part of. */
  word?: Term
  /** It is from a word that says what the question is about. */
  isSubject: boolean
}

/** Multiples of a gram's rarity. A word's own pairs of syllables count once. */
const BY_RARITY = { prefix: 1.5, besideWords: 0.6 }
/** For grams that are too common to look up. */
const FIXED = { initial: 2, filler: 0.5 }

export function featuresOf(terms: Term[]): Feature[] {
  const features = new Map<number, Feature>()
  const add = (gram: number, weight: number, token?: number, word?: Term) => {
    if (!features.has(gram))
      features.set(gram, { gram, weight, token, word, isSubject: !!word && isSubject(word) })
  }
  for (const term of terms.filter(({ isFiller }) => !isFiller)) {
    const { text } = term.stem
    for (const gram of clauseFor(text.match(/[a-z]+|\d+/g) ?? []).flat())
      add(gram, BY_RARITY.prefix, gram, term)
    forEachGram(text, (gram, kind) => {
      if (kind === 'pair' || (text.length === 1 && term.isKnown)) add(gram, 1, gram, term)
    })
  }
  // Endings, and what spans two words, tell how a sentence is put.
  forEachGram(terms.map(({ typed }) => typed).join(' '), (gram, kind) => {
    if (kind === 'pair' || kind === 'bridge') add(gram, BY_RARITY.besideWords, tokenFor(gram, kind))
    else add(gram, kind === 'initial' ? FIXED.initial : FIXED.filler)
  })
  return [...features.values()]
}

/** Small communities count as this large, where no word would otherwise be rare. */
const MIN_ENTRIES = 200
const ENTRIES_PER_POST = 3

export function rarityOf(count: number, posts: number): number {
  return Math.log(1 + Math.max(MIN_ENTRIES, posts * ENTRIES_PER_POST) / (count + 3))
}

/** A long text is judged by its best stretch of two such blocks, where one point is made. */
const BLOCK = 40
/** What a gram outside of that stretch counts for, in a text of usual length. */
const FAR = 0.15
const USUAL_LENGTH = { heading: 30, passage: 120 }
const HEADING_WEIGHT = { besideBody: 2, besideAnswer: 0.5 }
/** BM25's k1: the smaller, the less a gram gains by being repeated. */
const SATURATION = 0.8
/** How much of what the question is about a post must have. */
const MIN_SHARE = { withAWord: 0.1, ofASentence: 0.15, ofKeywords: 0.6 }
const SIEVE_SIZE = 1024

/**
 * Gives the scorer for a query: BM25 over grams, of the title together with the body or with one
 * answer, whichever does best. A post that shares too little of the question gets no score.
 */
export function likenessTo(terms: Term[], features: Feature[]) {
  const places = new Map(features.map(({ gram }, index) => [gram, index]))
  // Few grams of a text are the query's, and this rules the others out faster than the Map.
  const sieve = new Uint8Array(SIEVE_SIZE)
  for (const { gram } of features) sieve[gram % SIEVE_SIZE] = 1
  const withOthers = terms.filter(({ isKnown, others }) => isKnown && others.length > 0)
  const subjectWeight = sumOf(features.filter((it) => it.isSubject).map((it) => it.weight))

  /** Where the text has which feature. A synonym stands in for the word that was typed. */
  function occurrencesIn(folded: string, implied: Term[] = []): Occurrence[] {
    const found: Occurrence[] = []
    const note = (gram: number, at: number) => {
      const feature = sieve[gram % SIEVE_SIZE] ? places.get(gram) : undefined
      if (feature !== undefined) found.push({ feature, block: Math.floor(at / BLOCK) })
    }
    forEachGram(folded, (gram, _, at) => note(gram, at))
    for (const { stem, others } of withOthers) {
      const other = others.find((it) => presenceOf(it, folded) > 0)
      const at = other && findSpelling(folded, other.text)?.start
      if (at !== undefined) forEachGram(stem.text, (gram) => note(gram, at))
    }
    for (const { stem } of implied) forEachGram(stem.text, (gram) => note(gram, 0))
    return found
  }

  function densestStretch(found: Occurrence[]): number {
    const blocks = new Map<number, Set<number>>()
    for (const { feature, block } of found) {
      for (const first of [block - 1, block]) {
        blocks.set(first, (blocks.get(first) ?? new Set<number>()).add(feature))
      }
    }
    let best = { first: 0, weight: 0 }
    for (const [first, had] of blocks) {
      const weight = sumOf([...had].map((feature) => features[feature]?.weight ?? 0))
      if (weight > best.weight) best = { first, weight }
    }
    return best.first
  }

  function score(inHeading: Occurrence[], headingLength: number, passage: Passage) {
    const { folded, commentId } = passage
    const frequencies = features.map(() => 0)
    const add = (feature: number, amount: number) =>
      void (frequencies[feature] = (frequencies[feature] ?? 0) + amount)
    const perHeading =
      (commentId ? HEADING_WEIGHT.besideAnswer : HEADING_WEIGHT.besideBody) *
      shareOf(headingLength, USUAL_LENGTH.heading)
    for (const { feature } of inHeading) add(feature, perHeading)

    const found = occurrencesIn(folded)
    const first = folded.length > 2 * BLOCK ? densestStretch(found) : 0
    const near = shareOf(Math.min(folded.length, 2 * BLOCK), USUAL_LENGTH.passage)
    const far = (FAR * USUAL_LENGTH.passage) / folded.length
    for (const { feature, block } of found)
      add(feature, block === first || block === first + 1 ? near : far)

    let [total, shared] = [0, 0]
    features.forEach(({ weight, isSubject }, index) => {
      const frequency = frequencies[index] ?? 0
      total += (weight * frequency) / (frequency + SATURATION)
      if (isSubject && frequency > 0) shared += weight
    })
    return { score: total, share: subjectWeight && shared / subjectWeight, passage }
  }

  return (candidate: Candidate) => {
    const { heading, passages } = candidate
    const inHeading = occurrencesIn(
      heading,
      terms.filter((term) => isOnBoardOf(candidate, term)),
    )
    const [best] = passages
      .map((it) => score(inHeading, heading.length, it))
      .sort((a, b) => b.score - a.score)
    return (
      best && {
        score: best.score,
        passage: best.passage,
        isRelated: isRelated(candidate, best, terms),
      }
    )
  }
}

interface Occurrence {
  feature: number
  block: number
}

const sumOf = (numbers: number[]) => numbers.reduce((sum, each) => sum + each, 0)

/** What one occurrence counts for in a text of this length. */
const shareOf = (length: number, usual: number) => 2 / (1 + length / usual)

function isRelated(
  candidate: Candidate,
  { share, passage }: { share: number; passage: Passage },
  terms: Term[],
) {
  if (share < MIN_SHARE.withAWord) return false
  const has = (term: Term) => isIn(candidate.heading, term) || isIn(passage.folded, term)
  const subjects = terms.filter((term) => isSubject(term) && term.typed.length > 1)
  const shared = subjects.filter(has).length
  // Part of one word is chance: 후쿠시마 is not 후쿠오까.
  if (shared === 0 && share < (subjects.length > 2 ? MIN_SHARE.ofASentence : MIN_SHARE.ofKeywords))
    return false

  const named = terms.filter(({ places }) => places.length > 0)
  const { countryCode } = candidate.post
  const isThere = (term: Term) =>
    term.places.some((it) => it.countryCode === countryCode) || has(term)
  return named.length === 0 || !countryCode || shared > 1 || named.some(isThere)
}
