import { uploadPhoto } from '#server/testing/media/uploads'
import { allReport, FIVE_REPORTERS } from '#server/testing/moderation'
import { BUDGET } from '@/api/offline/eviction'
import { PASSWORD } from '#server/testing/process'
import {
  askMany,
  goBack,
  openTab,
  row,
  rowTitles,
  screen,
  scrollTo,
  scrollToRow,
} from './support/boards'
import { bookmarkFilesOfRelease1 } from './support/earlierRelease'
import { button } from './support/locators'
import { Phone } from './support/native/phone'
import {
  cutNetwork,
  everythingStored,
  expectNotStored,
  expectSaved,
  expectStored,
  loadedPhotos,
  replaceFiles,
} from './support/offline'
import { expect, expectAccessible, signIn, test } from './support/test'
import { holdRequests } from './support/writing'

test.use({ serviceWorkers: 'allow' })

const bookmark = (member, post) => member.post(`/posts/${post.id}/bookmark`, { on: true })

async function askWithPhotos(server, member, title) {
  const photos = [
    await uploadPhoto(server, member, { width: 800, height: 600 }),
    await uploadPhoto(server, member, { width: 600, height: 800 }),
  ]
  return member.ask({ title, body: 'Take exit 4.', mediaIds: photos.map(({ id }) => id) })
}

async function openBookmarks(page) {
  await openTab(page, 'My')
  await page.getByRole('link', { name: 'Bookmarks' }).click()
}

test('Acceptance 10: offline and after a reload, a bookmarked post opens with its comments and photos', async ({
  page,
  server,
}) => {
  const [mina, joon] = await server.members('Mina', 'Joon')
  const post = await askWithPhotos(server, mina, 'Airport bus stop')
  await mina.comment(post, 'The last one leaves at 23:00.')
  await signIn(page, joon, '/boards')
  await row(page, 'Airport bus stop').click()
  await page.getByRole('button', { name: 'Bookmark' }).click()
  await expectSaved(page, post)
  await goBack(page)

  await cutNetwork(page, server)
  await page.reload()
  await openBookmarks(page)
  await expect(
    page.getByText('You are offline. Showing what is saved.').filter({ visible: true }),
  ).toBeVisible()
  await expect.poll(() => loadedPhotos(page)).toBe(1)
  await expectAccessible(page)

  await row(page, 'Airport bus stop').click()
  await expect(page.getByText('The last one leaves at 23:00.')).toBeVisible()
  await expect(screen(page)).toHaveCount(1)
  await expect(screen(page)).toContainText('Take exit 4.')
  await expect.poll(() => loadedPhotos(page)).toBe(2)
})

test('bookmarks made on another device are saved unopened, past the first page of each list', async ({
  page,
  server,
}) => {
  const [mina, joon] = await server.members('Mina', 'Joon')
  const posts = await askMany(mina, 55)
  for (let number = 1; number <= 55; number++) await mina.comment(posts[0], `Tip ${number}.`)
  for (const post of posts) await bookmark(joon, post)
  await signIn(page, joon)
  await expectSaved(page, posts[0])
  await openBookmarks(page)
  await expect(row(page, 'Question 55')).toBeVisible()

  await cutNetwork(page, server)
  await scrollToRow(page, 'Question 1')
  await row(page, 'Question 1').click()
  await expect(page.getByText('Tip 1.')).toBeVisible()
  await expect(async () => {
    await scrollTo(page, 1e6)
    await expect(page.getByText('Tip 55.')).toBeAttached({ timeout: 500 })
  }).toPass()
})

