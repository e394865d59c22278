import type { RouteLocationNormalized, RouteLocationRaw } from 'vue-router'
import { SCREEN_PATHS } from '#contract/addresses'

export const ROUTE_PATHS = { ...SCREEN_PATHS, notFound: '/:unknown(.*)*' } as const

export type RouteName = keyof typeof ROUTE_PATHS

export function routeTo(
  name: RouteName,
  params?: Record<string, string>,
  query?: Record<string, string | undefined>,
): RouteLocationRaw {
  return { name, params, query }
}

const TAB_NAMES = ['home', 'boards', 'community', 'benefits', 'my'] as const

export type TabName = (typeof TAB_NAMES)[number]

/** The Boards tab has an address for each place. */
export const BOARD_ROUTES = ['boards', 'countryBoard', 'cityBoard'] as const

export function tabOf({ name }: RouteLocationNormalized): TabName | undefined {
  return BOARD_ROUTES.some((board) => board === name)
    ? 'boards'
    : TAB_NAMES.find((tab) => tab === name)
}

export const isTab = (route: RouteLocationNormalized) => tabOf(route) !== undefined

/** `next` is the path to come back to. */
export function signInRoute(next: string): RouteLocationRaw {
  return routeTo('signIn', {}, { next })
}

export function postRoute(post: { id: string; isArticle: boolean }): RouteLocationRaw {
  return routeTo(post.isArticle ? 'article' : 'post', { id: post.id })
}
