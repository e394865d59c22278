// Each comment notes how its author's record counts it. After any change, under the post's lock,
// these move it from there to where it now belongs, so calling one too often does no harm.
import type { Db } from '#server/platform/database/database'
import { takeTurn } from '#server/platform/database/takeTurn'
import { defineBatchJob } from '#server/platform/jobs/batches'
import {
  addToRecords,
  deleteEmptiedRecords,
  lockThread,
  noteRecorded,
  standingBySeq,
  standingsByPosts,
  standingsBySeqs,
  standingsInThread,
  type Standing,
} from './countingQueries'

const COMMENTS_AT_ONCE = 60

interface RestOfThread {
  postSeq: number
  after: number
}

export const recountJob = defineBatchJob<RestOfThread>('recount a long thread’s answers')

/** Locks one member's record only, and so need not wait its turn. */
export async function recordNewComment(trx: Db, seq: number): Promise<void> {
  await move(trx, await standingBySeq.one(trx, { seq }))
}

/** For comments that were hidden, restored, deleted or accepted. */
export async function recountComments(trx: Db, seqs: number[]): Promise<void> {
  await moveAll(trx, await standingsBySeqs.all(trx, { seqs }))
}

/** For a post that was moved, hidden, restored or deleted. A job does the rest of a long thread. */
export async function recountThread(trx: Db, postSeq: number): Promise<void> {
  const rest = await recountSome(trx, { postSeq, after: 0 })
  if (rest) await recountJob.enqueue(trx, rest)
}

/** For whole threads that were inserted in bulk, while nobody is being served. */
export async function recountInserted(trx: Db, postSeqs: number[]): Promise<void> {
  await moveAll(trx, await standingsByPosts.all(trx, { postSeqs }))
}

/** Gives what is left to do. */
export async function recountSome(trx: Db, from: RestOfThread): Promise<RestOfThread | null> {
  await lockThread.run(trx, from)
  const standings = await standingsInThread.all(trx, { ...from, limit: COMMENTS_AT_ONCE })
  await moveAll(trx, standings)
  const last = standings[COMMENTS_AT_ONCE - 1]
  return last ? { ...from, after: last.seq } : null
}

async function moveAll(trx: Db, standings: Standing[]) {
  const moved = standings.filter(({ recordedAs, due }) => recordedAs !== due)
  if (moved.length === 0) return
  // Two transactions that each lock several members' records could wait for each other.
  await takeTurn(trx, 'recount answers')
  for (const standing of moved) await move(trx, standing)
  await deleteEmptiedRecords.run(trx, {})
}

async function move(trx: Db, standing: Standing) {
  const { seq, recordedAs, due } = standing
  if (recordedAs === due) return
  if (recordedAs) await add(trx, standing, recordedAs, -1)
  if (due) await add(trx, standing, due, 1)
  await noteRecorded.run(trx, { seq, recordedAs: due })
}

function add(trx: Db, { userId, askerId }: Standing, recordedAs: string, change: 1 | -1) {
  const [countryCode = '', cityId = '', accepted] = recordedAs.split(',')
  const counts = { answerCount: change, acceptedCount: accepted ? change : 0 }
  const addition = { userId, askerId: askerId ?? '', countryCode, cityId, ...counts }
  return addToRecords.run(trx, addition, { inCity: cityId !== '' })
}
