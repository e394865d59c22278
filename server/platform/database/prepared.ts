import { sql, type Compilable, type CompiledQuery, type Expression } from 'kysely'
import type { Db } from './database'
import { dialectOf } from './dialectOf'
import { Placeholder } from './placeholder'
import { runCompiled } from './runCompiled'
import { toSqliteValue } from './sqliteDialect'

/** Stands for the values that a prepared query is given on each run. */
export type Params<Values> = { [Name in keyof Values]-?: Expression<Values[Name]> }

const placeholders = new Proxy({}, { get: (_, name: string) => sql.val(new Placeholder(name)) })

/**
 * Building a query costs as much as running it, so busy ones are built once. A query that comes
 * in a few forms takes a `shape`, and is built once for each.
 */
export function prepared<Values extends object, Row, Shape = void>(
  build: (db: Db, params: Params<Values>, shape: Shape) => Compilable<Row>,
) {
  const compiled = new Map<string, CompiledQuery<Row>>()

  function execute(db: Db, values: Values, shape: Shape) {
    const dialect = dialectOf(db)
    const key = shape === undefined ? dialect : dialect + JSON.stringify(shape)
    let query = compiled.get(key)
    if (!query) {
      query = build(db, placeholders as Params<Values>, shape).compile()
      compiled.set(key, query)
    }
    const parameters = query.parameters.map((parameter) => {
      if (!(parameter instanceof Placeholder)) return parameter
      const value = values[parameter.name as keyof Values]
      return dialect === 'sqlite' ? toSqliteValue(value) : value
    })
    return runCompiled<Row>(db, {
      sql: query.sql,
      query: query.query,
      queryId: query.queryId,
      parameters,
    })
  }

  async function all(db: Db, values: Values, shape: Shape): Promise<Row[]> {
    return (await execute(db, values, shape)).rows
  }

  async function first(db: Db, values: Values, shape: Shape): Promise<Row | undefined> {
    return (await execute(db, values, shape)).rows[0]
  }

  async function one(db: Db, values: Values, shape: Shape): Promise<Row> {
    const [row] = (await execute(db, values, shape)).rows
    if (!row) throw new Error('The query gave no row')
    return row
  }

  async function run(db: Db, values: Values, shape: Shape): Promise<void> {
    await execute(db, values, shape)
  }

  return { all, first, one, run }
}

export type RowOf<Query extends { one: (...args: never[]) => unknown }> = Awaited<
  ReturnType<Query['one']>
>
