import { fromBytes, NO_KEYS, toBytes, type KeyList } from './keyLists'

/** Takes a posting: the fact that the text at a key has a token. */
export type AddPosting = (token: number, key: number) => void

/** About 15 MB, which a serving process can spare for a while. */
export const POSTINGS_AT_ONCE = 500_000

// A posting's fields, side by side in one array.
const KEY = 0
const PREVIOUS = 1
const COUNT = 2
const FIELDS = 3

/** Postings in memory. Each points to its token's previous one, since arrays would take 4× the room. */
export class Postings {
  size = 0
  private readonly lastOf = new Map<number, number>()
  /** The first posting stands for none. */
  private fields = new Uint32Array(64 * FIELDS)

  readonly add: AddPosting = (token, key) => {
    const previous = this.lastOf.get(token) ?? 0
    if (this.fields[previous + KEY] === key) return
    const at = ++this.size * FIELDS
    if (at === this.fields.length) {
      const larger = new Uint32Array(2 * at)
      larger.set(this.fields)
      this.fields = larger
    }
    this.fields[at + KEY] = key
    this.fields[at + PREVIOUS] = previous
    this.fields[at + COUNT] = (this.fields[previous + COUNT] ?? 0) + 1
    this.lastOf.set(token, at)
  }

  /** Tokens and keys in turn. By token, since in the text's own order they would give it away. */
  toPairs(): Buffer {
    const pairs: number[] = []
    for (const token of this.tokens()) for (const key of this.keysOf(token)) pairs.push(token, key)
    return toBytes(new Uint32Array(pairs))
  }

  addPairs(bytes: Buffer): void {
    const pairs = fromBytes(bytes)
    for (let at = 0; at < pairs.length; at += 2) this.add(pairs[at] ?? 0, pairs[at + 1] ?? 0)
  }

  tokens(): Uint32Array {
    return new Uint32Array(this.lastOf.keys()).sort()
  }

  countOf(token: number): number {
    return this.fields[(this.lastOf.get(token) ?? 0) + COUNT] ?? 0
  }

  keysOf(token: number): KeyList {
    let at = this.lastOf.get(token)
    if (!at) return NO_KEYS
    const keys = new Uint32Array(this.countOf(token))
    for (let index = keys.length - 1; at; at = this.fields[at + PREVIOUS])
      keys[index--] = this.fields[at + KEY] ?? 0

    let length = 0
    for (const key of keys.sort())
      if (length === 0 || key !== keys[length - 1]) keys[length++] = key
    return length < keys.length ? keys.subarray(0, length) : keys
  }
}
