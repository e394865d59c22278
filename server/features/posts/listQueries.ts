import { sql } from 'kysely'
import { followColumns } from '#server/features/follows/threadQueries'
import { AUTHOR_COLUMNS } from '#server/features/users/authors'
import type { Flag } from '#server/platform/database/columns'
import type { Db } from '#server/platform/database/database'
import { prepared, type Params, type RowOf } from '#server/platform/database/prepared'
import type { Window } from '#server/platform/paging'
import { postExistsFor, postIsListedFor, postIsWithheldFrom } from '#server/visibility/posts'
import type { ViewerAnd, ViewerParams } from '#server/visibility/viewerParams'

/** A viewer with no marks at all, as a guest is, is spared the look-up for each row. */
function hasMarked(table: 'likes' | 'bookmarks', { viewerId }: ViewerParams) {
  const marks = sql`select 1 from ${sql.table(table)} where "userId" = ${viewerId}`
  const mayBeMarked = table === 'likes' ? sql`posts."likeCount" > 0` : sql`true`
  return sql<Flag | null>`case when exists (${marks}) and ${mayBeMarked}
    then (${marks} and "postSeq" = posts.seq) end`
}

export function fromPosts(db: Db) {
  return db
    .selectFrom('posts')
    .leftJoin('users', 'users.id', 'posts.authorId')
    .leftJoin('cities', 'cities.id', 'posts.cityId')
    .leftJoin('media as cover', 'cover.id', 'posts.coverMediaId')
}

export function rowColumns(viewer: ViewerParams) {
  return [
    'posts.seq',
    'posts.id',
    'posts.authorId',
    'posts.feed',
    'posts.status',
    'posts.countryCode',
    'posts.cityId',
    'posts.kind',
    'posts.topic',
    'posts.title',
    'posts.excerpt',
    'posts.hashtags',
    'posts.likeCount',
    'posts.commentCount',
    'posts.reportCount',
    'posts.acceptedCommentId',
    'posts.createdAt',
    'posts.updatedAt',
    ...AUTHOR_COLUMNS,
    'cities.nameKo as cityNameKo',
    'cities.nameEn as cityNameEn',
    'cover.id as coverId',
    'cover.kind as coverKind',
    'cover.position as coverPosition',
    'cover.width as coverWidth',
    'cover.height as coverHeight',
    'cover.durationSec as coverDurationSec',
    'cover.posterId as coverPosterId',
    'cover.frameRatio as coverFrameRatio',
    hasMarked('likes', viewer).as('liked'),
    hasMarked('bookmarks', viewer).as('bookmarked'),
  ] as const
}

/** What `presentPosts` needs. It filters nothing: add a rule from `visibility`. */
export function selectPostRows(db: Db, viewer: ViewerParams) {
  return fromPosts(db).select(rowColumns(viewer))
}

function selectListed(db: Db, viewer: ViewerParams) {
  return selectPostRows(db, viewer).where(postIsListedFor(viewer))
}

export const postsByIds = prepared((db, p: ViewerAnd<{ ids: string[] }>) =>
  selectListed(db, p).where((eb) => eb('posts.id', '=', eb.fn.any(p.ids))),
)

export type PostRow = RowOf<typeof postsByIds>

export const postsBySeqs = prepared((db, p: ViewerAnd<{ seqs: number[] }>) =>
  selectListed(db, p).where((eb) => eb('posts.seq', '=', eb.fn.any(p.seqs))),
)

export const wholePost = prepared((db, p: ViewerAnd<{ id: string }>) =>
  selectPostRows(db, p)
    .select(['posts.body', postIsWithheldFrom(p).as('isWithheld'), ...followColumns(p)])
    .where('posts.id', '=', p.id)
    .where(postExistsFor(p)),
)

export const ownPosts = prepared((db, p: ViewerAnd<Window>) =>
  selectListed(db, p)
    .where('posts.authorId', '=', p.viewerId)
    .where('posts.seq', '<', p.before)
    .orderBy('posts.seq', 'desc')
    .limit(p.limit),
)

export const bookmarkedPosts = prepared((db, p: ViewerAnd<Window>) =>
  selectListed(db, p)
    .innerJoin('bookmarks', 'bookmarks.postSeq', 'posts.seq')
    .select('bookmarks.seq as bookmarkSeq')
    .where('bookmarks.userId', '=', p.viewerId)
    .where('bookmarks.seq', '<', p.before)
    .orderBy('bookmarks.seq', 'desc')
    .limit(p.limit),
)

export const articleDetails = prepared((db, p: Params<{ seqs: number[] }>) =>
  db
    .selectFrom('articles')
    .innerJoin('posts', 'posts.seq', 'articles.postSeq')
    .select(['postSeq', 'body', 'titleEn', 'bodyEn', 'pinned', 'articles.topic'])
    .select(['hashtagsEn', 'sources', 'compiledOn', 'checkedOn'])
    // On the large side of the join, or PostgreSQL may merge the two by reading every post.
    .where((eb) => eb('posts.seq', '=', eb.fn.any(p.seqs))),
)
