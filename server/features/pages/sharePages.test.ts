import { randomUUID } from 'node:crypto'
import fc from 'fast-check'
import { expect, test } from 'vitest'
import { NOTICES } from '#content/notices'
import { deal, guide, GUIDES, inDays } from '#server/testing/guides'
import { uploadPhoto } from '#server/testing/media/uploads'
import { allReport, FIVE_REPORTERS } from '#server/testing/moderation'
import { openPage, wireBytes } from '#server/testing/pages'
import { startServer } from '#server/testing/server'

const SECRET = '보라펭귄'
const MARKUP = '"><img src=x onerror=alert(1)>'

/** Random syllables, which hardly compress. */
function noise(length: number, seed: number) {
  const codes = fc.sample(fc.noBias(fc.integer({ min: 0xac00, max: 0xd7a3 })), {
    numRuns: length,
    seed,
  })
  return String.fromCharCode(...codes)
}

test('Mina’s shared question has its preview, photo, answers, notices and ways in', async () => {
  const server = await startServer({ PUBLIC_URL: 'https://travel.example' })
  const [mina, joon] = await server.members('Mina', 'Joon')
  const photo = await uploadPhoto(server, mina)
  const post = await mina.ask({ body: '여기 어때요?\nhttps://map.example/a', mediaIds: [photo.id] })
  await joon.comment(post, '첫 번째 답변')
  const best = await joon.comment(post, '가장 좋은 답변')
  await mina.put(`/posts/${post.id}/acceptedComment`, { commentId: best.id })

  const { text } = await openPage(server, `/p/${post.id}`)
  for (const expected of [
    '<meta property="og:title" content="오사카 여행 질문"',
    '<meta property="og:description" content="여기 어때요? https://map.example/a"',
    `<meta property="og:url" content="https://travel.example/posts/${post.id}"`,
    `<meta property="og:image" content="https://travel.example${post.media[0].previewUrl}"`,
    `<img src="${post.media[0].previewUrl}"`,
    '<a href="https://map.example/a"',
    `href="/posts/${post.id}"`,
    `href="travelcommunity://posts/${post.id}"`,
    NOTICES.en.experience,
    NOTICES.en.emergency,
  ]) {
    expect(text).toContain(expected)
  }
  expect(text.match(/(?<=>)(첫 번째|가장 좋은) 답변/g)).toEqual(['가장 좋은 답변', '첫 번째 답변'])
})

test('an article reads in the reader’s language, and in Korean to a messenger', async () => {
  const server = await startServer()
  const { id, title, titleEn } = GUIDES.japanEarthquakes
  const heading = async (query: string, accepted: string) => {
    const { text } = await openPage(server, `/p/${id}${query}`, { 'accept-language': accepted })
    return /<h1.*?>(.*?)<\/h1>/.exec(text)?.[1]
  }

  expect(await heading('', 'ko-KR,ko;q=0.9,en;q=0.8')).toBe(title)
  expect(await heading('', '*')).toBe(title)
  expect(await heading('', 'fr')).toBe(titleEn)
  expect(await heading('?lang=en', 'ko')).toBe(titleEn)
  expect(await heading('?lang=xx&lang=yy', 'ko')).toBe(title)
})

test('a guide and a deal have notices of their own, and a guide its honest dates', async () => {
  const server = await startServer()
  const olive = await server.operator()
  const read = async (path) => (await openPage(server, `${path}?lang=en`)).text
  const { id } = GUIDES.japanEarthquakes

  const compiled = await read(`/p/${id}`)
  for (const expected of [
    NOTICES.en.guide,
    'Compiled from these sources on 5 Jan 2027',
    'tsunami',
  ]) {
    expect(compiled).toContain(expected)
  }
  expect(compiled).not.toMatch(/shared experience|Checked by|지진/)
  await olive.post(`/operator/articles/${id}/check`, {})
  expect(await read(`/p/${id}`)).toContain('Checked by the operator on')

  const offer = await read(`/b/${(await olive.post('/benefits', deal())).id}`)
  expect(offer).toContain('A partner offers this deal.')
  expect(offer).not.toContain('shared experience')
})

