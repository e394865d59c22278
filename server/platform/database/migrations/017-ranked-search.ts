import { sql } from 'kysely'
import { required, sequence, type Schema } from '../columns'
import { dialectOf } from '../dialectOf'

/** The index of titles gives way to one of all text, which a job fills while the server runs. */
export async function up(db: Schema) {
  const isSqlite = dialectOf(db) === 'sqlite'
  if (isSqlite) await sql`drop trigger "searchIndex_purge"`.execute(db)
  // A restore that starts an install over leaves the last two behind.
  for (const table of ['searchIndex', 'searchIndex_pending', 'searchIndex_revised']) {
    await db.schema.dropTable(table).ifExists().execute()
  }

  const bytes = isSqlite ? 'blob' : 'bytea'
  // SQLite's integers have 64 bits, and only a key of that very type is the row's own id.
  const long = isSqlite ? 'integer' : 'bigint'
  await db.schema
    .createTable('searchIndex')
    .addColumn('id', long, (column) => column.primaryKey())
    .addColumn('firstSeq', 'integer', required)
    .addColumn('keys', bytes, required)
    .execute()
  await db.schema
    .createTable('searchIndex_pending')
    .addColumn('seq', 'integer', sequence)
    .addColumn('postings', bytes, required)
    .execute()
  await db.schema
    .createTable('searchIndex_revised')
    .addColumn('seq', 'integer', sequence)
    .addColumn('key', long, required)
    .execute()

  await sql`insert into jobs (name, payload, "runAt", priority)
    select 'rebuild the search index', '{}', '1970-01-01T00:00:00.000Z', 'bulk'
    where exists (select 1 from posts)`.execute(db)
}
