import { checkHashtags, cleanHashtags, parseHashtags } from '#contract/hashtags'
import { TEXT_LIMITS } from '#contract/limits'
import type { PostKind, PostTopic } from '#contract/postKinds'
import type { NewPost, Post } from '#contract/schemas/posts'
import { checkText, cleanLine, cleanText, type Problem } from '#contract/text'
import { newIdempotencyKey } from '@/api/idempotency'
import { currentScope, type Place } from '@/api/scope'
import { lineageFrom, type Lineage, type Version } from '../draft/useRevision'

/** A country's board and its cities' are one choice in the form; the place tells them apart. */
export const BOARD_CHOICES = ['place', 'free', 'inquiry'] as const
export type BoardChoice = (typeof BOARD_CHOICES)[number]

/** By the photo's id. */
type Captions = Record<string, string>

/** What two versions of a post are compared by. */
export interface PostValues extends Pick<
  Post,
  'kind' | 'topic' | 'title' | 'body' | 'hashtags' | 'media'
> {
  board: { choice: BoardChoice; place: Place }
  captions: Captions
}

export interface PostDraft extends Lineage<PostValues> {
  board: BoardChoice
  place: Place
  kind: PostKind
  topic: PostTopic | null
  title: string
  body: string
  hashtags: string[]
  /** Still in the hashtag field. It counts without an Enter. */
  typedHashtag: string
  media: Post['media']
  captions: Captions
  /** Photos and videos that are not on the server yet. They outlast the screen, but not the app. */
  unfinishedUploads: number
  /** The searched words that it began with. */
  askedAs?: string
  idempotencyKey: string
}

export type DraftField = keyof PostValues

export function blankDraft(board: BoardChoice, title = ''): PostDraft {
  return {
    board,
    place: currentScope.value,
    kind: 'question',
    topic: null,
    title,
    body: '',
    hashtags: [],
    typedHashtag: '',
    media: [],
    captions: {},
    unfinishedUploads: 0,
    idempotencyKey: newIdempotencyKey(),
    ...lineageFrom(),
  }
}

/** In one order and without blanks, so that equal captions compare as equal. */
function captionsOf(media: Post['media'], typed?: Captions): Captions {
  const entries = media.map(
    ({ id, caption }) => [id, cleanLine((typed ? typed[id] : caption) ?? '')] as const,
  )
  return Object.fromEntries(entries.filter(([, text]) => text).sort())
}

export function versionOf(post: Post): Version<PostValues> {
  const { boardType, countryCode, city, kind, topic, title, body, hashtags, media, updatedAt } =
    post
  const choice = boardType === 'free' || boardType === 'inquiry' ? boardType : 'place'
  const board = { choice, place: { countryCode, city } } as const
  const captions = captionsOf(media)
  return { updatedAt, values: { board, kind, topic, title, body, hashtags, media, captions } }
}

export function valuesOf(draft: PostDraft): PostValues {
  const { title, body, hashtags } = contentOf(draft)
  const { countryCode = null, city = null } = draft.board === 'place' ? draft.place : {}
  const board = { choice: draft.board, place: { countryCode, city } }
  const { kind = null, topic = null } = draft.board === 'place' ? draft : {}
  const captions = captionsOf(draft.media, draft.captions)
  return { board, kind, topic, title, body, hashtags, media: draft.media, captions }
}

export function fieldsOf({ board, kind, ...content }: PostValues) {
  return {
    ...content,
    kind: kind ?? 'question',
    board: board.choice,
    place: board.place,
    typedHashtag: '',
  }
}

export function draftOf(version: Version<PostValues>): PostDraft {
  return { ...blankDraft('place'), ...fieldsOf(version.values), base: version }
}

export function allHashtags(hashtags: string[], typed: string): string[] {
  return cleanHashtags([...hashtags, ...parseHashtags(typed)])
}

function boardOf({ board, place: { countryCode, city }, kind, topic }: PostDraft) {
  if (board !== 'place') return { boardType: board }
  return {
    boardType: city ? ('city' as const) : ('country' as const),
    countryCode,
    cityId: city?.id,
    kind,
    topic,
  }
}

export function contentOf(draft: PostDraft) {
  return {
    title: cleanLine(draft.title),
    body: cleanText(draft.body),
    hashtags: allHashtags(draft.hashtags, draft.typedHashtag),
    mediaIds: draft.media.map(({ id }) => id),
    captions: draft.media
      .filter(({ kind }) => kind === 'image')
      .map(({ id }) => ({ mediaId: id, text: cleanLine(draft.captions[id] ?? '') })),
  }
}

export function toNewPost(draft: PostDraft): NewPost {
  return { ...boardOf(draft), ...contentOf(draft) }
}

export function checkDraft(draft: PostDraft): Partial<Record<DraftField, Problem>> {
  const { title, body, hashtags, captions } = contentOf(draft)
  const lacksPlace = draft.board === 'place' && !draft.place.countryCode
  return {
    board: lacksPlace ? { code: 'unknown_place' } : undefined,
    title: checkText(title, TEXT_LIMITS.title),
    body: checkText(body, TEXT_LIMITS.body),
    hashtags: checkHashtags(hashtags),
    captions: captions.map(({ text }) => checkText(text, TEXT_LIMITS.caption)).find(Boolean),
  }
}

const FIELD_OF_INPUT: Record<string, DraftField> = {
  boardType: 'board',
  countryCode: 'board',
  cityId: 'board',
  title: 'title',
  body: 'body',
  mediaIds: 'media',
  captions: 'media',
  hashtags: 'hashtags',
}

/** The form's field for an input that the server names, such as `hashtags.2`. */
export function fieldOf(input = ''): DraftField | undefined {
  return FIELD_OF_INPUT[input.replace(/\W.*/, '')]
}

/** Which words the Composer speaks. */
export const wordingOf = ({ board, kind }: Pick<PostDraft, 'board' | 'kind'>) =>
  board === 'place' ? kind : board
