import sharp from 'sharp'
import { openPicker, openTab, row } from './support/boards'
import { button } from './support/locators'
import { addPhotos, expectUploaded, picker, startComposing } from './support/media'
import { doubleTap, expectScreenSeen } from './support/seen'
import { openedSearchBox } from './support/search'
import { expect, signIn, test } from './support/test'

const WAYS = { finger: doubleTap, mouse: (control) => control.dblclick() }

for (const [way, pressTwice] of Object.entries(WAYS)) {
  test(`pressed twice with a ${way}, a city goes back once and a menu opens once`, async ({
    page,
    server,
  }) => {
    const mina = await server.member('Mina')
    const osaka = await mina.city('JP', 'Osaka')
    await mina.ask({ boardType: 'city', cityId: osaka.id, title: 'Rail pass' })
    await signIn(page, mina)
    await openTab(page, 'Boards')
    await openPicker(page)
    await button(page, 'Japan').click()

    await pressTwice(button(page, 'Osaka'))
    await expect(openedSearchBox(page)).toHaveCount(0)
    await expectScreenSeen(page)
    await expect(page).toHaveURL('/boards/jp/osaka')

    await row(page, 'Rail pass').click()
    await pressTwice(button(page, 'Post options'))
    await button(page, 'Cancel').click()
    await expect(page.locator('ion-action-sheet')).toHaveCount(0)
  })
}

test('a double tap on a photo’s ✕ removes that photo alone', async ({ page, server }) => {
  const create = { width: 60, height: 40, channels: 3, background: 'teal' }
  const photo = await sharp({ create }).jpeg().toBuffer()
  await startComposing(page, server)
  await addPhotos(page, photo, photo, photo)
  await expectUploaded(page, 3)

  await doubleTap(
    picker(page)
      .getByRole('button', { name: /^Remove/ })
      .first(),
  )

  await expect(picker(page).getByRole('listitem')).toHaveCount(2)
  await button(page, 'Add photos').hover()
  await expect(picker(page).getByRole('listitem')).toHaveCount(2)
})
