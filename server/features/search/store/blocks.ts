import type { Db } from '#server/platform/database/database'
import { takeTurn } from '#server/platform/database/takeTurn'
import { MAX_POSTS, postSeqOf } from '../keys'
import { fromBytes, keysBetween, NO_KEYS, toBytes, union, type KeyList } from './keyLists'
import type { Postings } from './postings'
import {
  blockId,
  blocksAfter,
  blocksAt,
  deleteBlocks,
  saveBlocks,
  tokenOf,
  type Block,
} from './queries'

/** A block is split at half as many again, just before PostgreSQL would store it apart. */
export const KEYS_PER_BLOCK = 330
/** About 10 ms of work. */
const BLOCKS_PER_STEP = { filing: 300, sweeping: 1000 }
const TURN = 'change the search index’s blocks'

/** A little of some long work, in a transaction of its own. Gives whether more is left. */
export type Step = (trx: Db) => Promise<boolean>

/** Files postings in their tokens' blocks. Filing one twice changes nothing. */
export function filing(postings: Postings, scale = 1): Step {
  const tokens = postings.tokens()
  let taken = 0
  let begun: { token: number; keys: KeyList }[] = []

  return async (trx) => {
    await takeTurn(trx, TURN)
    const fresh = tokens.subarray(taken, taken + BLOCKS_PER_STEP.filing * scale - begun.length)
    const lists = [
      ...begun,
      ...Array.from(fresh, (token) => ({ token, keys: postings.keysOf(token) })),
    ]

    // Each token's newest keys go into their block, and its older ones wait for the next step.
    const places = lists.map(({ token, keys }) => blockId(token, postSeqOf(keys.at(-1) ?? 0)))
    const stored = new Map(
      (await blocksAt.all(trx, { places })).map((block) => [tokenOf(block), block]),
    )
    const changed: Block[] = []
    const left = lists.flatMap(({ token, keys }) => {
      const block = stored.get(token)
      const { id, firstSeq } = block ?? { id: blockId(token), firstSeq: 0 }
      const had = block ? fromBytes(block.keys) : NO_KEYS
      const all = union(had, firstSeq > 0 ? keysBetween(keys, firstSeq, MAX_POSTS) : keys)
      if (all.length > had.length) changed.push(...split(token, { id, firstSeq }, all))
      return postSeqOf(keys[0] ?? 0) < firstSeq
        ? { token, keys: keysBetween(keys, 0, firstSeq) }
        : []
    })
    await saveBlocks(trx, changed)

    taken += fresh.length
    begun = left
    return taken < tokens.length || begun.length > 0
  }
}

/** Into blocks of equal size, with each post's keys in one of them. */
function split(token: number, { id, firstSeq }: Omit<Block, 'keys'>, keys: KeyList): Block[] {
  const count = Math.round(keys.length / KEYS_PER_BLOCK)
  if (count < 2) return [{ id, firstSeq, keys: toBytes(keys) }]
  const cuts = Array.from({ length: count }, (_, index) =>
    index === 0 ? firstSeq : postSeqOf(keys[Math.floor((index * keys.length) / count)] ?? 0),
  )
  return [...new Set(cuts)].map((from, index, all) => {
    const before = all[index + 1]
    return {
      id: before ? blockId(token, before - 1) : id,
      firstSeq: from,
      keys: toBytes(keysBetween(keys, from, before ?? MAX_POSTS)),
    }
  })
}

/** Goes through every block, and keeps what `keep` gives of its keys. */
export function sweeping(keep: (token: number, keys: KeyList) => KeyList): Step {
  let after = -1
  return async (trx) => {
    await takeTurn(trx, TURN)
    const blocks = await blocksAfter.all(trx, { after, limit: BLOCKS_PER_STEP.sweeping })
    const changed = blocks.flatMap((block) => {
      const keys = toBytes(keep(tokenOf(block), fromBytes(block.keys)))
      return keys.length < block.keys.length ? { ...block, keys } : []
    })
    const isVoid = (it: Block) =>
      it.keys.length + it.firstSeq === 0 && it.id === blockId(tokenOf(it))
    await saveBlocks(trx, changed)
    await deleteBlocks.run(trx, { ids: changed.filter(isVoid).map(({ id }) => id) })

    after = blocks.at(-1)?.id ?? after
    return blocks.length === BLOCKS_PER_STEP.sweeping
  }
}
