import type { Db } from '#server/platform/database/database'
import { KEYS_PER_BLOCK } from './blocks'
import { concat, fromBytes, NO_KEYS, union, type KeyList } from './keyLists'
import { loadPending } from './pending'
import type { Postings } from './postings'
import { blockId, blocksAt, blocksByIds, keysFrom, tokenOf } from './queries'

/** A token's newest block, which for most tokens is the only one. */
interface Head {
  firstSeq: number
  keys: KeyList
  count: number
}

const NO_HEAD: Head = { firstSeq: 0, keys: NO_KEYS, count: 0 }

export type KeysByToken = Map<number, KeyList>

/** One search's view of the index. A token must be opened before anything else is asked of it. */
export class IndexReader {
  private readonly heads = new Map<number, Head>()

  private constructor(
    private readonly db: Db,
    private readonly pending: Postings,
    /** One past the `seq` of the newest post, and so about the number of posts. */
    readonly end: number,
  ) {}

  /** What is pending is read first, so that nothing is missed by being filed meanwhile. */
  static async of(db: Db): Promise<IndexReader> {
    const { postings, newestPost } = await loadPending(db)
    return new IndexReader(db, postings, newestPost + 1)
  }

  async open(tokens: number[]): Promise<void> {
    const unseen = tokens.filter((token) => !this.heads.has(token))
    if (unseen.length === 0) return
    const blocks = await blocksByIds.all(this.db, { ids: unseen.map((it) => blockId(it)) })
    const stored = new Map(blocks.map((block) => [tokenOf(block), block]))
    for (const token of unseen) {
      const block = stored.get(token)
      const keys = block ? fromBytes(block.keys) : NO_KEYS
      const firstSeq = block?.firstSeq ?? 0
      // A sweep may have emptied the newest block of a long list.
      const perPost = Math.max(keys.length, 1) / Math.max(this.end - firstSeq, 1)
      const count = keys.length + perPost * firstSeq + this.pending.countOf(token)
      this.heads.set(token, { firstSeq, keys, count })
    }
  }

  /** About how many keys it has, going by its newest block. 0 is exact. */
  countOf(token: number): number {
    return this.headOf(token).count
  }

  countOfAll(tokens: number[]): number {
    return tokens.reduce((sum, token) => sum + this.countOf(token), 0)
  }

  /** The newest few hundred keys, which are at hand. */
  newestOf(token: number): KeyList {
    return union(this.headOf(token).keys, this.pending.keysOf(token)).subarray(-KEYS_PER_BLOCK)
  }

  /** At least the keys of the posts from one `seq` to before another. */
  async readBetween(tokens: number[], from: number, before: number): Promise<KeysByToken> {
    const older = tokens.filter((token) => this.headOf(token).firstSeq > from)
    const places = older.map((token) => blockId(token, from))
    const span = before - 1 - from
    return this.complete(
      tokens,
      older.length > 0 ? await keysFrom.all(this.db, { places, span }) : [],
    )
  }

  /** At least the keys of these posts, which come newest first. */
  async readAt(tokens: number[], seqs: number[]): Promise<KeysByToken> {
    const [from = 0, before] = [seqs.at(-1), (seqs[0] ?? 0) + 1]
    const blocksOf = (token: number) =>
      ((this.countOf(token) / KEYS_PER_BLOCK) * (before - from)) / this.end
    // Of a list with more blocks than there are posts, only the posts' own blocks are read.
    const isLong = (it: number) => blocksOf(it) > seqs.length && this.headOf(it).firstSeq > from
    const [long, short] = [tokens.filter(isLong), tokens.filter((it) => !isLong(it))]
    const lists = await this.readBetween(short, from, before)
    if (long.length === 0) return lists
    const places = long.flatMap((token) => seqs.map((seq) => blockId(token, seq)))
    return new Map([...lists, ...this.complete(long, await blocksAt.all(this.db, { places }))])
  }

  /** Each token's pieces, or else its newest block, with what is pending. */
  private complete(tokens: number[], pieces: { id: number; keys: Buffer | null }[]): KeysByToken {
    const lists: KeysByToken = new Map()
    for (const token of tokens) {
      const own = pieces.filter((piece) => tokenOf(piece) === token)
      const stored =
        own.length > 0
          ? concat(own.map(({ keys }) => (keys ? fromBytes(keys) : NO_KEYS)))
          : this.headOf(token).keys
      lists.set(token, union(stored, this.pending.keysOf(token)))
    }
    return lists
  }

  private headOf(token: number): Head {
    return this.heads.get(token) ?? NO_HEAD
  }
}
