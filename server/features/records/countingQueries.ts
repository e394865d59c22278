import { sql } from 'kysely'
import type { Db } from '#server/platform/database/database'
import { prepared, type Params, type RowOf } from '#server/platform/database/prepared'
import { isPublicAnswer } from '#server/visibility/answers'

/** What `recordedAs` should be now. */
const due = sql<string | null>`case when ${isPublicAnswer} then
  posts."countryCode" || ',' || coalesce(posts."cityId", '') || ','
  || case when comments.id = posts."acceptedCommentId" then 'accepted' else '' end
end`

function selectStandings(db: Db) {
  return db
    .selectFrom('comments')
    .innerJoin('posts', 'posts.seq', 'comments.postSeq')
    .select(['comments.seq', 'comments.authorId as userId', 'posts.authorId as askerId'])
    .select(['comments.recordedAs', due.as('due')])
}

export const standingBySeq = prepared((db, p: Params<{ seq: number }>) =>
  selectStandings(db).where('comments.seq', '=', p.seq),
)

export const standingsBySeqs = prepared((db, p: Params<{ seqs: number[] }>) =>
  selectStandings(db).where((eb) => eb('comments.seq', '=', eb.fn.any(p.seqs))),
)

export const standingsByPosts = prepared((db, p: Params<{ postSeqs: number[] }>) =>
  selectStandings(db).where((eb) => eb('comments.postSeq', '=', eb.fn.any(p.postSeqs))),
)

export const standingsInThread = prepared(
  (db, p: Params<{ postSeq: number; after: number; limit: number }>) =>
    selectStandings(db)
      .where('comments.postSeq', '=', p.postSeq)
      .where('comments.seq', '>', p.after)
      .orderBy('comments.seq')
      .limit(p.limit),
)

export type Standing = RowOf<typeof standingsBySeqs>

export const noteRecorded = prepared((db, p: Params<{ seq: number; recordedAs: string | null }>) =>
  db.updateTable('comments').set({ recordedAs: p.recordedAs }).where('seq', '=', p.seq),
)

interface Addition {
  userId: string
  askerId: string
  countryCode: string
  cityId: string
  answerCount: number
  acceptedCount: number
}

/** The member's overall row comes first, so it serves as the lock on all of theirs. */
export const addToRecords = prepared((db, p: Params<Addition>, { inCity }: { inCity: boolean }) => {
  const { userId, answerCount, acceptedCount } = p
  const all = sql.lit('')
  const places = [all, p.countryCode, ...(inCity ? [p.cityId] : [])]
  return db
    .insertInto('answerRecords')
    .values(
      [all, p.askerId].flatMap((askerId) =>
        places.map((place) => ({ askerId, place, userId, answerCount, acceptedCount })),
      ),
    )
    .onConflict((conflict) =>
      conflict.columns(['askerId', 'place', 'userId']).doUpdateSet({
        answerCount: sql`"answerRecords"."answerCount" + excluded."answerCount"`,
        acceptedCount: sql`"answerRecords"."acceptedCount" + excluded."acceptedCount"`,
      }),
    )
})

export const deleteEmptiedRecords = prepared((db) =>
  db.deleteFrom('answerRecords').where('answerCount', '=', sql.lit(0)),
)

export const lockThread = prepared((db, p: Params<{ postSeq: number }>) =>
  db.selectFrom('posts').select('seq').where('seq', '=', p.postSeq).forUpdate(),
)
