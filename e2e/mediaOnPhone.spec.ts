import { makePhoto } from '#server/testing/media/photos'
import { expectUploaded, picker, publish, startComposing } from './support/media'
import { Phone } from './support/native/phone'
import { expect, expectAccessible, test } from './support/test'

async function composeOn(phone: Phone, server) {
  const page = await phone.launch()
  await startComposing(page, server)
  return page
}

// The app's own origin, so that `signIn` finds its screen there.
test.use({ baseURL: 'https://localhost' })

test('Mina posts from her photo library, and Android’s Back closes the full screen first', async ({
  context,
  server,
}) => {
  const phone = new Phone(context, server.url, 'android')
  phone.files.set('/tmp/a.jpg', await makePhoto({ width: 4000, height: 3000, orientation: 6 }))
  const photos = [{ webPath: 'https://localhost/_capacitor_file_/tmp/a.jpg', format: 'jpeg' }]
  phone.bridge.define('Camera', { pickImages: () => ({ photos }) })
  const page = await composeOn(phone, server)

  for (const count of [1, 2]) {
    await page.getByRole('button', { name: 'Add photos' }).click()
    await expectUploaded(page, count)
  }
  const post = await publish(page, server)

  expect(phone.bridge.callsTo('Camera', 'pickImages').map(({ limit }) => limit)).toEqual([10, 9])
  expect(post.media[0]).toMatchObject({ width: 1536, height: 2048 })
  await page.getByRole('button', { name: 'Photo 1, full screen' }).click()
  const viewer = page.locator('ion-modal')
  await expect(viewer.getByAltText('Photo 1')).toHaveJSProperty('naturalHeight', 2048)
  await phone.pressBack()
  await expect(viewer).toBeHidden()
  await expect(page).toHaveURL(`/posts/${post.id}`)
})

test('a photo that the phone cannot decode fails alone, and the others are posted', async ({
  context,
  server,
}) => {
  const phone = new Phone(context, server.url, 'android')
  phone.files.set('/tmp/a.jpg', await makePhoto())
  const good = { webPath: 'https://localhost/_capacitor_file_/tmp/a.jpg', format: 'jpeg' }
  const photos = [good, { error: 'Unable to process bitmap' }, good]
  phone.bridge.define('Camera', { pickImages: () => ({ photos }) })
  const page = await composeOn(phone, server)

  await page.getByRole('button', { name: 'Add photos' }).click()
  await expect(picker(page).getByRole('alert')).toContainText('Photo 2 · This photo is damaged')
  await page.getByRole('button', { name: 'Remove', exact: true }).click()

  expect((await publish(page, server)).media).toHaveLength(2)
})

test('with photo access denied Mina is led to Settings, and cancelling says nothing', async ({
  context,
  server,
}) => {
  const phone = new Phone(context, server.url, 'ios')
  const answers = ['User denied access to photos', 'User cancelled photos app']
  phone.bridge.define('Camera', { pickImages: () => Promise.reject(new Error(answers.shift())) })
  const page = await composeOn(phone, server)

  await page.getByRole('button', { name: 'Add photos' }).click()
  await expect(picker(page).getByRole('alert')).toContainText('no access to your photos')
  await expectAccessible(page)
  await page.evaluate(() =>
    navigation.addEventListener('navigate', (event) => {
      event.preventDefault()
      window.handedToSystem = event.destination.url
    }),
  )
  await page.getByRole('button', { name: 'Open Settings' }).click()
  await expect.poll(() => page.evaluate(() => window.handedToSystem)).toBe('app-settings:')

  await page.getByRole('button', { name: 'Add photos' }).click()
  await expect.poll(() => answers).toEqual([])
  // iOS decodes them all at once, so it scales them: by width alone, which spares a long screenshot.
  const [asked] = phone.bridge.callsTo('Camera', 'pickImages')
  expect([asked.width, asked.height]).toEqual([2048, undefined])
  await expect(picker(page).getByRole('alert')).toHaveCount(0)
})
