import {
  askMany,
  goBack,
  openTab,
  pullToRefresh,
  row,
  rows,
  rowTitles,
  screen,
  scrollTo,
  scrollToRow,
} from './support/boards'
import { expect, expectAccessible, signIn, test } from './support/test'

const countdown = (from: number) =>
  Array.from({ length: from }, (_, index) => `Question ${from - index}`)

const isLaterPage = (url: URL) => url.pathname === '/api/posts' && url.searchParams.has('cursor')

test.describe('on a screen tall enough to hold every loaded row', () => {
  test.use({ viewport: { width: 390, height: 1200 } })

  test('all 45 posts show once, though three more arrive between pages', async ({
    page,
    server,
  }) => {
    const mina = await server.member('Mina')
    await askMany(mina, 45)
    await page.goto('/boards')
    await expect(rows(page)).toHaveCount(20)

    for (const title of ['Late 1', 'Late 2', 'Late 3']) await mina.ask({ title })
    await scrollToRow(page, 'Question 1')
    await expect(rowTitles(page)).toHaveText(countdown(45))

    await scrollTo(page, 0)
    await pullToRefresh(page)
    await expect(rowTitles(page).first()).toHaveText('Late 3')
  })

  test('a post that loses its like between pages is not shown twice', async ({ page, server }) => {
    const mina = await server.member('Mina')
    const [oldest] = await askMany(mina, 45)
    await mina.post(`/posts/${oldest.id}/like`, { on: true })
    await page.goto('/boards')
    await page.getByRole('button', { name: 'Most liked' }).click()
    await expect(rowTitles(page).first()).toHaveText('Question 1')

    await mina.post(`/posts/${oldest.id}/like`, { on: false })
    await scrollToRow(page, 'Question 2')
    await expect(rowTitles(page)).toHaveText(['Question 1', ...countdown(45).slice(0, -1)])
  })
})

test('Joon likes row 47 and comes back to it, in place and with its new count', async ({
  page,
  server,
}) => {
  const [mina, joon] = await server.members('Mina', 'Joon')
  await askMany(mina, 70)
  await signIn(page, joon, '/boards')
  const row47 = row(page, 'Question 24')
  await scrollToRow(page, 'Question 24')
  const place = await row47.boundingBox()

  await row47.click()
  await page.getByRole('button', { name: /^Like/ }).click()
  await goBack(page)

  await expect(row47.getByRole('img', { name: '1 like' })).toBeVisible()
  await expect.poll(() => row47.boundingBox()).toEqual(place)
})

test('after 1,000 rows the page holds no more than 100, and the first ones come back', async ({
  page,
  server,
}) => {
  await askMany(await server.member('Mina'), 1000)
  await page.goto('/boards')

  await scrollToRow(page, 'Question 1')
  await expect.poll(() => rows(page).count()).toBeLessThanOrEqual(100)

  await scrollTo(page, 0)
  await expect(row(page, 'Question 1000')).toBeInViewport()
})

test('a failed page keeps the rows above it and can be tried again', async ({ page, server }) => {
  await askMany(await server.member('Mina'), 25)
  await page.route(isLaterPage, (route) => route.fulfill({ status: 502, body: 'Bad Gateway' }), {
    times: 1,
  })
  await page.goto('/boards')
  await scrollToRow(page, 'Question 6')
  await expect(screen(page).getByText('The service is unavailable for a moment.')).toBeVisible()

  await page.getByRole('button', { name: 'Try again' }).click()
  await expect(rows(page)).toHaveCount(25)
})

test('a server error is not called offline, and a lost connection is', async ({ page, server }) => {
  await (await server.member('Mina')).ask({ title: 'Rail pass' })
  await page.route('**/api/posts?*', (route) => route.fulfill({ status: 500, body: '' }))
  await page.goto('/my')
  await openTab(page, 'Boards')
  await expect(page.getByText('Something went wrong on our side.')).toBeVisible()
  await expectAccessible(page)

  await page.route('**/api/posts?*', (route) => route.abort())
  await page.getByRole('button', { name: 'Try again' }).click()
  await expect(page.getByText('You are offline', { exact: true })).toBeVisible()

  await page.unrouteAll()
  await page.getByRole('button', { name: 'Try again' }).click()
  await expect(rowTitles(page)).toHaveText(['Rail pass'])
})
