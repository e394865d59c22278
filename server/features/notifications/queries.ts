import { sql } from 'kysely'
import type { NotificationKind } from '#contract/notificationKinds'
import { MAX_UNREAD_COUNT } from '#contract/notifications'
import { AUTHOR_COLUMNS } from '#server/features/users/authors'
import type { Db } from '#server/platform/database/database'
import { isAmong } from '#server/platform/database/deleteSome'
import { prepared, type Params, type RowOf } from '#server/platform/database/prepared'
import { MAX_SEQ } from '#server/platform/paging'
import {
  isAbout,
  notificationIsShown,
  recipientMayReadComment,
  recipientMayReadPost,
} from '#server/visibility/notifications'
import { isStillInAudience } from './audienceQueries'
import { isWanted } from './deliveryQueries'

function shownNotifications(db: Db) {
  return db
    .selectFrom('notifications')
    .innerJoin('users as recipients', 'recipients.id', 'notifications.userId')
    .leftJoin('posts', 'posts.seq', 'notifications.postSeq')
    .leftJoin('comments', 'comments.seq', 'notifications.commentSeq')
    .where(notificationIsShown)
}

const actorId = sql<string | null>`case
  when ${isAbout('comment')} then comments."authorId"
  when ${isAbout('question', 'acceptance')} then posts."authorId"
end`

/** Whoever follows only the country has its cities' questions under the country's name. */
const cityId = sql<string | null>`case when not exists (
  select 1 from "placeFollows" where place = posts."countryCode" and "userId" = recipients.id
) or exists (
  select 1 from "placeFollows" where place = posts."cityId" and "userId" = recipients.id
) then posts."cityId" end`

function withContent(db: Db) {
  return shownNotifications(db)
    .leftJoin('users', (join) => join.on('users.id', '=', actorId))
    .leftJoin('cities', (join) => join.on(isAbout('question')).on('cities.id', '=', cityId))
    .select([
      'notifications.seq',
      'notifications.id',
      'notifications.kind',
      'notifications.isRead',
      'notifications.createdAt',
      'notifications.count',
      'notifications.reason',
      'notifications.until',
      'posts.id as postId',
      'posts.countryCode',
      'comments.id as commentId',
      'users.id as actorId',
      'cities.id as cityId',
      'cities.nameKo as cityNameKo',
      'cities.nameEn as cityNameEn',
      sql<string | null>`case when ${recipientMayReadPost} then posts.title end`.as('postTitle'),
      sql<string | null>`case when ${recipientMayReadComment} then comments.body end`.as('body'),
      ...AUTHOR_COLUMNS,
    ])
}

export const notificationsOfUser = prepared(
  (db, p: Params<{ userId: string; before: number; limit: number }>) =>
    withContent(db)
      .where('notifications.userId', '=', p.userId)
      .where('notifications.seq', '<', p.before)
      .orderBy('notifications.seq', 'desc')
      .limit(p.limit),
)

export type NotificationRow = RowOf<typeof notificationsOfUser>

/** A member's alerts of one kind, from one to another. */
export interface AlertRange {
  userId: string
  kind: NotificationKind
  firstSeq: number
  lastSeq?: number
}

const sendable = prepared((db, p: Params<AlertRange>, kind: NotificationKind) =>
  withContent(db)
    .select(['posts.feed', 'recipients.language'])
    .where('notifications.userId', '=', p.userId)
    .where('notifications.seq', '>=', p.firstSeq)
    .where(sql<boolean>`notifications.seq <= ${p.lastSeq}`)
    .where('notifications.kind', '=', p.kind)
    .where('notifications.isRead', '=', sql.lit(0))
    .where(isWanted(kind))
    .where(isStillInAudience(kind))
    .orderBy('notifications.seq', 'desc')
    .limit(MAX_UNREAD_COUNT),
)

export type SendableRow = RowOf<typeof sendable>

/** Those that are still unread, shown and wanted, newest first. */
export function worthSending(db: Db, range: AlertRange): Promise<SendableRow[]> {
  return sendable.all(db, { lastSeq: MAX_SEQ, ...range }, range.kind)
}

export function findAlertRange(db: Db, id: string): Promise<AlertRange | undefined> {
  return db
    .selectFrom('notifications')
    .select(['userId', 'kind', 'seq as firstSeq', 'seq as lastSeq'])
    .where('id', '=', id)
    .executeTakeFirst()
}

export async function mailAddressOf(db: Db, userId: string) {
  const identity = await db
    .selectFrom('identities')
    .select('subject')
    .where('userId', '=', userId)
    .where('provider', '=', 'email')
    .executeTakeFirst()
  return identity?.subject
}

export const unreadOfUser = prepared((db, p: Params<{ userId: string }>) =>
  shownNotifications(db)
    .select('notifications.seq')
    .where('notifications.userId', '=', p.userId)
    .where('notifications.isRead', '=', sql.lit(0))
    .limit(MAX_UNREAD_COUNT),
)

const markRead = (db: Db, userId: string) =>
  db.updateTable('notifications').set({ isRead: 1 }).where('userId', '=', userId)

export function markOneRead(db: Db, userId: string, id: string) {
  return markRead(db, userId).where('id', '=', id).returning('id').executeTakeFirst()
}

/** Passes over rows that another write holds, which is deleting them or marking them read. */
export async function markEveryRead(db: Db, userId: string, ids?: string[]) {
  const unread = db
    .selectFrom('notifications')
    .select('seq')
    .where('userId', '=', userId)
    .where('isRead', '=', 0)
    .$if(!!ids, (query) => query.where(isAmong('id', ids ?? [])))
  await markRead(db, userId).where('seq', 'in', unread.forUpdate().skipLocked()).execute()
}
