import { DAY, instant } from '#server/platform/clock'
import type { Db } from '#server/platform/database/database'
import { inBatches } from '#server/platform/jobs/batches'
import type { Platform } from '#server/platform/platform'
import { describeAnswer, describeBody, describeHeading } from './entries'
import { isAnswerKey, isTitleKey, postSeqOf, textKeyOf } from './keys'
import { Pacer } from './pacer'
import { answersAt, lastSweep, postSeqsBefore, recordSweep, sourcesBySeqs } from './sourceQueries'
import { filing, sweeping } from './store/blocks'
import { loadPending } from './store/pending'
import { Postings, POSTINGS_AT_ONCE, type AddPosting } from './store/postings'
import { deleteRows, firstRevised, indexState, pendingBytes } from './store/queries'

/** Some 3,000 answers. Fewer would make filing dearer, and more would fill every process's memory. */
const PENDING_BYTES = 2_000_000
const FLOOD = { postings: 300_000, scale: 3 }
const REVISIONS_AT_ONCE = 20_000
const POSTS_PER_READ = 5000
const SWEEP_EVERY = 7 * DAY

/** Both are one job, since a sweep would take what is filed meanwhile for outdated. */
export async function tendIndex(platform: Platform, stopping: AbortSignal): Promise<void> {
  const { db, write, clock } = platform
  while ((await pendingBytes.one(db, {})).bytes > PENDING_BYTES)
    await filePending(platform, stopping)

  const last = await lastSweep.first(db, {})
  if (last && last.at > instant(clock, -SWEEP_EVERY)) return
  const startedAt = instant(clock)
  if (last) while (await sweep(platform, stopping));
  await write((trx) => recordSweep(trx, startedAt))
}

async function filePending(platform: Platform, stopping: AbortSignal): Promise<void> {
  const pending = await loadPending(platform.db)
  const seqs = [...pending.seqs]
  // In a flood of writes it must keep up, or the copy would grow.
  const scale = pending.postings.size > FLOOD.postings ? FLOOD.scale : 1
  await inBatches(platform, filing(pending.postings, scale), stopping)
  await platform.write((trx) => deleteRows.run(trx, { seqs }, 'searchIndex_pending'))
}

const [PURGED, INTACT, REVISED] = [0, 1, 2]

/** Drops the postings of text that was changed, hidden or erased. Gives whether more may be left. */
async function sweep(platform: Platform, stopping: AbortSignal): Promise<boolean> {
  const { db, write } = platform
  // In this order, whatever was outdated is in the blocks, and whatever is newer than `current` is not.
  const revised = await firstRevised.all(db, { limit: REVISIONS_AT_ONCE })
  await filePending(platform, stopping)
  const { seqs, keys, current } = await describeRevised(db, revised)
  const states = await loadPostStates(db)
  for (const key of keys) if (states[postSeqOf(key)] === INTACT) states[postSeqOf(key)] = REVISED

  const step = sweeping((token, stored) => {
    let valid: Uint32Array | undefined
    const holds = (key: number) => {
      const state = states[postSeqOf(key)] ?? PURGED
      if (state !== REVISED) return state !== PURGED
      return !keys.has(textKeyOf(key)) || (valid ??= current.keysOf(token)).includes(key)
    }
    return stored.every(holds) ? stored : stored.filter(holds)
  })
  await inBatches(platform, step, stopping)
  await write((trx) => deleteRows.run(trx, { seqs }, 'searchIndex_revised'))
  return seqs.length < revised.length || seqs.length === REVISIONS_AT_ONCE
}

/** The postings that revised texts should have now, for as many of them as fit in memory. */
async function describeRevised(db: Db, revised: { seq: number; key: number }[]) {
  const [seqs, keys, current] = [[] as number[], new Set<number>(), new Postings()]
  const pacer = new Pacer()
  for (const { seq, key } of revised) {
    if (current.size >= POSTINGS_AT_ONCE) break
    if (!keys.has(key)) await describeText(db, key, current.add)
    seqs.push(seq)
    keys.add(key)
    await pacer.pause()
  }
  return { seqs, keys, current }
}

async function describeText(db: Db, key: number, add: AddPosting) {
  const seqs = [postSeqOf(key)]
  if (isAnswerKey(key)) {
    for (const answer of await answersAt.all(db, { seqs, keys: [key] })) describeAnswer(answer, add)
  } else {
    const describe = isTitleKey(key) ? describeHeading : describeBody
    for (const post of await sourcesBySeqs.all(db, { seqs })) describe(post, add)
  }
}

/** By `seq`, up to the newest post. */
async function loadPostStates(db: Db): Promise<Uint8Array> {
  const states = new Uint8Array((await indexState.one(db, {})).newestPost + 1)
  const pacer = new Pacer()
  for (let before: number | undefined = states.length; before;) {
    const posts = await postSeqsBefore.all(db, { before, limit: POSTS_PER_READ })
    for (const { seq } of posts) states[seq] = INTACT
    before = posts.at(-1)?.seq
    await pacer.pause()
  }
  return states
}
