import { createRequire } from 'node:module'
import type BetterSqlite from 'better-sqlite3'
import { Kysely, type SqliteDatabase } from 'kysely'
import { CommandError } from '../errors'
import { outageOf } from '../outages'
import type { Database, Use } from './database'
import { groupCommits } from './groupCommits'
import { InUseError } from './inUse'
import { PortableSqliteDialect } from './sqliteDialect'
import { withStatementCache } from './sqliteStatements'
import type { Tables } from './tables'

/** A longer log is copied back with fewer writes in all, but holds everyone up for longer. */
const LOG_PAGES_PER_CHECKPOINT = 3000
/** The log is cut back to this after a large write or a long reader has made it grow. */
const LOG_BYTES_KEPT = 16 * 1024 * 1024

export function openSqlite(file: string, use: Use): Database {
  let current = use === 'alone' ? connectAlone(file) : connectEvenIfFull(file)
  const database: SqliteDatabase = {
    prepare: (sql) => current.statements.prepare(sql),
    close: () => current.statements.close(),
    get inTransaction() {
      return current.statements.inTransaction
    },
  }
  const db = new Kysely<Tables>({ dialect: new PortableSqliteDialect({ database }) })
  const commit = groupCommits(db)
  if (use === 'alone' || !current.isExclusive) return { db, write: commit }

  /** A write has gone through, so there may be room to let commands in again. */
  function share() {
    if (current.isExclusive) {
      current.statements.close()
      current = connectEvenIfFull(file)
    }
    return Promise.resolve()
  }
  const write: Database['write'] = async (work) => {
    const result = await commit(work)
    if (current.isExclusive) await db.connection().execute(share)
    return result
  }
  return { db, write }
}

/** Sharing the database takes a small file. With no room for it, this process keeps it to itself. */
function connectEvenIfFull(file: string) {
  try {
    return connect(file, { isExclusive: false })
  } catch (error) {
    if (outageOf(error) !== 'storage_full') throw error
    return connect(file, { isExclusive: true })
  }
}

function connectAlone(file: string) {
  try {
    return connect(file, { isExclusive: true, timeout: 0 })
  } catch (error) {
    const isBusy = error instanceof Error && 'code' in error && error.code === 'SQLITE_BUSY'
    throw isBusy ? new InUseError() : error
  }
}

function connect(
  file: string,
  { isExclusive, ...options }: { isExclusive: boolean; timeout?: number },
) {
  const connection = connectSqlite(file, options)
  try {
    if (isExclusive) connection.pragma('locking_mode = EXCLUSIVE')
    connection.pragma('journal_mode = WAL')
    connection.pragma(`wal_autocheckpoint = ${LOG_PAGES_PER_CHECKPOINT}`)
    connection.pragma(`journal_size_limit = ${LOG_BYTES_KEPT}`)
    // Not kept in the file: without it a reopened database skips most syncs.
    connection.pragma('synchronous = FULL')
    connection.pragma('foreign_keys = ON')
    connection.pragma('temp_store = MEMORY')
    // Erased text would otherwise stay readable in the file's free pages.
    connection.pragma('secure_delete = ON')
    return { statements: withStatementCache(connection), isExclusive }
  } catch (error) {
    connection.close()
    throw error
  }
}

/** Version 13 crashes on Node 20 and version 12 on recent Node 24, so both are installed. */
export function connectSqlite(file: string, options?: BetterSqlite.Options): BetterSqlite.Database {
  const name = process.versions.node.startsWith('20.') ? 'better-sqlite3-node20' : 'better-sqlite3'
  let Sqlite: typeof BetterSqlite
  try {
    Sqlite = createRequire(import.meta.url)(name) as typeof BetterSqlite
    new Sqlite(':memory:').close()
  } catch (cause) {
    throw new CommandError(
      `The package ${name} could not be loaded. Install Python 3, make and a C++ compiler, then ` +
        'install again with install scripts allowed; or set DATABASE_URL to use PostgreSQL.',
      { cause },
    )
  }
  return new Sqlite(file, options)
}
