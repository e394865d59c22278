import Fastify, { LogController, type FastifyBaseLogger, type FastifyInstance } from 'fastify'
import { MAX_JSON_BYTES } from '#contract/limits'
import manifest from '../package.json' with { type: 'json' }
import { FEATURES } from './features'
import { identify } from './features/users/sessions'
import { HOUR } from './platform/clock'
import { guardRoutes, identifyCallers } from './platform/http/access'
import { parseBodies } from './platform/http/bodies'
import { offerCalls } from './platform/http/calls'
import { startInCohorts } from './platform/http/cohorts'
import { compressAnswers } from './platform/http/compression'
import { sendError } from './platform/http/errorHandler'
import { limitFloods } from './platform/http/floods'
import { trustProxies } from './platform/http/networkOf'
import { describeApi, serveDescription } from './platform/http/openApi'
import type { Routes } from './platform/http/routes'
import { secure } from './platform/http/security'
import { serializeAnswers, validateRequest, type CheckAnswer } from './platform/http/validation'
import { serveWebApp } from './platform/http/webApp'
import type { Platform } from './platform/platform'

interface AppOptions {
  /** The built app. Left out, only the API and the server's own pages are served. */
  webRoot?: string
  /** Is shown each answer as it is sent. They are typed against the contract; tests parse them too. */
  checkAnswer?: CheckAnswer
}

export async function buildApp(platform: Platform, options: AppOptions = {}) {
  const { config } = platform
  const loggerInstance: FastifyBaseLogger = platform.log
  const app = Fastify({
    loggerInstance,
    logController: new LogController({ disableRequestLogging: true }),
    bodyLimit: MAX_JSON_BYTES,
    trustProxy: trustProxies(config.trustedProxies),
    routerOptions: { ignoreTrailingSlash: true },
    // Long enough for the largest video on a poor connection.
    requestTimeout: HOUR,
    frameworkErrors: sendError,
  })
  app.setValidatorCompiler(validateRequest)
  app.setSerializerCompiler(serializeAnswers(options.checkAnswer))
  app.setErrorHandler(sendError)
  parseBodies(app)
  if (config.logLevel === 'debug') logRequests(app)

  startInCohorts(app)
  await secure(app, config)
  await compressAnswers(app)
  await describeApi(app, manifest.version)
  await app.register((guarded) => mountFeatures(guarded, platform))
  // Outside the limits, since the app's files hold its emergency help.
  await serveWebApp(app, options.webRoot)
  return app
}

async function mountFeatures(app: FastifyInstance, platform: Platform) {
  offerCalls(app)
  identifyCallers(app, (token) => identify(platform, token))
  await limitFloods(app, platform.config)
  guardRoutes(app)
  app.addHook('onRequest', (_, reply, done) => {
    // Most answers depend on who asks, and any can be withdrawn. A route may say otherwise.
    reply.header('cache-control', 'no-store')
    done()
  })
  serveDescription(app)
  const mount = (routes: Routes, prefix: string) =>
    app.register(
      (scope, _, done) => {
        routes(scope.withTypeProvider(), platform)
        done()
      },
      { prefix },
    )
  for (const { api, pages } of FEATURES) {
    if (api) await mount(api, '/api')
    if (pages) await mount(pages, '')
  }
}

/** The route's pattern rather than the address, whose query can hold a signature or a code. */
function logRequests(app: FastifyInstance) {
  app.addHook('onResponse', ({ log, method, routeOptions }, { statusCode, elapsedTime }, done) => {
    log.debug({ method, route: routeOptions.url, statusCode, ms: elapsedTime }, 'request')
    done()
  })
}
