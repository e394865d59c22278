import parts from 'virtual:served-parts'

/** The styles and files of the components that were drawn, in the app's own order. */
export function partsOf(drawn: Set<string>) {
  const needed = parts().filter(({ component }) => !component || drawn.has(component))
  return {
    style: needed.map(({ style }) => style).join(''),
    files: [...new Set(needed.flatMap(({ files }) => files))],
  }
}
