import { PAGE_SIZE } from '#contract/limits'
import type { Comment, CommentPage, CommentQuery, OwnComment } from '#contract/schemas/comments'
import type { Page, PageQuery } from '#contract/schemas/common'
import type { HiddenPost, PostDetail } from '#contract/schemas/posts'
import type { RecentAnswer } from '#contract/schemas/profiles'
import { getPost } from '#server/features/posts/reading'
import { loadRecords } from '#server/features/records/readingQueries'
import type { Db } from '#server/platform/database/database'
import { found } from '#server/platform/errors'
import { encodeCursor, newestFirst, toPage } from '#server/platform/paging'
import type { Platform } from '#server/platform/platform'
import type { Viewer } from '#server/platform/viewer'
import { viewerValues } from '#server/visibility/viewerParams'
import {
  commentById,
  commentsByIds,
  commentsOfPost,
  existingPost,
  ownComments,
  readableCount,
  recentAnswers,
  type CommentRow,
} from './listQueries'
import { decodePosition, packPosition, startOf, type Position } from './positions'
import { presentComment, showsRecord } from './present'

const CONTEXT_BEFORE = 3
const RECENT_ANSWERS = 10

export async function getPostDetail(
  platform: Platform,
  viewer: Viewer,
  id: string,
): Promise<PostDetail | HiddenPost> {
  const post = await getPost(platform, viewer, id)
  if (post.withheld) return post
  const { db } = platform
  const comments = await loadPage(db, viewer, id, startOf('oldest'), PAGE_SIZE.comments)
  const acceptedId = post.acceptedCommentId
  const accepted =
    acceptedId &&
    (comments.items.find((comment) => comment.id === acceptedId) ??
      (await findComment(db, viewer, acceptedId)))
  const all = comments.nextCursor
    ? await readableCount.first(db, { postId: id, ...viewerValues(viewer) })
    : undefined
  const readableCommentCount = Number(all?.count ?? comments.items.length)
  return Object.assign(post, { comments, readableCommentCount, acceptedComment: accepted || null })
}

export async function listComments(
  { db }: Platform,
  viewer: Viewer,
  postId: string,
  { cursor, around, order, limit }: CommentQuery,
): Promise<CommentPage> {
  found(await existingPost.first(db, { postId, ...viewerValues(viewer) }))
  const position = decodePosition(cursor)
  if (position || !around) return loadPage(db, viewer, postId, position ?? startOf(order), limit)

  const target = await findCommentRow(db, viewer, around)
  const { seq, threadSeq } = found(target?.postId === postId ? target : undefined)
  const context = Math.min(CONTEXT_BEFORE, limit - 1)
  const earlier = await commentsOfPost.all(
    db,
    { postId, seq, threadSeq, limit: context + 1, ...viewerValues(viewer) },
    { order, direction: 'earlier' },
  )
  const lastLeftOut = earlier[context]
  if (!lastLeftOut) return loadPage(db, viewer, postId, startOf(order), limit)

  const from = { ...startOf(order), seq: lastLeftOut.seq, threadSeq: lastLeftOut.threadSeq }
  const back = packPosition({ ...from, direction: 'earlier', seq: from.seq + 1 })
  return {
    ...(await loadPage(db, viewer, postId, from, limit)),
    previousCursor: encodeCursor(back),
  }
}

export async function listOwnComments(
  { db }: Platform,
  viewer: Viewer,
  query: PageQuery,
): Promise<Page<OwnComment>> {
  const { items, nextCursor } = await newestFirst(query, (window) =>
    ownComments.all(db, { ...viewerValues(viewer), ...window }),
  )
  const quoted = await loadQuoted(db, viewer, items)
  return {
    items: items.map((row) => ({ ...presentComment(row, quoted), postTitle: row.postTitle })),
    nextCursor,
  }
}

export async function listRecentAnswers(
  db: Db,
  viewer: Viewer,
  authorId: string,
): Promise<RecentAnswer[]> {
  const asked = { authorId, limit: RECENT_ANSWERS, ...viewerValues(viewer) }
  const rows = await recentAnswers.all(db, asked)
  const quoted = await loadQuoted(db, viewer, rows)
  return rows.map((row) => ({
    ...presentComment(row, quoted),
    postTitle: row.postTitle,
    accepted: row.id === row.acceptedCommentId,
  }))
}

export async function findComment(
  db: Db,
  viewer: Viewer,
  id: string,
): Promise<Comment | undefined> {
  const row = await findCommentRow(db, viewer, id)
  return row && (await presentThread(db, viewer, row.postId, [row]))[0]
}

export function findCommentRow(
  db: Db,
  viewer: Viewer,
  id: string,
): Promise<CommentRow | undefined> {
  return commentById.first(db, { id, ...viewerValues(viewer) })
}

/** In reading order in either direction. The cursor leads further the same way. */
async function loadPage(
  db: Db,
  viewer: Viewer,
  postId: string,
  { order, direction, ...from }: Position,
  limit: number,
): Promise<CommentPage> {
  const rows = await commentsOfPost.all(
    db,
    { postId, ...from, limit: limit + 1, ...viewerValues(viewer) },
    { order, direction },
  )
  const page = toPage(rows, limit, (last) => packPosition({ ...last, order, direction }))
  const items = await presentThread(db, viewer, postId, page.items)
  return direction === 'later'
    ? { items, nextCursor: page.nextCursor, previousCursor: null }
    : { items: items.reverse(), nextCursor: null, previousCursor: page.nextCursor }
}

async function presentThread(db: Db, viewer: Viewer, postId: string, rows: CommentRow[]) {
  const quoted = await loadQuoted(db, viewer, rows)
  const authorIds = rows.filter(showsRecord).map(({ authorId }) => authorId)
  const records = authorIds.length ? await loadRecords(db, viewer, authorIds, postId) : undefined
  return rows.map((row) => presentComment(row, quoted, records))
}

/** The comments that these answer, as far as the viewer may read them. Most are on the page. */
async function loadQuoted(
  db: Db,
  viewer: Viewer,
  rows: CommentRow[],
): Promise<Map<string, CommentRow>> {
  if (!rows.some(({ replyToId }) => replyToId)) return new Map()
  const known = new Map(rows.map((row) => [row.id, row]))
  const ids = rows.flatMap(({ replyToId }) => (replyToId && !known.has(replyToId) ? replyToId : []))
  if (ids.length === 0) return known
  for (const row of await commentsByIds.all(db, { ids, ...viewerValues(viewer) }))
    known.set(row.id, row)
  return known
}
