// Kysely's layers around a statement cost more than a short one does, and a write runs twenty.
import type { CompiledQuery, DatabaseConnection } from 'kysely'
import type { Db } from './database'

const heldConnections = new WeakMap<Db, DatabaseConnection>()

/** Goes past the layers for plugins, of which there are none. */
export function runCompiled<Row>(db: Db, query: CompiledQuery<Row>) {
  const run = (connection: DatabaseConnection) => connection.executeQuery<Row>(query)
  const held = heldConnections.get(db)
  return held ? run(held) : db.getExecutor().provideConnection(run)
}

/** During `work` the transaction's queries need not ask for its connection one by one. */
export async function holdingConnection<Result>(trx: Db, work: () => Promise<Result>) {
  const connection = await trx.getExecutor().provideConnection((own) => Promise.resolve(own))
  heldConnections.set(trx, connection)
  return work().finally(() => heldConnections.delete(trx))
}
