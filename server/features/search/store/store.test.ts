import fc from 'fast-check'
import { expect, test } from 'vitest'
import { insertTitles, startWithTitles } from '#server/testing/search'
import { postSeqOf, titleKey } from '../keys'
import { filing, sweeping } from './blocks'
import { toBytes } from './keyLists'
import { addPending } from './pending'
import { Postings } from './postings'
import { IndexReader } from './reader'

const POSTS = 3000

async function startWithPosts() {
  const server = await startWithTitles()
  await insertTitles(server, Array(POSTS).fill('제목'))
  return server
}

/** Some keys each of evenly spaced posts: sparse or dense, and up to all slots of a post. */
const run = fc
  .tuple(...[POSTS, 40, 200].map((max) => fc.integer({ min: 1, max })), fc.constantFrom(1, 3, 256))
  .map(([first, step, count, slots]) =>
    Array.from({ length: slots > 3 ? 3 : count }, (_, index) => first + index * step)
      .filter((seq) => seq <= POSTS)
      .flatMap((seq) => Array.from({ length: slots }, (_, slot) => titleKey(seq) + slot)),
  )

test('however keys were filed, left pending or swept, a search reads those of the posts that it asks for', async () => {
  const { db, platform } = await startWithPosts()
  const change = fc.record({ keys: run, how: fc.constantFrom('file', 'file', 'file', 'sweep') })
  const seqs = fc.uniqueArray(fc.integer({ min: 1, max: POSTS }), { minLength: 1, maxLength: 4 })
  let token = 0

  await fc.assert(
    fc.asyncProperty(
      fc.array(change, { maxLength: 10 }),
      run,
      seqs,
      async (changes, pending, asked) => {
        token++
        const all = new Set<number>()
        for (const { keys, how } of changes) {
          const postings = new Postings()
          for (const key of keys) postings.add(token, key)
          for (const key of keys) all[how === 'file' ? 'add' : 'delete'](key)
          const step =
            how === 'file'
              ? filing(postings)
              : sweeping((of, stored) => stored.filter((key) => of !== token || all.has(key)))
          while (await platform.write(step));
        }
        await platform.write((trx) =>
          addPending(trx, (add) => pending.forEach((key) => add(token, key))),
        )
        const expected = [...new Set([...all, ...pending])].sort((a, b) => a - b)

        const index = await IndexReader.of(db)
        await index.open([token])
        asked.sort((a, b) => b - a)
        const [from, before] = [asked.at(-1), asked[0] + 1]
        const isBetween = (key) => postSeqOf(key) >= from && postSeqOf(key) < before
        const isAsked = (key) => asked.includes(postSeqOf(key))
        const keysIn = async (lists) => [...(await lists).get(token)]
        expect((await keysIn(index.readAt([token], asked))).filter(isAsked)).toEqual(
          expected.filter(isAsked),
        )
        expect((await keysIn(index.readBetween([token], from, before))).filter(isBetween)).toEqual(
          expected.filter(isBetween),
        )
        expect(await keysIn(index.readBetween([token], 0, index.end))).toEqual(expected)
      },
    ),
    { numRuns: 25 },
  )
})

test('text that is committed after later text is found too', async () => {
  const { db } = await startWithTitles()
  const commit = async (seq: number) => {
    const postings = toBytes(new Uint32Array([7, seq]))
    await db.insertInto('searchIndex_pending').values({ seq, postings }).execute()
    const index = await IndexReader.of(db)
    await index.open([7])
    return [...index.newestOf(7)]
  }
  await db.deleteFrom('searchIndex_pending').execute()

  expect(await commit(1002)).toEqual([1002])
  expect(await commit(1004)).toEqual([1002, 1004])
  expect(await commit(1003)).toEqual([1002, 1003, 1004])
  expect(await commit(1001)).toEqual([1001, 1002, 1003, 1004])
})
