import { kindOf, MAX_GAP } from '#contract/searchText'

/** A text satisfies it by having all the tokens of one of its ways. */
export type Clause = number[][]

/** Each token costs a look-up, so of 환전 and 환전소 only the first is asked for. */
export function anyWay(ways: number[][]): Clause {
  const kept: Clause = []
  for (const tokens of ways.toSorted((a, b) => a.length - b.length)) {
    if (!kept.some((shorter) => shorter.every((it) => tokens.includes(it)))) kept.push(tokens)
  }
  return kept
}

export function tokensOf(clauses: Clause[]): number[] {
  const tokens = new Set<number>()
  for (const clause of clauses) for (const way of clause) for (const token of way) tokens.add(token)
  return [...tokens]
}

export const anyToken = (tokens: number[]): Clause => tokens.map((token) => [token])

/**
 * What text is cut into: two syllables of a word (`pair`) or on either side of a space (`bridge`),
 * a word's first syllable (`initial`), and the start of a Latin word or a number (`prefix`). A lone
 * syllable makes a `pair` with the next, since 환 전 may be 환전 but 교환 전에 is not.
 */
export type GramKind = 'pair' | 'bridge' | 'initial' | 'prefix'

const PREFIX_LENGTHS = [3, 4, 6]
const NEWLINE = 10
/** Too far before any syllable to be paired with it. */
const FAR_BEHIND = -MAX_GAP - 2

// A token is a hash (FNV-1a, to 29 bits), so what the index keeps of erased text until its upkeep
// spells out no words. Matches are checked on the text.
const SEED = 0x811c9dc5
const mix = (hash: number, code: number) => Math.imul(hash ^ code, 0x01000193)
const finish = (hash: number) => Math.imul(hash ^ (hash >>> 15), 0x9e3779b1) >>> 3

export function gramOf(text: string): number {
  let hash = SEED
  for (let at = 0; at < text.length; at++) hash = mix(hash, text.charCodeAt(at))
  return finish(hash)
}

type Visit = (gram: number, kind: GramKind, at: number) => void

export function forEachGram(folded: string, visit: Visit): void {
  let lastSyllable = FAR_BEHIND
  let lastInitial = FAR_BEHIND
  for (let at = 0; at < folded.length; at++) {
    const code = folded.charCodeAt(at)
    const kind = kindOf(code)
    if (kind === 'syllable') {
      const gap = at - lastSyllable - 1
      if (gap > 0) visit(finish(mix(SEED, code)), 'initial', at)
      if (gap <= MAX_GAP) {
        const gram = finish(mix(mix(SEED, folded.charCodeAt(lastSyllable)), code))
        visit(gram, gap === 0 || lastInitial === lastSyllable ? 'pair' : 'bridge', at)
      }
      if (gap > 0) lastInitial = at
      lastSyllable = at
    } else if (kind !== 'gap') {
      const start = at
      while (kindOf(folded.charCodeAt(at + 1)) === kind) at++
      for (const prefix of prefixesOf(folded.slice(start, at + 1)))
        visit(gramOf(prefix), 'prefix', at)
      lastSyllable = FAR_BEHIND
    } else if (code === NEWLINE) lastSyllable = FAR_BEHIND
  }
}

function prefixesOf(word: string): string[] {
  const lengths = PREFIX_LENGTHS.filter((length) => length <= word.length)
  return lengths.length > 0 ? lengths.map((length) => word.slice(0, length)) : [word]
}

/** The token under which the index has a gram. */
export const tokenFor = (gram: number, kind: GramKind) =>
  kind === 'bridge' ? finish(mix(gram, 0)) : gram

/** A few tokens that any text with these words has. */
export function clauseFor(words: string[]): Clause {
  const runs = words.flatMap((word) => word.match(/[a-z]+|\d+|[^a-z\d]+/g) ?? [])
  const tokens: number[] = []
  let endsInPair = false
  for (const run of runs) {
    const isSyllables = !/^[a-z\d]/.test(run)
    endsInPair = isSyllables && run.length > 2
    const parts = isSyllables ? [run.slice(0, 2)] : prefixesOf(run).slice(-1)
    tokens.push(...parts.map(gramOf))
  }
  if (!endsInPair) return [tokens]
  // 오사카역 is also written 오사카 역.
  const last = gramOf(words.join('').slice(-2))
  return [last, tokenFor(last, 'bridge')].map((token) => [...tokens, token])
}

// Titles and guides have tokens of their own too, to be asked for without reading past the rest.
export const inTitle = (token: number) => finish(mix(token, 1))
export const inGuide = (token: number) => finish(mix(token, 2))

export const hashtagToken = (hashtag: string) => gramOf(`tag ${hashtag}`)
/** A country's code, a city's id, or `free`. */
export const boardToken = (board: string) => gramOf(`in ${board}`)
export const kindToken = (kind: string) => gramOf(`kind ${kind}`)
export const topicToken = (topic: string) => gramOf(`topic ${topic}`)
export const guideToken = (countryCode: string) => gramOf(`guide ${countryCode}`)