test('a bookmark that release 1.0.1 saved opens whole, with no contact since the update', async ({
  page,
  server,
}) => {
  const [mina, joon] = await server.members('Mina', 'Joon')
  const post = await askWithPhotos(server, mina, 'Airport bus stop')
  for (let number = 1; number <= 55; number++) await mina.comment(post, `Tip ${number}.`)
  await signIn(page, joon, '/boards')
  await expectStored(page, 'posts_bookmarks')
  await page.waitForFunction(() => navigator.serviceWorker.controller)

  await page.goto('/api/health')
  await bookmark(joon, post)
  const { files, record } = await bookmarkFilesOfRelease1(server, joon, post.id)
  await replaceFiles(page, files)
  await page.evaluate((json) => (localStorage['personal.savedBookmarks'] = json), record)
  await page.context().setOffline(true)
  await server.stop()

  await page.goto('/home')
  await openBookmarks(page)
  await expect(row(page, 'Airport bus stop')).not.toContainText('Not saved')
  await row(page, 'Airport bus stop').click()
  await expect(button(page, '55 answers')).toBeVisible()
  await expect(screen(page)).toHaveCount(1)
  await expect.poll(() => loadedPhotos(page)).toBe(2)
  await expect(async () => {
    await scrollTo(page, 1e6)
    await expect(page.getByText('Tip 55.')).toBeAttached({ timeout: 500 })
  }).toPass()
})

test('a copy loses a comment that was swapped for another, and a deleted member’s name', async ({
  page,
  server,
}) => {
  const [mina, joon, sora] = await server.members('Mina', 'Joon', 'Sora')
  const post = await mina.ask({ title: 'Airport bus stop' })
  const regretted = await mina.comment(post, 'My room number is 402.')
  await sora.comment(post, 'Take exit 4.')
  await bookmark(joon, post)
  await signIn(page, joon, '/my')
  await expectStored(page, 'My room number')

  await mina.delete(`/comments/${regretted.id}`)
  await mina.comment(post, 'Never mind.')
  await page.reload()
  await expectNotStored(page, 'My room number')
  await sora.delete('/me')
  await page.reload()
  await expectNotStored(page, 'Sora')

  await cutNetwork(page, server)
  await openBookmarks(page)
  await row(page, 'Airport bus stop').click()
  await expect(page.getByText('Never mind.')).toBeVisible()
  await expect(page.getByText('Deleted user')).toBeVisible()
})

test('a bookmark tapped on a hung line never shows as saved, and no bookmarks is no error', async ({
  page,
  server,
}) => {
  const mina = await server.member('Mina')
  const post = await mina.ask({ title: 'Airport bus stop' })
  await signIn(page, mina, '/boards')
  await row(page, 'Airport bus stop').click()
  await expectStored(page, `post_${post.id}.json`)
  await expectStored(page, 'posts_bookmarks')

  await holdRequests(page, `/posts/${post.id}/bookmark`)
  await button(page, 'Bookmark').click()
  await expect(button(page, 'Bookmark')).toHaveAttribute('aria-busy', 'true')
  await expect(button(page, 'Bookmark')).toHaveAttribute('aria-pressed', 'false')

  await cutNetwork(page, server)
  await page.reload()
  await expect(button(page, 'Bookmark')).toHaveAttribute('aria-pressed', 'false')
  await goBack(page)
  await openBookmarks(page)
  await expect(page.getByText('No bookmarks yet')).toBeVisible()
})

test('a bookmark is marked until all of it is on the device', async ({ page, context, server }) => {
  const mina = await server.member('Mina')
  const withPhotos = await askWithPhotos(server, mina, 'Airport bus stop')
  const plain = await mina.ask({ title: 'Rail pass' })
  for (const post of [plain, withPhotos]) await bookmark(mina, post)
  await context.route('**/media/**', (route) => route.fulfill({ status: 500 }))
  await signIn(page, mina)
  await expectSaved(page, plain)
  await openBookmarks(page)
  await expect(row(page, 'Airport bus stop')).toContainText('Not saved offline')
  await expect(row(page, 'Rail pass')).not.toContainText('Not saved offline')

  await context.unrouteAll()
  await context.setOffline(true)
  await context.setOffline(false)
  await expect(row(page, 'Airport bus stop')).not.toContainText('Not saved offline')
})

