// Each function here runs in the page.

/** Whatever a finger could reach now, except what leads out of the app. */
export function findControls() {
  const CONTROLS = `a[href], button, input, textarea, summary,
    [role=button], [role=switch], [role=checkbox], [role=radio], ion-tab-button`
  const leadsOutside = (element) =>
    element.matches('a') && (element.origin !== location.origin || element.target === '_blank')

  return [...document.querySelectorAll(CONTROLS)].flatMap((element) => {
    if (element.disabled || leadsOutside(element)) return []
    const box = element.getBoundingClientRect()
    const [x, y] = [box.left + box.width / 2, box.top + box.height / 2]
    if (!element.contains(document.elementFromPoint(x, y))) return []
    const label = element.ariaLabel ?? element.labels?.[0]?.innerText ?? element.innerText
    return {
      x,
      y,
      // The same on every run: a row's mark, or else words without counts and ages.
      name:
        /\[\d+\]/.exec(label)?.[0] ??
        label
          .trim()
          .split(/\n|·|\d/)[0]
          .trim(),
      isTab: element.matches('ion-tab-button'),
      takesText: element.matches('textarea, input:not([type=checkbox], [type=radio], [type=date])'),
    }
  })
}

/** Resolves with whether the page was still for a few frames. */
export async function staysStill(): Promise<boolean> {
  let isStill = true
  const observer = new MutationObserver(() => (isStill = false))
  observer.observe(document.body, { subtree: true, childList: true, attributeFilter: ['class'] })
  for (let frame = 0; frame < 3; frame++) await new Promise(requestAnimationFrame)
  observer.disconnect()
  return isStill
}

export function readDevice() {
  const screen = [...document.querySelectorAll('ion-router-outlet > .ion-page > ion-content')].find(
    (content) => content.checkVisibility({ visibilityProperty: true }),
  )
  const narrowingChip = 'ion-header .chip-row:last-child > [aria-pressed=true]:not(:first-child)'
  const session = JSON.parse(localStorage.getItem('session'))
  return {
    path: location.pathname,
    text: screen?.textContent ?? '',
    isNarrowed: Boolean(screen?.parentElement.querySelector(narrowingChip)),
    token: session?.token,
    viewerId: session?.token ? session.user.id : undefined,
    scope: JSON.parse(localStorage.getItem('scope')),
    canGoBack: Boolean(history.state?.back),
  }
}

/** A script may leave the app too: for the dialler, a messenger or a partner's site. */
export function stayInApp() {
  window.open = () => null
  navigation.addEventListener('navigate', (event) => {
    if (new URL(event.destination.url).origin !== location.origin) event.preventDefault()
  })
}

/** Down by most of a screen, or from the end to the top. Nothing scrolls under a dialog. */
export async function scrollOn() {
  const middle = document.elementFromPoint(innerWidth / 2, innerHeight / 2)
  const scroller = await middle.closest('ion-content')?.getScrollElement()
  if (!scroller) return
  const { scrollTop, clientHeight, scrollHeight } = scroller
  scroller.scrollTop =
    scrollTop + clientHeight >= scrollHeight - 1 ? 0 : scrollTop + clientHeight * 0.7
}
