import type { Plugin } from 'vite'

/** The second of a component's two style sheets: `{ios:"…",md:"…"}`. */
const MATERIAL_STYLES = /(?<=["']),md:(["'])(?:\\.|(?!\1).)*\1(?=\})/g

/** Leaves out what libraries choose between as they run, where this app never chooses it. */
export function unusedParts(): Plugin {
  return {
    name: 'unused-parts',
    apply: 'build',
    // axios takes XMLHttpRequest wherever there is one.
    load: {
      filter: { id: /axios[\\/]lib[\\/]adapters[\\/]fetch\.js$/ },
      handler: () => 'export const getFetch = () => undefined, isFetchAdapter = () => false',
    },
    // `main.ts` sets the mode to iOS on every platform.
    transform: {
      filter: { id: /@ionic[\\/]core[\\/]components/, code: ',md:' },
      handler: (code) => code.replace(MATERIAL_STYLES, ''),
    },
  }
}
