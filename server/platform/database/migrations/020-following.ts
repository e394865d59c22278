import { sql, type CreateTableBuilder, type SqlBool } from 'kysely'
import { belongsTo, counter, primaryKey, required, sequence, type Schema } from '../columns'

export async function up(db: Schema) {
  await rebuildNotifications(db)
  await createFollows(db)
  await createPreferences(db)
  await createIndexes(db)
}

const KEPT_COLUMNS = sql.raw(`id, "userId", kind, "postSeq", "commentSeq", "isRead", "createdAt"`)

/** An alert may now be about no post, and SQLite cannot drop a `not null`. */
async function rebuildNotifications(db: Schema) {
  const { schema } = db
  await sql`create table "formerNotifications" as select * from notifications`.execute(db)
  await schema.dropTable('notifications').execute()
  await schema
    .createTable('notifications')
    .addColumn('seq', 'integer', sequence)
    .addColumn('id', 'text', (column) => column.notNull().unique())
    .addColumn('userId', 'text', belongsTo('users.id'))
    .addColumn('kind', 'text', required)
    .addColumn('postSeq', 'integer', (column) => column.references('posts.seq').onDelete('cascade'))
    .addColumn('commentSeq', 'integer', (column) =>
      column.references('comments.seq').onDelete('cascade'),
    )
    .addColumn('isRead', 'integer', counter)
    .addColumn('createdAt', 'text', required)
    .addColumn('count', 'integer', (column) => column.notNull().defaultTo(1))
    .addColumn('until', 'text')
    .addColumn('reason', 'text')
    .execute()
  await sql`insert into notifications (${KEPT_COLUMNS})
    select ${KEPT_COLUMNS} from "formerNotifications" order by seq`.execute(db)
  await schema.dropTable('formerNotifications').execute()

  const index = (name: string) => schema.createIndex(`notifications_${name}`).on('notifications')
  // Finding a member's unread alerts, or the old ones of a kind, reads only this index. One for each
  // would be another page to write for every alert.
  await index('user').columns(['userId', 'seq', 'kind', 'isRead']).execute()
  await index('post').column('postSeq').execute()
  await index('comment').column('commentSeq').where('commentSeq', 'is not', null).execute()
}

const ofMember = <Name extends string>(table: CreateTableBuilder<Name>) =>
  table.addColumn('userId', 'text', belongsTo('users.id'))

/** Each key leads with what is followed, so that its followers are read in order of their ids. */
async function createFollows({ schema }: Schema) {
  await ofMember(schema.createTable('placeFollows'))
    .addColumn('place', 'text', required)
    .addColumn('createdAt', 'text', required)
    .addPrimaryKeyConstraint('placeFollows_pk', ['place', 'userId'])
    .execute()
  await schema.createIndex('placeFollows_user').on('placeFollows').column('userId').execute()
  for (const table of ['postFollows', 'postMutes']) {
    await ofMember(schema.createTable(table))
      .addColumn('postSeq', 'integer', belongsTo('posts.seq'))
      .addColumn('createdAt', 'text', required)
      .addPrimaryKeyConstraint(`${table}_pk`, ['postSeq', 'userId'])
      .execute()
    await schema.createIndex(`${table}_user`).on(table).columns(['userId', 'postSeq']).execute()
  }
}

async function createPreferences({ schema }: Schema) {
  await ofMember(schema.createTable('kindsSwitchedOff'))
    .addColumn('kind', 'text', required)
    .addPrimaryKeyConstraint('kindsSwitchedOff_pk', ['userId', 'kind'])
    .execute()
  await schema
    .createTable('timeZones')
    .addColumn('userId', 'text', (column) => primaryKey(belongsTo('users.id')(column)))
    .addColumn('timeZone', 'text', required)
    .execute()
  await ofMember(schema.createTable('pushBundles'))
    .addColumn('kind', 'text', required)
    .addColumn('firstSeq', 'integer')
    .addColumn('notBefore', 'text', required)
    .addPrimaryKeyConstraint('pushBundles_pk', ['userId', 'kind'])
    .execute()
}

async function createIndexes({ schema }: Schema) {
  await schema
    .createIndex('posts_unsolved')
    .on('posts')
    .columns(['createdAt', 'countryCode', 'cityId'])
    .where(
      sql<SqlBool>`feed = 'places' and kind = 'question' and status = 'visible'
        and "acceptedCommentId" is null`,
    )
    .execute()
  await schema
    .createIndex('users_operators')
    .on('users')
    .column('id')
    .where(sql<SqlBool>`role = 'operator'`)
    .execute()
}
