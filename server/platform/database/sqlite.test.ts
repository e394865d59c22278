import { statSync } from 'node:fs'
import { join } from 'node:path'
import fc from 'fast-check'
import { sql } from 'kysely'
import { expect, test } from 'vitest'
import { temporaryFolder } from '#server/testing/server'
import { prepared } from './prepared'
import { connectSqlite, openSqlite } from './sqlite'

test('the log shrinks again after a large write', async () => {
  const file = join(temporaryFolder(), 'test.sqlite')
  const { db, write } = openSqlite(file, 'serving')
  const logMegabytes = () => statSync(`${file}-wal`).size / 1024 / 1024

  await write((trx) => sql`create table blobs as select zeroblob(40000000) as bytes`.execute(trx))
  expect(logMegabytes()).toBeGreaterThan(38)
  await write((trx) => sql`insert into blobs values (1)`.execute(trx))

  expect(logMegabytes()).toBeLessThanOrEqual(16)
  await db.destroy()
})

test('rows come with the values and in the order that the binding itself gives', async () => {
  const file = join(temporaryFolder(), 'test.sqlite')
  const { db } = openSqlite(file, 'serving')
  const binding = connectSqlite(file)
  binding.exec('create table notes (seq integer primary key, value)')
  const queries = [
    'select * from notes order by value, seq desc',
    'select seq, seq, value as "a ""b""" from notes order by value desc, seq limit 5 offset 2',
    'select typeof(value), count(*) from notes group by 1 order by 2 desc, 1',
    'select seq from notes union all select -seq from notes order by 1 desc',
    'select max(value) as most from notes',
  ]
  const value = fc.oneof(
    fc.string({ unit: 'grapheme' }),
    fc.double({ noNaN: true }),
    fc.integer(),
    fc.uint8Array().map((bytes) => Buffer.from(bytes)),
    fc.constant(null),
  )

  await fc.assert(
    fc.asyncProperty(fc.array(value, { maxLength: 30 }), async (values) => {
      binding.exec('delete from notes')
      for (const each of values) binding.prepare('insert into notes (value) values (?)').run(each)
      for (const query of queries) {
        expect((await sql.raw(query).execute(db)).rows).toEqual(binding.prepare(query).all())
      }
    }),
    { numRuns: 30 },
  )
  binding.close()
  await db.destroy()
})

test('a full disk fails every write of its commit for that reason, and none is half saved', async () => {
  const { db, write } = openSqlite(join(temporaryFolder(), 'test.sqlite'), 'serving')
  await sql`create table blobs (bytes)`.execute(db)
  await sql`pragma max_page_count = 50`.execute(db)
  const insert = prepared((db, p) => db.insertInto('blobs').values({ bytes: sql`${p.bytes}` }))
  let ended
  const save = (size) => write((trx) => insert.run((ended = trx), { bytes: Buffer.alloc(size) }))

  const outcomes = await Promise.allSettled([save(10), save(1_000_000), save(10)])

  expect(outcomes.map(({ reason }) => reason?.code)).toEqual(Array(3).fill('SQLITE_FULL'))
  await expect(insert.run(ended, { bytes: null })).rejects.toThrow('aborted')
  await save(10)
  expect(await db.selectFrom('blobs').selectAll().execute()).toHaveLength(1)
  await db.destroy()
})
