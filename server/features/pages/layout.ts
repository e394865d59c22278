import { EMERGENCY_TEXTS } from '#content/emergency/texts'
import { LEGAL_PAGES } from '#content/legal/pages'
import { PAGE_PATHS } from '#contract/addresses'
import { APP_SCHEME } from '#contract/nativeApp'
import type { Link } from '#contract/servedScreens'
import { headTags, type Head } from './head'
import { html, Html } from './html'
import type { Reader } from './reader'
import { STYLE } from './style'

/** No script can run on these pages, even if some text were ever to escape its escaping. */
export const CONTENT_SECURITY_POLICY = [
  "default-src 'none'",
  "style-src 'unsafe-inline'",
  "img-src 'self' data:",
  "media-src 'self'",
  "base-uri 'none'",
  "form-action 'none'",
  "frame-ancestors 'self'",
].join('; ')

/** What an address holds, before it is set in a document of its own or in the app's. */
export interface Page {
  head: Head
  content: Html
  status?: number
}

export function renderPage(reader: Reader, head: Head, content: Html): string {
  return renderDocument(reader, head, framed(reader, content))
}

/** The legal pages, and this page in the other language. */
export function footerLinks({ language, t, pageLink }: Reader): Link[] {
  const legal = Object.entries(LEGAL_PAGES).map(([name, page]) => ({
    path: pageLink(`/${name}`),
    label: page[language].title,
  }))
  return [...legal, { path: `?lang=${language === 'ko' ? 'en' : 'ko'}`, label: t.otherLanguage }]
}

/** Content between the links that lead to the other pages. */
export function framed(reader: Reader, content: Html): Html {
  const { language, t, pageLink } = reader
  return html`<header>
      <a href="/">${t.appName}</a>
      <a href="${pageLink(PAGE_PATHS.emergency)}">${EMERGENCY_TEXTS[language].title}</a>
    </header>
    <main>${content}</main>
    <footer>
      ${footerLinks(reader).map(({ path, label }) => html`<a href="${path}">${label}</a>`)}
    </footer>`
}

/** A page without the links that lead to the others. */
export function renderDocument(reader: Reader, head: Head, body: Html, style = STYLE): string {
  // The empty icon saves the browser its request for a favicon.
  return html`<!doctype html>
    <html lang="${reader.language}">
      <head>
        <meta charset="utf-8" />
        <meta name="viewport" content="width=device-width,initial-scale=1" />
        <link rel="icon" href="data:," />
        ${headTags(reader, head)} ${new Html(`<style>${style}</style>`)}
      </head>
      <body>
        ${body}
      </body>
    </html>`.markup
}

/** The way to the same item, with the app installed or without. */
export function appLinks({ t }: Reader, appPath: string): Html {
  return html`<div class="actions">
    <a class="button quiet" href="${appPath}">${t.openOnWeb}</a>
    <a class="button quiet" href="${APP_SCHEME}:/${appPath}">${t.openInApp}</a>
  </div>`
}

/** Stands in for something that a guest cannot see. */
export function messagePage(reader: Reader, title: string, hint: string): Page {
  const content = html`<div class="card">
    <h1>${title}</h1>
    <p>${hint}</p>
    <a class="button" href="/">${reader.t.home}</a>
  </div>`
  return { head: { title }, content }
}
