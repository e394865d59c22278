import '@/components/theme/index.scss'
import { IonicVue } from '@ionic/vue'
import { VueQueryPlugin } from '@tanstack/vue-query'
import { createApp } from 'vue'
import { restoreHelpPlace } from '@/api/helpPlace'
import { followProfile } from '@/api/me'
import { startOfflineStore } from '@/api/offline/start'
import { queryClient } from '@/api/queryClient'
import { restoreScope } from '@/api/scope'
import { followOtherTabs, restoreSession } from '@/api/session'
import { finishSignOutsOnContact } from '@/api/signOuts'
import { ignoreDoubleTaps } from '@/components/base/doubleTaps'
import { followWindowWidth } from '@/components/wide/wideScreen'
import { createAppRouter } from '@/router'
import { manageScreenCode } from '@/router/screenCode'
import { startDeviceIntegration } from '@/router/startDeviceIntegration'
import { adoptServedScreen } from '@/router/takeOver'
import { slide } from '@/router/transition'
import { followWantedScreens } from '@/router/wantedScreens'
import { isNative } from '@/utils/device/platform'
import { restoreClock } from '@/utils/format/clock'
import { restoreLanguage } from '@/utils/i18n/chosenLanguage'
import App from './App.vue'

async function start() {
  const takeOver = adoptServedScreen()
  await Promise.all([restoreSession(), restoreScope(), restoreHelpPlace(), restoreLanguage()])
  if (isNative) await (await import('@/api/reinstall')).forgetEarlierInstall()
  await restoreClock()
  followOtherTabs()
  startOfflineStore()
  ignoreDoubleTaps()

  const router = createAppRouter()
  const animated = !matchMedia('(prefers-reduced-motion: reduce)').matches
  const app = createApp(App)
    // One look on every platform; see LOOK.md.
    .use(IonicVue, { mode: 'ios', animated, navAnimation: slide })
    .use(VueQueryPlugin, { queryClient })
    .use(router)

  await Promise.all([router.isReady(), followWindowWidth()])
  await takeOver(() => app.mount('#app'))
  followWantedScreens()
  manageScreenCode(router)
  followProfile()
  finishSignOutsOnContact()
  await startDeviceIntegration(router)
}

void start()
