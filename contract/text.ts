import type { ErrorCode } from './errors'
import type { LengthRange } from './limits'

/** A broken input rule. The app shows it at the field, and the server refuses with it. */
export interface Problem {
  code: ErrorCode
  details?: Record<string, string | number>
}

/** Made when first needed: on a slow phone it takes a fifth of a second. */
let graphemes: Intl.Segmenter | undefined
const INVISIBLE = /\p{Default_Ignorable_Code_Point}/gu
/** The braille blank and the placeholder of a pasted picture are symbols to Unicode. */
const VISIBLE = /[^\s\p{Default_Ignorable_Code_Point}\p{Cc}\p{M}\u2800\uFFF9-\uFFFC\u{1D159}]/u
const UNSTORABLE = /[\0\p{Surrogate}]/u
const LINE_BREAK = /\r\n|[\r\v\f\x85\u2028\u2029]/g
const DRAWN_AS_BOX = /(?![\0\t\n])[\p{Cc}\uFFF9-\uFFFC]/gu

const MARK = String.raw`[\p{M}\p{Grapheme_Extend}\u200D]`
const marksAfter = (count: number) => new RegExp(`(${MARK}{${count}})${MARK}+`, 'gu')
/** Normalising sorts each run of marks in quadratic time, and joins at most three to a letter. */
const FLOOD_OF_MARKS = marksAfter(11)
/** Tibetan, which stacks the most, needs eight. */
const TOWER_OF_MARKS = marksAfter(8)
/** Each of these two Arabic signs would normalise to a whole phrase, of up to 18 letters. */
const OUTSIDE_PHRASE_LIGATURES = /[^\uFDFA\uFDFB]+/g
const LETTER_WITH_MARKS = /\p{L}\p{Mn}+/gu

/** NFC rather than NFKC, which would rewrite ㅋㅋ. */
export function cleanText(raw: string): string {
  const plain = raw.replace(LINE_BREAK, '\n').replace(DRAWN_AS_BOX, '').trim()
  return plain.replace(FLOOD_OF_MARKS, '$1').normalize('NFC').replace(TOWER_OF_MARKS, '$1')
}

export function cleanLine(raw: string): string {
  return cleanText(raw)
    .split('\n')
    .map((line) => line.trim())
    .filter(Boolean)
    .join(' ')
}

/**
 * The same for texts that differ only in case, width, normal form or invisible characters.
 * Stored keys come from this. Give it cleaned or short text: a flood of marks is slow.
 */
export function comparisonKey(text: string): string {
  const plain = text.replace(OUTSIDE_PHRASE_LIGATURES, (run) => run.normalize('NFKC'))
  return plain.toLowerCase().replace(INVISIBLE, '').replace(/\s+/g, ' ').trim()
}

export function showsNothing(text: string): boolean {
  return !VISIBLE.test(text)
}

export function isStorable(text: string): boolean {
  return !UNSTORABLE.test(text)
}

/** Counts graphemes, which is slow enough that callers say where to stop. */
export function countChars(text: string, stopAt = Infinity): number {
  return leadingChars(text, stopAt).length
}

export function truncateChars(text: string, max: number): string {
  if (text.length <= max) return text
  return leadingChars(text.slice(0, maxRawLength(max)), max).join('')
}

/** Checks cleaned text against its length range. */
export function checkText(text: string, { min, max }: LengthRange): Problem | undefined {
  const tooLong: Problem = { code: 'too_long', details: { max } }
  if (text.length > maxRawLength(max)) return tooLong
  if (!isStorable(text)) return { code: 'invalid_characters' }
  if (min > 0 && showsNothing(text)) return { code: 'required' }
  if (min > 1 && countChars(text, min) < min) return { code: 'too_short', details: { min } }
  const mayBeTooLong = text.length > max && text.replace(LETTER_WITH_MARKS, 'a').length > max
  if (mayBeTooLong && countChars(text, max + 1) > max) return tooLong
  return undefined
}

/** One grapheme can be any number of code units, so length alone is capped too. */
export function maxRawLength(maxChars: number): number {
  return Math.max(1000, maxChars * 4)
}

/** Segmenting is quadratic on Node 20, so it is done a piece at a time. */
function leadingChars(text: string, count: number): string[] {
  const chars: string[] = []
  for (const [piece] of text.matchAll(/.{1,256}/gsu)) {
    const unfinished = chars.pop() ?? ''
    for (const { segment } of (graphemes ??= new Intl.Segmenter()).segment(unfinished + piece)) {
      if (chars.push(segment) > count) return chars.slice(0, count)
    }
  }
  return chars
}
