import { beforeAll, describe, expect, test, vi } from 'vitest'
import { ERRORS } from '#contract/errors'
import { LANGUAGES } from '#contract/languages'

const bundles = vi.hoisted(() => {
  vi.stubGlobal('navigator', { language: 'ko-KR' })
  return []
})

vi.mock('./index', async (importOriginal) => {
  const original = await importOriginal()
  return {
    ...original,
    defineMessages(messages) {
      const t = original.defineMessages(messages)
      bundles.push({ ko: flatten(messages.ko), en: flatten(messages.en), t })
      return t
    },
  }
})

const { language } = await import('./index')
const { defineMessages } = await vi.importActual('./index')
const { problemMessage } = await import('./problemMessage')

function flatten(tree, prefix = '') {
  return Object.entries(tree).flatMap(([key, value]) =>
    typeof value === 'string' ? [[prefix + key, value]] : flatten(value, `${prefix}${key}.`),
  )
}

const blanks = (text: string) => [...new Set(text.match(/\{\w+\}/g))].sort()

/** Values that leave each blank as it stands. */
const asWritten = (text: string) =>
  Object.fromEntries(blanks(text).map((blank) => [blank.slice(1, -1), blank]))

describe('screen messages', () => {
  beforeAll(() =>
    Promise.all(Object.values(import.meta.glob('./messages/*.ts')).map((load) => load())),
  )

  test('Korean and English have the same keys and fill in the same values', () => {
    expect(bundles.length).toBeGreaterThan(0)
    const outline = (messages) =>
      Object.fromEntries(messages.map(([key, text]) => [key, blanks(text)]))
    for (const { ko, en } of bundles) expect(outline(en)).toEqual(outline(ko))
  })

  test.each(LANGUAGES)('every %s message is found, and shows no markup', (chosen) => {
    language.value = chosen
    for (const { t, [chosen]: messages } of bundles) {
      for (const [key, text] of messages) {
        expect(text.split(' | '), key).toContain(t(key, asWritten(text)))
        expect(text.split('|').length, key).toBeLessThanOrEqual(2)
        expect(t(key), key).not.toMatch(/[{|}]/)
      }
    }
  })
})

describe('a message with values', () => {
  const message = (en: string, values) => {
    language.value = 'en'
    return defineMessages({ ko: { a: { b: '' } }, en: { a: { b: en } } })('a.b', values)
  }

  test('only a count of one takes the singular', () => {
    const likes = (count) => message('1 like | {count} likes', { count })
    expect([0, 1, 2].map(likes)).toEqual(['0 likes', '1 like', '2 likes'])
  })

  test('a member’s words are filled in as they were typed', () => {
    const name = '$& {count} | <b>'
    expect(message('{name} has {count}', { name, count: 1 })).toBe(`${name} has 1`)
  })
})

test.each(Object.entries(ERRORS))('%s is explained in both languages', (code, [, english]) => {
  const details = asWritten(english)

  language.value = 'en'
  expect(problemMessage({ code, details })).toBe(english)

  language.value = 'ko'
  const korean = problemMessage({ code, details })
  expect(korean).toMatch(/[가-힣]/)
  expect(blanks(korean)).toEqual(blanks(english))
})
