import { createHash } from 'node:crypto'
import type { Routes } from '#server/platform/http/routes'
import {
  addMission,
  correctMission,
  correctNumbers,
  restoreMission,
  restoreNumbers,
} from './correcting'
import { currentHelp, listUpdates } from './reading'

export const emergencyRoutes: Routes = (router, platform) => {
  router.answer('GET /emergency/:countryCode', ({ params }) =>
    currentHelp(platform, params.countryCode),
  )

  router.answer('GET /emergencyUpdates', async ({ query, headers }, reply) => {
    const items = await listUpdates(platform, query.edition)
    // Apps ask often and on roaming data, while this changes about once a day.
    const etag = `W/"${createHash('sha256').update(JSON.stringify(items)).digest('base64url')}"`
    reply.headers({ etag, 'cache-control': 'private, no-cache' })
    if (headers['if-none-match'] !== etag) return { items }
    reply.code(304)
    return { items: [] }
  })

  router.answer('PATCH /emergency/:countryCode/numbers', ({ member, params, body }) =>
    correctNumbers(platform, member, params.countryCode, body),
  )

  router.answer('DELETE /emergency/:countryCode/numbers/correction', ({ member, params }) =>
    restoreNumbers(platform, member, params.countryCode),
  )

  router.answer('POST /emergency/:countryCode/missions', ({ member, params, body }) =>
    addMission(platform, member, params.countryCode, body),
  )

  router.answer('PATCH /emergency/:countryCode/missions/:id', ({ member, params, body }) =>
    correctMission(platform, member, params, body),
  )

  router.answer('DELETE /emergency/:countryCode/missions/:id/correction', ({ member, params }) =>
    restoreMission(platform, member, params),
  )
}
