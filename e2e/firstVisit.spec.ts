import { readdirSync } from 'node:fs'
import { askMany, row, rows } from './support/boards'
import { layoutShifts, visitHomeFully } from './support/firstVisit'
import { expect, test } from './support/test'

const BUDGET_BYTES = 270_000

test.use({ locale: 'ko-KR' })

test.beforeEach(async ({ server }) => {
  await askMany(await server.member('Mina'), 25, { hashtags: ['오사카', '공항'] })
})

test('a first visit to Home downloads at most 270 KB, and nothing on it shifts', async ({
  page,
  context,
}) => {
  const devTools = await context.newCDPSession(page)
  let bytes = 0
  devTools.on('Network.loadingFinished', ({ encodedDataLength }) => (bytes += encodedDataLength))
  await devTools.send('Network.enable')

  await visitHomeFully(page)
  await expect(rows(page)).toHaveCount(20)

  console.log(`First visit: ${Math.round(bytes / 1000)} KB`)
  expect(bytes).toBeGreaterThan(BUDGET_BYTES / 10)
  expect(bytes).toBeLessThanOrEqual(BUDGET_BYTES)
  expect(await page.evaluate(layoutShifts)).toEqual([])
})

test('a tapped row shows its post without waiting for any request', async ({ page }) => {
  await visitHomeFully(page)
  await page.route('**/*', () => undefined)

  await row(page, 'Question 25').click()
  await expect(page.getByRole('heading', { name: 'Question 25' })).toBeVisible()
  await expect(page.getByText('처음 가는데 어디가 좋을까요?')).toBeVisible()
})

test('the page and the workers carry the security policy, and its scripts are spared it', async ({
  request,
}) => {
  const policyOf = async (path) => (await request.get(path)).headers()['content-security-policy']
  const asset = (pattern) =>
    `/assets/${readdirSync('dist/app/assets').find((it) => pattern.test(it))}`

  expect(await policyOf('/')).toContain("default-src 'self'")
  expect(await policyOf(asset(/^photo\.worker-.*\.js$/))).toContain("default-src 'self'")
  expect(await policyOf(asset(/^app-.*\.js$/))).toBeUndefined()
})
