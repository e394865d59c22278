import { randomUUID } from 'node:crypto'
import type { ExportOptions } from '#contract/schemas/accounts'
import { defineTicket } from '#server/features/accounts/tickets'
import { holdSession } from '#server/features/users/sessions'
import { holdAccount } from '#server/features/users/standing'
import { DAY, HOUR, instant, MINUTE, SECOND } from '#server/platform/clock'
import type { Db } from '#server/platform/database/database'
import { Refusal } from '#server/platform/errors'
import type { Platform } from '#server/platform/platform'
import { spendRateLimit } from '#server/platform/rateLimits'
import type { Member } from '#server/platform/viewer'
import { deleteDownload, findDownload, markFinished, saveDownload, type Download } from './queries'

type Downloader = Pick<Member, 'id' | 'sessionId'> & ExportOptions

/** Not spent by its use, since a browser may ask again, as its Retry does. */
const linkTicket = defineTicket<Downloader>('export', 10 * MINUTE)

/** Only its reader knows whether a download arrived, so one that is asked for `again` passes. */
async function refuseSecondOfTheDay({ clock }: Platform, db: Db, { id, again }: Downloader) {
  if (again) return
  const finishedAt = (await findDownload(db, id))?.finishedAt
  const wait = finishedAt ? Date.parse(finishedAt) + DAY - clock.now().getTime() : 0
  if (wait <= 0) return
  throw new Refusal('exported_today', {
    retryAfterSeconds: Math.ceil(wait / SECOND),
    details: { hours: Math.ceil(wait / HOUR) },
  })
}

/** Refuses here, where the app can say why, what the download itself would refuse. */
export async function createLink(platform: Platform, downloader: Downloader): Promise<string> {
  const { id, sessionId, again } = downloader
  await refuseSecondOfTheDay(platform, platform.db, downloader)
  const token = await platform.write(async (trx) => {
    await spendRateLimit(platform, trx, 'exportLinks', id)
    return linkTicket.issue(platform, trx, { id, sessionId, again }, id)
  })
  return `/api/export?token=${token}`
}

export async function readLink(platform: Platform, token: string): Promise<Downloader> {
  const downloader = await linkTicket.read(platform, token)
  if (!downloader) throw new Refusal('export_link_invalid')
  return downloader
}

/** Takes the place of one that is still under way, whose connection may have died unnoticed. */
export function beginDownload(platform: Platform, downloader: Downloader) {
  const { id, sessionId } = downloader
  return platform.write(async (trx): Promise<Download> => {
    await holdAccount(trx, { id, isSuspended: true })
    await holdSession(trx, sessionId)
    const download = { userId: id, downloadId: randomUUID() }
    await saveDownload(trx, download)
    await refuseSecondOfTheDay(platform, trx, downloader)
    await spendRateLimit(platform, trx, 'exportStarts', id)
    await markFinished(trx, download, null)
    return download
  })
}

/** False once another has begun, or the account is deleted. */
export async function isLatest({ db }: Platform, { userId, downloadId }: Download) {
  return (await findDownload(db, userId))?.downloadId === downloadId
}

/** Uses up the day. Gives false when another download has taken this one's place. */
export function finishDownload(platform: Platform, download: Download): Promise<boolean> {
  return platform.write((trx) => markFinished(trx, download, instant(platform.clock)))
}

export function giveDayBack(platform: Platform, download: Download): Promise<void> {
  return platform.write((trx) => deleteDownload(trx, download))
}
