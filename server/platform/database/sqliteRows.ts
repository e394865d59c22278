// Left to itself, the binding takes longer to make row objects than SQLite takes to find them.
import { compileFunction } from 'node:vm'
import type BetterSqlite from 'better-sqlite3'

type Parameters = readonly unknown[]

/** Gives a quicker `all` for the statements of this connection. */
export function rowReaders(connection: BetterSqlite.Database) {
  const collected: unknown[][] = []
  connection.aggregate('collect_rows', {
    varargs: true,
    directOnly: true,
    step: (_, ...values: unknown[]) => void collected.push(values),
  })

  /** The binding fills a row value by value, but hands a function its arguments all at once. */
  function collectRowsOf(select: string, width: number) {
    const columns = Array.from({ length: width }, (_, index) => `c${index}`).join()
    const collect = connection
      .prepare(`with result(${columns}) as (${select}) select collect_rows(${columns}) from result`)
      .pluck()
    return (parameters: Parameters) => {
      collected.length = 0
      collect.get(parameters)
      return collected.splice(0)
    }
  }

  return (statement: BetterSqlite.Statement) => {
    const names = statement.columns().map(({ name }) => name)
    const read = statement.source.startsWith('select ')
      ? collectRowsOf(statement.source, names.length)
      : (parameters: Parameters) => statement.raw(true).all(parameters)
    const toRow = rowMaker(names)
    return (parameters: Parameters) => read(parameters).map(toRow)
  }
}

/** Written as source, since V8 fills a literal several times faster than keys named in a loop. */
function rowMaker(names: string[]) {
  const fields = names.map((name, index) => `${JSON.stringify(name)}: values[${index}]`)
  const body = `return { ${fields.join(', ')} }`
  return compileFunction(body, ['values']) as (values: unknown) => object
}
