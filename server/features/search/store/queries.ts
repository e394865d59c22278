import { sql, type Generated, type Kysely, type RawBuilder } from 'kysely'
import type { Db } from '#server/platform/database/database'
import { dialectOf } from '#server/platform/database/dialectOf'
import { prepared, type Params } from '#server/platform/database/prepared'
import { MAX_POSTS } from '../keys'

/**
 * A token's keys for a range of posts. A token's blocks cover all posts between them, and each is
 * filed under its last one, so that the next id up from any post is the block that holds it.
 */
export interface Block {
  id: number
  firstSeq: number
  keys: Buffer
}

/** Nothing else reads these, and no backup holds them. */
interface IndexTables {
  searchIndex: Block
  searchIndex_pending: { seq: Generated<number>; postings: Buffer }
  searchIndex_revised: { seq: Generated<number>; key: number }
}

const indexIn = (db: Db) => db as unknown as Kysely<IndexTables>

export const blockId = (token: number, lastSeq = MAX_POSTS - 1) => token * MAX_POSTS + lastSeq
export const tokenOf = ({ id }: { id: number }) => Math.floor(id / MAX_POSTS)

export const blocksByIds = prepared((db, p: Params<{ ids: number[] }>) =>
  indexIn(db)
    .selectFrom('searchIndex')
    .selectAll()
    .where((eb) => eb('id', '=', eb.fn.any(p.ids))),
)

// A place is the `blockId` of a token and any post.

const idFrom = (place: RawBuilder<unknown>) => sql`(
  select id from (select min(id) as id from "searchIndex" where id >= ${place}) as next
  where id / ${sql.lit(MAX_POSTS)} = cast(${place} as bigint) / ${sql.lit(MAX_POSTS)}
)`

/** The block that holds each place, if its token has any. */
export const blocksAt = prepared((db, p: Params<{ places: number[] }>) =>
  indexIn(db)
    .selectFrom('searchIndex')
    .selectAll()
    .where(
      dialectOf(db) === 'sqlite'
        ? sql<boolean>`id in (select ${idFrom(sql`value`)} from json_each(${p.places}))`
        : sql<boolean>`id = any(array(select ${idFrom(sql`value`)} from unnest(${p.places}::bigint[]) as value))`,
    )
    .orderBy('id'),
)

/** For each place, the keys of the blocks that hold it and the `span` posts after it, in one piece. */
export const keysFrom = prepared((db, p: Params<{ places: number[]; span: number }>) => {
  type Row = { id: number; keys: Buffer | null }
  // PostgreSQL plans badly for a range, which it takes for a fixed share of the table.
  const query =
    dialectOf(db) === 'sqlite'
      ? sql<Row>`select value as id, (
          select cast(group_concat(keys, '') as blob) from "searchIndex"
          where id between value and ${idFrom(sql`value + ${p.span}`)}
        ) as keys from json_each(${p.places})`
      : sql<Row>`with recursive walk (place, found) as (
          select place, ${idFrom(sql`place`)} from unnest(${p.places}::bigint[]) as place
          union all select place, ${idFrom(sql`found + 1`)} from walk where found < place + ${p.span}
        ) select place as id,
          string_agg((select keys from "searchIndex" where id = found), '' order by found) as keys
        from walk group by place`
  return { compile: () => query.compile(db) }
})

export const blocksAfter = prepared((db, p: Params<{ after: number; limit: number }>) =>
  indexIn(db)
    .selectFrom('searchIndex')
    .selectAll()
    .where('id', '>', p.after)
    .orderBy('id')
    .limit(p.limit),
)

const BLOCKS_PER_STATEMENT = 50

export async function saveBlocks(trx: Db, blocks: Block[]): Promise<void> {
  for (let at = 0; at < blocks.length; at += BLOCKS_PER_STATEMENT) {
    await indexIn(trx)
      .insertInto('searchIndex')
      .values(blocks.slice(at, at + BLOCKS_PER_STATEMENT))
      .onConflict((conflict) =>
        conflict.column('id').doUpdateSet((eb) => ({
          firstSeq: eb.ref('excluded.firstSeq'),
          keys: eb.ref('excluded.keys'),
        })),
      )
      .execute()
  }
}

export const deleteBlocks = prepared((db, p: Params<{ ids: number[] }>) =>
  indexIn(db)
    .deleteFrom('searchIndex')
    .where((eb) => eb('id', '=', eb.fn.any(p.ids))),
)

export const indexState = prepared((db, _: Params<object>) =>
  db.selectNoFrom([
    sql<number>`(select coalesce(max(seq), 0) from posts)`.as('newestPost'),
    sql<number>`(select coalesce(min(seq), 0) from "searchIndex_pending")`.as('firstPending'),
    sql<number>`(select coalesce(max(seq), 0) from "searchIndex_pending")`.as('lastPending'),
  ]),
)

export const insertPending = prepared((db, p: Params<{ postings: Buffer }>) =>
  indexIn(db).insertInto('searchIndex_pending').values({ postings: p.postings }),
)

export const pendingAfter = prepared((db, p: Params<{ after: number; limit: number }>) =>
  indexIn(db)
    .selectFrom('searchIndex_pending')
    .selectAll()
    .where('seq', '>', p.after)
    .orderBy('seq')
    .limit(p.limit),
)

export const pendingBySeqs = prepared((db, p: Params<{ seqs: number[] }>) =>
  indexIn(db)
    .selectFrom('searchIndex_pending')
    .selectAll()
    .where((eb) => eb('seq', '=', eb.fn.any(p.seqs))),
)

export const pendingBytes = prepared((db, _: Params<object>) =>
  indexIn(db)
    .selectFrom('searchIndex_pending')
    .select(sql<number>`coalesce(sum(length(postings)), 0)`.as('bytes')),
)

export const deleteRows = prepared(
  (db, p: Params<{ seqs: number[] }>, table: 'searchIndex_pending' | 'searchIndex_revised') =>
    indexIn(db)
      .deleteFrom(table)
      .where((eb) => eb('seq', '=', eb.fn.any(p.seqs))),
)

export const insertRevised = prepared((db, p: Params<{ key: number }>) =>
  indexIn(db).insertInto('searchIndex_revised').values({ key: p.key }),
)

export const firstRevised = prepared((db, p: Params<{ limit: number }>) =>
  indexIn(db).selectFrom('searchIndex_revised').selectAll().orderBy('seq').limit(p.limit),
)
