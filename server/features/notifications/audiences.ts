import { rulesOf, type AudienceKind } from '#contract/notificationKinds'
import type { Db } from '#server/platform/database/database'
import { defineBatchJob } from '#server/platform/jobs/batches'
import type { JobHandler } from '#server/platform/jobs/job'
import type { Platform } from '#server/platform/platform'
import { nextInAudience, type Audience } from './audienceQueries'
import { deliver, type Alert } from './delivery'

const MEMBERS_PER_BATCH = 50
/** Most questions have this many followers at most, who are not worth a batch of their own. */
const FEW_MEMBERS = 5

interface Event {
  alert: Alert<AudienceKind>
  except: string[]
  /** Everyone up to this id has been dealt with. */
  after: string
  isForFew?: boolean
}

// Ahead of the pushes that it causes, which are `bulk`.
const eventJob = defineBatchJob<Event>('notifications.audience', 'normal')

async function nextMembers(trx: Db, { alert, after }: Event, limit: number) {
  const audience = rulesOf(alert.kind).audience as Audience
  const stretch = { postSeq: alert.postSeq ?? null, after, limit }
  return (await nextInAudience.all(trx, stretch, audience)).map(({ userId }) => userId)
}

/** Alerts the kind's audience. The caller's write stores one event, however large that is. */
export async function announce(trx: Db, alert: Event['alert'], except: string[] = []) {
  const event = { alert, except, after: '' }
  const { length } = await nextMembers(trx, event, FEW_MEMBERS + 1)
  if (length > 0) await eventJob.enqueue(trx, { ...event, isForFew: length <= FEW_MEMBERS })
}

export function audienceHandler(platform: Platform): JobHandler {
  async function alertNextMembers(trx: Db, event: Event) {
    const members = await nextMembers(trx, event, MEMBERS_PER_BATCH)
    const candidates = members.filter((id) => !event.except.includes(id))
    await deliver(platform, trx, event.alert, candidates)
    const after = members[MEMBERS_PER_BATCH - 1]
    return after ? { ...event, after, isForFew: false } : null
  }
  return eventJob.handle(platform, alertNextMembers, ({ isForFew }) => !!isForFew)
}
