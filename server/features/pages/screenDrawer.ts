import { LruMap } from 'toad-cache'
import { SERVED_SCREENS, type HandedOver, type ScreenRequest } from '#contract/servedScreens'
import { takeTurns } from '#contract/turns'
import { fill } from './appDocument'
import { headTags } from './head'
import { Html, jsonBlock } from './html'
import { footerLinks, renderDocument } from './layout'
import type { Reader } from './reader'
import { loadRenderer } from './renderer'
import type { Served } from './servedScreens'
import { START_APP } from './startApp'

const RECENT_PAGES = 32
const LONGEST_KEPT = 50_000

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
async function drawScreen(visit: ScreenVisit, served: Served): Promise<string> {
  const { shell, reader, address } = visit
  const { head, screen, data } = served
  const { language } = reader
  const onwards = { ...served.onwards, footer: footerLinks(reader) }
  const renderer = await loadRenderer()
  const drawn = await renderer.renderScreen({ language, screen, address, data, onwards })
  const handedOver: HandedOver = { data, drawnAt: Date.now(), askedFor: drawn.askedFor }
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

/** All that a page shows. A board's cursor holds the time, and an earlier one serves as well. */
const sourceOf = ({ data, onwards }: Served) =>
  JSON.stringify([{ ...data, board: data.board?.items }, !data.board?.nextCursor, onwards])

/**
 * Every request reads the database. A page is drawn again unless what was read is, to the letter,
 * what that address was last drawn from; so no page can show what a guest may no longer see.
 */
export function createScreenDrawer() {
  // Half-drawn pages side by side would outlive the young heap, and stay in memory far longer.
  const inTurn = takeTurns()
  const recent = new LruMap<{ source?: string; page?: Promise<Buffer> }>(RECENT_PAGES, SAME_AGES_MS)

  return (visit: ScreenVisit, served: Served): Promise<Buffer> => {
    const key = JSON.stringify([visit.reader.language, visit.address])
    const last = recent.get(key)
    // Most addresses are asked for once, by a crawler, and are not worth the memory.
    const source = last && sourceOf(served)
    if (last?.page && last.source === source) return last.page
    const page = inTurn(async () => Buffer.from(await drawScreen(visit, served)))
    recent.set(key, source && source.length <= LONGEST_KEPT ? { source, page } : {})
    return page
  }
}
