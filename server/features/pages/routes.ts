import { z } from 'zod'
import { findCountry } from '#content/places/countries'
import { PAGE_PATHS } from '#contract/addresses'
import { listHeadlines } from '#server/features/articles/service'
import { countryHelp, currentHelp } from '#server/features/emergency/reading'
import { found } from '#server/platform/errors'
import { PUBLIC } from '#server/platform/http/access'
import type { Routes } from '#server/platform/http/routes'
import { emergencyIndexPage, emergencyPage } from './emergencyPage'
import { CONTENT_SECURITY_POLICY, renderPage } from './layout'
import { LEGAL_PAGE_NAMES, legalPage } from './legalPage'
import { missingPage } from './missingPage'
import { sharedBenefit, sharedPost } from './sharedPages'
import { STYLE_INSIDE_APP } from './style'
import { HTML, PAGE_ROUTE, readerOf, visitOf } from './visits'

const BY_COUNTRY = { config: PUBLIC, schema: { params: z.object({ countryCode: z.string() }) } }

export const pageRoutes: Routes = (router, platform) => {
  router.addHook('onRequest', (_, reply, done) => {
    reply.type(HTML).header('content-security-policy', CONTENT_SECURITY_POLICY)
    done()
  })

  router.setErrorHandler((error, request, reply) => {
    const reader = readerOf(platform, request)
    const missing = missingPage(reader, error)
    if (!missing) throw error
    return reply
      .code(404)
      .type(HTML)
      .send(renderPage(reader, missing.head, missing.content))
  })

  router.get(PAGE_PATHS.sharedPost, PAGE_ROUTE, (request) => sharedPost(visitOf(platform, request)))

  router.get(PAGE_PATHS.sharedBenefit, PAGE_ROUTE, (request) =>
    sharedBenefit(visitOf(platform, request)),
  )

  router.get(PAGE_PATHS.style, PAGE_ROUTE, (_, reply) =>
    reply.type('text/css; charset=utf-8').send(STYLE_INSIDE_APP),
  )

  router.get(PAGE_PATHS.emergency, { config: PUBLIC }, (request) =>
    emergencyIndexPage(readerOf(platform, request)),
  )

  router.get(PAGE_PATHS.countryEmergency, BY_COUNTRY, async (request) => {
    const { code } = found(findCountry(request.params.countryCode.toUpperCase()))
    // The shipped numbers outlast the database.
    const orElse =
      <Value>(fallback: Value) =>
      (error: unknown) => {
        request.log.error({ err: error }, 'emergency page served without the database')
        return fallback
      }
    const [help, headlines] = await Promise.all([
      currentHelp(platform, code).catch(orElse(countryHelp(code))),
      listHeadlines(platform.db).catch(orElse([])),
    ])
    return emergencyPage(readerOf(platform, request), help, headlines)
  })

  for (const name of LEGAL_PAGE_NAMES) {
    router.get(PAGE_PATHS[name], { config: PUBLIC }, (request) =>
      legalPage(readerOf(platform, request), name),
    )
  }
}
