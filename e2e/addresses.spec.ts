import { goBack, openTab, row, rows, screen } from './support/boards'
import { heading, link, linkSaying } from './support/locators'
import { expect, test } from './support/test'

async function askAboutOsaka(server, fields = {}) {
  const mina = await server.member('Mina')
  const { id: cityId } = await mina.city('JP', 'Osaka')
  await mina.ask({ countryCode: 'VN', title: 'Da Nang in May' })
  return { mina, post: await mina.ask({ boardType: 'city', cityId, ...fields }) }
}

test('a link to Osaka’s board opens it with its filters, and leaves the saved scope alone', async ({
  page,
  server,
}) => {
  const { post } = await askAboutOsaka(server)

  await page.goto('/boards/jp/osaka?show=unanswered')
  await expect(rows(page)).toHaveCount(1)
  await expect(page).toHaveTitle(/Osaka travel questions/)
  await expect(linkSaying(page, 'Ask')).toHaveAttribute('href', new RegExp(post.cityId))
  await row(page, post.title).click()
  await expect(heading(page, post.title)).toBeVisible()
  // A browser's Share would otherwise send the board's address for the post.
  await expect(page.locator('link[rel=canonical]')).toHaveCount(0)
  await goBack(page)
  await expect(page).toHaveURL('/boards/jp/osaka?show=unanswered')

  await openTab(page, 'Boards')
  await expect(row(page, 'Da Nang in May')).toBeVisible()

  expect((await page.goto('/boards/jp/atlantis')).status()).toBe(404)
  await expect(screen(page).getByRole('link', { name: /home/i })).toBeVisible()
})

test.describe('with JavaScript off', () => {
  test.use({ javaScriptEnabled: false })

  test('a reader gets from the front page to a post, and down to its answer', async ({
    page,
    server,
  }) => {
    const { mina, post } = await askAboutOsaka(server, { body: '긴 글\n'.repeat(80) })
    await mina.comment(post, 'Stay in Namba.')

    await page.goto('/', { waitUntil: 'load' })
    for (const name of ['Boards', 'Japan', 'Osaka']) await link(page, name).click()
    await row(page, post.title).click()
    await expect(heading(page, post.title)).toBeInViewport()
    await page.keyboard.press('End')
    await expect(linkSaying(page, 'See the Osaka board')).toBeInViewport()
    expect(await screen(page).innerText()).toContain('Stay in Namba.')
  })
})

test('a browser’s XML parser reads the feed and the sitemaps', async ({ page, server }) => {
  const title = '<b>A & B</b> ]]> \uffff'
  await askAboutOsaka(server, { title })
  await page.goto('/')

  const parse = (path) =>
    page.evaluate(async (path) => {
      const xml = new DOMParser().parseFromString(await (await fetch(path)).text(), 'text/xml')
      return xml.querySelector('parsererror, item > title, loc').textContent
    }, path)
  expect(await parse('/feed.xml')).toContain('<b>A & B</b> ]]>')
  for (const path of ['/sitemap.xml', '/sitemaps/site.xml', '/sitemaps/posts/1.xml']) {
    expect(await parse(path)).toMatch(/^http:/)
  }
})
