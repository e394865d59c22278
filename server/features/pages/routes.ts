import type { FastifyReply } from 'fastify'
import { z } from 'zod'
import { findCountry } from '#content/places/countries'
import { PAGE_PATHS } from '#contract/addresses'
import { listHeadlines } from '#server/features/articles/service'
import { countryHelp, currentHelp } from '#server/features/emergency/reading'
import { found, Refusal } from '#server/platform/errors'
import { PUBLIC } from '#server/platform/http/access'
import type { Routes } from '#server/platform/http/routes'
import { emergencyIndexPage, emergencyPage } from './emergencyPage'
import { CONTENT_SECURITY_POLICY, missingPage, renderPage, type Page } from './layout'
import { LEGAL_PAGE_NAMES, legalPage } from './legalPage'
import { loadBenefit, loadPost } from './loading'
import { STYLE_INSIDE_APP } from './style'
import { HTML, PAGE_ROUTE, readerOf, visitOf } from './visits'

const BY_COUNTRY = { config: PUBLIC, schema: { params: z.object({ countryCode: z.string() }) } }

export const pageRoutes: Routes = (router, platform) => {
  const send = (reply: FastifyReply, { head, content, status = 200 }: Page) =>
    reply
      .code(status)
      .type(HTML)
      .send(renderPage(readerOf(platform, reply.request), head, content))

  router.addHook('onRequest', (_, reply, done) => {
    reply.type(HTML).header('content-security-policy', CONTENT_SECURITY_POLICY)
    done()
  })

  router.setErrorHandler((error, request, reply) => {
    if (!(error instanceof Refusal && error.code === 'not_found')) throw error
    return send(reply, missingPage(readerOf(platform, request)))
  })

  router.get(PAGE_PATHS.sharedPost, PAGE_ROUTE, async (request, reply) =>
    send(reply, await loadPost(visitOf(platform, request))),
  )

  router.get(PAGE_PATHS.sharedBenefit, PAGE_ROUTE, async (request, reply) =>
    send(reply, await loadBenefit(visitOf(platform, request))),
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
