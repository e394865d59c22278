import { readFileSync } from 'node:fs'
import { strFromU8, unzipSync } from 'fflate'
import { PASSWORD } from '#server/testing/process'
import { startMailServer } from '#server/testing/standIns/smtp'
import { button, field, link, linkSaying } from './support/locators'
import { Phone } from './support/native/phone'
import { test as base, expect, expectAccessible, signIn } from './support/test'

const test = base.extend({
  // eslint-disable-next-line no-empty-pattern -- Playwright reads the fixtures from the pattern.
  mail: async ({}, use) => {
    const mail = await startMailServer()
    await use(mail)
    await mail.close()
  },
  settings: ({ mail }, use) =>
    use({ ...mail.settings, DATA_PROCESSORS: 'Example Cloud | hosting | JP' }),
})

const NEW_EMAIL = 'mina.kim@example.org'

async function signInHere(page, email: string) {
  await field(page, 'E-mail').fill(email)
  await field(page, 'Password').fill(PASSWORD)
  await page.keyboard.press('Enter')
}

const postsIn = (zip: Uint8Array) => JSON.parse(strFromU8(unzipSync(zip)['posts.json']))

test('Mina ends a sign-in, changes her password and downloads her data', async ({
  page,
  server,
}) => {
  const mina = await server.member('Mina')
  const { id } = await mina.ask()
  await signIn(page, mina, '/my')
  await link(page, 'Account and security').click()
  await expect(page.getByText('This device')).toBeVisible()
  await expectAccessible(page)

  await button(page, 'Sign out Unknown device').click()
  await expect(button(page, 'Sign out Unknown device')).toHaveCount(0)
  expect((await mina.attempt('GET', '/me')).status).toBe(401)

  await link(page, 'Change password').click()
  await field(page, 'Current password').fill('a wrong guess')
  await field(page, 'New password').fill('aisle seat 22C')
  await button(page, 'Change password').click()
  await expect(page.getByText('This is not your current password.')).toBeVisible()
  await field(page, 'Current password').fill(PASSWORD)
  await button(page, 'Change password').click()
  await expect(page.getByText('Your password is changed.')).toBeVisible()

  const downloading = page.waitForEvent('download')
  await button(page, 'Download my data').click()
  expect(postsIn(readFileSync(await (await downloading).path()))).toMatchObject([{ id }])
  await button(page, 'Download my data').click()
  await expect(page.getByText('You can download your data once a day.')).toBeVisible()
  const repeating = page.waitForEvent('download')
  await button(page, 'It never arrived').click()
  expect(postsIn(readFileSync(await (await repeating).path()))).toMatchObject([{ id }])

  await page.goBack()
  await link(page, 'Privacy policy').click()
  await expect(page.getByRole('row', { name: 'Example Cloud Hosting Japan' })).toBeVisible()
})

test('in the phone app she changes her address, and a browser opens its link and saves her data', async ({
  context,
  page,
  server,
  mail,
}) => {
  const mina = await server.member('Mina')
  const { id } = await mina.ask()
  const phone = new Phone(context, server.url, 'android')
  const app = await phone.launch()
  await app.getByRole('tab', { name: 'My' }).click()
  await link(app, 'Sign in').click()
  await signInHere(app, mina.email)
  await link(app, 'Account and security').click()

  await linkSaying(app, 'Change e-mail address').click()
  await field(app, 'New e-mail address').fill(NEW_EMAIL)
  await field(app, 'Current password').fill(PASSWORD)
  await app.keyboard.press('Enter')
  await expect(app.getByText(`the link that we sent to ${NEW_EMAIL}`)).toBeVisible()

  await button(app, 'Download my data').click()
  await expect.poll(() => phone.bridge.callsTo('Browser', 'open')).toHaveLength(1)
  const archive = await fetch(phone.bridge.callsTo('Browser', 'open')[0].url)
  expect(postsIn(new Uint8Array(await archive.arrayBuffer()))).toMatchObject([{ id }])

  const letter = () => mail.inbox.find(({ to }) => to.includes(NEW_EMAIL))
  await expect.poll(letter).toBeTruthy()
  await page.goto(letter().link)
  await signInHere(page, mina.email)
  await expect(linkSaying(page, NEW_EMAIL)).toBeVisible()

  await page.goto(letter().link)
  await expect(page.getByText('This link has expired')).toBeVisible()
})
