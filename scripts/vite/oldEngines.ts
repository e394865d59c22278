import { readFile } from 'node:fs/promises'
import type { Plugin } from 'vite'
import oldest from '../oldestEngines.json' with { type: 'json' }

export const NOTICE_FILE = 'unsupported.html'
const CHECK_NAME = 'engine.js'

/**
 * ES5, for any engine to run. Each feature came with one of the oldest versions: `color-mix` with
 * Chrome's, lookbehind with Safari's and `Intl.Segmenter` with Firefox's.
 */
const CHECK = `try {
  new RegExp('(?<=a)')
  if (!Intl.Segmenter || !CSS.supports('color', 'color-mix(in srgb, red, red)')) throw 0
} catch (tooOld) {
  location.replace('/${NOTICE_FILE}')
}`

/** Builds for the oldest engines, and sends any older one to a plain notice. */
export function oldEngines(): Plugin {
  let serverUrl = ''
  return {
    name: 'old-engines',
    apply: 'build',
    config: () => ({
      build: {
        target: Object.entries({ ...oldest, ios: oldest.safari }).map((each) => each.join('')),
      },
    }),
    configResolved({ env }) {
      serverUrl = String(env.VITE_API_URL ?? '')
    },
    async buildStart() {
      const values: Record<string, string | number> = { ...oldest, serverUrl }
      const template = await readFile(`scripts/vite/${NOTICE_FILE}`, 'utf8')
      const source = template.replace(/%(\w+)%/g, (_, name: string) => String(values[name]))
      this.emitFile({ type: 'asset', fileName: NOTICE_FILE, source })
      // A file, since the page's policy allows no inline script.
      this.emitFile({ type: 'asset', name: CHECK_NAME, source: CHECK })
    },
    transformIndexHtml(_html, { bundle = {} }) {
      const script = Object.values(bundle).find(({ name }) => name === CHECK_NAME)
      return [
        { tag: 'script', attrs: { async: true, src: `/${script?.fileName}` }, injectTo: 'head' },
      ]
    },
  }
}
