import type { Renderer } from '#contract/servedScreens'

/** The build's, from `src/render.ts`. As a variable, the name is left to Node to resolve. */
const BUILT = '#renderer'

let loaded: Promise<Renderer> | undefined

/** The app's own components, built to draw on the server. */
export function loadRenderer(): Promise<Renderer> {
  return (loaded ??= import(BUILT).then((built: { renderer: Renderer }) => built.renderer))
}
