// A write adds its postings to the index as one row. They wait there until enough have gathered to
// be worth filing by token, and meanwhile each process keeps a copy that it can look tokens up in.
import type { Db } from '#server/platform/database/database'
import { Pacer } from '../pacer'
import { Postings, type AddPosting } from './postings'
import { indexState, insertPending, pendingAfter, pendingBySeqs } from './queries'

const ROWS_PER_READ = 50

export async function addPending(trx: Db, describe: (add: AddPosting) => void): Promise<void> {
  const postings = new Postings()
  describe(postings.add)
  if (postings.size > 0) await insertPending.run(trx, { postings: postings.toPairs() })
}

/** The pending rows after a `seq`, a few at a time, with other requests served in between. */
export async function* pendingRows(db: Db, after = 0) {
  const pacer = new Pacer()
  for (;;) {
    const rows = await pendingAfter.all(db, { after, limit: ROWS_PER_READ })
    for (const row of rows) {
      yield row
      await pacer.pause()
    }
    if (rows.length < ROWS_PER_READ) return
    after = rows.at(-1)?.seq ?? after
  }
}

class Copy {
  readonly postings = new Postings()
  private last: number
  /** On PostgreSQL a row may be committed after later ones. */
  private readonly skipped = new Set<number>()
  private turn: Promise<void> = Promise.resolve()

  constructor(readonly first: number) {
    this.last = Math.max(0, first - 1)
  }

  catchUp(db: Db, last: number): Promise<void> {
    const read = () => this.readUpTo(db, last)
    return (this.turn = this.turn.then(read, read))
  }

  private async readUpTo(db: Db, last: number) {
    if (this.skipped.size > 0) {
      for (const row of await pendingBySeqs.all(db, { seqs: [...this.skipped] })) {
        this.skipped.delete(row.seq)
        this.postings.addPairs(row.postings)
      }
    }
    if (this.last >= last) return
    for await (const row of pendingRows(db, this.last)) {
      while (++this.last < row.seq) this.skipped.add(this.last)
      this.postings.addPairs(row.postings)
    }
  }
}

const copies = new WeakMap<Db, Copy>()

/** Every posting that has been committed and is not yet in a block, and one past the newest post. */
export async function loadPending(db: Db): Promise<{ pending: Postings; end: number }> {
  const { newestPost, firstPending, lastPending } = await indexState.one(db, {})
  let copy = copies.get(db)
  if (copy?.first !== firstPending) copies.set(db, (copy = new Copy(firstPending)))
  await copy.catchUp(db, lastPending)
  return { pending: copy.postings, end: newestPost + 1 }
}
