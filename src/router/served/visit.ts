import type { QueryKey } from '@tanstack/vue-query'
import type { HandedOver, ScreenData, ScreenRequest } from '#contract/servedScreens'
import { handOverKey } from '@/api/cache/handedOver'

/** By the query's name. A screen asks each of them once. */
const ANSWERS: Partial<Record<string, keyof ScreenData>> = {
  config: 'config',
  'posts/board': 'board',
  cities: 'cities',
  'articles/headlines': 'guides',
  post: 'post',
  'benefits/running': 'benefits',
  'benefits/one': 'benefit',
}

let request: ScreenRequest | undefined
let askedFor: HandedOver['askedFor'] = {}

/** Tells the stand-ins which screen is being drawn. Gives what its queries then ask for. */
export function beginVisit(next?: ScreenRequest) {
  request = next
  return (askedFor = {})
}

export const visitedRoute = () => request && { ...request.address, name: request.screen }

export function answerTo(name: string, queryKey: QueryKey): unknown {
  const field = ANSWERS[name]
  if (field) askedFor[handOverKey(queryKey)] = field
  return field && request?.data[field]
}
