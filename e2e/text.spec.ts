import { readdirSync, readFileSync } from 'node:fs'
import { openPicker, screen } from './support/boards'
import { openedSearchBox } from './support/search'
import { expect, test } from './support/test'

const MAP = 'https://example.com/maps/search/난바역+5번출구/@34.66,135.50,17z'
const HEBREW = 'שרה כהן'
const TOWER = `x${'\u0301\u0316'.repeat(28)}`.repeat(12)

test.use({ locale: 'ko-KR' })

/** Runs in the page: how far to the right of the name its time is drawn. */
function dateAfterName(line, name) {
  const texts = document.createTreeWalker(line, NodeFilter.SHOW_TEXT)
  const lefts = []
  while (texts.nextNode()) {
    const node = texts.currentNode
    for (const at of [node.data.indexOf(name), node.data.search(/방금|\d/)].filter(
      (at) => at >= 0,
    )) {
      const range = new Range()
      range.setStart(node, at)
      range.setEnd(node, at + 1)
      lefts.push(range.getBoundingClientRect().left)
    }
  }
  return lefts[1] - lefts[0]
}

test('links and phone numbers can be tapped, and no text disturbs its neighbours', async ({
  page,
  server,
}) => {
  const sarah = await server.member(HEBREW)
  const post = await sarah.ask({ title: TOWER, body: `여기${MAP}에서 만나요` })
  await sarah.comment(post, '2027-01-05에 06-1234-5678로 전화하세요')

  for (const path of [`/posts/${post.id}`, `/p/${post.id}`]) {
    await page.goto(path)
    const link = (name) => page.getByRole('link', { name, exact: true })
    await expect(link('example.com/maps/search/난바역…')).toHaveAttribute('href', MAP)
    await expect(link('06-1234-5678')).toHaveAttribute('href', 'tel:+81612345678')

    const title = page.getByRole('heading', { name: /^x/ })
    const { x, y, width } = await title.boundingBox()
    const above = () => page.screenshot({ clip: { x, y: y - 24, width, height: 20 } })
    const withTitle = await above()
    await title.evaluate((heading) => (heading.style.visibility = 'hidden'))
    expect((await above()).equals(withTitle), `nothing is drawn above the title at ${path}`).toBe(
      true,
    )
  }

  const byline = page.locator('p.detail', { hasText: HEBREW }).first()
  expect(await byline.evaluate(dateAfterName, HEBREW)).toBeGreaterThan(0)
})

test('a region or an island finds its cities', async ({ page }) => {
  await page.goto('/')
  await openPicker(page)
  for (const [typed, places] of [
    ['홋카이도', ['일본', '삿포로', '오타루', '하코다테', '후라노', '비에이']],
    ['palawan', ['필리핀', '푸에르토프린세사', '엘니도', '코론']],
  ]) {
    await openedSearchBox(page).fill(typed)
    await expect(screen(page).getByRole('button')).toContainText(places)
  }
})

test('no script needs a lookbehind, which Safari cannot read before 16.4', () => {
  const needsLookbehind = (name) => {
    const code = readFileSync(`dist/app/${name}`, 'utf8')
    // marked builds its own from strings, after trying this one.
    const pattern = code.includes('(?<=1)(?<!1)') ? /[^"`)]\(\?<[=!]/ : /\(\?<[=!]/
    return pattern.test(code)
  }
  const scripts = readdirSync('dist/app', { recursive: true }).filter((name) => /\.js$/.test(name))
  expect(scripts.length).toBeGreaterThan(10)
  // The one that sends an old engine to its notice tries one on purpose.
  expect(scripts.filter(needsLookbehind)).toEqual([expect.stringMatching(/^assets\/engine-/)])
})
