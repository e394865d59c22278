import { setTimeout as sleep } from 'node:timers/promises'
import type { Database, Db } from '../database/database'
import type { JobPriority } from '../database/tables/platform'
import type { Platform } from '../platform'
import { AT_ONCE, insertJob, type JobHandler } from './job'
import { deleteJob, lockPayload, savePayload } from './queries'

const MAX_REST_MS = 100
/** Then the job goes to the back of its queue, which also lets a stopping server go. */
const BATCHES_PER_TURN = 20

let lastBatch: Promise<unknown> = Promise.resolve()

/**
 * `write` for mass work. A process runs one batch at a time and then rests for as long as it took,
 * so a request waits for one batch at most. Size a batch to take about 10 ms.
 */
export function writeBatch<Result>(
  { write }: Pick<Database, 'write'>,
  work: (trx: Db) => Promise<Result>,
): Promise<Result> {
  let startedAt = 0
  const batch = lastBatch.then(() => {
    startedAt = performance.now()
    return write(work)
  })
  const rest = () => sleep(Math.min(performance.now() - startedAt, MAX_REST_MS))
  lastBatch = batch.then(rest, rest)
  return batch
}

/** For work that finds its own place again, as a sweep does. `batch` gives whether more is left. */
export async function inBatches(
  database: Pick<Database, 'write'>,
  batch: (trx: Db) => Promise<boolean>,
  stopping?: AbortSignal,
): Promise<void> {
  while (await writeBatch(database, batch)) stopping?.throwIfAborted()
}

/**
 * Mass work that must be finished whatever happens. `batch` does a little and gives the state to go
 * on from, or null at the end. That is saved in the same transaction, so no batch is done twice.
 */
export function defineBatchJob<State extends object>(name: string, priority: JobPriority = 'bulk') {
  type Batch = (trx: Db, state: State) => Promise<State | null>

  async function advance(trx: Db, seq: number, batch: Batch): Promise<boolean> {
    const row = await lockPayload.first(trx, { seq })
    if (!row) return false
    const next = await batch(trx, JSON.parse(row.payload) as State)
    if (next) await savePayload.run(trx, { seq, payload: JSON.stringify(next) })
    else await deleteJob.run(trx, { seq })
    return next !== null
  }

  return {
    enqueue: (trx: Db, state: State, runAt = AT_ONCE) =>
      insertJob.one(trx, { name, payload: JSON.stringify(state), priority, runAt }),
    /** Does the job without waiting for its turn. Should that fail, it is still in the queue. */
    finishNow: (platform: Platform, { seq }: { seq: number }, batch: Batch) =>
      inBatches(platform, (trx) => advance(trx, seq, batch)).catch((err: unknown) =>
        platform.log.warn({ err, job: name }, 'left a job to the queue'),
      ),
    /** Work that `isSlight` is an ordinary write: it shares a commit, and nobody rests after it. */
    handle: (
      database: Pick<Database, 'write'>,
      batch: Batch,
      isSlight?: (state: State) => boolean,
    ): JobHandler => ({
      name,
      async run(payload, seq) {
        const work = (trx: Db) => advance(trx, seq, batch)
        if (isSlight?.(payload as State) && !(await database.write(work))) return 'removed'
        for (let count = 0; count < BATCHES_PER_TURN; count++) {
          if (!(await writeBatch(database, work))) return 'removed'
        }
        return 'unfinished'
      },
    }),
  }
}
