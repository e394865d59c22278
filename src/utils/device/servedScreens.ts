import { SCREEN_PATHS } from '#contract/addresses'
import { SERVED_SCREENS, type ServedScreen } from '#contract/servedScreens'

/** Which of the server's screens a device would show rather than cover. */
export type Wanted = 'all' | 'unscoped' | 'none'

// A worker cannot read the page's storage, but both can read a cache.
const CACHE = 'settings'
const ENTRY = '/served-screens'

export async function wantServedScreens(wanted: Wanted): Promise<void> {
  await (await caches.open(CACHE)).put(ENTRY, new Response(wanted))
}

function screenAt(path: string) {
  const isAt = (name: ServedScreen) =>
    new RegExp(`^${SCREEN_PATHS[name].replace(/:\w+(\(.*?\))?/g, '[^/]+')}/?$`).test(path)
  return path === '/' ? 'home' : (Object.keys(SERVED_SCREENS) as ServedScreen[]).find(isAt)
}

/** For the service worker, which otherwise starts the app from the device. */
export async function wantsServedScreen(path: string): Promise<boolean> {
  const screen = screenAt(path)
  const wanted = screen && (await (await caches.match(ENTRY, { cacheName: CACHE }))?.text())
  return !!screen && (wanted === 'all' || wanted === SERVED_SCREENS[screen])
}
