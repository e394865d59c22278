import { GUIDES } from '#server/testing/guides'
import { askMany } from './support/boards'
import { button, field, heading, link, linkSaying } from './support/locators'
import { expect, expectAccessible, signIn, test } from './support/test'

test.use({ viewport: { width: 1440, height: 900 }, isMobile: false, hasTouch: false })

const rowOf = (page, number) =>
  linkSaying(page, new RegExp(`Question ${number}\\b`)).and(page.locator('.post-row'))

async function expectOpen(page, number) {
  await expect(heading(page, `Question ${number}`)).toBeVisible()
  await expect(page.getByRole('main')).toHaveCount(1)
  await expect(rowOf(page, number)).toBeInViewport()
}

test('the list stays beside the open post, through Back, a filter, a reload and a narrow window', async ({
  page,
  server,
}) => {
  const posts = await askMany(await server.member('Mina'), 12)
  await page.goto('/home')
  await expect(linkSaying(page.getByRole('complementary'), /In an emergency/)).toBeVisible()
  await link(page, 'Boards').click()
  await expect(heading(page, 'Boards')).toBeAttached()

  await rowOf(page, 2).click()
  await expectOpen(page, 2)
  await rowOf(page, 3).click()
  await expectOpen(page, 3)
  await expect(page).toHaveURL(`/posts/${posts[2].id}`)
  await expectAccessible(page)

  await page.goBack()
  await expect(page).toHaveURL(/\/boards$/)
  await page.goForward()
  await expectOpen(page, 3)

  await button(page, 'Most liked').click()
  await expect(page).toHaveURL(/\/boards\?sort=likes$/)

  await rowOf(page, 12).click()
  await expectOpen(page, 12)
  await page.reload()
  await expectOpen(page, 12)
  await rowOf(page, 11).click()
  await expectOpen(page, 11)

  await page.setViewportSize({ width: 1023, height: 900 })
  await expect(link(page, 'Boards')).toHaveCount(0)
  await expect(rowOf(page, 11)).toHaveCount(0)
  await expect(heading(page, 'Question 11')).toBeVisible()
})

test('search results stay beside an answer being written, and return after a visit to a profile', async ({
  page,
  server,
}) => {
  const [mina, joon] = await server.members('Mina', 'Joon')
  await askMany(mina, 2)
  await signIn(page, joon, '/search?q=Question')
  await rowOf(page, 1).click()
  await expectOpen(page, 1)
  await field(page, 'Your answer').fill('Take the train')
  await page.keyboard.press('Escape')

  await linkSaying(page.getByRole('main'), /Mina/).first().click()
  await expect(rowOf(page, 2)).toHaveCount(0)
  await page.goBack()
  await expectOpen(page, 1)
  await expect(field(page, 'Your answer')).toHaveValue('Take the train')

  await page.getByRole('searchbox').click()
  await expect(page).toHaveURL(/\/search\?q=Question$/)
  await expect(page.getByRole('searchbox')).toBeFocused()
})

test('a keyboard alone goes from the navigation to a post and back to its row', async ({
  page,
  server,
}) => {
  await askMany(await server.member('Mina'), 3)
  const press = (key) => page.keyboard.press(key)
  async function tabTo(target) {
    await expect(target).toBeVisible()
    await expect(async () => {
      await press('Tab')
      await expect(target).toBeFocused({ timeout: 50 })
    }).toPass({ intervals: [0] })
  }

  await page.goto('/home')
  await tabTo(link(page, 'Boards'))
  await press('Enter')
  await expect(page.getByRole('main').locator('.body:focus')).toContainText('Most liked')
  await tabTo(rowOf(page, 3))
  await press('ArrowDown')
  await press('Enter')
  await expectOpen(page, 2)
  await expect(page.getByRole('main').locator('.body:focus')).toContainText('Question 2')

  await press('Escape')
  await expect(page).toHaveURL(/\/boards$/)
  await expect(rowOf(page, 2)).toBeFocused()
})

test('a linked board has its country’s guides in the column, and its chips work beside a post', async ({
  page,
  server,
}) => {
  const mina = await server.member('Mina')
  await askMany(mina, 2, { countryCode: 'JP' })
  const guides = page.getByRole('complementary').locator('a[href^="/articles/"]')
  const ofJapan = Object.values(GUIDES).filter(({ countryCode }) => countryCode === 'JP')

  await page.goto('/boards/jp')
  await rowOf(page, 1).click()
  await expectOpen(page, 1)
  await expect(guides).toHaveCount(ofJapan.length)

  await button(page, 'Osaka').click()
  await expect(page).toHaveURL('/boards/jp/osaka')
  await expect(link(page, 'Boards')).toHaveAttribute('aria-current', 'true')
})
