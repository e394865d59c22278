import { once } from 'node:events'
import { createServer } from 'node:http'

/** What a release changes: the page, and with it the page's revision in the service worker. */
const asNextRelease = (text: string) =>
  text.replace('<html', '<html data-release="next"').replace(/\w+(?=","url":"index\.html")/, 'next')

/** Stands in front of the server, so that a test can publish a release without building one. */
export async function serveRelease(serverUrl: string) {
  let isNext = false
  const proxy = createServer(async (request, response) => {
    const answer = await fetch(serverUrl + request.url).catch(() => undefined)
    if (!answer) return response.destroy()
    const body = Buffer.from(await answer.arrayBuffer())
    const isChanged = isNext && /^\/(sw\.js|index\.html|home|$)/.test(request.url)
    response.writeHead(answer.status, { 'content-type': answer.headers.get('content-type') })
    response.end(isChanged ? asNextRelease(body.toString()) : body)
  })
  await once(proxy.listen(0, '127.0.0.1').unref(), 'listening')
  return {
    url: `http://127.0.0.1:${proxy.address().port}`,
    publishNext: () => (isNext = true),
    close: () => proxy.close(),
  }
}
