import { chooseCountry, openTab, row, rowTitles } from './support/boards'
import { heading } from './support/locators'
import { expect, test } from './support/native/test'
import { expectScreenSeen } from './support/seen'

test('a board’s link opens over a post, Back leads Home, and the chosen country is still saved', async ({
  phone,
  server,
}) => {
  const mina = await server.member('Mina')
  await mina.ask({ countryCode: 'JP', title: 'Rail pass' })
  await mina.ask({ countryCode: 'VN', title: 'Da Nang in May' })
  const app = await phone.launch()
  await openTab(app, 'Boards')
  await chooseCountry(app, 'Vietnam')
  await row(app, 'Da Nang in May').click()
  await expect(heading(app, 'Da Nang in May')).toBeVisible()

  await phone.openLink('https://travel.example/boards/jp')
  await expect(rowTitles(app)).toHaveText(['Rail pass'])
  await expectScreenSeen(app)

  await phone.pressBack()
  await expect(app).toHaveURL(/\/home$/)
  await openTab(app, 'Boards')
  await expect(app).toHaveURL(/\/boards\/vn$/)
  await expect(rowTitles(app)).toHaveText(['Da Nang in May'])
})
