declare module 'virtual:served-parts' {
  /** A part without a component belongs to every page. */
  export default function parts(): { component?: string; style: string; files: string[] }[]
}

declare module 'vue/dist/vue.runtime.esm-bundler.js' {
  export * from 'vue'
}
