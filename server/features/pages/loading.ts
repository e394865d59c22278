import { BENEFIT_TEXTS } from '#content/benefitTexts'
import { findCountry } from '#content/places/countries'
import { boardPath, SCREEN_PATHS } from '#contract/addresses'
import { PAGE_SIZE } from '#contract/limits'
import { canBeSolved } from '#contract/postKinds'
import { Id } from '#contract/schemas/common'
import { BoardQuery, type PostDetail } from '#contract/schemas/posts'
import type { Onwards } from '#contract/servedScreens'
import { findBenefit } from '#server/features/benefits/service'
import { getPostDetail } from '#server/features/comments/reading'
import { findCity, listCities } from '#server/features/places/service'
import { listBoard } from '#server/features/posts/boards'
import { found } from '#server/platform/errors'
import type { Platform } from '#server/platform/platform'
import { countryName, placeName, type Reader } from './reader'

/** A page is what a guest may see, whoever asks: messengers and search engines pass it on. */
export const GUEST = null

const RELATED_QUESTIONS = 5

/** An address as it was asked for. */
export interface Visit {
  platform: Platform
  reader: Reader
  params: Partial<Record<string, string>>
  query: Record<string, unknown>
}

/** Ends a page with 404, and with words of its own. */
export class Unavailable extends Error {
  constructor(
    title: string,
    readonly hint: string,
  ) {
    super(title)
  }
}

export const idOf = ({ params }: Visit) => found(Id.safeParse(params.id).data)

export async function loadPost(visit: Visit): Promise<PostDetail> {
  const { t } = visit.reader
  const post = await getPostDetail(visit.platform, GUEST, idOf(visit))
  if (post.withheld) throw new Unavailable(t.hidden, t.hiddenHint)
  return post
}

/** A post's board and related questions. */
export async function surroundings(
  { platform, reader }: Visit,
  post: PostDetail,
): Promise<Partial<Onwards>> {
  const { t } = reader
  const { id, countryCode, cityId, topic } = post
  if (!countryCode) {
    return post.isArticle
      ? { board: { path: SCREEN_PATHS.articles, label: t.allGuides } }
      : { board: { path: SCREEN_PATHS.community, label: t.freeBoard } }
  }
  const city = cityId ? await findCity(platform.db, cityId) : undefined
  const place = city ? placeName(reader, city) : countryName(reader, countryCode)
  // By place and topic, from a board's index: a search by title would cost more than the page.
  const { items } = await listBoard(platform, GUEST, {
    scope: countryCode,
    cityId: city?.id,
    kind: 'question',
    topic: topic ?? undefined,
    sort: 'new',
    unanswered: false,
    limit: RELATED_QUESTIONS + 1,
  })
  return {
    board: { path: boardPath(countryCode, city?.slug), label: t.toBoard(place) },
    related: items.filter((other) => other.id !== id).slice(0, RELATED_QUESTIONS),
  }
}

export async function loadBenefit(visit: Visit) {
  const { unavailable, unavailableHint } = BENEFIT_TEXTS[visit.reader.language]
  const benefit = await findBenefit(visit.platform, GUEST, idOf(visit))
  if (!benefit) throw new Unavailable(unavailable, unavailableHint)
  return benefit
}

/** The country and the city that a board's address names, with all of that country's cities. */
export async function loadPlace({ platform, params }: Visit) {
  if (!params.country) return { countryCode: null }
  const countryCode = found(findCountry(params.country.toUpperCase())).code
  const cities = await listCities(platform.db, countryCode)
  const wanted = params.city?.toLowerCase()
  const city = wanted ? found(cities.find(({ slug }) => slug === wanted)) : undefined
  return { countryCode, cities, city }
}

/** As in the app, a filter that means nothing is ignored. */
export function firstPosts(
  platform: Platform,
  board: { scope: string; cityId?: string },
  filters: Visit['query'] = {},
) {
  const { shape } = BoardQuery
  const kind = shape.kind.safeParse(filters.kind).data
  return listBoard(platform, GUEST, {
    ...board,
    sort: shape.sort.safeParse(filters.sort).data ?? 'new',
    kind,
    topic: shape.topic.safeParse(filters.topic).data,
    unanswered: filters.show === 'unanswered' && canBeSolved({ kind }),
    limit: PAGE_SIZE.default,
  })
}
