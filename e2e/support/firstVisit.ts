import { expect } from './test'

/**
 * Opens Home, and resolves once the app has fetched all that it fetches unasked. The last thing that
 * it does is to register its worker, which the tests' browser refuses with a message.
 */
export async function visitHomeFully(page) {
  const unfinished = new Set()
  page.on('request', (request) => unfinished.add(request))
  page.on('requestfinished', (request) => unfinished.delete(request))
  page.on('requestfailed', (request) => unfinished.delete(request))
  const refused = page.waitForEvent('console', (message) => /Service Worker/.test(message.text()))

  await page.goto('/')
  await refused
  await expect
    .poll(async () => {
      await page.evaluate(() => new Promise((resolve) => requestIdleCallback(resolve)))
      return unfinished.size
    })
    .toBe(0)
}

/** Runs in the page, and names the elements that have moved since it loaded. */
export function layoutShifts() {
  const observer = new PerformanceObserver(() => undefined)
  observer.observe({ type: 'layout-shift', buffered: true })
  return observer
    .takeRecords()
    .flatMap(({ sources }) => sources.map(({ node }) => node?.outerHTML?.slice(0, 120)))
}
