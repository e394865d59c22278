import { expect, test } from 'vitest'
import { DAY, MINUTE } from '#server/platform/clock'
import { defineJob } from '#server/platform/jobs/job'
import { insertTitles, startWithTitles } from '#server/testing/search'
import { rebuildJob, rebuildSearchIndex } from './rebuilding'
import { IndexReader } from './store/reader'
import { gramOf } from './tokens'

/** How many texts the index says have these two syllables. */
async function textsWith({ db }, pair: string) {
  const index = await IndexReader.of(db)
  await index.open([gramOf(pair)])
  return index.countOf(gramOf(pair))
}

test('a rebuild adds posts that were loaded in bulk, and text that was changed by hand', async () => {
  const server = await startWithTitles([
    '옛날 제목',
    '몰래 숨긴 글',
    { title: '제목 문의', boardType: 'inquiry' },
  ])
  const { db, posts, platform, search } = server
  await db.updateTable('posts').set({ title: '새 제목' }).where('id', '=', posts[0].id).execute()
  await db.updateTable('posts').set({ status: 'hidden' }).where('id', '=', posts[1].id).execute()
  await insertTitles(server, ['불러온 제목'])

  expect(await rebuildSearchIndex(platform)).toBe(2)

  expect(await search('제목')).toEqual(['불러온 제목', '새 제목'])
  expect(await search('옛날')).toEqual([])
  expect(await search('몰래', {}, server.mina)).toEqual([])
})

test('posts written and edited during a rebuild end up indexed as they are', async () => {
  const server = await startWithTitles(['처음 제목'])
  const { mina, posts, platform, search } = server
  await insertTitles(server, Array(700).fill('채우는 글'))

  await Promise.all([
    rebuildSearchIndex(platform),
    mina.patch(`/posts/${posts[0].id}`, { title: '고친 제목' }),
    mina.ask({ title: '새로운 제목', body: '본문' }),
  ])

  expect(await search('제목')).toEqual(['새로운 제목', '고친 제목'])
  expect(await search('처음')).toEqual([])
})

test('after an upgrade the server answers at once, and titles come back before the rest', async () => {
  const server = await startWithTitles([{ title: '오래된 질문', body: '주유패스' }])
  const { db, mina, posts, platform, runJobs, search } = server
  await mina.comment(posts[0], '라피트')
  await db.deleteFrom('searchIndex_pending').execute()
  await mina.ask({ title: '새로운 질문' })
  expect(await search('질문')).toEqual(['새로운 질문'])

  const job = rebuildJob(platform)
  await job.run({ stage: 'titles' }, 0, new AbortController().signal)
  expect(await search('질문')).toEqual(['새로운 질문', '오래된 질문'])
  expect(await search('주유패스')).toEqual([])

  await platform.write((trx) => defineJob(job.name, 'bulk').enqueue(trx, {}))
  await runJobs()
  for (const word of ['주유패스', '라피트']) expect(await search(word)).toEqual(['오래된 질문'])
})

test('text is found before and after it has been filed, which waits until much has gathered', async () => {
  const { db, mina, clock, runJobs, search } = await startWithTitles(['처음 질문'])
  const waiting = async () =>
    (await db.selectFrom('searchIndex_pending').select('seq').execute()).length
  await runJobs()
  expect(await waiting()).toBeGreaterThan(0)

  const syllables = Array.from({ length: 70 }, (_, at) => String.fromCharCode(0xac00 + 99 * at))
  const body = `주유패스 ${syllables.join(' ')} `
  for (let index = 0; index < 60; index++)
    await mina.ask({ title: `긴 질문 ${index}`, body: body.padEnd(5000, body) })
  const before = await search('주유패스')
  clock.advance(MINUTE)
  await runJobs()

  expect(await waiting()).toBe(0)
  expect(before).toHaveLength(60)
  expect(await search('주유패스')).toEqual(before)
  await mina.ask({ title: '나중 질문' })
  expect(await search('질문')).toHaveLength(62)
})

test('the weekly sweep drops what the index held of erased text, and nothing else', async () => {
  const server = await startWithTitles(['남는 글', '비밀 글', '비밀 제목', '치운 비밀'])
  const { db, mina, posts, clock, runJobs, search } = server
  await runJobs()
  await mina.comment(posts[0], '남는 댓글')
  await mina.delete(`/comments/${(await mina.comment(posts[0], '비밀 댓글')).id}`)
  await mina.patch(`/comments/${(await mina.comment(posts[0], '비밀 답변')).id}`, {
    body: '고친 답변',
  })
  await mina.delete(`/posts/${posts[1].id}`)
  await mina.patch(`/posts/${posts[2].id}`, { title: '바꾼 제목' })
  await mina.comment(posts[3], '비밀 댓글')
  await db.deleteFrom('posts').where('id', '=', posts[3].id).execute()
  expect(await textsWith(server, '비밀')).toBe(6)
  expect(await search('비밀')).toEqual([])

  clock.advance(7 * DAY)
  await runJobs()

  expect(await textsWith(server, '비밀')).toBe(0)
  for (const query of ['글', '댓글', '고친 답변']) expect(await search(query)).toEqual(['남는 글'])
  expect(await search('제목')).toEqual(['바꾼 제목'])
  expect(await search('본문')).toEqual(['바꾼 제목', '남는 글'])
})

test('every answer of a long thread is found, and follows its post to another country', async () => {
  const { mina, posts, results } = await startWithTitles([{ title: '긴 글', countryCode: 'JP' }])
  const comments = []
  for (let index = 0; index < 260; index++)
    comments.push(await mina.comment(posts[0], `답변 ${index}`))

  await mina.patch(`/posts/${posts[0].id}`, { countryCode: 'TH' })

  for (const index of [0, 100, 248, 259]) {
    const { items } = await results(`답변 ${index}`, { scope: 'TH' })
    expect(items).toMatchObject([{ isClose: false, match: { commentId: comments[index].id } }])
  }
})

test('words that are split between a post and two of its many answers are found together', async () => {
  const { mina, posts, results } = await startWithTitles(['료칸 질문', '료칸 노천탕'])
  for (let index = 0; index < 12; index++) await mina.comment(posts[0], `노천탕 예약 ${index}`)
  await mina.comment(posts[0], '가이세키')

  const [first] = (await results('료칸 노천탕 예약 가이세키')).items
  expect(first).toMatchObject({ title: '료칸 질문', isClose: false })
})
