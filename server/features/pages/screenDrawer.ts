import { LruMap } from 'toad-cache'
import { SERVED_SCREENS, type ScreenRequest } from '#contract/servedScreens'
import { fill } from './appDocument'
import { headTags } from './head'
import { Html, jsonBlock } from './html'
import { footerLinks, renderDocument } from './layout'
import type { Reader } from './reader'
import { loadRenderer } from './renderer'
import type { Served } from './servedScreens'
import { START_APP } from './startApp'

const RECENT_PAGES = 32
const LARGEST_KEPT_BYTES = 150_000

/** For this long "3 minutes ago" may stand. */
const SAME_AGES_MS = 10_000

interface ScreenVisit {
  /** Without a built app the screen stands alone. */
  shell: string | undefined
  reader: Reader
  address: ScreenRequest['address']
}

const preload = (file: string, mark = '') =>
  file.endsWith('.css')
    ? `<link rel="preload" as="style" crossorigin href="${file}"${mark}>`
    : `<link rel="modulepreload" crossorigin href="${file}"${mark}>`

/** The app's page with its screen drawn, and with nothing that has to load before it shows. */
async function drawScreen(visit: ScreenVisit, served: Served, dataJson: string): Promise<string> {
  const { shell, reader, address } = visit
  const { head, screen, data } = served
  const { language } = reader
  const onwards = { ...served.onwards, footer: footerLinks(reader) }
  const renderer = await loadRenderer()
  const drawn = await renderer.renderScreen({ language, screen, address, data, onwards })
  const handedOver = `{"data":${dataJson},"drawnAt":${Date.now()},"askedFor":${JSON.stringify(drawn.askedFor)}}`
  const content = drawn.markup + jsonBlock('application/json', handedOver).markup
  if (!shell) return renderDocument(reader, head, new Html(content), drawn.style)

  return fill(shell, {
    root: `<html lang="${language}"${SERVED_SCREENS[screen] === 'scoped' ? ' data-scoped' : ''}>`,
    head: headTags(reader, head).markup,
    script: (file) => `${preload(file, ' data-app')}<script>${START_APP}</script>`,
    style: (file) => preload(file, ' data-app') + drawn.files.map((each) => preload(each)).join(''),
    content: `<div id="served"><style>${drawn.style}</style>${content}</div>`,
  })
}

/**
 * Every request reads the database. A page is drawn again unless what was read is, to the letter,
 * what that address was last drawn from; so no page can show what a guest may no longer see.
 */
export function createScreenDrawer() {
  const recent = new LruMap<{ source: string[]; page: Buffer }>(RECENT_PAGES, SAME_AGES_MS)

  return async (visit: ScreenVisit, served: Served): Promise<Buffer> => {
    const key = JSON.stringify([visit.reader.language, visit.address])
    const [dataJson, onwardsJson] = [
      JSON.stringify(served.data),
      JSON.stringify(served.onwards ?? {}),
    ]
    const last = recent.get(key)
    if (last?.source[0] === dataJson && last.source[1] === onwardsJson) return last.page
    const page = Buffer.from(await drawScreen(visit, served, dataJson))
    if (page.length <= LARGEST_KEPT_BYTES)
      recent.set(key, { source: [dataJson, onwardsJson], page })
    return page
  }
}
