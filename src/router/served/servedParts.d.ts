declare module 'virtual:served-parts' {
  /** A part without a component belongs to every page. */
  export default function parts(): { component?: string; style: string; files: string[] }[]
}
