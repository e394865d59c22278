import { writeFileSync } from 'node:fs'
import { join } from 'node:path'
import { CompiledQuery } from 'kysely'
import { expect, test } from 'vitest'
import { DAY, HOUR, MINUTE } from '#server/platform/clock'
import { startServer, temporaryFolder } from '#server/testing/server'
import { questionsSince } from './queries'

test('a new community has no figures yet', async () => {
  const olive = await (await startServer()).operator()

  expect(await olive.get('/operator/health')).toEqual({
    questionCount: 0,
    answeredWithinDay: null,
    medianWaitMinutes: null,
    oldestUnanswered: null,
    failingJobs: [],
  })
})

test('health counts the last 30 days’ questions, and only others’ answers to them', async () => {
  const { members, operator, clock } = await startServer()
  const [mina, joon] = await members('Mina', 'Joon')
  const olive = await operator()
  async function answeredAfter(wait: number) {
    const question = await mina.ask()
    clock.advance(wait)
    await joon.comment(question)
  }
  await mina.ask({ title: 'Too long ago' })
  clock.advance(31 * DAY)
  for (const other of [{ kind: 'tip' }, { boardType: 'free' }, { boardType: 'inquiry' }])
    await mina.ask(other)
  await mina.delete(`/posts/${(await mina.ask()).id}`)
  const oldest = await mina.ask({ title: 'Anyone?' })
  await mina.comment(oldest, 'Still wondering')
  await joon.delete(`/comments/${(await joon.comment(oldest)).id}`)
  for (const wait of [10 * MINUTE, 2 * HOUR, 25 * HOUR, 20 * MINUTE]) await answeredAfter(wait)
  await mina.ask({ title: 'Its day is not over' })

  expect(await olive.get('/operator/health')).toMatchObject({
    questionCount: 5,
    answeredWithinDay: 3 / 5,
    medianWaitMinutes: 70,
    oldestUnanswered: { id: oldest.id, title: 'Anyone?' },
  })
})

test('the checklist names what is unset, and a provider’s mark once that provider is set up', async () => {
  async function unsetWith(settings) {
    const olive = await (await startServer(settings)).operator()
    return (await olive.get('/operator/checklist')).unset
  }
  const mark = join(temporaryFolder(), 'kakao.svg')
  writeFileSync(mark, '<svg/>')
  const some = {
    PUBLIC_URL: 'https://travel.example',
    RATE_LIMITS: 'on',
    CONTACT_EMAIL: 'help@travel.example',
    DATA_PROCESSORS: 'Example Cloud | hosting | KR',
    KAKAO_CLIENT_ID: 'id',
    KAKAO_CLIENT_SECRET: 'secret',
    KAKAO_ADMIN_KEY: 'key',
  }

  const atFirst = await unsetWith({})
  const later = await unsetWith(some)

  expect(atFirst.filter((step) => !later.includes(step))).toEqual([
    'publicUrl',
    'rateLimits',
    'contactEmail',
    'processors',
    'kakao',
  ])
  expect(later.filter((step) => !atFirst.includes(step))).toEqual(['kakaoMark'])
  expect(await unsetWith({ ...some, KAKAO_MARK_FILE: mark })).toEqual(
    later.filter((step) => step !== 'kakaoMark'),
  )
})

test.runIf(process.env.TEST_DIALECT === 'sqlite')(
  'health reads the last month’s questions, and not every post',
  async () => {
    const { db } = await startServer()
    const { sql, parameters } = questionsSince(db, '2027')
      .select('id')
      .orderBy('createdAt')
      .compile()
    const plan = await db.executeQuery(
      CompiledQuery.raw(`explain query plan ${sql}`, [...parameters]),
    )

    expect(plan.rows[0].detail).toContain('USING INDEX posts_asked')
  },
)
