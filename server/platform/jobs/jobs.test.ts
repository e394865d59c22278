import { expect, test } from 'vitest'
import { startServer, usesPostgres } from '#server/testing/server'
import { HOUR, MINUTE, SECOND } from '../clock'
import { defineBatchJob } from './batches'
import { defineJob, recurringJob, RetryLater } from './job'
import { JobRunner } from './runner'

const greet = defineJob<{ name: string }>('greet')

async function startWith(handle) {
  const { platform, clock } = await startServer()
  const calls = []
  const handler = greet.handle(async ({ name }) => handle(calls.push(name)))
  const newRunner = () => new JobRunner(platform, [handler])
  const enqueue = (name) => platform.write((trx) => greet.enqueue(trx, { name }))
  async function callsAfter(ms) {
    clock.advance(ms)
    await newRunner().drain()
    return calls.length
  }
  return { platform, calls, newRunner, enqueue, callsAfter }
}

test('a job exists only if its cause was saved, and a failed write spoils no other', async () => {
  const { platform, calls, enqueue, callsAfter } = await startWith(() => null)
  const failing = platform.write(async (trx) => {
    await greet.enqueue(trx, { name: 'Joon' })
    throw new Error('refused')
  })
  const outcomes = await Promise.allSettled([failing, enqueue('Mina')])
  await callsAfter(0)

  expect(outcomes.map(({ status }) => status)).toEqual(['rejected', 'fulfilled'])
  expect(calls).toEqual(['Mina'])
})

test('two runners share the jobs and run each once', async () => {
  const { calls, enqueue, newRunner } = await startWith(() => null)
  const names = Array.from({ length: 60 }, (_, n) => `member ${n}`)
  await Promise.all(names.map(enqueue))
  await Promise.all([newRunner().drain(), newRunner().drain()])

  expect(calls.toSorted()).toEqual(names.toSorted())
})

test('a failing job backs off from ten seconds until it succeeds', async () => {
  const { enqueue, callsAfter } = await startWith(
    (call) => call < 3 && Promise.reject(new Error('away')),
  )
  await enqueue('Mina')

  expect(await callsAfter(0)).toBe(1)
  expect(await callsAfter(9 * SECOND)).toBe(1)
  expect(await callsAfter(4 * SECOND)).toBe(2)
  expect(await callsAfter(19 * SECOND)).toBe(2)
  expect(await callsAfter(7 * SECOND)).toBe(3)
  expect(await callsAfter(HOUR)).toBe(3)
})

test('a job waits as long as its handler asks', async () => {
  const { enqueue, callsAfter } = await startWith(
    (call) => call === 1 && Promise.reject(new RetryLater(5 * MINUTE)),
  )
  await enqueue('Mina')

  expect(await callsAfter(0)).toBe(1)
  expect(await callsAfter(4 * MINUTE)).toBe(1)
  expect(await callsAfter(MINUTE)).toBe(2)
})

test('a recurring job runs once per interval, however many processes schedule it', async () => {
  const { platform, clock } = await startServer()
  let runs = 0
  const runners = [1, 2].map(
    () => new JobRunner(platform, [recurringJob('sweep', HOUR, async () => void runs++)]),
  )
  for (const runner of runners) await runner.scheduleRecurring()
  for (const wait of [0, MINUTE, HOUR]) {
    clock.advance(wait)
    await Promise.all(runners.map((runner) => runner.drain()))
  }

  expect(runs).toBe(2)
})

test('an urgent job is done while mass work fills every place that it may', async () => {
  const { platform } = await startServer()
  const [mail, chore] = [defineJob('mail', 'urgent'), defineJob('chore', 'bulk')]
  let endChores
  const mailed = new Promise((resolve) => (endChores = resolve))
  const order = []
  await platform.write(async (trx) => {
    for (let n = 0; n < 100; n++) await chore.enqueue(trx, null)
    await mail.enqueue(trx, null)
  })

  await new JobRunner(platform, [
    chore.handle(async () => void (await mailed, order.push('chore'))),
    mail.handle(async () => endChores(order.push('mail'))),
  ]).drain()

  expect(order).toEqual(['mail', ...Array(100).fill('chore')])
})

test('slight jobs share a commit, and one that has grown meanwhile is still finished', async () => {
  const { platform, db } = await startServer()
  const countDown = defineBatchJob<{ left: number }>('count down', 'normal')
  const transactions = []
  const handler = countDown.handle(
    platform,
    async (trx, { left }) => (transactions.push(trx), left > 1 ? { left: left - 1 } : null),
    () => true,
  )
  for (const left of [1, 1, 3]) await platform.write((trx) => countDown.enqueue(trx, { left }))

  await new JobRunner(platform, [handler]).drain()

  expect(transactions).toHaveLength(5)
  if (!usesPostgres) expect(new Set(transactions.slice(0, 3)).size).toBe(1)
  const left = db.selectFrom('jobs').selectAll().where('name', '=', 'count down')
  expect(await left.execute()).toEqual([])
})

test('a batch job that fails midway goes on from its last saved batch', async () => {
  const { platform, db, clock } = await startServer()
  const count = defineBatchJob<{ n: number }>('count')
  let failAt = 25
  const handler = count.handle(platform, async (trx, { n }) => {
    await trx
      .insertInto('shippedContent')
      .values({ key: `counted ${n}` })
      .execute()
    if (n === failAt) throw new Error('away')
    return n < 30 ? { n: n + 1 } : null
  })
  const counted = db.selectFrom('shippedContent').select('key').where('key', 'like', 'counted%')
  await platform.write((trx) => count.enqueue(trx, { n: 1 }))

  await new JobRunner(platform, [handler]).drain()
  expect(await counted.execute()).toHaveLength(24)
  failAt = 0
  clock.advance(MINUTE)
  await new JobRunner(platform, [handler]).drain()

  expect(await counted.execute()).toHaveLength(30)
  expect(await db.selectFrom('jobs').selectAll().where('name', '=', 'count').execute()).toEqual([])
})
