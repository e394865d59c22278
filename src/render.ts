// The server's entry into the app's components. `scripts/vite/renderer.ts` builds it.
import '@/components/theme/served.scss'
import { createSSRApp, h, type VNode } from 'vue'
import { renderToString } from 'vue/server-renderer'
import type { Language } from '#contract/languages'
import * as links from '#contract/links'
import * as phoneNumbers from '#contract/phoneNumbers'
import type { Renderer, ScreenRequest } from '#contract/servedScreens'
import { loadedRules } from '@/components/post/textRules'
import SideNavigation from '@/components/wide/SideNavigation.vue'
import { partsOf } from '@/router/served/parts'
import { beginVisit } from '@/router/served/visit'
import { language } from '@/utils/i18n'
import ServedApp from '@/views/served/ServedApp.vue'
import SharedView from '@/views/served/SharedView.vue'

// The app loads these when a text needs them.
Object.assign(loadedRules, { links, phoneNumbers })

let root: VNode

// One app for all pages, since it remembers what it has worked out about each component.
const app = createSSRApp(() => root)
app.config.throwUnhandledErrorInProduction = true

/** No component waits for anything, so a page is drawn whole before the next can begin. */
async function draw(page: VNode, chosen: Language, modules = new Set<string>()) {
  root = page
  language.value = chosen
  return { markup: await renderToString(app, { modules }), modules }
}

const navigations = new Map<string, ReturnType<typeof draw>>()

/** It is an eighth of a page, and the same on every page of a kind. */
function drawNavigation(request: ScreenRequest) {
  const key = `${request.screen} ${request.language}`
  beginVisit(request)
  const drawn =
    navigations.get(key) ?? draw(h(SideNavigation, { class: 'pane start' }), request.language)
  navigations.set(key, drawn)
  return drawn
}

export const renderer: Renderer = {
  async renderScreen(request) {
    const navigation = await drawNavigation(request)
    const askedFor = beginVisit(request)
    const page = h(ServedApp, { request, navigation: navigation.markup })
    const { markup, modules } = await draw(page, request.language, new Set(navigation.modules))
    return { markup, askedFor, ...partsOf(modules) }
  },

  async renderShared(request) {
    beginVisit()
    const { markup, modules } = await draw(h(SharedView, { request }), request.language)
    return { markup, ...partsOf(modules) }
  },
}
