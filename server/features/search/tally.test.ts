import fc from 'fast-check'
import { expect, test } from 'vitest'
import { bestKeys } from './tally'

const keys = fc
  .uniqueArray(fc.integer({ min: 1, max: 60 }), { maxLength: 40 })
  .map((list) => new Uint32Array(list).sort())

test('the texts proposed are those with most evidence', () => {
  const lists = fc.array(fc.record({ keys, gain: fc.integer({ min: 1, max: 3 }) }))
  const weightOf = (key) => 1 / (1 + (key % 2))
  fc.assert(
    fc.property(lists, fc.integer({ min: 1, max: 12 }), (lists, count) => {
      const scoreOf = (key) =>
        weightOf(key) * lists.reduce((sum, it) => sum + (it.keys.includes(key) ? it.gain : 0), 0)
      const scores = [...new Set(lists.flatMap((it) => [...it.keys]))].map(scoreOf)
      const best = bestKeys(lists, weightOf, count).map(({ key }) => key)
      expect(best.map(scoreOf)).toEqual(scores.sort((a, b) => b - a).slice(0, count))
      expect(new Set(best).size).toBe(best.length)
    }),
  )
})