test('a post that was hidden or deleted is purged on the next contact, and not by a failed one', async ({
  page,
  server,
}) => {
  const [mina, joon] = await server.members('Mina', 'Joon')
  const hidden = await askWithPhotos(server, mina, 'Soon hidden')
  const deleted = await mina.ask({ title: 'Soon deleted' })
  const kept = await mina.ask({ title: 'Here to stay' })
  for (const post of [hidden, deleted, kept]) await bookmark(joon, post)
  await signIn(page, joon, '/boards')
  await expectSaved(page, hidden)
  await page.waitForFunction(() => navigator.serviceWorker.controller)

  await page.context().route('**/api/**', (route) => route.abort('timedout'))
  await allReport(await server.members(...FIVE_REPORTERS), hidden)
  await mina.delete(`/posts/${deleted.id}`)
  await page.goto('/my/bookmarks')
  await expect(rowTitles(page)).toHaveText(['Here to stay', 'Soon deleted', 'Soon hidden'])

  await page.context().unrouteAll()
  await page.goto('/benefits')
  await expectNotStored(page, hidden.id)
  await expectNotStored(page, deleted.id)
  await expectSaved(page, kept)
})

test('taking a bookmark off frees its photos', async ({ page, server }) => {
  const mina = await server.member('Mina')
  const post = await askWithPhotos(server, mina, 'Airport bus stop')
  await bookmark(mina, post)
  await signIn(page, mina, `/posts/${post.id}`)
  await expectSaved(page, post)
  await expectStored(page, '/photos/')

  await page.getByRole('button', { name: 'Bookmark' }).click()
  await expectNotStored(page, '/photos/')
  await expect.poll(() => loadedPhotos(page)).toBe(2)
})

test('browsing many boards stays within bounds and never pushes a bookmark out', async ({
  page,
  server,
}) => {
  const mina = await server.member('Mina')
  const post = await mina.ask({ title: 'Airport bus stop' })
  await bookmark(mina, post)
  await signIn(page, mina, '/boards')
  await expectSaved(page, post)

  for (const country of ['Japan', 'Philippines', 'Vietnam']) {
    await page.evaluate(() => localStorage.removeItem('scope'))
    await page.goto('/boards')
    await page.getByRole('button', { name: country }).click()
    const chips = page.getByRole('group', { name: 'Cities' }).getByRole('button')
    await expect(chips.nth(10)).toBeAttached()
    for (const chip of await chips.all()) {
      await chip.click()
      for (const sort of ['Most liked', 'Newest'])
        await page.getByRole('button', { name: sort }).click()
    }
  }

  await expectNotStored(page, 'posts_board_scope_JP.json')
  const storedBoards = async () => (await everythingStored(page)).match(/posts_board_/g).length
  await expect.poll(storedBoards).toBeLessThanOrEqual(BUDGET.browsedFiles)
  await expectStored(page, `post_${post.id}.json`)
})

test('on a phone, a bookmark’s photos come from its own files after a cold start in flight mode', async ({
  context,
  server,
}) => {
  const mina = await server.member('Mina')
  const post = await askWithPhotos(server, mina, 'Airport bus stop')
  await bookmark(mina, post)
  const phone = new Phone(context, server.url, 'android')
  let page = await phone.launch()
  await page.getByRole('link', { name: 'Ask', exact: true }).click()
  await page.locator('input[type=email]').fill(mina.email)
  await page.locator('input[type=password]').fill(PASSWORD)
  await page.keyboard.press('Enter')
  await expect
    .poll(() => [...phone.files.keys()].filter((path) => path.includes('/photos/')))
    .toHaveLength(4)

  await phone.setOnline(false)
  await server.stop()
  page = await phone.launch()
  await openBookmarks(page)
  await row(page, 'Airport bus stop').click()
  await expect.poll(() => loadedPhotos(page)).toBe(2)
})
