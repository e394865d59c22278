import type { Language } from '#contract/languages'
import { keepHandedOver } from '@/api/cache/handedOver'
import { language } from '@/utils/i18n'

const LONGEST_WAIT_MS = 1500
const REST_MS = 100

/** What shows that a screen is not yet whole. */
const UNFINISHED = `.ion-page-invisible, .skeleton, [data-unfinished],
  :is(ion-content, ion-tab-button):not(.hydrated)`

const scrollerIn = (root: ParentNode) => root.querySelector('served-content')

/** A press or a scroll would end with the elements that it began on. */
async function atRest(screen: HTMLElement, parts: ParentNode) {
  let before = 0
  while (!document.hidden) {
    const now = scrollerIn(parts)?.scrollTop ?? 0
    if (!screen.matches(':active') && now === before) return
    before = now
    await new Promise((later) => setTimeout(later, REST_MS))
  }
}

/** While there are two of everything, only the app's may answer to an id or a selector. */
async function seal(screen: HTMLElement) {
  await atRest(screen, screen)
  const scrolled = [...screen.querySelectorAll('served-content, .chip-row, ul')]
    .map((element) => ({ element, left: element.scrollLeft, top: element.scrollTop }))
    .filter(({ left, top }) => left || top)
  const picture = screen.attachShadow({ mode: 'closed' })
  picture.append(...screen.children)
  for (const { element, ...place } of scrolled) element.scrollTo(place)
  return picture
}

async function drawn() {
  const giveUpAt = Date.now() + LONGEST_WAIT_MS
  const isWhole = () => document.querySelector('ion-content') && !document.querySelector(UNFINISHED)
  while (!document.hidden && !isWhole() && Date.now() < giveUpAt) {
    await new Promise(requestAnimationFrame)
  }
}

/**
 * Takes the language and the data of the screen that the server drew, if it drew one. The app is
 * then mounted beneath that screen, which is lifted once the two look the same.
 */
export function adoptServedScreen() {
  const screen = document.getElementById('served')
  const isShown = screen && !document.documentElement.classList.contains('covered')
  const handedOver = screen?.querySelector('script')?.textContent
  if (isShown) language.value = document.documentElement.lang as Language
  else screen?.remove()
  const sealing = isShown && seal(screen)

  return async function takeOver(mount: () => void): Promise<void> {
    const picture = await sealing
    keepHandedOver(handedOver)
    mount()
    if (screen) await drawn()
    keepHandedOver(null)
    if (!screen || !picture) return
    await atRest(screen, picture)
    const top = scrollerIn(picture)?.scrollTop
    if (top) await document.querySelector('ion-content')?.scrollToPoint(0, top)
    screen.remove()
  }
}
