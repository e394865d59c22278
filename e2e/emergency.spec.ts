import { guide, GUIDES } from '#server/testing/guides'
import { startMinistryStandIn } from '#server/testing/standIns/ministry'
import { goBack, screen } from './support/boards'
import { pickCountry } from './support/guides'
import { button, field, heading, link, linkSaying } from './support/locators'
import { Phone } from './support/native/phone'
import { expect, expectAccessible, signIn, test } from './support/test'

const { japanMoney, japanEarthquakes, vietnamHospitals } = GUIDES

async function openHelp(page) {
  await linkSaying(page, /In an emergency/).click()
  await expect(heading(page, 'Emergency help')).toBeVisible()
  await expect(screen(page)).toHaveCount(1)
}

const DUTY_PHONE = /^Duty phone/
const dialog = (page) => page.getByRole('dialog')

test.describe('in Bangkok, with another consular number in the config', () => {
  test.use({ settings: { CONSULAR_NUMBER: '+82-2-555-0100' }, timezoneId: 'Asia/Bangkok' })

  test('a guest with no passport finds the police, the duty phone, a driver and the words', async ({
    page,
  }) => {
    await page.goto('/home')
    await expect(linkSaying(page, /^Consular call Korea’s 24h line$/)).toHaveAttribute(
      'href',
      'tel:+8225550100',
    )

    await openHelp(page)
    await expect(page.getByText('Are you in Thailand?')).toBeVisible()
    await expect(linkSaying(page, /^Police/)).toHaveCount(0)
    await button(page, 'Yes, I am').click()
    await expect(linkSaying(page, 'Ambulance 1669')).toHaveAttribute('href', 'tel:1669')
    await expect(linkSaying(page, DUTY_PHONE)).toHaveAttribute('href', 'tel:+66819145803')
    await expect(linkSaying(page, /\+82-2-555-0100/)).toBeVisible()
    await expect(page.getByText('It does not interpret Thai.')).toBeVisible()
    await expectAccessible(page)

    await button(page, 'Show a driver').click()
    await expect(page.locator('ion-modal')).toContainText('23 Thiam-Ruammit Road')
    await button(page, 'Close').click()
    await expect(dialog(page)).toHaveCount(0)

    await link(page, 'Lost passport').click()
    await expect(screen(page).getByText('The police report')).toBeVisible()
    await expectAccessible(page)
    await page.getByRole('button', { name: 'I have lost my passport.' }).click()
    await expect(page.locator('ion-modal [lang=th]')).toHaveText('ฉันทำหนังสือเดินทางหาย')
    await expect(page.locator('ion-modal')).toContainText('Model-translated')
    await page.goBack()
    await expect(dialog(page)).toHaveCount(0)
    await expect(link(page, 'Ask the community')).toHaveAttribute(
      'href',
      '/compose?country=TH&topic=trouble',
    )
  })

  test('the country picked here outlasts the scope, a guide’s link, the zone and a restart', async ({
    page,
  }) => {
    await page.addInitScript(() => localStorage.setItem('scope', '{"countryCode":"JP"}'))
    await page.goto('/home')
    await expect(linkSaying(page, 'Police 110')).toHaveAttribute('href', 'tel:110')

    await openHelp(page)
    await button(page, 'Vietnam').click()
    await button(page, 'No').click()
    await button(page, 'Back').click()
    await expect(page.getByText('Vietnam numbers')).toBeVisible()
    await expect(linkSaying(page, japanMoney.titleEn)).toBeVisible()
    await openHelp(page)
    await expect(linkSaying(page, 'Police 113')).toBeVisible()

    await page.goto('/help?country=MO')
    await expect(page.getByText('This office is in another country: Hong Kong')).toBeVisible()
    await expect(button(page, 'Show a driver')).toHaveCount(0)

    await page.goto('/help')
    await expect(linkSaying(page, 'Police 113')).toBeVisible()
    await expect(page.getByText('Are you in Thailand?')).toHaveCount(0)
    await button(page, 'Change country').click()
    await pickCountry(page, 'Da Nang')
    await expect(linkSaying(page, DUTY_PHONE)).toHaveAttribute('href', 'tel:+84935484428')
  })
})

const withMinistry = test.extend({
  // eslint-disable-next-line no-empty-pattern
  settings: async ({}, use) => {
    const { state, settings, close } = await startMinistryStandIn()
    state.alerts = [
      {
        country_iso_alp2: 'JP',
        alarm_lvl: 3,
        region_ty: '일부',
        remark: '후쿠시마 원전 반경 30km',
      },
    ]
    await use(settings)
    await close()
  },
})

