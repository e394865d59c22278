import { watch } from 'vue'
import type { RouteLocationNormalized, RouteLocationRaw, Router } from 'vue-router'
import { isAppOutdated } from '@/api/appVersion'
import { isKnownGuide } from '@/api/knownGuides'
import { refreshProfile } from '@/api/me'
import { currentUser, isOperator } from '@/api/session'
import { routeTo, signInRoute, tabOf } from '@/utils/routes'

export type Access = 'member' | 'operator'

declare module 'vue-router' {
  interface RouteMeta {
    access?: Access
  }
}

/** Emergency help, the guides that it lists, and the ways to reach the operator. */
const OPEN_WHEN_OUTDATED: unknown[] = [
  'outdated',
  'emergency',
  'trouble',
  'article',
  'legal',
  'contactForm',
]

const inItsPlace = (name: string): RouteLocationRaw => ({ name, replace: true })

/** A link or an alert names only an id. As a post, a guide would have no offline copy. */
function guardGuides({ name, params: { id } }: RouteLocationNormalized) {
  const isGuide = name === 'post' && typeof id === 'string' && isKnownGuide(id)
  return isGuide ? routeTo('article', { id }) : undefined
}

function guardVersion({ name }: RouteLocationNormalized) {
  if (!isAppOutdated.value) return name === 'outdated' ? inItsPlace('home') : undefined
  return OPEN_WHEN_OUTDATED.includes(name) ? undefined : inItsPlace('outdated')
}

async function mayOpen({ meta: { access } }: RouteLocationNormalized) {
  if (access !== 'operator') return !access || currentUser.value !== null
  // The role may have been granted since the profile was last loaded.
  if (!isOperator.value) await refreshProfile()
  return isOperator.value
}

export function installGuards(router: Router) {
  let lastTab = 'home'
  router.afterEach(() => {
    lastTab = tabOf(router.currentRoute.value) ?? lastTab
  })

  router.beforeEach(guardGuides)
  router.beforeEach(guardVersion)
  router.beforeEach(async (to, from) => {
    // On Back the address has changed already. Leading on to sign-in would make a circle.
    const isFromHistory = from.name !== undefined && router.options.history.location === to.fullPath
    if (await mayOpen(to)) return undefined
    if (isFromHistory) return inItsPlace(lastTab)
    return currentUser.value ? routeTo('home') : signInRoute(to.fullPath)
  })

  watch(isAppOutdated, () => {
    const redirect = guardVersion(router.currentRoute.value)
    if (redirect) void router.replace(redirect)
  })
}
