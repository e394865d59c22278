import { CompiledQuery } from 'kysely'
import type { Database, Db } from './database'
import { holdingConnection, runCompiled } from './runCompiled'

const SAVEPOINT = CompiledQuery.raw('savepoint write')
const UNDO = CompiledQuery.raw('rollback to write')
const RELEASE = CompiledQuery.raw('release write')

interface PendingWrite {
  /** Does the work, and gives the call that will report its result after the commit. */
  attempt: (trx: Db) => Promise<() => void>
  reject: (error: unknown) => void
}

/**
 * A sync to disk costs more than most writes, so those that arrive in one turn of the event loop
 * share a commit. Each fails alone; none is reported before the commit.
 */
export function groupCommits(db: Db): Database['write'] {
  const waiting: PendingWrite[] = []

  async function commitWaiting() {
    const group = waiting.splice(0)
    try {
      const reports = await db
        .transaction()
        .execute((trx) => holdingConnection(trx, () => attemptEach(trx, group)))
      for (const report of reports) report()
    } catch (error) {
      for (const { reject } of group) reject(error)
    }
  }

  return (work) =>
    new Promise((resolve, reject: PendingWrite['reject']) => {
      async function attempt(trx: Db) {
        const result = await work(trx)
        return () => resolve(result)
      }
      if (waiting.push({ attempt, reject }) === 1) setImmediate(() => void commitWaiting())
    })
}

async function attemptEach(trx: Db, group: PendingWrite[]) {
  const reports = []
  for (const write of group) {
    // Under a savepoint each statement is slower by all that was changed before it, which a bulk
    // load cannot afford. A write that is alone needs none.
    reports.push(await (group.length > 1 ? attemptApart(trx, write) : write.attempt(trx)))
  }
  return reports
}

async function attemptApart(trx: Db, { attempt, reject }: PendingWrite) {
  await runCompiled(trx, SAVEPOINT)
  const report = await attempt(trx).catch(async (error: unknown) => {
    // A full disk ends the whole transaction, and is the cause worth reporting.
    await runCompiled(trx, UNDO).catch(() => Promise.reject(error as Error))
    return () => reject(error)
  })
  await runCompiled(trx, RELEASE)
  return report
}
