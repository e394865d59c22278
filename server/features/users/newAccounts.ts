import { sql } from 'kysely'
import { NEW_ACCOUNT_DAYS } from '#contract/moderation'
import { DAY, instant } from '#server/platform/clock'
import type { Db } from '#server/platform/database/database'
import { prepared, type Params } from '#server/platform/database/prepared'
import type { Platform } from '#server/platform/platform'

const newMember = prepared((db, p: Params<{ id: string; since: string }>) =>
  db
    .selectFrom('users')
    .select('id')
    .where('id', '=', p.id)
    .where('createdAt', '>', p.since)
    .where('role', '=', sql.lit('member')),
)

/** An operator is trusted from the first day. */
export async function isNewAccount({ clock }: Platform, db: Db, id: string): Promise<boolean> {
  return !!(await newMember.first(db, { id, since: instant(clock, -NEW_ACCOUNT_DAYS * DAY) }))
}
