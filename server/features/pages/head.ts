import { PAGE_PATHS } from '#contract/addresses'
import { isolate } from '#contract/direction'
import { cleanLine, truncateChars } from '#contract/text'
import { html, jsonBlock, type Html } from './html'
import type { Reader } from './reader'

const SUMMARY_CHARS = 120
const APP_ICON = '/icon-512.png'

/** What search engines and messengers are told of an address. */
export interface Head {
  /** Left out, it is the service's name alone. */
  title?: string
  /** Its canonical address. A page without one is kept out of search engines. */
  path?: string
  summary?: string
  image?: string | null
  type?: 'article'
  /** In schema.org's vocabulary. */
  data?: object
}

export function headTags(reader: Reader, head: Head): Html {
  const { t, config } = reader
  const { title, path, summary, image, type = 'website', data } = head
  const description = truncateChars(cleanLine(summary ?? ''), SUMMARY_CHARS) || t.tagline
  const url = path && config.publicUrl + path
  const address = url
    ? html`<link rel="canonical" href="${url}" /><meta property="og:url" content="${url}" />`
    : html`<meta name="robots" content="noindex" />`
  return html`<title>${title && `${isolate(title)} · `}${t.appName}</title>
    <meta name="description" content="${description}" />
    ${address}
    <meta property="og:type" content="${type}" />
    <meta property="og:site_name" content="${t.appName}" />
    <meta property="og:title" content="${title ?? t.appName}" />
    <meta property="og:description" content="${description}" />
    <meta property="og:image" content="${imageUrl(reader, image)}" />
    <meta name="twitter:card" content="${image ? 'summary_large_image' : 'summary'}" />
    ${path === '/' && frontPageTags(reader)}${data && dataBlock(data)}`
}

export function imageUrl({ config }: Reader, image?: string | null): string {
  return new URL(image ?? APP_ICON, config.publicUrl).href
}

function frontPageTags({ config }: Reader): Html {
  const proofs = Object.entries(config.siteVerification).map(
    ([engine, code]) => code && html`<meta name="${engine}-site-verification" content="${code}" />`,
  )
  return html`<link
      rel="alternate"
      type="application/rss+xml"
      href="${PAGE_PATHS.feed}"
    />${proofs}`
}

const dataBlock = (data: object) =>
  jsonBlock('application/ld+json', { '@context': 'https://schema.org', ...data })
