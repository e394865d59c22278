import { postSeqOf, titleKey } from '../keys'

/** Keys in rising order, each once. */
export type KeyList = Uint32Array

export const NO_KEYS: KeyList = new Uint32Array()

export const toBytes = (numbers: Uint32Array) =>
  Buffer.from(numbers.buffer, numbers.byteOffset, numbers.byteLength)

export const fromBytes = (bytes: Buffer) =>
  new Uint32Array(bytes.buffer, bytes.byteOffset, bytes.length / 4)

/** How many keys belong to earlier posts. */
export function placeOf(keys: KeyList, postSeq: number): number {
  const first = titleKey(postSeq)
  let low = 0
  for (let high = keys.length; low < high;) {
    const middle = (low + high) >>> 1
    if ((keys[middle] ?? 0) < first) low = middle + 1
    else high = middle
  }
  return low
}

export const keysBetween = (keys: KeyList, from: number, before: number) =>
  keys.subarray(placeOf(keys, from), placeOf(keys, before))

export function union(first: KeyList, second: KeyList): KeyList {
  if (first.length === 0 || second.length === 0) return first.length > 0 ? first : second
  const all = new Uint32Array(first.length + second.length)
  let length = 0
  let inFirst = 0
  for (const key of second) {
    for (; inFirst < first.length; inFirst++) {
      const other = first[inFirst] ?? 0
      if (other > key) break
      if (other < key) all[length++] = other
    }
    all[length++] = key
  }
  all.set(first.subarray(inFirst), length)
  return all.subarray(0, length + first.length - inFirst)
}

/** Of lists that follow one another. */
export function concat(lists: KeyList[]): KeyList {
  if (lists.length < 2) return lists[0] ?? NO_KEYS
  const all = new Uint32Array(lists.reduce((length, keys) => length + keys.length, 0))
  lists.reduce((at, keys) => (all.set(keys, at), at + keys.length), 0)
  return all
}

// Posts are listed by `seq`, the newest first.

export function postsOf(keys: KeyList): number[] {
  const seqs: number[] = []
  for (let at = keys.length - 1, last = 0; at >= 0; at--) {
    const seq = postSeqOf(keys[at] ?? 0)
    if (seq !== last) seqs.push((last = seq))
  }
  return seqs
}

/** So many keys are passed at a time while the post sought is far off. */
const STRIDE = 16

export function postsIn(seqs: number[], keys: KeyList): number[] {
  const found: number[] = []
  let at = keys.length - 1
  for (const seq of seqs) {
    while (at >= STRIDE && postSeqOf(keys[at - STRIDE] ?? 0) > seq) at -= STRIDE
    while (at >= 0 && postSeqOf(keys[at] ?? 0) > seq) at--
    if (at < 0) break
    if (postSeqOf(keys[at] ?? 0) === seq) found.push(seq)
  }
  return found
}

export function eitherOf(first: number[], second: number[]): number[] {
  if (first.length === 0 || second.length === 0) return first.length > 0 ? first : second
  const seqs: number[] = []
  for (let inFirst = 0, inSecond = 0; inFirst < first.length || inSecond < second.length;) {
    const a = inFirst < first.length ? (first[inFirst] ?? 0) : 0
    const b = inSecond < second.length ? (second[inSecond] ?? 0) : 0
    seqs.push(Math.max(a, b))
    if (a >= b) inFirst++
    if (b >= a) inSecond++
  }
  return seqs
}
