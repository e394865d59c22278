import { createHash } from 'node:crypto'

/**
 * Runs in the head of a page that the server has drawn. That page is a guest's, so a device that
 * knows better covers it before it is painted. Otherwise the app starts once it has been painted:
 * from the browser's cache the app would run first, and the reader would wait for it. A page's
 * first formatter loads the locale data, which is slow; while the app downloads there is time.
 */
export const START_APP = `{
  const root = document.documentElement
  const saved = (key) => JSON.parse(localStorage.getItem(key))
  const add = (tag, values) => document.head.appendChild(Object.assign(document.createElement(tag), values))
  let covered
  try {
    const language = saved('language') || new URLSearchParams(location.search).get('lang') ||
      (navigator.language.startsWith('ko') ? 'ko' : 'en')
    covered = saved('session') || language != root.lang ||
      'scoped' in root.dataset && (saved('scope')?.countryCode || saved('helpPlace')?.picked)
  } catch {}
  root.classList.toggle('covered', !!covered)
  addEventListener('DOMContentLoaded', async () => {
    document.querySelector('.scope-chips .selected')?.scrollIntoView({ block: 'nearest', inline: 'center' })
    const [script, style] = document.querySelectorAll('link[data-app]')
    await Promise.all([
      new Promise((onload) => add('link', { rel: 'stylesheet', crossOrigin: '', href: style.href, onload })),
      covered || document.hidden || new Promise((painted) => requestAnimationFrame(() => setTimeout(painted))),
    ])
    add('script', { type: 'module', src: script.href })
    new Intl.RelativeTimeFormat(root.lang).format(-1, 'day')
  })
}`.replace(/\n +/g, '\n')

/** Lets that script, and no other inline one, past the content security policy. */
export const START_APP_SOURCE = `'sha256-${createHash('sha256').update(START_APP).digest('base64')}'`
