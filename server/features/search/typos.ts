import { disassemble } from 'es-hangul'
import { distance } from 'fastest-levenshtein'
import { withoutSpaces } from '#contract/search'
import { loadCandidates, narrowingOf, type Search } from './candidates'
import { clausesFor } from './everyWord'
import type { Lexicon } from './lexicon'
import { readMatches } from './matching'
import { spellingsOf, toTerm, type Term } from './terms'
import { anyWay, inTitle, clauseFor, type Clause } from './tokens'

/** Shorter words have too many neighbours, and a number that differs is another number. */
const CORRECTABLE = /^(?:[a-z]{4,20}|[가-힣ㄱ-ㅣ]{2,10})$/
/** Long enough that a known word one slip away is what was meant. */
const DISTINCTIVE = /^(?:[a-z]{6,}|[^a-z]{3,})$/
const TITLES_SAMPLED = 60
const MAX_CORRECTIONS = 3

/**
 * The terms with one typo mended, if one is likely. A slip from a place or a travel word is mended
 * even when others have made it too. Any other word is doubted only when no post has it.
 */
export async function withTypoMended(search: Search, lexicon: Lexicon, terms: Term[]) {
  const suspects = terms.filter((it) => !it.isKnown && !it.isFiller && CORRECTABLE.test(it.typed))
  const mend = (suspect: Term, corrections: string[]) => {
    const [first, ...rest] = corrections.slice(0, MAX_CORRECTIONS).map((it) => toTerm(it, lexicon))
    const mended = first && { ...first, others: [...first.others, ...rest.flatMap(spellingsOf)] }
    return mended && terms.map((term) => (term === suspect ? mended : term))
  }
  // What looks like an ending may be part of the word, as 도 is of 훗카이도.
  const readingsOf = ({ typed, stem }: Term) =>
    [...new Set([typed, stem.text])].filter((it) => CORRECTABLE.test(it))

  for (const suspect of suspects) {
    const words = readingsOf(suspect).filter((word) => DISTINCTIVE.test(word))
    const mended = mend(
      suspect,
      words.flatMap((word) => knownLookalikes(lexicon, word)),
    )
    if (mended) return mended
  }

  const absent = []
  for (const term of suspects) {
    const found = await newestWith(search, clausesFor([term], 'anywhere'), 1)
    if (found.length === 0) absent.push(term)
  }
  const [unknown, another] = absent
  if (!unknown || another) return undefined
  for (const word of readingsOf(unknown)) {
    const known = knownLookalikes(lexicon, word)
    const mended = mend(unknown, [
      ...new Set([...(await lookalikesInTitles(search, word)), ...known]),
    ])
    if (mended) return mended
  }
  return undefined
}

async function newestWith(search: Search, clauses: Clause[], limit: number) {
  const query = [...clauses, ...narrowingOf(search)]
  return (await readMatches(search, query, { before: search.index.end, limit })).posts
}

const namesByLexicon = new WeakMap<Lexicon, { name: string; letters: string }[]>()

function knownLookalikes(lexicon: Lexicon, word: string): string[] {
  const names =
    namesByLexicon.get(lexicon) ??
    [...lexicon.names].map((name) => ({ name, letters: disassemble(name) }))
  namesByLexicon.set(lexicon, names)
  const typed = disassemble(word)
  return names.filter(({ letters }) => isOneSlipApart(typed, letters)).map(({ name }) => name)
}

async function lookalikesInTitles(search: Search, word: string): Promise<string[]> {
  const titles = await newestWith(search, [intactParts(word)], TITLES_SAMPLED)
  const candidates = await loadCandidates(search, titles, [])
  if (candidates.length === 0) return []
  const text = candidates.map(({ heading }) => heading).join('\n')
  const found = lookalikePatterns(word).flatMap((pattern) => text.match(pattern) ?? [])
  const typed = disassemble(word)
  return [...new Set(found.map(withoutSpaces))].filter((it) =>
    isOneSlipApart(typed, disassemble(it)),
  )
}

/** One letter (in Korean, one jamo) is wrong, missing or extra, or two have changed places. */
function isOneSlipApart(typed: string, meant: string): boolean {
  if (Math.abs(typed.length - meant.length) > 1) return false
  if (typed[0] !== meant[0] && typed.at(-1) !== meant.at(-1)) return false
  const slips = distance(typed, meant)
  return slips === 1 || (slips === 2 && swapsOf(typed).includes(meant))
}

function swapsOf(word: string): string[] {
  return Array.from(
    { length: word.length - 1 },
    (_, at) => word.slice(0, at) + word.charAt(at + 1) + word.charAt(at) + word.slice(at + 2),
  )
}

const isLatin = (word: string) => /[a-z]/.test(word)

/** Titles with what a slip leaves whole: all but one syllable, or a Latin word's likely start. */
function intactParts(word: string): Clause {
  const titlesWith = (parts: string[]) =>
    clauseFor(parts.filter(Boolean)).map((way) => way.map(inTitle))
  if (!isLatin(word)) {
    return anyWay(
      Array.from(word, (_, at) => titlesWith([word.slice(0, at), word.slice(at + 1)])).flat(),
    )
  }
  const dropped = Array.from(word, (_, at) => word.slice(0, at) + word.slice(at + 1))
  const vowelled = [1, 2].flatMap((at) =>
    Array.from('aeiou').flatMap((vowel) =>
      [0, 1].map((cut) => word.slice(0, at) + vowel + word.slice(at + cut)),
    ),
  )
  const starts = [word, ...swapsOf(word), ...dropped, ...vowelled].map((it) => it.slice(0, 4))
  return anyWay([...new Set([word.slice(0, 3), ...starts])].flatMap((start) => titlesWith([start])))
}

/** One pattern for each length, matching the word with one character changed, added or dropped. */
function lookalikePatterns(word: string): RegExp[] {
  const replacing = (filler: string) =>
    Array.from(word, (_, at) => word.slice(0, at) + filler + word.slice(at + 1))
  // Short Korean words and Latin ones would turn up by chance inside others.
  const isDistinctive = !isLatin(word) && word.length > 2
  const start = isDistinctive ? '' : '(?<![a-z가-힣])'
  const between = isDistinctive ? ' ?' : ''

  return [[...replacing('?'), ...swapsOf(word)], replacing('??'), replacing('')].map((shapes) => {
    const choices = shapes.map((shape) =>
      Array.from(shape, (char) => (char === '?' ? '[a-z가-힣]' : char)).join(between),
    )
    return new RegExp(`${start}(?:${choices.join('|')})`, 'g')
  })
}
