import { resolve } from 'node:path'
import { normalizePath, type Rolldown } from 'vite'

type Graph = Pick<Rolldown.ChunkingContext, 'getModuleInfo'>

const OVERLAY_ENTRY = /ion-(modal|alert|action-sheet)\.js$/
const REFRESHER = /ion-refresher(-content)?\.js$/

/** The files, and all that they import statically. */
function importsOf(files: string[], graph: Graph) {
  const ids = new Set(files.map((file) => normalizePath(resolve(file))))
  for (const id of ids) graph.getModuleInfo(id)?.importedIds.forEach((each) => ids.add(each))
  return ids
}

/** `@ionic/vue` imports these too, though nothing uses them at the start. */
function isOverlay(id: string, graph: Graph) {
  return [id, ...(graph.getModuleInfo(id)?.importers ?? [])].some((each) =>
    OVERLAY_ENTRY.test(each),
  )
}

/** Ionic's own two, which it would fetch on demand. The app always gives it `slide` instead. */
function isUnusedTransition(id: string, graph: Graph) {
  const importers = graph.getModuleInfo(id)?.dynamicImporters ?? []
  return importers.some((each) =>
    graph.getModuleInfo(each)?.code?.includes('iosTransitionAnimation'),
  )
}

/** Ionic would fetch these when idle, and throw if the connection had gone by then. */
function ionAppHelpers(graph: Graph) {
  const ionApp = [...importsOf(['index.html'], graph)].find((id) => id.endsWith('/ion-app.js'))
  return graph.getModuleInfo(ionApp ?? '')?.dynamicallyImportedIds ?? []
}

/** Left alone, a first visit fetches sixty small files, whose headers outweigh them. */
export function firstVisitChunks(): Rolldown.CodeSplittingOptions {
  let atStart: Set<string> | undefined
  let whenIdle: Set<string> | undefined

  function name(id: string, graph: Graph) {
    atStart ??= importsOf(['index.html', ...ionAppHelpers(graph)], graph)
    whenIdle ??= importsOf(['src/views/PostDetailView.vue', 'src/api/offline/upkeep.ts'], graph)
    if (isOverlay(id, graph) || REFRESHER.test(id) || isUnusedTransition(id, graph)) return null
    if (atStart.has(id)) return 'app'
    if (whenIdle.has(id)) return 'post'
    return id.includes('@capacitor/filesystem') ? 'files' : null
  }

  return { includeDependenciesRecursively: false, groups: [{ name }] }
}
