import sharp from 'sharp'
import { deal, GUIDES } from '#server/testing/guides'
import { uploadPhoto } from '#server/testing/media/uploads'
import { askMany, chooseCountry, row, rows, screen, scrollTop } from './support/boards'
import { layoutShifts } from './support/firstVisit'
import { button, heading } from './support/locators'
import { cutNetwork } from './support/offline'
import { appTookOver, expect, signIn, test } from './support/test'

/** Opens an address with the app's code held back. Gives a way to let the app start. */
async function openBeforeApp(page, path: string) {
  let release
  const released = new Promise((resolve) => (release = resolve))
  await page.route('**/assets/app-*.js', (route) => released.then(() => route.fallback()))
  await page.goto(path, { waitUntil: 'domcontentloaded' })
  return async () => {
    release()
    await appTookOver(page)
  }
}

async function pixels(page, clip) {
  await page.evaluate(() => Promise.allSettled([...document.images].map((each) => each.decode())))
  return sharp(await page.screenshot({ clip }))
    .greyscale()
    .raw()
    .toBuffer()
}

async function publicAddresses(server) {
  const [mina, joon] = await server.members('Mina', 'Joon')
  const { id: cityId } = await mina.city('JP', 'Kobe')
  await askMany(joon, 9, { boardType: 'city', cityId, hashtags: ['고베'] })
  await mina.ask({ boardType: 'free' })
  const post = await mina.ask({
    body: 'Is https://map.example/a right, or shall I call +81 6 6213 1401?',
    mediaIds: [(await uploadPhoto(server, mina)).id],
  })
  await joon.comment(post, 'Stay in Namba.')
  const benefit = await (await server.operator()).post('/benefits', deal())
  return {
    '/': '/api/posts?',
    '/boards/jp/kobe?sort=likes': '/api/posts?',
    '/community': '/api/posts?',
    '/benefits': '/api/benefits',
    [`/benefits/${benefit.id}`]: '/api/benefits',
    [`/articles/${GUIDES.japanMoney.id}`]: `/api/posts/${GUIDES.japanMoney.id}`,
    [`/posts/${post.id}`]: `/api/posts/${post.id}`,
  }
}

// The column beside a wide window's screen comes with the app.
for (const [device, viewport, width, colorScheme] of [
  ['a phone', { width: 390, height: 844 }, 390, 'light'],
  ['a laptop', { width: 1280, height: 720 }, 930, 'dark'],
]) {
  test(`on ${device} each public screen reads before the app, which takes over unseen and asks nothing twice`, async ({
    browser,
    server,
  }) => {
    for (const [path, ownCall] of Object.entries(await publicAddresses(server))) {
      const options = { viewport, colorScheme, baseURL: server.url, timezoneId: 'Asia/Seoul' }
      const page = await browser.newPage(options)
      const calls = []
      page.on('request', (request) => calls.push(request.url().replace(server.url, '')))
      // So does the list beside a post.
      const left = viewport.width > width && path.startsWith('/posts') ? 610 : 0
      const clip = { x: left, y: 0, width: width - left, height: viewport.height }

      const startApp = await openBeforeApp(page, path)
      const before = await pixels(page, clip)
      await startApp()
      const after = await pixels(page, clip)

      const changed = before.filter((shade, at) => Math.abs(shade - after[at]) > 24).length
      expect(new Set(before).size, `shades in ${path}`).toBeGreaterThan(50)
      expect(changed, `pixels changed in ${path}`).toBeLessThan(50)
      expect(await page.evaluate(layoutShifts), path).toEqual([])
      const repeated = calls.filter((call) => call.startsWith(ownCall) && !/related/.test(call))
      expect(repeated, path).toEqual([])
      await page.close()
    }
  })
}

test('before the app a tap works as a link, and nothing can be typed and lost', async ({
  page,
  server,
}) => {
  const post = await (await server.member('Mina')).ask({ title: '</script><b>Namba?' })
  const startApp = await openBeforeApp(page, '/')

  await row(page, post.title).click({ noWaitAfter: true })
  await expect(heading(page, post.title)).toBeVisible()
  await expect(page.getByRole('textbox')).toBeDisabled()
  await startApp()
  await expect(page).toHaveURL(`/posts/${post.id}`)
  await expect(heading(page, post.title)).toBeVisible()
  await expect(page.getByRole('textbox')).toBeEnabled()
})

test('a reader who has scrolled keeps their place when the app takes over', async ({
  page,
  server,
}) => {
  await askMany(await server.member('Mina'), 20)
  const startApp = await openBeforeApp(page, '/')
  await screen(page).evaluate((content) => content.scrollTo(0, 300))

  await startApp()
  expect(await scrollTop(page)).toBe(300)
})

test('Mina never glimpses a post of someone she has blocked, nor a guest another country’s', async ({
  page,
  browser,
  server,
}) => {
  const [mina, joon] = await server.members('Mina', 'Joon')
  const blocked = await joon.ask({ title: 'By Joon' })
  await mina.ask({ title: 'Da Nang in May', countryCode: 'VN' })
  await mina.post('/blocks', { userId: joon.id })
  await signIn(page, mina)
  const guest = await browser.newPage({ baseURL: server.url })
  await guest.goto('/')
  await chooseCountry(guest, 'Vietnam')

  for (const device of [page, guest]) {
    const startApp = await openBeforeApp(device, '/')
    await expect(device.getByText('By Joon')).toBeHidden()
    await startApp()
    await expect(rows(device)).toHaveCount(1)
    await expect(row(device, 'Da Nang in May')).toBeVisible()
  }
  await openBeforeApp(guest, `/posts/${blocked.id}`)
  await expect(heading(guest, 'By Joon')).toBeVisible()
  await guest.close()
})

test.describe('on a later visit', () => {
  test.use({ serviceWorkers: 'allow' })

  const isDrawnByServer = async (page, path) =>
    (await (await page.goto(path)).text()).includes('id="served"')

  test('a guest gets the server’s screen, and a member or someone offline the app at once', async ({
    page,
    server,
  }) => {
    const mina = await server.member('Mina')
    await mina.ask({ title: 'Rail pass' })
    await page.goto('/')
    await page.waitForFunction(() => navigator.serviceWorker.controller)

    // On a busy machine the worker may lose patience.
    await expect.poll(() => isDrawnByServer(page, '/')).toBe(true)
    expect(await isDrawnByServer(page, '/help')).toBe(false)
    await signIn(page, mina)
    await expect.poll(() => isDrawnByServer(page, '/')).toBe(false)
    await expect(row(page, 'Rail pass')).toBeVisible()
  })

  test('a guest’s app starts from the device when the server cannot be reached', async ({
    page,
    server,
  }) => {
    await page.goto('/')
    await page.waitForFunction(() => navigator.serviceWorker.controller)
    await cutNetwork(page, server)

    expect(await isDrawnByServer(page, '/')).toBe(false)
    await expect(button(page, 'Japan')).toBeVisible()
  })
})