test('a link shows nothing that a guest may not see, even to its author', async () => {
  const server = await startServer()
  const mina = await server.member('Mina')
  const reporters = await server.members(...FIVE_REPORTERS)
  const secret = { title: SECRET, body: SECRET }
  const inquiry = await mina.ask({ ...secret, boardType: 'inquiry' })
  const [hidden, deleted, open] = [await mina.ask(secret), await mina.ask(secret), await mina.ask()]
  await allReport(reporters, hidden)
  await mina.delete(`/posts/${deleted.id}`)
  await allReport(reporters, await mina.comment(open, SECRET))
  const withdrawn = await mina.comment(open, SECRET)
  await reporters[0].comment(open, '답글이에요', { replyToId: withdrawn.id })
  await mina.delete(`/comments/${withdrawn.id}`)
  const pageOf = ({ id }) => openPage(server, `/p/${id}`, mina.authorization)

  const missing = await pageOf({ id: randomUUID() })
  expect(missing.headers.get('content-type')).toBe('text/html; charset=utf-8')
  for (const post of [inquiry, deleted, { id: 'cut-off' }]) {
    expect(await pageOf(post)).toMatchObject({ status: 404, text: missing.text })
  }
  expect((await pageOf(hidden)).text).toContain('Hidden pending review')
  for (const post of [hidden, open]) expect((await pageOf(post)).text).not.toContain(SECRET)
})

test('markup in a title, tag, answer, article or deal stays text', async () => {
  const server = await startServer()
  const [mallory, olive] = [await server.member('<img src=x>'), await server.operator()]
  const post = await mallory.ask({ title: MARKUP, body: MARKUP, hashtags: ['<img>'] })
  await mallory.comment(post, `https://a.example/${MARKUP}`)
  const article = await olive.post('/articles', guide({ title: MARKUP, body: MARKUP }))
  const url = 'https://a.example/"><img/src=x>'
  const benefit = await olive.post(
    '/benefits',
    deal({ partnerName: MARKUP, description: MARKUP, url }),
  )

  for (const path of [`/p/${post.id}`, `/p/${article.id}`, `/b/${benefit.id}`]) {
    const { text, headers } = await openPage(server, path)
    expect(text, path).toContain('onerror=alert(1)')
    expect(text, path).not.toMatch(/<img|<script(?! type="application\/ld\+json">)/)
    expect(headers.get('content-security-policy')).toContain("default-src 'none'")
  }
})

test('the longest thread and the longest article still fit 20 KB, and say where to read on', async () => {
  const server = await startServer()
  const [mina, olive] = [await server.member('Mina'), await server.operator()]
  const [longest, post] = [
    await mina.ask({ body: noise(5000, 0) }),
    await mina.ask({ body: noise(2000, 98) }),
  ]
  await olive.comment(longest, noise(1000, 97))
  for (let seed = 1; seed <= 60; seed++) await olive.comment(post, noise(1000, seed))
  const article = await olive.post('/articles', guide({ body: noise(20_000, 99) }))

  for (const { id } of [longest, post, article]) {
    expect(await wireBytes(server, `/p/${id}`, 'gzip')).toBeLessThanOrEqual(20_000)
    expect(await wireBytes(server, `/p/${id}`, 'br')).toBeLessThanOrEqual(20_000)
  }
  const { text } = await openPage(server, `/p/${post.id}`)
  const shown = text.match(/class="plain-comment"/g)?.length ?? 0
  expect(text).toContain(post.body)
  expect(shown).toBeGreaterThan(0)
  expect(text).toContain(`Read ${60 - shown} more`)
  expect((await openPage(server, `/p/${article.id}`)).text).toContain('Read on')
})

test('a link to a deal leads to the partner while it runs, and says so when it does not', async () => {
  const server = await startServer()
  const olive = await server.operator()
  const pageOf = async (fields) => {
    const { id } = await olive.post('/benefits', deal(fields))
    return (await openPage(server, `/b/${id}`)).text
  }

  expect(await pageOf({})).toContain(`href="${deal().url}"`)
  for (const [fields, notice, showsOffer] of [
    [{ validTo: inDays(-2) }, 'This deal has ended.', true],
    [{ active: false }, 'This deal is not available', false],
    [{ validFrom: inDays(2) }, 'This deal is not available', false],
  ]) {
    const text = await pageOf(fields)
    expect(text.includes(deal().description)).toBe(showsOffer)
    expect(text).toContain(notice)
    expect(text).not.toContain(deal().url)
  }
})
