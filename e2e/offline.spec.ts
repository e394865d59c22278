import { deal } from '#server/testing/guides'
import { signOut } from './support/accounts'
import { goBack, openTab, row, rowTitles, screen } from './support/boards'
import { link, linkSaying } from './support/locators'
import {
  cutNetwork,
  expectNotStored,
  expectSaved,
  expectStored,
  overwriteFiles,
} from './support/offline'
import { serveRelease } from './support/release'
import { expect, signIn, signInByForm, test } from './support/test'
import { chooseFromMenu, signInWhenAsked } from './support/writing'

test.describe('as an installed web app', () => {
  test.use({ serviceWorkers: 'allow' })

  test('a guest starts without a network, and has the last lists, the guides and emergency help', async ({
    page,
    server,
  }) => {
    await (await server.member('Mina')).ask({ title: 'Rail pass' })
    await page.goto('/')
    await expectStored(page, 'Rail pass')

    await cutNetwork(page, server)
    await page.goto('/')
    await expect(rowTitles(page)).toHaveText(['Rail pass'])
    await page.getByRole('link', { name: /passport/i }).click()
    await expect(screen(page).getByRole('heading', { name: /first/i })).toBeVisible()
    await page.goto('/help')
    await expect(page.getByRole('link', { name: /3210-0404/ })).toBeVisible()

    await page.goto('/community')
    await expect(screen(page).getByText('Check your connection and try again.')).toBeVisible()
  })

  test('a deal that was deleted does not open offline', async ({ page, server }) => {
    const olive = await server.operator()
    const reef = await olive.post('/benefits', deal())
    await page.goto('/benefits')
    await linkSaying(page, reef.partnerName).click()
    await expectStored(page, `benefits_one_${reef.id}`)
    await goBack(page)
    await openTab(page, 'Home')

    await olive.delete(`/benefits/${reef.id}`)
    await page.reload()
    await expectNotStored(page, reef.id)
    await cutNetwork(page, server)
    await page.goto(`/benefits/${reef.id}`)
    await expect(screen(page).getByText('Check your connection and try again.')).toBeVisible()
  })

  test('a post that Mina deletes does not come back from what she read as a guest', async ({
    page,
    server,
  }) => {
    const mina = await server.member('Mina')
    await mina.ask({ title: 'Second thoughts' })
    await page.goto('/boards')
    await expectStored(page, 'Second thoughts')
    await openTab(page, 'My')
    await link(page, 'Sign in').click()
    await signInWhenAsked(page, mina)
    await openTab(page, 'Boards')
    await row(page, 'Second thoughts').click()
    await chooseFromMenu(page, 'Post options', 'Delete', 'Delete')
    await expectNotStored(page, 'Second thoughts')

    await cutNetwork(page, server)
    await openTab(page, 'My')
    await signOut(page)
    await openTab(page, 'Boards')
    await expect(screen(page).getByText('Check your connection and try again.')).toBeVisible()
  })

  test('the browser finds it installable, and the server’s own pages stay the server’s', async ({
    page,
    server,
  }) => {
    const post = await (await server.member('Mina')).ask()
    await page.goto('/')
    await page.waitForFunction(() => navigator.serviceWorker.controller)

    const devTools = await page.context().newCDPSession(page)
    const { installabilityErrors } = await devTools.send('Page.getInstallabilityErrors')
    expect(installabilityErrors.filter(({ errorId }) => errorId !== 'in-incognito')).toEqual([])

    expect((await page.goto('/boards')).fromServiceWorker()).toBe(true)
    for (const path of [`/p/${post.id}`, '/emergency', '/terms?lang=ko', '/api/health']) {
      expect((await page.goto(path)).fromServiceWorker(), path).toBe(false)
    }
  })

  test('a new release is picked up in the background, and offered', async ({ page, server }) => {
    const release = await serveRelease(server.url)
    await page.goto(release.url)
    await page.waitForFunction(() => navigator.serviceWorker.controller)

    release.publishNext()
    await page.evaluate(() => document.dispatchEvent(new Event('visibilitychange')))
    await page.getByRole('button', { name: 'Reload' }).click()
    await expect(page.locator('html')).toHaveAttribute('data-release', 'next')
    release.close()
  })
})

test('on a slow connection the saved list shows first, and the fresh one replaces it', async ({
  page,
  server,
}) => {
  const mina = await server.member('Mina')
  await mina.ask({ title: 'Yesterday' })
  await signIn(page, mina, '/boards')
  await expectStored(page, 'Yesterday')
  await mina.ask({ title: 'Today' })

  const held = []
  await page.route('**/api/posts?scope=all', (route) => void held.push(route))
  await page.reload()
  await expect(rowTitles(page)).toHaveText(['Yesterday'])
  await held[0].continue()
  await expect(rowTitles(page)).toHaveText(['Today', 'Yesterday'])
})

test('a like made offline says so, and is not sent later', async ({ page, context, server }) => {
  const mina = await server.member('Mina')
  const post = await mina.ask()
  await signIn(page, mina, `/posts/${post.id}`)
  const like = page.getByRole('button', { name: /^Like/ })
  await expect(like).toBeVisible()
  await expect(screen(page).locator('ion-refresher')).toBeAttached()
  await expectStored(page, 'posts_bookmarks')

  await context.setOffline(true)
  await like.click()
  await expect(page.locator('ion-toast')).toContainText('You are offline')
  await expect(like).toHaveAttribute('aria-pressed', 'false')

  await mina.comment(post, 'Back online.')
  await context.setOffline(false)
  await expect(page.getByText('Back online.')).toBeVisible()
  expect((await mina.get(`/posts/${post.id}`)).likeCount).toBe(0)
})

test('corrupt files and preferences do not stop the app', async ({ page, server }) => {
  const mina = await server.member('Mina')
  const post = await mina.ask({ title: 'Rail pass' })
  await mina.post(`/posts/${post.id}/bookmark`, { on: true })
  await signIn(page, mina, '/boards')
  await expectSaved(page, post)

  await page.goto('/api/health')
  await overwriteFiles(page, ['{"format":1,"key":[', 'null', '{"format":1}', ''])
  await page.evaluate(() => {
    for (const key of ['scope', 'language', 'personal.savedBookmarks']) localStorage[key] = '7'
  })

  await page.goto('/boards')
  await expect(rowTitles(page)).toHaveText(['Rail pass'])
  await expectSaved(page, post)
  await expectStored(page, `"key":["${mina.id}","post","${post.id}"]`)
})

test('on a full device Mina still signs in, reads and bookmarks', async ({ page, server }) => {
  const mina = await server.member('Mina')
  await mina.ask({ title: 'Rail pass' })
  await page.addInitScript(() => {
    Storage.prototype.setItem = IDBObjectStore.prototype.put = () => {
      throw new DOMException('The quota has been exceeded.', 'QuotaExceededError')
    }
  })

  await signInByForm(page, mina, '/boards')
  await page.getByRole('button', { name: 'Japan' }).click()
  await row(page, 'Rail pass').click()
  await page.getByRole('button', { name: 'Bookmark' }).click()
  await expect.poll(() => mina.all('/me/bookmarks')).toHaveLength(1)
  await expect(page.getByRole('button', { name: 'Bookmark' })).toHaveAttribute(
    'aria-pressed',
    'true',
  )
})