withMinistry(
  'Olive’s corrections and the ministry’s alerts reach a phone, for a country never opened',
  async ({ page, context, server }) => {
    await signIn(page, await server.operator(), '/operator')
    await link(page, 'Emergency contacts').click()
    await page.getByRole('button', { name: /^Police 110/ }).click()
    await field(page, 'Police').fill('111')
    await button(page, 'Save').click()
    await expect(dialog(page)).toHaveCount(0)
    await page.getByRole('button', { name: /^주일본 대한민국 대사관/ }).click()
    await field(page, 'Duty phone').fill('070-2153')
    await button(page, 'Save').click()
    await expect(page.getByText('This is not a valid phone number.')).toBeVisible()
    await field(page, 'Duty phone').fill('070-2153-5455')
    await button(page, 'Save').click()
    await expect(page.getByText(/^Corrected on/)).toHaveCount(2)
    await expect.poll(async () => (await server.guest.get('/emergency/JP')).alerts).toHaveLength(1)

    await page.evaluate(() => localStorage.setItem('scope', '{"countryCode":"JP"}'))
    await page.goto('/home')
    await expect(page.getByText('Level 3: leave 후쿠시마 원전 반경 30km')).toBeVisible()

    const phone = new Phone(context, server.url)
    await phone.launch()
    await expect.poll(() => [...phone.files.values()].join()).toContain('+817021535455')
    await phone.setOnline(false)
    const app = await phone.launch()
    await expect(app.getByText('후쿠시마')).toHaveCount(0)
    await openHelp(app)
    await button(app, 'Japan').click()
    await expect(linkSaying(app, 'Police 111')).toBeVisible()
    await expect(linkSaying(app, DUTY_PHONE)).toHaveAttribute('href', 'tel:+817021535455')
    await expect(app.getByText('Level 3: leave 후쿠시마 원전 반경 30km')).toBeVisible()
  },
)

test('Olive adds a mission for Saipan, where travellers can then dial it, and removes it', async ({
  page,
  server,
}) => {
  await page.addInitScript(() => localStorage.setItem('scope', '{"countryCode":"MP"}'))
  await signIn(page, await server.operator(), '/operator')
  await link(page, 'Emergency contacts').click()
  await button(page, 'Add a mission').click()
  await field(page, 'Name in Korean').fill('주하갓냐 출장소')
  await button(page, 'Save').click()
  await expect(page.getByText('This is not a valid phone number.')).toBeVisible()
  await field(page, 'Main phone').fill('671-647-6488')
  await button(page, 'Save').click()
  await expect(dialog(page)).toHaveCount(0)

  await page.goto('/help?country=MP')
  await expect(linkSaying(page, '+1 671 647 6488')).toHaveAttribute('href', 'tel:+16716476488')

  await page.goBack()
  await page.getByRole('button', { name: /^주하갓냐 출장소/ }).click()
  await button(page, 'Remove this mission').click()
  await page.getByRole('alertdialog').getByRole('button').last().click()
  await expect.poll(async () => (await server.guest.get('/emergency/MP')).missions).toEqual([])
})

test('the installed app has the numbers and the articles on a first start with no signal', async ({
  context,
  server,
}) => {
  const phone = new Phone(context, server.url)
  await phone.setOnline(false)
  const page = await phone.launch()

  await openHelp(page)
  await button(page, 'Vietnam').click()
  await expect(linkSaying(page, 'Police 113')).toBeVisible()
  await expect(linkSaying(page, /\+82-2-3210-0404/)).toBeVisible()
  await expect(linkSaying(page, DUTY_PHONE)).toHaveAttribute('href', 'tel:+84904026126')
  await linkSaying(page, vietnamHospitals.titleEn).click()
  await expect(page.getByRole('article')).toContainText('Call your insurer at once.')
})

test.describe('in the web app', () => {
  test.use({ serviceWorkers: 'allow' })

  test('one visit to Home is enough to read them with the server gone', async ({
    page,
    server,
  }) => {
    await page.goto('/home')
    await page.waitForFunction(() => navigator.serviceWorker.controller)
    await server.stop()
    await page.reload()

    await openHelp(page)
    await button(page, 'Japan').click()
    await expect(linkSaying(page, 'Police 110')).toBeVisible()
    await expect(linkSaying(page, DUTY_PHONE)).toBeVisible()
    await link(page, 'Ill or hurt').click()
    await expect(page.getByText('救急車を呼んでください。')).toBeVisible()
    await goBack(page)
    await linkSaying(page, japanEarthquakes.titleEn).click()
    await expect(page.getByRole('article')).toContainText('Protect your head')
  })
})

test('Olive’s edit and deletion replace the bundled copies, even unopened', async ({
  context,
  server,
}) => {
  const olive = await server.operator()
  const revision = guide({ countryCode: 'JP', titleEn: 'Yen in 2027', bodyEn: 'Bring more cash.' })
  await olive.put(`/articles/${japanMoney.id}`, revision)
  await olive.delete(`/articles/${japanEarthquakes.id}`)
  const phone = new Phone(context, server.url)
  await phone.launch()
  await expect.poll(() => [...phone.files.values()].join()).toContain('Bring more cash.')

  await phone.setOnline(false)
  const page = await phone.launch()
  await expect(linkSaying(page, 'Yen in 2027')).toBeVisible()
  await expect(linkSaying(page, japanEarthquakes.titleEn)).toHaveCount(0)
  await linkSaying(page, 'Yen in 2027').click()
  await expect(page.getByRole('article')).toContainText('Bring more cash.')

  const linked = await phone.launch(`travelcommunity://articles/${japanEarthquakes.id}`)
  await expect(linked).toHaveURL(new RegExp(japanEarthquakes.id))
  await expect(screen(linked)).toHaveCount(1)
  await expect(screen(linked)).toContainText('You are offline')
  await expect(linked.getByRole('article')).toHaveCount(0)
})
