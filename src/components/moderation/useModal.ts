import { getCurrentInstance, h, ref, render, type Component } from 'vue'

let host: HTMLElement | undefined

/**
 * Opens a modal from a menu entry, which has no template to hold it. The modal takes `v-model:open`
 * and emits `done`. Gives whether it did before it closed.
 */
export function useModal() {
  const app = getCurrentInstance()?.appContext
  // A second root counts its ids from the start, so its labels would point at the screen's fields.
  const appContext = app && { ...app, config: { ...app.config, idPrefix: 'modal' } }

  return async (loading: Promise<{ default: Component }>, props: object): Promise<boolean> => {
    const { default: modal } = await loading
    const isOpen = ref(true)
    return new Promise((resolve) => {
      function finish(isDone: boolean) {
        removeEventListener('popstate', dismiss)
        isOpen.value = false
        resolve(isDone)
      }
      const dismiss = () => finish(false)
      const listeners = { 'onUpdate:open': dismiss, onDone: () => finish(true) }
      addEventListener('popstate', dismiss)
      // It stays mounted while it slides away, until the next takes its place.
      const root = h(() => h(modal, { ...props, ...listeners, open: isOpen.value }))
      render(Object.assign(root, { appContext }), (host ??= document.createElement('div')))
    })
  }
}
