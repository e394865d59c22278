import type BetterSqlite from 'better-sqlite3'
import type { SqliteDatabase, SqliteStatement } from 'kysely'
import { rowReaders } from './sqliteRows'

const MAX_CACHED_STATEMENTS = 500

/** Kysely would prepare every statement anew on each run. */
export function withStatementCache(connection: BetterSqlite.Database): SqliteDatabase {
  const statements = new Map<string, SqliteStatement>()
  const readerOf = rowReaders(connection)

  function prepareAnew(sql: string): SqliteStatement {
    const statement = connection.prepare(sql)
    if (!statement.reader) return statement
    return {
      reader: true,
      all: readerOf(statement),
      iterate: (parameters) => statement.raw(false).iterate(parameters),
      run: (parameters) => statement.run(parameters),
    }
  }

  return {
    prepare(sql) {
      let statement = statements.get(sql)
      if (!statement) {
        if (statements.size >= MAX_CACHED_STATEMENTS) statements.clear()
        statement = prepareAnew(sql)
        statements.set(sql, statement)
      }
      return statement
    },
    close: () => void connection.close(),
    get inTransaction() {
      return connection.inTransaction
    },
  }
}
