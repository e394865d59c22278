import { makePhoto } from '#server/testing/media/photos'
import { goBack } from './support/boards'
import { button, linkSaying } from './support/locators'
import { addPhotos, expectUploaded, picker, postButton, publish } from './support/media'
import { expect, signIn, test } from './support/test'
import { fillPost, holdRequests } from './support/writing'

const write = (page) => linkSaying(page, 'Write').click()
const widthsOf = (post) => post.media.map(({ width }) => width)

/** Mina leaves her draft with one photo uploaded, and one on each side of it on their way. */
async function leaveWhileUploading(page, server) {
  await signIn(page, await server.member('Mina'), '/community')
  await write(page)
  await fillPost(page, 'Views from the hotel', 'Is this area safe at night?')
  await addPhotos(page, await makePhoto({ width: 200 }))
  await expectUploaded(page, 1)
  const release = await holdRequests(page, '/media')
  await addPhotos(page, await makePhoto({ width: 100 }), await makePhoto({ width: 300 }))
  await button(page, 'Photo 2').click()
  await button(page, 'Move earlier').click()
  await expect(page.locator('ion-action-sheet')).toHaveCount(0)
  await goBack(page)
  await expect(page.locator('.composer')).toHaveCount(0)
  return release
}

test('uploads go on while Mina looks something up, and are in their places when she is back', async ({
  page,
  server,
}) => {
  const release = await leaveWhileUploading(page, server)

  await write(page)
  await expect(picker(page).getByRole('progressbar')).toHaveCount(2)
  await expect(postButton(page)).toBeDisabled()
  await expect(page.getByText('were not kept')).toHaveCount(0)
  release()

  expect(widthsOf(await publish(page, server))).toEqual([100, 200, 300])
})

test('those that finished while she was away outlast a restart', async ({ page, server }) => {
  const release = await leaveWhileUploading(page, server)
  release()
  await expect
    .poll(() => page.evaluate(() => Object.values<string>(localStorage).join()))
    .toContain('"width":300')

  await page.reload()
  await write(page)

  await expectUploaded(page, 3)
  await expect(page.getByText('were not kept')).toHaveCount(0)
  expect(widthsOf(await publish(page, server))).toEqual([100, 200, 300])
})

test('discarding the draft ends its uploads', async ({ page, server }) => {
  await leaveWhileUploading(page, server)
  await write(page)
  await expect(picker(page).getByRole('progressbar')).toHaveCount(2)

  const cancelled = page.waitForEvent('requestfailed', (request) =>
    request.url().endsWith('/media'),
  )
  await button(page, 'Start over').click()
  await page.getByRole('alertdialog').getByRole('button', { name: 'Discard' }).click()

  await cancelled
  await expect(picker(page)).toContainText('0/10')
})
