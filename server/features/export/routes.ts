import type { ServerResponse } from 'node:http'
import type { FastifyReply } from 'fastify'
import { ExportOptions, LinkToken } from '#contract/schemas/accounts'
import { instant, MINUTE } from '#server/platform/clock'
import { PUBLIC } from '#server/platform/http/access'
import type { Routes } from '#server/platform/http/routes'
import { streamArchive } from './archive'
import { beginDownload, createLink, giveDayBack, readLink } from './downloads'
import type { Download } from './queries'

const LONGEST_SILENCE = 2 * MINUTE

/** A HEAD would make the whole archive, and use up the day. */
const STREAMED = { exposeHeadRoute: false, compress: false } as const

/**
 * The system takes the last megabytes before the reader has them. A reader who leaves then is
 * noticed only afterwards, by the connection being reset.
 */
function onceBroken(response: ServerResponse, listener: () => void) {
  const { socket } = response
  if (!socket || response.destroyed) return listener()
  response.once('close', () => {
    if (!response.writableFinished || socket.errored) return listener()
    socket.once('error', listener)
    setTimeout(() => socket.off('error', listener), LONGEST_SILENCE).unref()
  })
}

export const exportRoutes: Routes = (router, platform) => {
  function send(reply: FastifyReply, download: Download) {
    onceBroken(reply.raw, () => {
      giveDayBack(platform, download).catch((err: unknown) =>
        platform.log.warn({ err }, 'could not give back the day of a broken export'),
      )
    })
    reply.raw.setTimeout(LONGEST_SILENCE)
    const name = `travel-community-${instant(platform.clock).slice(0, 10)}.zip`
    return (
      reply
        .type('application/zip')
        .header('content-disposition', `attachment; filename="${name}"`)
        // Otherwise nginx takes the archive whole, and hides that its reader has gone.
        .header('x-accel-buffering', 'no')
        .send(streamArchive(platform, download))
    )
  }

  router.get(
    '/me/export',
    {
      ...STREAMED,
      schema: {
        summary: 'A ZIP of what one wrote, set and uploaded, once a day',
        querystring: ExportOptions,
      },
    },
    async ({ member, query }, reply) =>
      send(reply, await beginDownload(platform, { ...member, ...query })),
  )

  router.answer('POST /me/exportLink', async ({ member, query }) => ({
    url: await createLink(platform, { ...member, ...query }),
  }))

  router.get(
    '/export',
    {
      ...STREAMED,
      config: PUBLIC,
      schema: { summary: 'The address that `POST /me/exportLink` gives', querystring: LinkToken },
    },
    async ({ query }, reply) =>
      send(reply, await beginDownload(platform, await readLink(platform, query.token))),
  )
}
