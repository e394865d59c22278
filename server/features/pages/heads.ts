import { BENEFIT_TEXTS } from '#content/benefitTexts'
import { boardPath, pathTo, postPath, SCREEN_PATHS } from '#contract/addresses'
import { postText } from '#contract/articles'
import { benefitState } from '#contract/benefits'
import { markdownSummary } from '#contract/markdown'
import type { Benefit } from '#contract/schemas/benefits'
import type { City } from '#contract/schemas/places'
import type { PostDetail } from '#contract/schemas/posts'
import type { Head } from './head'
import { countryName, placeName, type Reader } from './reader'
import { SCREEN_TEXTS } from './screenTexts'

export function boardHead(reader: Reader, countryCode: string | null, city?: City): Head {
  if (!countryCode) return sectionHead(reader, 'boards')
  const { boardTitle, boardSummary } = SCREEN_TEXTS[reader.language]
  const country = countryName(reader, countryCode)
  const cityName = city && placeName(reader, city)
  return {
    title: boardTitle(cityName ?? country),
    path: boardPath(countryCode, city?.slug),
    summary: boardSummary(country, cityName),
  }
}

export function sectionHead(
  { language }: Reader,
  name: 'boards' | 'community' | 'articles' | 'benefits',
): Head {
  const { titles, summaries } = SCREEN_TEXTS[language]
  return { title: titles[name], path: SCREEN_PATHS[name], summary: summaries[name] }
}

export function postHead({ language }: Reader, post: PostDetail): Head {
  const { title, body } = postText(post, language)
  return {
    title,
    type: 'article',
    path: postPath(post),
    summary: post.isArticle ? markdownSummary(body) : body,
    image: post.media[0]?.previewUrl,
  }
}

export function benefitHead({ language }: Reader, benefit: Benefit, now: Date): Head {
  const isRunning = benefitState(benefit, now) === 'running'
  return {
    title: benefit.partnerName,
    path: pathTo(SCREEN_PATHS.benefit, benefit.id),
    summary: isRunning ? benefit.description : BENEFIT_TEXTS[language].ended,
  }
}
