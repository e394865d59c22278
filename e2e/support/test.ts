import { mkdtempSync, rmSync } from 'node:fs'
import { tmpdir } from 'node:os'
import { join } from 'node:path'
import AxeBuilder from '@axe-core/playwright'
import { test as base, expect } from '@playwright/test'
import { PASSWORD, spawnServer } from '#server/testing/process'

export { expect }

export const appTookOver = (page) => page.locator('#served').waitFor({ state: 'detached' })

/** Has every page's `goto` and `reload` end once the app is in charge, unless told when to end. */
function waitForAppOnLoad(pages) {
  if (pages.waitsForApp) return
  pages.waitsForApp = true
  for (const name of ['goto', 'reload']) {
    const load = pages[name]
    pages[name] = async function (...args) {
      const response = await load.apply(this, args)
      if (!args.at(-1)?.waitUntil) await appTookOver(this)
      return response
    }
  }
}

/** Each test has the production build to itself, on an empty data folder. */
export const test = base.extend({
  /** Extra settings for the server. Override it as a fixture to start a stand-in first. */
  settings: [{}, { option: true }],

  server: async ({ settings }, use) => {
    const dataDir = mkdtempSync(join(tmpdir(), 'travel-community-'))
    const start = (extra = {}) => spawnServer({ DATA_DIR: dataDir, ...settings, ...extra })
    const server = {
      ...(await start()),
      dataDir,
      async restart(signal = 'SIGTERM') {
        await server.stop(signal)
        Object.assign(server, await start({ PORT: new URL(server.url).port }))
      },
    }
    await use(server)
    await server.stop()
    rmSync(dataDir, { recursive: true, force: true })
  },

  baseURL: ({ server }, use) => use(server.url),

  page: async ({ page }, use) => {
    waitForAppOnLoad(Object.getPrototypeOf(page))
    const errors = []
    page.on('pageerror', (error) => errors.push(error.stack ?? error.message))
    await use(page)
    expect(errors, 'uncaught errors in the app').toEqual([])
  },
})

/** Signs in through the form, in either language, and lands on `next`. */
export async function signInByForm(page, member, next = '/home') {
  await page.goto(`/sign-in?next=${encodeURIComponent(next)}`)
  await page.locator('input[type=email]').fill(member.email)
  await page.locator('input[type=password]').fill(PASSWORD)
  await page.keyboard.press('Enter')
  await page.waitForURL((url) => url.pathname !== '/sign-in')
}

/** Opens `next` with a session of its own already on the device, which saves loading the form. */
export async function signIn(page, member, next = '/home') {
  // An app that is open already has to take the account in as it would from a person.
  if (page.url() !== 'about:blank') return signInByForm(page, member, next)
  const session = await member.post('/auth/signin', { email: member.email, password: PASSWORD })
  const handOver = await page.addInitScript(
    (json) => localStorage.setItem('session', json),
    JSON.stringify(session),
  )
  await page.goto(next)
  await handOver.dispose()
}

async function expectNoViolation(page, colorScheme: string, axe: () => AxeBuilder) {
  await page.emulateMedia({ colorScheme })
  await page.waitForFunction(() =>
    document
      .getAnimations()
      .filter((animation) => animation.effect.getComputedTiming().endTime !== Infinity)
      .every(({ playState }) => playState !== 'running'),
  )
  // Ionic's transitions run inside shadow roots, where a half-faded text fails the contrast rule.
  await expect(async () => {
    const { violations } = await axe().analyze()
    const found = violations.flatMap(({ id, nodes }) => nodes.map(({ html }) => `${id}: ${html}`))
    expect(found, `axe in ${colorScheme} mode`).toEqual([])
  }).toPass({ timeout: 20_000 })
}

/** One whole axe scan of the current screen. The dark theme changes only colours. */
export async function expectAccessible(page) {
  // The legacy mode needs no second page, and the app has no frames.
  const axe = () => new AxeBuilder({ page }).setLegacyMode()
  await expectNoViolation(page, 'dark', () => axe().withRules('color-contrast'))
  await expectNoViolation(page, 'light', axe)
}

/** Types text as a Korean keyboard does, leaving the last syllable still being composed. */
export async function typeComposing(page, committed: string, composing: string) {
  const devTools = await page.context().newCDPSession(page)
  if (committed) await devTools.send('Input.insertText', { text: committed })
  await devTools.send('Input.imeSetComposition', {
    text: composing,
    selectionStart: composing.length,
    selectionEnd: composing.length,
  })
}
