import type { SearchPage, SearchQuery, SearchResult, SimilarQuery } from '#contract/schemas/search'
import { passageOf } from '#contract/searchText'
import { requireCountry } from '#server/features/places/service'
import { found } from '#server/platform/errors'
import { decodeCursor, encodeCursor } from '#server/platform/paging'
import type { Platform } from '#server/platform/platform'
import type { Viewer } from '#server/platform/viewer'
import { viewerValues } from '#server/visibility/viewerParams'
import { presenceOf, type Hit } from './candidates'
import type { Filters } from './filters'
import { loadLexicon, type Spelling } from './lexicon'
import { Pacer } from './pacer'
import { readablePost, type FindablePost } from './queries'
import { Position, rank, type Asking } from './ranking'
import { IndexReader } from './store/reader'
import { readQuestion, spellingsOf, type Term } from './terms'

export interface Results extends Omit<SearchPage, 'items'> {
  hits: (Pick<SearchResult, 'match' | 'isClose'> & { row: FindablePost })[]
}

export async function searchPosts(
  platform: Platform,
  viewer: Viewer,
  { q, scope, sort, cursor, limit, ...narrowing }: SearchQuery,
): Promise<Results> {
  if (scope.length === 2) requireCountry(scope, 'scope')
  const from = decodeCursor(Position, cursor) ?? { shown: [] }
  const board = scope === 'all' ? undefined : scope
  const filters = { ...narrowing, board, unsolved: narrowing.solved === false }
  const { hits, terms, hashtags, next } = await ask(platform, viewer, q, filters, {
    sort,
    limit,
    from,
  })

  const spellings = spellingsToShow(terms)
  const texts = [...new Set(spellings.map(({ text }) => text))]
  return {
    hits: await new Pacer().map(hits, (hit) => {
      const { text, folded, commentId } = passageToShow(hit, spellings)
      const match = { text: passageOf(text, texts, folded), commentId }
      return { row: hit.post, match, isClose: hit.isClose }
    }),
    nextCursor: next ? encodeCursor(next) : null,
    highlights: hits.length > 0 ? [...texts, ...hashtags.flat().map((tag) => `#${tag}`)] : [],
    isApproximate: !cursor && hits[0]?.isClose === true,
  }
}

const MAX_SIMILAR = 3

export function findSimilar(platform: Platform, viewer: Viewer, { title, country }: SimilarQuery) {
  return findQuestions(platform, viewer, title, country, [])
}

export async function findRelated(platform: Platform, viewer: Viewer, id: string) {
  const post = found(await readablePost.first(platform.db, { ...viewerValues(viewer), id }))
  if (post.feed === 'inquiry') return []
  return findQuestions(platform, viewer, post.title, post.countryCode ?? undefined, [post.seq])
}

async function findQuestions(
  platform: Platform,
  viewer: Viewer,
  title: string,
  board: string | undefined,
  except: number[],
): Promise<FindablePost[]> {
  // In a title, a hash sign is decoration.
  const text = title.replace(/[#＃]/g, ' ')
  const page = { sort: 'best', limit: MAX_SIMILAR, from: { shown: except } } as const
  const { hits, terms } = await ask(platform, viewer, text, { board, questionsOnly: true }, page)
  return terms.every(({ isFiller }) => isFiller) ? [] : hits.map(({ post }) => post)
}

async function ask(
  platform: Platform,
  viewer: Viewer,
  text: string,
  filters: Filters,
  page: Pick<Asking, 'sort' | 'limit' | 'from'>,
) {
  const { db } = platform
  const lexicon = await loadLexicon(platform)
  const { terms, hashtags } = readQuestion(text, lexicon)
  if (terms.length + hashtags.length === 0) return { hits: [], terms, hashtags, next: undefined }
  const index = await IndexReader.of(db)
  const search = { db, index, viewer, filters, hashtags, pacer: new Pacer(), effort: 0 }
  return { ...(await rank(search, { ...page, terms, lexicon })), hashtags }
}

/** In a sentence, fillers and single letters would mark half of every passage. */
function spellingsToShow(terms: Term[]): Spelling[] {
  const telling = terms.filter((it) => !it.isFiller && (it.isKnown || it.stem.text.length > 1))
  return (terms.length > 3 && telling.length > 0 ? telling : terms).flatMap(spellingsOf)
}

/** A guide is quoted in the language that has the words. */
function passageToShow({ passage, passages, post }: Hit, [first]: Spelling[]) {
  const inLanguage = () => first && passages.find(({ folded }) => presenceOf(first, folded) > 0)
  return found(passage ?? (post.feed === 'articles' ? inLanguage() : undefined) ?? passages[0])
}
