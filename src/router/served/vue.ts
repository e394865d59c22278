// Vue, less its deep reactivity, which nothing on the server needs. It files each object in a
// WeakMap, and V8 then keeps the whole page's components until its next full collection.
import { proxyRefs } from 'vue/dist/vue.runtime.esm-bundler.js'

export * from 'vue/dist/vue.runtime.esm-bundler.js'
export { shallowRef as ref } from 'vue/dist/vue.runtime.esm-bundler.js'

export const shallowReactive = (target: object) => target

export const reactive = (target: object) =>
  target instanceof Set || target instanceof Map ? target : proxyRefs(target)
