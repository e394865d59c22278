import { watchEffect } from 'vue'
import { helpPlace } from '@/api/helpPlace'
import { accountId } from '@/api/session'
import { wantServedScreens } from '@/utils/device/servedScreens'
import { language } from '@/utils/i18n'
import { deviceLanguage } from '@/utils/i18n/chosenLanguage'

/** A screen that the device would only cover is not worth the service worker's wait. */
export function followWantedScreens(): void {
  watchEffect(() => {
    const coversAll = accountId.value || language.value !== deviceLanguage
    const wanted = coversAll ? 'none' : helpPlace.value.countryCode ? 'unscoped' : 'all'
    wantServedScreens(wanted).catch(() => undefined)
  })
}
