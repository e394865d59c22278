import type { Db } from '../database/database'
import { prepared, type Params } from '../database/prepared'
import type { JobPriority } from '../database/tables/platform'

export interface JobHandler {
  name: string
  /** Set for a recurring job. */
  everyMs?: number
  /** An unfinished job goes to the back of its queue; a removed one has deleted its own row. */
  run: (
    payload: unknown,
    seq: number,
    stopping: AbortSignal,
  ) => Promise<void> | Promise<'unfinished' | 'removed' | undefined>
}

/** Thrown by a handler that knows how long to wait. Any other error backs off. */
export class RetryLater extends Error {
  constructor(readonly delayMs: number) {
    super(`Asked to retry in ${delayMs} ms`)
  }
}

export const AT_ONCE = new Date(0).toISOString()

interface NewJob {
  name: string
  payload: string
  priority: JobPriority
  runAt: string
}

export const insertJob = prepared((db, p: Params<NewJob>) =>
  db
    .insertInto('jobs')
    .values({ name: p.name, payload: p.payload, priority: p.priority, runAt: p.runAt })
    .returning('seq'),
)

/**
 * A job is a row written in the transaction of its cause, so neither exists without the other.
 * A crash can make it run again, so handlers must bear repeating. Payloads hold ids, not text.
 */
export function defineJob<Payload>(name: string, priority: JobPriority = 'normal') {
  return {
    enqueue: (trx: Db, payload: Payload, runAt = AT_ONCE) =>
      insertJob.run(trx, { name, payload: JSON.stringify(payload), priority, runAt }),
    handle: (run: (payload: Payload) => Promise<void>): JobHandler => ({
      name,
      run: (payload) => run(payload as Payload),
    }),
  }
}

/** Runs at first start and then at this interval, in one process at a time, as `bulk`. */
export function recurringJob(
  name: string,
  everyMs: number,
  run: (stopping: AbortSignal) => Promise<void>,
): JobHandler {
  return { name, everyMs, run: (_payload, _seq, stopping) => run(stopping) }
}
