import { sql } from 'kysely'
import { selectPostRows } from '#server/features/posts/listQueries'
import { prepared, type RowOf } from '#server/platform/database/prepared'
import { commentIsAnnouncedTo } from '#server/visibility/comments'
import { postIsListedFor, postIsReadableBy } from '#server/visibility/posts'
import type { ViewerAnd } from '#server/visibility/viewerParams'
import { filterConditions, type FilterName, type Filters } from './filters'
import { commentKey, TEXT_COLUMNS } from './sourceQueries'

/** The index only proposes. What the viewer may find is decided here, when they search. */
export const findablePosts = prepared(
  (db, p: ViewerAnd<Filters & { seqs: number[] }>, filters: FilterName[]) =>
    selectPostRows(db, p)
      .select(TEXT_COLUMNS)
      .where((eb) => eb('posts.seq', '=', eb.fn.any(p.seqs)))
      .where(postIsListedFor(p))
      .where(sql<boolean>`posts.status = 'visible' and posts.feed <> 'inquiry'`)
      .where(filterConditions(filters, p)),
)

export type FindablePost = RowOf<typeof findablePosts>

/** Answers share a key only in long threads, and it takes several of thousands to reach this. */
const MAX_ANSWERS_READ = 3000

// The status is a literal, or SQLite would plan anew on every run to weigh a partial index on it.
export const findableAnswers = prepared((db, p: ViewerAnd<{ seqs: number[]; keys: number[] }>) =>
  db
    .selectFrom('comments')
    .innerJoin('posts', 'posts.seq', 'comments.postSeq')
    .select(['comments.id', 'comments.postSeq', 'comments.body'])
    .where((eb) => eb('comments.postSeq', '=', eb.fn.any(p.seqs)))
    .where((eb) => eb(commentKey, '=', eb.fn.any(p.keys)))
    .where('comments.status', '=', sql.lit('visible'))
    .where(commentIsAnnouncedTo(p))
    .limit(MAX_ANSWERS_READ),
)

export const readablePost = prepared((db, p: ViewerAnd<{ id: string }>) =>
  db
    .selectFrom('posts')
    .select(['seq', 'feed', 'title', 'countryCode'])
    .where('id', '=', p.id)
    .where(postIsReadableBy(p)),
)

interface Board {
  feed: 'places' | 'free'
  narrowBy: 'countryCode' | 'cityId' | null
}

// The feed is a literal, or the database could not choose the board's partial index.
export const recentHashtags = prepared(
  (db, p: ViewerAnd<{ within: string; limit: number }>, { feed, narrowBy }: Board) =>
    db
      .selectFrom('posts')
      .select(['hashtags', 'authorId'])
      .where(postIsListedFor(p))
      .where(sql<boolean>`posts.status = 'visible'`)
      .$if(narrowBy !== 'cityId', (query) => query.where('feed', '=', sql.lit(feed)))
      .$call((query) => (narrowBy ? query.where(narrowBy, '=', p.within) : query))
      .orderBy('seq', 'desc')
      .limit(p.limit),
)
