import {
  askMany,
  chooseCountry,
  goBack,
  openPicker,
  openTab,
  row,
  rows,
  rowTitles,
  screen,
  scrollTo,
  scrollTop,
} from './support/boards'
import { button, heading, linkSaying } from './support/locators'
import { expectScreenSeen } from './support/seen'
import { expect, test } from './support/test'

const placeButton = (page, name) => page.getByRole('link', { name: `${name}, change country` })
const savedScope = (page) => page.evaluate(() => JSON.parse(localStorage.getItem('scope')))

let mina, osaka

test.beforeEach(async ({ server }) => {
  mina = await server.member('Mina')
  osaka = await mina.city('JP', 'Osaka')
  await mina.ask({ boardType: 'city', cityId: osaka.id, title: 'Dinner in Osaka' })
  await mina.ask({ countryCode: 'JP', title: 'Rail pass' })
  await mina.ask({ countryCode: 'VN', title: 'Da Nang in May' })
})

test('the address names each place that is chosen, and the screen and its filters stay', async ({
  page,
}) => {
  await page.goto('/home')
  await openTab(page, 'Boards')
  await button(page, 'Most liked').click()
  await expect(page).toHaveURL('/boards?sort=likes')
  const content = await screen(page).elementHandle()

  await button(page, 'Japan').click()
  await expect(page).toHaveURL('/boards/jp?sort=likes')
  await button(page, 'Osaka').click()
  await expect(page).toHaveURL('/boards/jp/osaka?sort=likes')
  await expect(rowTitles(page)).toHaveText(['Dinner in Osaka'])
  await expect(button(page, 'Osaka')).toBeFocused()
  await button(page, 'Newest').click()
  await expect(page).toHaveURL('/boards/jp/osaka')
  await expect(button(page, 'Newest')).toHaveAttribute('aria-pressed', 'true')

  await chooseCountry(page, 'Vietnam')
  await expect(page).toHaveURL('/boards/vn')
  await expect(rowTitles(page)).toHaveText(['Da Nang in May'])
  await chooseCountry(page, 'All countries')
  await expect(page).toHaveURL('/boards')
  await expect(rows(page)).toHaveCount(3)
  expect(await screen(page).evaluate((now, before) => now === before, content)).toBe(true)

  await page.goBack()
  await expect(page).toHaveURL('/home')
  await expectScreenSeen(page)
})

test('a board’s link opens in the Boards tab, and only a choice changes the saved scope', async ({
  page,
}) => {
  await page.goto('/home')
  await button(page, 'Vietnam').click()

  await page.goto('/boards/jp/osaka')
  await expect(page.getByRole('tab', { name: 'Boards' })).toHaveAttribute('aria-selected', 'true')
  await expect(placeButton(page, 'Osaka')).toBeVisible()
  await expect(button(page, 'Osaka')).toHaveAttribute('aria-pressed', 'true')
  await expect(linkSaying(page, 'Ask')).toHaveAttribute('href', new RegExp(osaka.id))
  await openPicker(page)
  await goBack(page)
  await expect(page).toHaveURL('/boards/jp/osaka')
  await expect(rowTitles(page)).toHaveText(['Dinner in Osaka'])

  await openTab(page, 'Boards')
  await expect(page).toHaveURL('/boards/vn')
  await expect(rowTitles(page)).toHaveText(['Da Nang in May'])
  await page.goBack()
  await expect(rowTitles(page)).toHaveText(['Dinner in Osaka'])
  expect(await savedScope(page)).toEqual({ countryCode: 'VN', city: null })

  await button(page, 'All').click()
  await expect(page).toHaveURL('/boards/jp')
  expect(await savedScope(page)).toEqual({ countryCode: 'JP', city: null })
})

test('from a linked board, the picker leads to the saved scope too', async ({ page }) => {
  await page.goto('/boards/jp')
  await chooseCountry(page, 'All countries')
  await expect(page).toHaveURL('/boards')
  await expect(rows(page)).toHaveCount(3)
})

test('the tab and the bare address show the saved scope under its own address', async ({
  page,
}) => {
  await page.goto('/boards')
  await openTab(page, 'Home')
  await chooseCountry(page, 'Japan', 'Osaka')
  await openTab(page, 'Boards')
  await expect(page).toHaveURL('/boards/jp/osaka')
  await expect(rowTitles(page)).toHaveText(['Dinner in Osaka'])

  await page.goto('/boards?sort=likes')
  await expect(page).toHaveURL('/boards/jp/osaka?sort=likes')
  await expect(rowTitles(page)).toHaveText(['Dinner in Osaka'])
  await expectScreenSeen(page)
})

test('a city’s board keeps its place behind a post and another tab', async ({ page }) => {
  await askMany(mina, 12, { boardType: 'city', cityId: osaka.id })
  await page.goto('/boards')
  await chooseCountry(page, 'Japan', 'Osaka')
  await expect(rows(page)).toHaveCount(13)
  await scrollTo(page, 500)
  await expect.poll(() => scrollTop(page)).toBe(500)

  await row(page, 'Question 6').click()
  await expect(heading(page, 'Question 6')).toBeVisible()
  await goBack(page)
  await openTab(page, 'My')
  await openTab(page, 'Boards')
  await expect(page).toHaveURL('/boards/jp/osaka')
  expect(await scrollTop(page)).toBe(500)
})

test('a city that release 1.0 saved shows while no cities can be had, and then gets its address', async ({
  page,
  context,
}) => {
  const { id, nameKo, nameEn } = osaka
  await page.goto('/home')
  await page.evaluate(
    (city) => localStorage.setItem('scope', JSON.stringify({ countryCode: 'JP', city })),
    { id, nameKo, nameEn },
  )
  await page.route('**/api/countries/JP/cities', (route) => route.abort())

  await page.goto('/boards')
  await expect(placeButton(page, 'Osaka')).toBeVisible()
  await expect(rowTitles(page)).toHaveText(['Dinner in Osaka'])
  await context.setOffline(true)
  await openTab(page, 'Home')
  await openTab(page, 'Boards')
  await expect(rowTitles(page)).toHaveText(['Dinner in Osaka'])
  await expect(page).toHaveURL('/boards')

  await page.unrouteAll()
  await context.setOffline(false)
  await expect(page).toHaveURL('/boards/jp/osaka')
  await expect(rowTitles(page)).toHaveText(['Dinner in Osaka'])
})

test('the chip of a city far along the row is in view, however its board is reached', async ({
  page,
}) => {
  const { nameEn, slug } = (await mina.get('/countries/JP/cities')).items.at(-1)
  await page.goto(`/boards/jp/${slug}`)
  await expect(button(page, nameEn)).toBeInViewport()

  await button(page, nameEn).click()
  await page.goto('/home')
  await expect(button(page, nameEn)).toBeInViewport()
  await openTab(page, 'Boards')
  await expect(button(page, nameEn)).toBeInViewport()
})
