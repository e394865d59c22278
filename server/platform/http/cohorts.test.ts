import Fastify from 'fastify'
import { expect, test } from 'vitest'
import { startInCohorts } from './cohorts'

test('a burst of any size is answered whole, and starts in the order in which it came', async () => {
  const app = Fastify()
  const started = []
  startInCohorts(app)
  app.get('/:n', async ({ params }) => started.push(Number(params.n)))

  for (const size of [1, 7, 8, 9, 50]) {
    const burst = Array.from({ length: size }, (_, n) => n)
    await Promise.all(burst.map((n) => app.inject(`/${n}`)))
    expect(started.splice(0)).toEqual(burst)
  }
})
