import { fold, withoutSpaces } from '#contract/search'
import { withoutMarkdown } from '#contract/searchText'
import type { ContentStatus } from '#contract/schemas/common'
import type { Feed } from '#server/platform/database/tables/posts'
import { isPublic } from '#server/visibility/posts'
import { answerKey, BODY_PARTS, bodyKey, titleKey } from './keys'
import type { AddPosting } from './store/postings'
import {
  boardToken,
  forEachGram,
  gramOf,
  guideToken,
  hashtagToken,
  inGuide,
  inTitle,
  kindToken,
  tokenFor,
  topicToken,
} from './tokens'

export interface PostHeading {
  seq: number
  feed: Feed
  status: ContentStatus
  countryCode: string | null
  cityId: string | null
  kind: string
  topic: string | null
  title: string
  titleEn: string | null
  /** A JSON array. */
  hashtags: string
  hashtagsEn?: string | null
}

export interface PostText extends PostHeading {
  body: string
  bodyEn: string | null
}

interface Answer {
  seq: number
  postSeq: number
  status: ContentStatus
  body: string
}

export const foldHashtag = (hashtag: string) => withoutSpaces(fold(hashtag))

/** A guide has some in each language. */
export function writtenHashtagsOf({ hashtags, hashtagsEn }: PostHeading): string[] {
  const parse = (json: string) => JSON.parse(json) as string[]
  return hashtagsEn ? [...parse(hashtags), ...parse(hashtagsEn)] : parse(hashtags)
}

export const hashtagsOf = (post: PostHeading) => writtenHashtagsOf(post).map(foldHashtag)

/** Folded, with each title and hashtag on a line of its own. */
export function headingOf(post: PostHeading): string {
  const { title, titleEn } = post
  return fold([title, ...(titleEn ? [titleEn] : []), ...writtenHashtagsOf(post)].join('\n'))
}

/** As they are read: a guide has two, without their Markdown. */
export function bodiesOf({ feed, body, bodyEn }: PostText): string[] {
  return feed === 'articles' ? [body, bodyEn ?? ''].map(withoutMarkdown) : [body]
}

/** Gives the postings of a post's title and hashtags, and of where it is filed. */
export function describeHeading(post: PostHeading, add: AddPosting): void {
  if (!isPublic(post)) return
  const addToken = (token: number) => adderFor(post, add)(token, titleKey(post.seq))
  const addGram = (gram: number) => [gram, inTitle(gram)].forEach(addToken)
  const heading = headingOf(post)
  forEachGram(heading, (gram, kind) => addGram(tokenFor(gram, kind)))
  // In a title one syllable or symbol is found wherever it stands.
  for (const char of heading.match(/[^a-z\d\s]/g) ?? []) addGram(gramOf(char))

  const { feed, countryCode, cityId, kind, topic } = post
  addToken(boardToken(countryCode ?? feed))
  if (cityId) addToken(boardToken(cityId))
  if (feed === 'articles' && countryCode) addToken(guideToken(countryCode))
  if (feed === 'places') addToken(kindToken(kind))
  if (topic) addToken(topicToken(topic))
  for (const hashtag of hashtagsOf(post)) addToken(hashtagToken(hashtag))
}

const PART_LENGTH = 160

export function describeBody(post: PostText, add: AddPosting): void {
  if (!isPublic(post)) return
  const text = fold(bodiesOf(post).join('\n'))
  const ends = endsOfParts(text)
  const addToken = adderFor(post, add)
  let part = 0
  forEachGram(text, (gram, kind, at) => {
    while (at >= (ends[part] ?? Infinity)) part++
    addToken(tokenFor(gram, kind), bodyKey(post.seq, part))
  })
}

/** Each part runs on to the end of its sentence, if that is near. */
function endsOfParts(text: string): number[] {
  const length = Math.max(PART_LENGTH, Math.ceil(text.length / BODY_PARTS))
  const parts = text.matchAll(new RegExp(`[^]{1,${length}}(?:[^.?!\\n]{0,80}[.?!\\n])?`, 'g'))
  return Array.from(parts, (part) => part.index + part[0].length)
}

export function describeAnswer(answer: Answer, add: AddPosting): void {
  if (answer.status !== 'visible') return
  const key = answerKey(answer, answer.body.length > 2 * PART_LENGTH)
  forEachGram(fold(answer.body), (gram, kind) => add(tokenFor(gram, kind), key))
}

function adderFor({ feed }: PostHeading, add: AddPosting): AddPosting {
  if (feed !== 'articles') return add
  return (token, key) => [token, inGuide(token)].forEach((it) => add(it, key))
}
