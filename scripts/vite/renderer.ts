import { readFileSync, rmSync } from 'node:fs'
import { relative, resolve } from 'node:path'
import vue from '@vitejs/plugin-vue'
import { transformSync } from 'esbuild'
import { defineConfig, normalizePath, type Plugin, type Rolldown } from 'vite'
import manifest from '../../package.json' with { type: 'json' }
import app from '../../vite.config.ts'
import { bundledGuides } from './bundledGuides.ts'
import { inlineIcons } from './inlineIcons.ts'

type Graph = Pick<Rolldown.PluginContext, 'getModuleInfo'>

/** Where the app's build has noted the files that hold each module. */
const APP_FILES = 'dist/app/.vite'

const VIEW = /src\/views\/\w+\.vue$/

const PARTS = 'virtual:served-parts'
const PARTS_TO_COME = '__SERVED_PARTS__'

const STAND_INS = {
  '@ionic/vue': '/src/router/served/ionic.ts',
  '@tanstack/vue-query': '/src/router/served/vueQuery.ts',
  'vue-router': '/src/router/served/vueRouter.ts',
}

/** Fits a component's rules to the stand-ins, whose controls are all disabled and must not look it. */
function servedStyle(css: string) {
  const fitted = css.replace(/(?<![\w.-])ion-/g, 'served-').replaceAll(':disabled', '[disabled]')
  // The app marks a wide window itself; here only the browser knows of one.
  const wide = `@media (min-width: 1024px) and (scripting: enabled) {${fitted.replaceAll('html.wide', '.served')}}`
  const rules = fitted.includes('html.wide') ? wide : fitted
  return transformSync(rules, { loader: 'css', minify: true }).code.trim()
}

/** A module comes after all that it imports, as its styles do in the app. */
function inImportOrder(id: string, graph: Graph, seen = new Set<string>()): string[] {
  if (seen.has(id)) return []
  seen.add(id)
  const imported = graph.getModuleInfo(id)?.importedIds ?? []
  return [...imported.flatMap((each) => inImportOrder(each, graph, seen)), id]
}

/** As an alias it would also take over the paths within Vue's package. */
const lighterVue: Plugin = {
  name: 'lighter-vue',
  enforce: 'pre',
  resolveId: (id) => (id === 'vue' ? resolve('src/router/served/vue.ts') : undefined),
}

/** Gives the renderer each component's rules, to send inline, and the app's files that hold it. */
function servedParts(): Plugin {
  const styles = new Map<string, string>()
  return {
    name: 'served-parts',
    resolveId: (id) => (id === PARTS ? `\0${id}` : undefined),
    load: (id) =>
      id === `\0${PARTS}` ? `const all = ${PARTS_TO_COME}; export default () => all` : undefined,
    // Nothing that the app loads later is drawn on the server.
    resolveDynamicImport: () => false,
    transform: {
      filter: { id: /\.s?css$/ },
      handler: (css, id) => void styles.set(id, servedStyle(css)),
    },
    renderChunk(code, { facadeModuleId }) {
      const filesOf = JSON.parse(readFileSync(`${APP_FILES}/ssr-manifest.json`, 'utf8'))
      const ordered = inImportOrder(facadeModuleId ?? '', this).filter(
        (id) => styles.has(id) || VIEW.test(id),
      )
      const parts = ordered.map((id) => {
        const file = normalizePath(relative('.', id.replace(/\?.*/, '')))
        return {
          component: file.endsWith('.vue') ? file : undefined,
          style: styles.get(id) ?? '',
          files: (VIEW.test(id) && filesOf[file]) || [],
        }
      })
      return code.replace(PARTS_TO_COME, () => JSON.stringify(parts))
    },
    closeBundle: () => rmSync(APP_FILES, { recursive: true }),
  }
}

const ids = new Map<string, string>()

/** Every element carries its component's id, and the app's own would add a tenth to a page. */
function shortId(file: string) {
  const id = ids.get(file) ?? ids.size.toString(36)
  ids.set(file, id)
  return id
}

/** Builds the app's components for the server. The app is built first. */
export default defineConfig({
  publicDir: false,
  plugins: [
    vue({ features: { componentIdGenerator: shortId, optionsAPI: false } }),
    lighterVue,
    inlineIcons(),
    bundledGuides(),
    servedParts(),
  ],
  resolve: { alias: { ...app.resolve?.alias, ...STAND_INS } },
  define: {
    'process.env.NODE_ENV': '"production"',
    // A browser that is online, and can do nothing else.
    navigator: '{ "onLine": true }',
  },
  ssr: {
    noExternal: true,
    external: Object.keys(manifest.dependencies),
    // The libraries' builds for browsers are the lighter ones, and no request is made here.
    target: 'webworker',
  },
  build: {
    ssr: 'src/render.ts',
    outDir: 'dist/renderer',
    minify: true,
    reportCompressedSize: false,
    rolldownOptions: { checks: { pluginTimings: false } },
  },
})
