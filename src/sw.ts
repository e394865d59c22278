// The service worker: it starts the web app without a connection, and shows its pushes.
import '@/utils/device/pushWorker'
import { clientsClaim } from 'workbox-core'
import { cleanupOutdatedCaches, matchPrecache, precacheAndRoute } from 'workbox-precaching'
import { NavigationRoute, registerRoute } from 'workbox-routing'
import { CacheFirst } from 'workbox-strategies'
import { serverPathPattern } from '#contract/addresses'
import { wantsServedScreen } from '@/utils/device/servedScreens'

declare const self: { __WB_MANIFEST: string[]; skipWaiting(): Promise<void> }

/** By then the app would have started from the device, and shown what it has saved. */
const PATIENCE_MS = 600

async function servedScreen(request: Request) {
  if (!navigator.onLine || !(await wantsServedScreen(new URL(request.url).pathname))) return
  const abort = new AbortController()
  const timer = setTimeout(() => abort.abort(), PATIENCE_MS)
  const answer = await fetch(request, { signal: abort.signal })
  // Half a page would leave the app unable to start.
  await answer.clone().arrayBuffer()
  clearTimeout(timer)
  return answer.ok ? answer : undefined
}

registerRoute(
  new NavigationRoute(
    async ({ request }) =>
      (await servedScreen(request).catch(() => undefined)) ??
      (await matchPrecache('index.html')) ??
      fetch(request),
    { denylist: [serverPathPattern(), /^[^?]*\.\w+(\?|$)/] },
  ),
)
precacheAndRoute(self.__WB_MANIFEST)
cleanupOutdatedCaches()
registerRoute(/\/flags\//, new CacheFirst({ cacheName: 'flags' }))

void self.skipWaiting()
clientsClaim()
