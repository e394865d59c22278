import { sql, type SqlBool } from 'kysely'
import type { Schema } from '../columns'

export async function up(db: Schema) {
  await db.schema
    .alterTable('posts')
    .addColumn('kind', 'text', (column) => column.notNull().defaultTo('question'))
    .execute()
  await db.schema.alterTable('posts').addColumn('topic', 'text').execute()
  await createBoardIndexes(db)
  await db.schema.alterTable('media').addColumn('caption', 'text').execute()
  await db.schema.alterTable('pushTokens').addColumn('keys', 'text').execute()
}

/** One for each board, order and filter. Questions, which are most posts, have none by kind. */
async function createBoardIndexes({ schema }: Schema) {
  const boards = {
    feed: { column: 'feed', holds: '' },
    country: { column: 'countryCode', holds: ` and feed = 'places'` },
    city: { column: 'cityId', holds: ' and "cityId" is not null' },
  }
  const orders = { new: ['seq'], likes: ['likeCount', 'seq'] }
  const unanswered = ` and "answerCount" = 0 and kind <> 'review' and kind <> 'tip'`
  const noQuestion = ` and kind <> 'question'`
  const hasTopic = ' and topic is not null'
  const filters = {
    unanswered: { columns: [], condition: unanswered },
    kind: { columns: ['kind'], condition: noQuestion },
    topic: { columns: ['topic'], condition: hasTopic },
    kind_topic: { columns: ['kind', 'topic'], condition: noQuestion + hasTopic },
    // With one more column to match, SQLite prefers it to the topic's own index.
    unanswered_topic: { columns: ['topic', 'answerCount'], condition: unanswered + hasTopic },
  }

  for (const [board, { column, holds }] of Object.entries(boards)) {
    for (const [order, keys] of Object.entries(orders)) {
      await schema.dropIndex(`posts_${board}_${order}_unanswered`).execute()
      for (const [filter, { columns, condition }] of Object.entries(filters)) {
        await schema
          .createIndex(`posts_${board}_${order}_${filter}`)
          .on('posts')
          .columns([column, ...columns, ...keys])
          .where(sql.raw<SqlBool>(`status <> 'deleted'${holds}${condition}`))
          .execute()
      }
    }
  }
}
