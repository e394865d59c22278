import { expect, test } from 'vitest'
import { startCommunity } from '#server/testing/community'
import { suspend } from '#server/testing/moderation'
import { uploadPhoto } from '#server/testing/media/uploads'
import { MEMBER_DATA } from './memberData'

test('every table in the database is listed', async () => {
  const { db } = await startCommunity()
  const names = (await db.introspection.getTables()).map(({ name }) => name)

  // The search index's side tables hold what it does, and are swept with it.
  const tables = names.filter((name) => !name.startsWith('searchIndex_'))
  expect(tables.sort()).toEqual(Object.keys(MEMBER_DATA).sort())
})

test('a deleted member’s id is left only where they are the emptied author, or a reason is given', async () => {
  const server = await startCommunity()
  const { db, mina, joon, olive, post } = server
  await joon.comment(await mina.ask())
  await mina.comment(await joon.ask())
  await uploadPhoto(server, joon)
  for (const mark of ['like', 'bookmark']) await joon.post(`/posts/${post.id}/${mark}`)
  await joon.post(`/posts/${post.id}/report`, { reason: 'spam' })
  await mina.post('/blocks', { userId: joon.id })
  await suspend(olive, [joon])

  await joon.delete('/me')

  const holding = []
  for (const [table, { erased }] of Object.entries(MEMBER_DATA)) {
    const rows = JSON.stringify(await db.selectFrom(table).selectAll().execute())
    if (rows.includes(joon.id) && !erased?.keptBecause) holding.push(table)
  }
  expect(holding).toEqual(['users', 'posts', 'comments'])
})

test('an export holds no secret, and does not say who reported or blocked the member', () => {
  const columns = Object.values(MEMBER_DATA).flatMap(({ exported }) => exported?.columns ?? [])

  expect(
    columns.filter((name) => /hash$|token|grant|reporter|blocker|operator/i.test(name)),
  ).toEqual([])
})
