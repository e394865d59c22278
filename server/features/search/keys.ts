// A key names a stretch of text in 32 bits: its post's `seq`, and a slot. Sorted keys are thus
// grouped by post, and a key alone says what kind of text matched.
export const SLOTS = 256
export const MAX_POSTS = 2 ** 32 / SLOTS

const TITLE_SLOT = 0

/** A long body holds any few words by chance, so each of its parts has a slot. */
const BODY_SLOT = 1
export const FIRST_ANSWER_SLOT = 32
export const BODY_PARTS = FIRST_ANSWER_SLOT - BODY_SLOT

/**
 * A comment's `seq` picks a pair of slots, which in a long thread it shares with others. The second
 * of the pair is for long answers.
 */
export const ANSWER_PAIRS = (SLOTS - FIRST_ANSWER_SLOT) / 2

export const titleKey = (postSeq: number) => postSeq * SLOTS + TITLE_SLOT
export const bodyKey = (postSeq: number, part = 0) => postSeq * SLOTS + BODY_SLOT + part

export function answerKey({ seq, postSeq }: { seq: number; postSeq: number }, isLong = false) {
  return postSeq * SLOTS + FIRST_ANSWER_SLOT + 2 * (seq % ANSWER_PAIRS) + Number(isLong)
}

export const postSeqOf = (key: number) => key >>> 8
const slotOf = (key: number) => key & 255

export const isTitleKey = (key: number) => slotOf(key) === TITLE_SLOT
export const isAnswerKey = (key: number) => slotOf(key) >= FIRST_ANSWER_SLOT
export const isLongAnswerKey = (key: number) => isAnswerKey(key) && (key & 1) === 1

/** The first key of the title, body or answer that a key belongs to. */
export function textKeyOf(key: number): number {
  if (isAnswerKey(key)) return key - (key & 1)
  return isTitleKey(key) ? key : bodyKey(postSeqOf(key))
}
