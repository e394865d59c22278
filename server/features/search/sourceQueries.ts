import { sql } from 'kysely'
import type { Db } from '#server/platform/database/database'
import { prepared, type Params, type RowOf } from '#server/platform/database/prepared'
import type { Window } from '#server/platform/paging'
import { ANSWER_PAIRS, FIRST_ANSWER_SLOT, SLOTS } from './keys'

function ofGuide<Column extends string>(column: Column) {
  return sql<string | null>`case when posts.feed = 'articles'
    then (select ${sql.ref(column)} from articles where articles."postSeq" = posts.seq)
  end`.as(column)
}

/** What a post says beyond its row in a list. */
export const TEXT_COLUMNS = [
  'posts.body',
  ofGuide('titleEn'),
  ofGuide('hashtagsEn'),
  ofGuide('bodyEn'),
] as const

/** `answerKey`, for a row of `comments`. */
export const commentKey = sql<number>`cast(comments."postSeq" as bigint) * ${sql.lit(SLOTS)}
  + ${sql.lit(FIRST_ANSWER_SLOT)} + 2 * (comments.seq % ${sql.lit(ANSWER_PAIRS)})`

function selectSources(db: Db) {
  return db
    .selectFrom('posts')
    .select(['seq', 'id', 'status', 'createdAt', 'updatedAt', 'title', 'hashtags'])
    .select(['feed', 'countryCode', 'cityId', 'kind', 'topic', ...TEXT_COLUMNS])
}

export const sourcesBySeqs = prepared((db, p: Params<{ seqs: number[] }>) =>
  selectSources(db).where((eb) => eb('seq', '=', eb.fn.any(p.seqs))),
)

export type SourcePost = RowOf<typeof sourcesBySeqs>

export const sourcesByIds = prepared((db, p: Params<{ ids: string[] }>) =>
  selectSources(db).where((eb) => eb('id', '=', eb.fn.any(p.ids))),
)

export const sourcesAfter = prepared((db, p: Params<{ after: number; limit: number }>) =>
  selectSources(db).where('seq', '>', p.after).orderBy('seq').limit(p.limit),
)

export const sourcesBefore = prepared((db, p: Params<Window>, onlyGuides: boolean) =>
  selectSources(db)
    .$if(onlyGuides, (query) =>
      query.where('seq', 'in', db.selectFrom('articles').select('postSeq')),
    )
    .where('seq', '<', p.before)
    .orderBy('seq', 'desc')
    .limit(p.limit),
)

export const postSeqsBefore = prepared((db, p: Params<Window>) =>
  db
    .selectFrom('posts')
    .select('seq')
    .where('seq', '<', p.before)
    .orderBy('seq', 'desc')
    .limit(p.limit),
)

function selectAnswers(db: Db) {
  return db
    .selectFrom('comments')
    .innerJoin('posts', 'posts.seq', 'comments.postSeq')
    .select(['comments.seq', 'postSeq', 'comments.body', 'comments.status', 'editedAt'])
    .where('posts.feed', '<>', sql.lit('inquiry'))
}

export const answersBySeqs = prepared((db, p: Params<{ seqs: number[] }>) =>
  selectAnswers(db).where((eb) => eb('comments.seq', '=', eb.fn.any(p.seqs))),
)

export const answersBefore = prepared((db, p: Params<Window>) =>
  selectAnswers(db)
    .where('comments.seq', '<', p.before)
    .orderBy('comments.seq', 'desc')
    .limit(p.limit),
)

export const answersAt = prepared((db, p: Params<{ seqs: number[]; keys: number[] }>) =>
  selectAnswers(db)
    .where((eb) => eb('postSeq', '=', eb.fn.any(p.seqs)))
    .where((eb) => eb(commentKey, '=', eb.fn.any(p.keys))),
)

export function deleteJobsNamed(trx: Db, name: string) {
  return trx.deleteFrom('jobs').where('name', '=', name).execute()
}

const SWEPT_AT = 'searchIndexSweptAt'

export const lastSweep = prepared((db, _: Params<object>) =>
  db.selectFrom('settings').select('value as at').where('name', '=', SWEPT_AT),
)

export function recordSweep(trx: Db, at: string) {
  return trx
    .insertInto('settings')
    .values({ name: SWEPT_AT, value: at })
    .onConflict((conflict) => conflict.column('name').doUpdateSet({ value: at }))
    .execute()
}
