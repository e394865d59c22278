import { sql } from 'kysely'
import type { Routes } from '#server/platform/http/routes'
import { appConfig } from './appConfig'

export const statusRoutes: Routes = (router, { db, config }) => {
  router.answer('GET /health', async () => {
    await sql`select 1`.execute(db)
    return { status: 'ok' as const }
  })

  router.answer('GET /config', () => appConfig(config))
}
