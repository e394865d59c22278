import { postText } from '#contract/articles'
import { PAGE_SIZE } from '#contract/limits'
import type { Onwards, ScreenData, ServedScreen } from '#contract/servedScreens'
import { listHeadlines } from '#server/features/articles/service'
import { listRunningBenefits } from '#server/features/benefits/service'
import { appConfig } from '#server/features/status/appConfig'
import type { Head } from './head'
import { benefitHead, boardHead, postHead, sectionHead } from './heads'
import { firstPosts, loadBenefit, loadPlace, loadPost, surroundings, type Visit } from './loading'
import { structuredData } from './structuredData'

/** What the app's own components draw an address from. */
export interface Served {
  head: Head
  screen: ServedScreen
  data: ScreenData
  onwards?: Partial<Onwards>
}

export async function servedHome({ platform }: Visit): Promise<Served> {
  const data = {
    config: appConfig(platform.config),
    guides: await listHeadlines(platform.db),
    board: await firstPosts(platform, { scope: 'all' }),
  }
  return { head: { path: '/' }, screen: 'home', data }
}

export async function servedBoard(visit: Visit): Promise<Served> {
  const { platform, reader, query } = visit
  const { countryCode, cities, city } = await loadPlace(visit)
  const board = await firstPosts(platform, { scope: countryCode ?? 'all', cityId: city?.id }, query)
  return {
    head: boardHead(reader, countryCode, city),
    screen: city ? 'cityBoard' : countryCode ? 'countryBoard' : 'boards',
    data: { board, cities },
  }
}

export async function servedFreeBoard({ platform, reader, query }: Visit): Promise<Served> {
  const board = await firstPosts(platform, { scope: 'free' }, { sort: query.sort })
  return { head: sectionHead(reader, 'community'), screen: 'community', data: { board } }
}

export async function servedPost(visit: Visit): Promise<Served> {
  const { reader } = visit
  const post = await loadPost(visit)
  const { acceptedComment, comments } = post
  const shown = acceptedComment ? [acceptedComment, ...comments.items] : comments.items
  const data = structuredData(reader, post, postText(post, reader.language).body, shown)
  return {
    head: { ...postHead(reader, post), data },
    screen: post.isArticle ? 'article' : 'post',
    data: { post },
    onwards: await surroundings(visit, post),
  }
}

export async function servedGuides({ platform, reader }: Visit): Promise<Served> {
  const guides = await listHeadlines(platform.db)
  return { head: sectionHead(reader, 'articles'), screen: 'articles', data: { guides } }
}

export async function servedBenefits({ platform, reader }: Visit): Promise<Served> {
  const benefits = await listRunningBenefits(platform, { limit: PAGE_SIZE.default })
  return { head: sectionHead(reader, 'benefits'), screen: 'benefits', data: { benefits } }
}

export async function servedBenefit(visit: Visit): Promise<Served> {
  const benefit = await loadBenefit(visit)
  const head = benefitHead(visit.reader, benefit, visit.platform.clock.now())
  return { head, screen: 'benefit', data: { benefit } }
}
