import { randomUUID } from 'node:crypto'
import { resolve } from 'node:path'
import { expect, onTestFinished, test, vi } from 'vitest'
import { pathTo, SCREEN_PATHS } from '#contract/addresses'
import { buildApp } from '#server/app'
import { seedSamples } from '#server/features/samples/service'
import { deal, GUIDES } from '#server/testing/guides'
import { allReport, FIVE_REPORTERS } from '#server/testing/moderation'
import { startServer } from '#server/testing/server'

const SITE = 'https://travel.example'
const APP_SCRIPT = '/assets/app-'

/** The server with the app's page, and a way to read an address as a crawler does. */
async function startSite(settings = {}) {
  const server = await startServer({ PUBLIC_URL: SITE, ...settings })
  const app = await buildApp(server.platform, { webRoot: resolve('dist/app') })
  onTestFinished(() => app.close())

  async function crawl(url: string, headers = {}) {
    const { statusCode, body } = await app.inject({ url, headers })
    const find = (pattern) => pattern.exec(body)?.[1]
    return {
      status: statusCode,
      text: body,
      startsApp: body.includes(APP_SCRIPT),
      title: find(/property="og:title" content="(.*?)"/),
      description: find(/name="description" content="(.*?)"/),
      image: find(/property="og:image" content="(.*?)"/),
      canonical: find(/rel="canonical" href="(.*?)"/)?.replace(SITE, ''),
      isIndexed: !body.includes('content="noindex"'),
      data: JSON.parse(find(/ld\+json">(.*?)<\/script>/s) ?? 'null'),
    }
  }
  return { ...server, crawl }
}

test('every public address has a preview, and one canonical address however it is reached', async () => {
  const { crawl, member, operator } = await startSite()
  const post = await (await member('Mina')).ask()
  const benefit = await (await operator()).post('/benefits', deal())
  const guide = GUIDES.japanMoney

  for (const [canonical, title, ...others] of [
    ['/', '여행 커뮤니티', '/home', '/?utm_source=kakao'],
    ['/boards', '여행 질문 게시판', '/boards/?sort=likes'],
    ['/boards/jp', '일본 여행 질문과 답변', '/boards/JP', '/boards/jp?kind=nonsense&kind=tip'],
    ['/boards/jp/osaka', '오사카 여행 질문과 답변', '/boards/jp/Osaka?show=unanswered'],
    ['/community', '자유 게시판'],
    ['/articles', '여행 정보'],
    ['/benefits', '여행 혜택'],
    [`/posts/${post.id}`, post.title, `/p/${post.id}`, `/articles/${post.id}`],
    [`/articles/${guide.id}`, guide.title, `/p/${guide.id}`, `/posts/${guide.id}`],
    [`/benefits/${benefit.id}`, benefit.partnerName, `/b/${benefit.id}`],
    ['/emergency/VN', '베트남 · 긴급 도움', '/help?country=vn'],
    ['/terms', '이용약관', '/about/terms'],
  ]) {
    for (const path of [canonical, ...others]) {
      const page = await crawl(path)
      const image = `${SITE}/icon-512.png`
      expect(page, path).toMatchObject({ status: 200, canonical, title, image, isIndexed: true })
      expect(page.description, path).toBeTruthy()
      expect(page.text.match(/<title>|name="description"/g), path).toHaveLength(2)
    }
  }
})

test('every screen starts the app, and the private ones stay out of search engines', async () => {
  const { crawl, member } = await startSite()
  const { id } = await member('Mina')
  const fixed = Object.values(SCREEN_PATHS).filter((path) => !path.includes(':'))
  const indexed = []

  for (const path of [...fixed, '/community?board=inquiry', pathTo(SCREEN_PATHS.member, id)]) {
    const page = await crawl(path)
    expect(page, path).toMatchObject({ status: 200, startsApp: true, title: expect.any(String) })
    if (page.isIndexed) indexed.push(path)
  }
  expect(indexed).toEqual(['/home', '/boards', '/community', '/benefits', '/articles', '/help'])
  expect((await crawl('/my/bookmarks', { 'accept-language': 'en' })).title).toBe('My page')
})

test('what a guest cannot open answers 404, even to its author, and still starts the app', async () => {
  const { crawl, member, members } = await startSite()
  const mina = await member('Mina')
  const [inquiry, hidden, deleted] = [
    await mina.ask({ boardType: 'inquiry' }),
    await mina.ask(),
    await mina.ask(),
  ]
  await allReport(await members(...FIVE_REPORTERS), hidden)
  await mina.delete(`/posts/${deleted.id}`)

  for (const path of [
    ...[inquiry, hidden, deleted, { id: 'cut-off' }].map(({ id }) => `/posts/${id}`),
    ...['benefits', 'members', 'articles'].map((section) => `/${section}/${randomUUID()}`),
    ...['/nowhere', '/boards/zz', '/boards/japan', '/boards/jp/hanoi', '/help/bored', '/my/x'],
  ]) {
    const page = await crawl(path, mina.authorization)
    expect(page, path).toMatchObject({ status: 404, startsApp: true, canonical: undefined })
    expect(page.text, path).not.toContain(inquiry.title)
  }
})

test('without the database the app still starts, and crawlers are told to come back', async () => {
  const { crawl, db } = await startSite()
  vi.spyOn(db.getExecutor(), 'provideConnection').mockRejectedValue(new Error('It is away'))

  for (const path of ['/', '/boards']) {
    expect(await crawl(path)).toMatchObject({ status: 503, startsApp: true })
  }
  expect((await crawl('/help')).status).toBe(200)
})

test('a question carries its answers as data, and leads to its board and related questions', async () => {
  const { crawl, members, guest } = await startSite()
  const [mina, joon] = await members('Mina', 'Joon')
  const osaka = { boardType: 'city', cityId: (await guest.city('JP', 'Osaka')).id }
  const related = await joon.ask({ ...osaka, title: '난바 숙소' })
  const review = await joon.ask({ ...osaka, kind: 'review' })
  const body = "</script></noscript><!-- <img src=x> $& $' &amp;"
  const post = await mina.ask({ ...osaka, body })
  const other = await joon.comment(post, '우메다요')
  const best = await joon.comment(post, '난바요')
  await mina.comment(post, '고마워요', { replyToId: other.id })
  await mina.put(`/posts/${post.id}/acceptedComment`, { commentId: best.id })

  for (const path of [`/posts/${post.id}`, `/p/${post.id}`]) {
    const { data, text } = await crawl(path)
    expect(data).toMatchObject({
      '@type': 'QAPage',
      mainEntity: {
        text: body,
        author: { name: 'Mina' },
        answerCount: 2,
        acceptedAnswer: { text: '난바요' },
        suggestedAnswer: [{ text: '우메다요' }],
      },
    })
    expect(text).not.toMatch(/<img|<\/script><\/noscript>/)
    expect(text).toContain('href="/boards/jp/osaka"')
    expect(text).toContain(`href="/posts/${related.id}"`)
    expect(text).not.toContain(review.id)
  }
  expect((await crawl(`/posts/${review.id}`)).data).toBeNull()
  expect((await crawl(`/articles/${GUIDES.japanMoney.id}`)).data).toMatchObject({
    '@type': 'Article',
    headline: GUIDES.japanMoney.title,
  })
  const reviews = (await crawl('/boards/jp/osaka?kind=review')).text
  expect([review, post].map(({ id }) => reviews.includes(id))).toEqual([true, false])
})

test('a first page is whole in the HTML, and readers at the same moment each get their own', async () => {
  const { crawl, members } = await startSite()
  const [mina, joon] = await members('Mina', 'Joon')
  const posts = []
  for (let n = 1; n <= 12; n++) posts.push(await mina.ask({ title: `질문 ${n}번` }))
  for (let n = 1; n <= 6; n++) await joon.comment(posts[0], `답변 ${n}번`)
  const words = async (path, language) =>
    (await crawl(path, { 'accept-language': language })).text.replace(/<script.*?<\/script>/gs, '')

  const [home, board, post, english] = await Promise.all([
    words('/', 'ko'),
    words('/boards/jp?utm_source=secret', 'ko'),
    words(`/posts/${posts[0].id}`, 'ko'),
    words('/', 'en'),
  ])
  for (const page of [home, board, english]) expect(page.match(/질문 \d+번/g)).toHaveLength(12)
  expect(post.match(/답변 \d번/g)).toHaveLength(6)
  const asking = [home, english].map((page) => /질문하기|\bAsk\b/.exec(page)[0])
  expect(asking).toEqual(['질문하기', 'Ask'])
  expect(await words('/community', 'ko')).not.toContain('secret')
})

test('the server can draw every kind of sample post, at both of its addresses', async () => {
  const { crawl, platform, guest } = await startSite()
  await seedSamples(platform, 60)
  const { items } = await guest.get('/posts?limit=100')

  expect(items.some(({ media }) => media.length)).toBe(true)
  for (const { id } of items) {
    for (const path of [`/posts/${id}`, `/p/${id}`])
      expect((await crawl(path)).status, path).toBe(200)
  }
})

test('a post leaves Home, its board and its neighbour’s page as soon as it is deleted', async () => {
  const { crawl, member } = await startSite()
  const mina = await member('Mina')
  const [neighbour, post] = [await mina.ask(), await mina.ask({ title: '보라펭귄' })]
  const pages = ['/', '/boards/jp', `/posts/${neighbour.id}`]
  const showing = async () =>
    (await Promise.all(pages.map((path) => crawl(path)))).map(({ text }) =>
      text.includes(post.title),
    )

  for (let again = 0; again < 3; again++) expect(await showing()).toEqual([true, true, true])
  await mina.delete(`/posts/${post.id}`)
  expect(await showing()).toEqual([false, false, false])
})

test('a board keeps its address when its city is renamed, and a namesake gets another', async () => {
  const { crawl, operator } = await startSite()
  const olive = await operator()
  const names = { nameKo: '아오시마', nameEn: 'Aoshima' }
  const city = await olive.post('/cities', { ...names, countryCode: 'JP' })
  await olive.patch(`/cities/${city.id}`, { nameKo: '고양이섬', nameEn: 'Cat Island' })
  await olive.post('/cities', { ...names, countryCode: 'JP' })

  expect((await crawl('/boards/jp/aoshima')).title).toContain('고양이섬')
  expect((await crawl('/boards/jp/aoshima-2')).title).toContain('아오시마')
})

test('the front page proves the site to Naver and Google, from a code or a pasted tag', async () => {
  const tag = '<meta name="naver-site-verification" content="a1b2c3" />'
  const { crawl } = await startSite({
    NAVER_SITE_VERIFICATION: tag,
    GOOGLE_SITE_VERIFICATION: 'x-Y_z',
  })
  const { text } = await crawl('/')

  expect(text).toContain(tag)
  expect(text).toContain('<meta name="google-site-verification" content="x-Y_z" />')
})
