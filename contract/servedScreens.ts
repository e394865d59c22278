// What the server and the app's renderer say to each other; see docs/web.md.
import type { ScreenName } from './addresses'
import type { Language } from './languages'
import type { ArticleHeadline } from './schemas/articles'
import type { Benefit } from './schemas/benefits'
import type { Comment } from './schemas/comments'
import type { Page } from './schemas/common'
import type { AppConfig } from './schemas/config'
import type { City } from './schemas/places'
import type { Post, PostDetail } from './schemas/posts'

/** The screens that the server draws. A `scoped` one looks different once a place is saved. */
export const SERVED_SCREENS = {
  home: 'scoped',
  boards: 'scoped',
  benefits: 'scoped',
  articles: 'scoped',
  countryBoard: 'unscoped',
  cityBoard: 'unscoped',
  community: 'unscoped',
  post: 'unscoped',
  article: 'unscoped',
  benefit: 'unscoped',
} as const satisfies Partial<Record<ScreenName, string>>

export type ServedScreen = keyof typeof SERVED_SCREENS

/** A guest's answers to the calls that a screen makes first. */
export interface ScreenData {
  config?: AppConfig
  board?: Page<Post>
  cities?: City[]
  guides?: ArticleHeadline[]
  post?: PostDetail
  benefits?: Page<Benefit>
  benefit?: Benefit
}

/** What comes with a drawn screen, so that the app need not ask for it again. */
export interface HandedOver {
  data: ScreenData
  /** By the server's clock, in milliseconds. */
  drawnAt: number
  /** Which part of it answers which of the app's queries, by their keys. */
  askedFor: Partial<Record<string, keyof ScreenData>>
}

export interface Link {
  path: string
  label: string
}

/** Where a reader without the app can go on to. */
export interface Onwards {
  related?: Post[]
  board?: Link
  footer: Link[]
}

export interface ScreenRequest {
  language: Language
  screen: ServedScreen
  address: { path: string; params: Partial<Record<string, string>>; query: object }
  data: ScreenData
  onwards: Onwards
}

/** A post, guide or deal on a page of its own, which runs no script. */
export interface SharedRequest {
  language: Language
  /** Of the same item in the app. */
  path: string
  item: { post: PostDetail; text: string; comments: Comment[] } | { benefit: Benefit }
  onwards: Onwards
}

export interface Drawing {
  markup: string
  /** The rules of the components in it. */
  style: string
}

export interface Renderer {
  renderScreen(request: ScreenRequest): Promise<
    Drawing & {
      /** The app's files that this screen needs beyond the first. */
      files: string[]
      askedFor: HandedOver['askedFor']
    }
  >
  renderShared(request: SharedRequest): Promise<Drawing>
}
