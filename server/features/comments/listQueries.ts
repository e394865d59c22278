import { sql, type Expression, type SqlBool } from 'kysely'
import type { CommentOrder } from '#contract/schemas/comments'
import { AUTHOR_COLUMNS } from '#server/features/users/authors'
import type { Flag } from '#server/platform/database/columns'
import type { Db } from '#server/platform/database/database'
import { prepared, type RowOf } from '#server/platform/database/prepared'
import { commentersInDoubtFor, isPublicAnswer } from '#server/visibility/answers'
import { commentIsReadableBy } from '#server/visibility/comments'
import { postExistsFor, postIsListedFor, postIsReadableBy } from '#server/visibility/posts'
import type { ViewerAnd, ViewerParams } from '#server/visibility/viewerParams'

// Spelled as in the index `comments_thread`.
const THREAD_SEQ = sql<number>`coalesce(comments."threadSeq", comments.seq)`

/** A profile looks no further back, so that it costs the same whatever its member has written. */
const COMMENTS_LOOKED_AT = 500

function isMarkedHelpfulBy({ viewerId }: ViewerParams) {
  return sql<Flag>`case when comments."helpfulCount" > 0 and exists (
    select 1 from "helpfulMarks" where "userId" = ${viewerId} and "commentSeq" = comments.seq
  ) then 1 else 0 end`
}

function selectReadable(db: Db, viewer: ViewerParams) {
  return db
    .selectFrom('posts')
    .innerJoin('comments', 'comments.postSeq', 'posts.seq')
    .innerJoin('users', 'users.id', 'comments.authorId')
    .select([
      'comments.seq',
      'comments.id',
      'posts.id as postId',
      'comments.authorId',
      'comments.body',
      'comments.replyToId',
      'comments.threadId',
      THREAD_SEQ.as('threadSeq'),
      'comments.reportCount',
      'comments.status',
      'comments.helpfulCount',
      isMarkedHelpfulBy(viewer).as('helpful'),
      'comments.createdAt',
      'comments.editedAt',
      ...AUTHOR_COLUMNS,
    ])
    .where(postIsReadableBy(viewer))
    .where(commentIsReadableBy(viewer))
}

export const commentsByIds = prepared((db, p: ViewerAnd<{ ids: string[] }>) =>
  selectReadable(db, p).where((eb) => eb('comments.id', '=', eb.fn.any(p.ids))),
)

export const commentById = prepared((db, p: ViewerAnd<{ id: string }>) =>
  selectReadable(db, p).where('comments.id', '=', p.id),
)

export type CommentRow = RowOf<typeof commentsByIds>

export interface Walk {
  order: CommentOrder
  direction: 'later' | 'earlier'
}

/** Those beyond the comment `seq` of the thread `threadSeq`, nearest first. */
export const commentsOfPost = prepared(
  (
    db,
    p: ViewerAnd<{ postId: string; threadSeq: number; seq: number; limit: number }>,
    { order, direction }: Walk,
  ) => {
    const [beyond, way] = direction === 'later' ? (['>', 'asc'] as const) : (['<', 'desc'] as const)
    const comments = selectReadable(db, p)
      .where(
        'comments.postSeq',
        '=',
        db.selectFrom('posts').select('seq').where('id', '=', p.postId),
      )
      .limit(p.limit)
    if (order === 'oldest') {
      return comments.where('comments.seq', beyond, p.seq).orderBy('comments.seq', way)
    }
    return comments
      .where(THREAD_SEQ, `${beyond}=`, p.threadSeq)
      .where((eb) => eb(THREAD_SEQ, beyond, p.threadSeq).or('comments.seq', beyond, p.seq))
      .orderBy(THREAD_SEQ, way)
      .orderBy('comments.seq', way)
  },
)

export const ownComments = prepared((db, p: ViewerAnd<{ before: number; limit: number }>) =>
  selectReadable(db, p)
    .select('posts.title as postTitle')
    .where('comments.authorId', '=', p.viewerId)
    .where('comments.seq', '<', p.before)
    .orderBy('comments.seq', 'desc')
    .limit(p.limit),
)

export const recentAnswers = prepared((db, p: ViewerAnd<{ authorId: string; limit: number }>) =>
  selectReadable(db, p)
    .select(['posts.title as postTitle', 'posts.acceptedCommentId'])
    .where('comments.authorId', '=', p.authorId)
    .where(
      'comments.seq',
      '>',
      sql<number>`coalesce((
        select seq from comments where "authorId" = ${p.authorId}
        order by seq desc limit 1 offset ${sql.lit(COMMENTS_LOOKED_AT)}), 0)`,
    )
    .where(isPublicAnswer)
    .where(postIsListedFor(p))
    .orderBy('comments.seq', 'desc')
    .limit(p.limit),
)

/** The post's own count, corrected for this reader, so that a long thread costs no more. */
export const readableCount = prepared((db, p: ViewerAnd<{ postId: string }>) => {
  const countOf = (which: Expression<SqlBool>) => sql<number>`(
    select count(*) from comments where comments."postSeq" = posts.seq and ${which})`
  const readable = commentIsReadableBy(p)
  const ownHidden = countOf(sql`comments.status = 'hidden' and ${readable}`)
  const withheld = countOf(sql`comments."authorId" in ${commentersInDoubtFor(p)}
    and comments.status = 'visible' and not (${readable})`)
  const count = sql<number>`posts."commentCount" + ${ownHidden} - ${withheld}`
  return db.selectFrom('posts').select(count.as('count')).where('posts.id', '=', p.postId)
})

export const existingPost = prepared((db, p: ViewerAnd<{ postId: string }>) =>
  db.selectFrom('posts').select('seq').where('id', '=', p.postId).where(postExistsFor(p)),
)
