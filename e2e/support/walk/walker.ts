import { PASSWORD } from '#server/testing/process'
import { whatHidesTheScreen } from '../seen'
import { expect } from '../test'
import type { Dice } from './dice'
import { findControls, readDevice, scrollOn, stayInApp, staysStill } from './inPage'

const QUICKLY = { intervals: [0, 0, 20, 50, 100] }

/** In the order in which a person looks for them. */
const WAYS_OUT = ['Cancel', 'Not now', 'Close', 'Back']

/** More screens than a walk can have opened one over another. */
const MAX_STEPS_HOME = 30

/** Someone holding the phone. They know no screen but Sign in, and tap whatever they see. */
export class Walker {
  isOnline = true
  private readonly requests = new Set()
  private readonly taps = new Map<string, number>()

  constructor(
    private readonly page,
    private readonly dice: Dice,
  ) {
    page.on('request', (request) => this.requests.add(request))
    page.on('requestfinished', (request) => this.requests.delete(request))
    page.on('requestfailed', (request) => this.requests.delete(request))
    // With a listener, the system's picker stays shut.
    page.on('filechooser', () => undefined)
  }

  async start() {
    await this.page.addInitScript(stayInApp)
    await this.page.clock.install()
    await this.page.goto('/')
    await this.page.waitForFunction(() => navigator.serviceWorker.controller, null, {
      timeout: 90_000,
    })
    await this.settle()
  }

  device = () => this.page.evaluate(readDevice)

  /** Waits until one screen is really seen, nothing is on its way, and there is a way out. */
  async settle() {
    const trouble = async () => {
      if (!(await this.page.evaluate(staysStill))) return 'the screen keeps changing'
      if (this.requests.size) return `waiting for ${[...this.requests][0].url()}`
      const hidden = await this.page.evaluate(whatHidesTheScreen)
      return hidden ?? ((await this.wayOut()) ? undefined : 'no control leads towards Home')
    }
    // The page cannot be asked while it reloads.
    await expect.poll(() => trouble().catch(String), QUICKLY).toBeUndefined()
  }

  /** Prefers what has been tapped least, so that a short walk gets far. Gives its name. */
  async tapAnything(): Promise<string> {
    const { path } = await this.device()
    // The walk reads English, and needs both of its members to the end, signed in elsewhere too.
    const isSpared = ({ name }) =>
      name === '한국어' ||
      (path === '/my/delete' && name === 'Delete') ||
      (path === '/my/account' && name.startsWith('Sign out'))
    const controls = (await this.page.evaluate(findControls)).filter((each) => !isSpared(each))
    const weightOf = ({ name, takesText }) => (takesText ? 4 : 1) / (1 + (this.taps.get(name) ?? 0))
    const name = this.dice.choose(
      Object.fromEntries(controls.map((each) => [each.name, weightOf(each)])),
    )
    this.taps.set(name, (this.taps.get(name) ?? 0) + 1)

    const control = controls.find((each) => each.name === name)
    await this.page.mouse.click(control.x, control.y)
    if (control.takesText) await this.page.keyboard.insertText('trip')
    return name
  }

  async scroll() {
    await this.page.evaluate(scrollOn)
  }

  async pressBrowsersBack() {
    if ((await this.device()).canGoBack) await this.page.goBack()
  }

  /** By the screen's own controls, as on an iPhone, which has no other Back. */
  async openTab(name: string) {
    const tabPath = new RegExp(name === 'Boards' ? '^/boards' : `^/${name}$`, 'i')
    for (let step = 0; step < MAX_STEPS_HOME; step++) {
      const way = await this.wayOut(name)
      if (way) await this.page.mouse.click(way.x, way.y)
      await this.settle()
      if (tabPath.test((await this.device()).path)) return
    }
    throw new Error(`Back never reaches a tab: still at ${this.page.url()}`)
  }

  async signIn(member) {
    if ((await this.device()).path !== '/sign-in' || (await this.wayOut())?.name !== 'Back') {
      await this.openTab('My')
      await this.page.getByRole('link', { name: 'Sign in', exact: true }).click()
    }
    await this.page.getByRole('textbox', { name: 'E-mail' }).fill(member.email)
    await this.page.getByRole('textbox', { name: 'Password' }).fill(PASSWORD)
    await this.page.keyboard.press('Enter')
    await this.page.waitForURL((url) => url.pathname !== '/sign-in')
  }

  async signOut() {
    await this.openTab('My')
    await this.page.getByRole('button', { name: 'Sign out' }).click()
    await this.page.getByRole('alertdialog').getByRole('button', { name: 'Sign out' }).click()
    await this.page.waitForFunction(() => !localStorage.getItem('session'))
  }

  async setOnline(isOnline: boolean) {
    this.isOnline = isOnline
    await this.page.context().setOffline(!isOnline)
  }

  async restart() {
    await this.page.reload()
  }

  /** Long enough for whatever the app holds to count as old. */
  async letTimePass() {
    await this.page.clock.fastForward(70_000)
  }

  private async wayOut(tab = 'Home') {
    const controls = await this.page.evaluate(findControls)
    return [
      controls.find(({ isTab, name }) => isTab && name === tab),
      ...WAYS_OUT.map((way) => controls.find(({ name }) => name === way)),
    ].find(Boolean)
  }
}
