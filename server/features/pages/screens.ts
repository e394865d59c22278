import { EMERGENCY_TEXTS } from '#content/emergency/texts'
import { TROUBLE_NAMES, TROUBLES } from '#content/emergency/troubleNames'
import { LEGAL_PAGES, legalText } from '#content/legal/pages'
import { NOTICES } from '#content/notices'
import { findCountry } from '#content/places/countries'
import { PAGE_PATHS, pathTo, SCREEN_PATHS, type ScreenName } from '#contract/addresses'
import { markdownSummary } from '#contract/markdown'
import { getProfile } from '#server/features/profiles/service'
import { privacyFacts } from '#server/platform/config/privacy'
import { found } from '#server/platform/errors'
import type { Head } from './head'
import { html } from './html'
import { messagePage, type Page } from './layout'
import { GUEST, idOf, type Visit } from './loading'
import { countryName, type Reader } from './reader'
import { SCREEN_TEXTS } from './screenTexts'
import {
  servedBenefit,
  servedBenefits,
  servedBoard,
  servedFreeBoard,
  servedGuides,
  servedHome,
  servedPost,
  type Served,
} from './servedScreens'

type Loader = (visit: Visit) => Page | Promise<Page | Served>

/** The screens that have something to show a guest. Every other one is private. */
const LOADERS: Partial<Record<ScreenName, Loader>> = {
  home: servedHome,
  boards: servedBoard,
  countryBoard: servedBoard,
  cityBoard: servedBoard,
  community: (visit) =>
    visit.query.board === 'inquiry' ? privatePage(visit.reader) : servedFreeBoard(visit),
  post: servedPost,
  // The app shows no member's post at a guide's address.
  article: async (visit) => {
    const served = await servedPost(visit)
    return served.screen === 'article' ? served : twinOf(served.head)
  },
  benefit: servedBenefit,
  articles: servedGuides,
  benefits: servedBenefits,
  // Anyone may open a profile, but a search for someone's name should not find it.
  member: async (visit) => {
    const { nickname } = await getProfile(visit.platform, GUEST, idOf(visit))
    return privatePage(visit.reader, nickname)
  },
  emergency: ({ reader, query }) => {
    const code = findCountry(String(query.country).toUpperCase())?.code
    const { title } = EMERGENCY_TEXTS[reader.language]
    return twinOf({
      title: code ? `${countryName(reader, code)} · ${title}` : title,
      path: code ? pathTo(PAGE_PATHS.countryEmergency, code) : PAGE_PATHS.emergency,
      summary: NOTICES[reader.language].emergency,
    })
  },
  trouble: ({ reader: { language }, params }) => {
    const trouble = found(TROUBLES.find((name) => name === params.trouble))
    const title = `${TROUBLE_NAMES[language][trouble]} · ${EMERGENCY_TEXTS[language].title}`
    return twinOf({ title, path: PAGE_PATHS.emergency, summary: NOTICES[language].emergency })
  },
  legal: ({ reader, params }) => {
    const [name, page] = found(Object.entries(LEGAL_PAGES).find(([each]) => each === params.page))
    const { title, body } = legalText(page[reader.language], privacyFacts(reader.config))
    return twinOf({ title, path: `/${name}`, summary: markdownSummary(body) })
  },
}

/** Loads what a guest may see at a screen's address, and gives it with its head. */
export function loaderOf(name: ScreenName): Loader {
  return LOADERS[name] ?? (({ reader }) => privatePage(reader, titleOf(reader, name)))
}

function titleOf({ language }: Reader, name: ScreenName): string | undefined {
  const titles: Partial<Record<string, string>> = SCREEN_TEXTS[language].titles
  const parent = Object.entries(SCREEN_PATHS).find(([, path]) =>
    SCREEN_PATHS[name].startsWith(`${path}/`),
  )
  return titles[name] ?? (parent && titles[parent[0]])
}

function privatePage(reader: Reader, title?: string): Page {
  const { needsScript } = SCREEN_TEXTS[reader.language]
  return { ...messagePage(reader, title ?? reader.t.appName, needsScript), head: { title } }
}

/** A screen whose content another address has. That address is the canonical one. */
function twinOf(head: Head): Page {
  const content = html`<div class="card">
    <a class="button" href="${head.path}">${head.title}</a>
  </div>`
  return { head, content }
}
