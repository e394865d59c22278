import type { InjectionKey, VNode } from 'vue'

/** What the tabs' outlet shows on the server, where no router fills it. */
export const INNER_SCREEN: InjectionKey<VNode> = Symbol('inner screen')
