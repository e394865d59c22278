// Stands in for @ionic/vue on the server. Its elements are named `served-…`, so that Ionic leaves
// them alone when it arrives; `components/theme/served.scss` gives them the same boxes.
import { h, inject, type FunctionalComponent as Part } from 'vue'
import { INNER_SCREEN } from '@/views/served/innerScreen'
import { useRoute } from './vueRouter'

const part =
  (tag: string, attributes?: object): Part =>
  (_, { slots }) =>
    h(tag, { ...attributes }, slots.default?.())

export const IonApp = part('served-app', { class: 'ion-page' })
export const IonPage = part('div', { class: 'ion-page' })
export const IonHeader = part('served-header', { role: 'banner' })
export const IonContent = part('served-content', { role: 'main' })
export const IonFooter = part('served-footer')
export const IonTabs = part('served-tabs')
export const IonTabBar = part('served-tab-bar')

export const IonRouterOutlet: Part = (_, { slots }) =>
  h('served-router-outlet', slots.default?.() ?? [inject(INNER_SCREEN)])

export const IonTabButton: Part<{ tab: string; href: string }> = ({ href }, { slots }) => {
  const isSelected = useRoute()?.path.replace(/^\/$/, '/home').startsWith(href)
  return h('served-tab-button', { class: { 'tab-selected': isSelected } }, [
    h('a', { href }, slots.default?.()),
  ])
}
IonTabButton.props = ['tab', 'href']

/** An icon is a `data:` address that ends in its SVG as written. */
export const IonIcon: Part<{ icon: string }> = ({ icon }) =>
  h('served-icon', { innerHTML: icon.slice(icon.indexOf('<')) })
IonIcon.props = ['icon']

export const IonSpinner: Part = () => null

const nothing = () => undefined

export {
  nothing as onIonViewDidEnter,
  nothing as onIonViewWillEnter,
  nothing as onIonViewWillLeave,
  nothing as useBackButton,
  nothing as useIonRouter,
  nothing as toastController,
}
