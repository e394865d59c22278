import type { FastifyReply } from 'fastify'
import { SCREEN_PATHS, type ScreenName } from '#contract/addresses'
import { Refusal } from '#server/platform/errors'
import type { Routes } from '#server/platform/http/routes'
import { renderInApp } from './appDocument'
import { messagePage, renderPage, type Page } from './layout'
import { missingPage } from './missingPage'
import { createScreenDrawer } from './screenDrawer'
import { SCREEN_TEXTS } from './screenTexts'
import { loaderOf } from './screens'
import { START_APP_SOURCE } from './startApp'
import { HTML, PAGE_ROUTE, readerOf, visitOf } from './visits'

const RETRY_SECONDS = 60
const POLICY = 'content-security-policy'

const send = (reply: FastifyReply, document: string | Buffer) =>
  reply.type(HTML).header('cache-control', 'no-cache').send(document)

/** Whatever the status, the answer starts the app, which may know more than a guest does. */
export const screenRoutes: Routes = (router, platform) => {
  const drawScreen = createScreenDrawer()

  function sendPage(reply: FastifyReply, page: Page) {
    const reader = readerOf(platform, reply.request)
    const shell = reply.server.appShell
    return send(
      reply.code(page.status ?? 200),
      shell ? renderInApp(shell, reader, page) : renderPage(reader, page.head, page.content),
    )
  }

  router.setErrorHandler((error, request, reply) => {
    const reader = readerOf(platform, request)
    const missing = missingPage(reader, error)
    if (missing) return sendPage(reply, missing)
    if (!(error instanceof Refusal)) request.log.error({ err: error }, 'screen served without data')
    const { unavailable, unavailableHint } = SCREEN_TEXTS[reader.language]
    reply.header('retry-after', RETRY_SECONDS)
    return sendPage(reply, { ...messagePage(reader, unavailable, unavailableHint), status: 503 })
  })

  for (const [name, path] of [['home', '/'] as const, ...Object.entries(SCREEN_PATHS)]) {
    const load = loaderOf(name as ScreenName)
    router.get(path, PAGE_ROUTE, async (request, reply) => {
      const visit = visitOf(platform, request)
      const page = await load(visit)
      if (!('screen' in page)) return sendPage(reply, page)

      const { reader, params, query } = visit
      const address = { path: request.url.replace(/\?.*/s, ''), params, query }
      const policy = String(reply.getHeader(POLICY))
      reply.header(POLICY, policy.replace('script-src ', `$&${START_APP_SOURCE} `))
      return send(reply, await drawScreen({ shell: reply.server.appShell, reader, address }, page))
    })
  }
}
