import {
  CompiledQuery,
  FunctionNode,
  SqliteAdapter,
  SqliteDialect,
  SqliteDriver,
  SqliteQueryCompiler,
  type BinaryOperationNode,
  type DatabaseConnection,
  type LimitNode,
  type SqliteDialectConfig,
  type TransactionSettings,
  type SelectModifierNode,
  type ValueNode,
} from 'kysely'
import { Placeholder } from './placeholder'

/** Lets SQLite run the queries as they are written for PostgreSQL. */
export class PortableSqliteDialect extends SqliteDialect {
  constructor(private readonly config: SqliteDialectConfig) {
    super(config)
  }

  override createDriver() {
    return new WriteLockingDriver(this.config)
  }

  override createQueryCompiler() {
    return new TranslatingCompiler()
  }

  override createAdapter() {
    return new TransactionalDdlAdapter()
  }
}

class WriteLockingDriver extends SqliteDriver {
  // A deferred transaction fails instead of waiting when another process has written meanwhile.
  override async beginTransaction(connection: DatabaseConnection, settings?: TransactionSettings) {
    const begin = settings?.accessMode === 'read only' ? 'begin' : 'begin immediate'
    await connection.executeQuery(CompiledQuery.raw(begin))
  }
}

class TransactionalDdlAdapter extends SqliteAdapter {
  // Kysely rolls a failed migration back only when this is true.
  override get supportsTransactionalDdl() {
    return true
  }
}

class TranslatingCompiler extends SqliteQueryCompiler {
  // A write holds the whole file, so `for update` and `skip locked` have nothing to add.
  protected override visitSelectModifier(node: SelectModifierNode) {
    if (node.modifier === 'Distinct') super.visitSelectModifier(node)
  }

  // `x = any(list)`, with the list bound as JSON.
  protected override visitBinaryOperation(node: BinaryOperationNode) {
    const { leftOperand, rightOperand } = node
    if (!FunctionNode.is(rightOperand) || rightOperand.func !== 'any') {
      super.visitBinaryOperation(node)
      return
    }
    this.visitNode(leftOperand)
    this.append(' in (select value from json_each(')
    this.compileList(rightOperand.arguments)
    this.append('))')
  }

  protected override addParameter(parameter: unknown) {
    super.addParameter(toSqliteValue(parameter))
  }

  // SQLite looks at a bare parameter's value as it plans, and then plans anew on every run.
  protected override visitValue(node: ValueNode) {
    if (node.value instanceof Placeholder) this.append('+')
    super.visitValue(node)
  }

  // The same, for the limit of a query that is not prepared.
  protected override visitLimit(node: LimitNode) {
    super.visitLimit(node)
    this.append(' + 0')
  }
}

export function toSqliteValue(value: unknown): unknown {
  return Array.isArray(value) ? JSON.stringify(value) : value
}
