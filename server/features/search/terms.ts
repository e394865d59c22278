import { FILLERS } from '#content/search/fillers'
import { fold, parseQuery, stemOf } from '#contract/search'
import { wordsOf } from '#contract/searchText'
import { foldHashtag } from './entries'
import { spell, type Lexicon, type Place, type Spelling } from './lexicon'

const MAX_WORDS_IN_A_NAME = 4
/** Eighty characters can fold into many more. */
const MAX_LETTERS = 160
const MAX_WORDS = 24
/** With more terms it is a sentence, which few posts have all of, and which outweighs a typo. */
export const MAX_KEYWORDS = 3

/** One thing asked for. A post has it if it has any of its spellings, or is on its place's board. */
export interface Term {
  typed: string
  /** What was typed, without its ending. */
  stem: Spelling
  /** Synonyms, a place's other names, and other readings of what was typed. */
  others: Spelling[]
  places: Place[]
  isKnown: boolean
  isFiller: boolean
}

export interface Question {
  terms: Term[]
  /** Each in its readings: #cebu? is that hashtag with or without the question mark. */
  hashtags: string[][]
}

export function readQuestion(text: string, lexicon: Lexicon): Question {
  const query = parseQuery(text)
  const folded = fold(query.words.join(' ')).slice(0, MAX_LETTERS)
  const words = wordsOf(folded)
  const hashtags = query.hashtags.map(foldHashtag).filter(Boolean)
  // Punctuation is looked for only when there is nothing else to look for.
  const symbols = words.length + hashtags.length === 0 ? folded.match(/[\p{P}\p{S}]/u) : null
  return {
    terms: toTerms(symbols ?? words.slice(0, MAX_WORDS), lexicon),
    hashtags: hashtags.map((tag) => [...new Set([tag, tag.replace(/(?<=.)[\p{P}~]+$/u, '')])]),
  }
}

/** One term for each word, or for each run of words that is one name, such as `nha trang`. */
function toTerms(words: string[], lexicon: Lexicon): Term[] {
  const terms: Term[] = []
  for (let at = 0; at < words.length;) {
    let count = Math.min(words.length - at, MAX_WORDS_IN_A_NAME)
    const joined = () => words.slice(at, at + count).join('')
    while (count > 1 && !knownStemOf(joined(), lexicon)) count--
    terms.push(...partsOf(joined(), lexicon).map((word) => toTerm(word, lexicon)))
    at += count
  }
  return terms
}

/** The end of 하와이 is no particle, and that of 괌에 is. */
function knownStemOf(word: string, lexicon: Lexicon): string | undefined {
  const stems = [word, stemOf(word), syllableOf(word), lexicon.verbStemOf(word)]
  return stems.find((stem) => stem && lexicon.meaningOf(stem))
}

const syllableOf = (word: string) => /^([가-힣])[을를은는이에]$/.exec(word)?.[1]

/** 오사카맛집 and 여권분실 are two known words each. */
function partsOf(word: string, lexicon: Lexicon): string[] {
  if (/[a-z]/.test(word) || knownStemOf(word, lexicon)) return [word]
  for (let cut = word.length - 2; cut >= 1; cut--) {
    const [first, second] = [word.slice(0, cut), word.slice(cut)]
    if (lexicon.meaningOf(first) && knownStemOf(second, lexicon)) return [first, second]
  }
  return [word]
}

export function toTerm(typed: string, lexicon: Lexicon): Term {
  const known = knownStemOf(typed, lexicon)
  const stem = spell([known ?? stemOf(typed)])
  const meaning = lexicon.meaningOf(stem.text)
  const isOther = (it: Spelling) =>
    it.text !== stem.text || it.clause[0]?.[0] !== stem.clause[0]?.[0]
  // What is left of two syllables may be no word at all, so it must stand alone.
  const syllable = known ? undefined : syllableOf(typed)
  return {
    typed,
    stem,
    others: syllable ? [spell([syllable], true)] : (meaning?.spellings.filter(isOther) ?? []),
    places: meaning?.places ?? [],
    isKnown: known !== undefined,
    isFiller: FILLERS.has(typed) || FILLERS.has(stem.text),
  }
}

export const spellingsOf = (term: Term): Spelling[] => [term.stem, ...term.others]

export const lettersOf = (terms: Term[]) =>
  terms.reduce((sum, { stem }) => sum + stem.text.length, 0)

/** Says what a question is about, as a place or "please" does not. */
export const isSubject = (term: Term) => !term.isFiller && term.places.length === 0
