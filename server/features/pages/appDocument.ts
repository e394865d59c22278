import { PAGE_PATHS } from '#contract/addresses'
import { headTags } from './head'
import { html } from './html'
import { framed, type Page } from './layout'
import type { Reader } from './reader'

/** The parts of the app's built page that differ by address. */
const SLOTS = {
  root: /<html lang="ko">/,
  head: /<!--head-->.*<!--\/head-->/s,
  script: /<script type="module" crossorigin src="(.*?)"><\/script>/,
  style: /<link rel="stylesheet" crossorigin href="(.*?)">/,
  content: /<!--content-->.*<!--\/content-->/s,
}

type Slots = Partial<Record<keyof typeof SLOTS, string | ((address: string) => string)>>

/** Takes the slots in the page's order. What is put into one is never searched for the next. */
export function fill(shell: string, slots: Slots) {
  let [page, from] = ['', 0]
  for (const [name, value] of Object.entries(slots)) {
    const slot = SLOTS[name as keyof Slots].exec(shell)
    if (!slot) throw new Error(`The app's page has no place for its ${name}`)
    page += shell.slice(from, slot.index)
    page += typeof value === 'string' ? value : value(slot[1] ?? '')
    from = slot.index + slot[0].length
  }
  return page + shell.slice(from)
}

/** The app's page with an address's head, and a message for whoever runs no JavaScript. */
export function renderInApp(shell: string, reader: Reader, { head, content }: Page): string {
  const style = html`<link rel="stylesheet" href="${PAGE_PATHS.style}" />`
  return fill(shell, {
    root: `<html lang="${reader.language}">`,
    head: headTags(reader, head).markup,
    content: html`<noscript>${style}${framed(reader, content)}</noscript>`.markup,
  })
}
