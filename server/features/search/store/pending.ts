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

class Copy {
  readonly postings = new Postings()
  /** Of the rows that it holds. */
  readonly seqs: number[] = []
  private last: number
  /** On PostgreSQL a row may be committed after later ones. */
  private readonly skipped = new Set<number>()
  private turn: Promise<void> = Promise.resolve()

  constructor(readonly first: number) {
    this.last = first - 1
  }

  catchUp(db: Db, last: number): Promise<void> {
    const read = () => this.readUpTo(db, last)
    return (this.turn = this.turn.then(read, read))
  }

  private async readUpTo(db: Db, last: number) {
    const pacer = new Pacer()
    if (this.skipped.size > 0)
      await pacer.map(await pendingBySeqs.all(db, { seqs: [...this.skipped] }), this.take)
    while (this.last < last) {
      const rows = await pendingAfter.all(db, { after: this.last, limit: ROWS_PER_READ })
      if (rows.length === 0) return
      await pacer.map(rows, this.take)
    }
  }

  private readonly take = ({ seq, postings }: { seq: number; postings: Buffer }) => {
    while (this.last < seq) this.skipped.add(++this.last)
    this.skipped.delete(seq)
    this.seqs.push(seq)
    this.postings.addPairs(postings)
  }
}

const copies = new WeakMap<Db, Copy>()

/** Every posting that has been committed and is not yet in a block. More may be added to them later. */
export async function loadPending(db: Db) {
  const { newestPost, firstPending, lastPending } = await indexState.one(db, {})
  let copy = copies.get(db)
  // The first row changes when rows have been filed.
  if (copy?.first !== firstPending) copies.set(db, (copy = new Copy(firstPending)))
  if (lastPending > 0) await copy.catchUp(db, lastPending)
  return { postings: copy.postings, seqs: copy.seqs, newestPost }
}
