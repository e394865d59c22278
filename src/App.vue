<script setup lang="ts">
import { IonApp, IonRouterOutlet } from '@ionic/vue'
import { watchEffect, type VNode } from 'vue'
import { followMinAppVersion } from '@/api/appVersion'
import { useEmergencyUpdates } from '@/api/emergency'
import { followCityName } from '@/api/scope'
import { wipeCount } from '@/api/session'
import { wideFrame } from '@/components/wide/wideScreen'
import { language } from '@/utils/i18n'

followCityName()
followMinAppVersion()
useEmergencyUpdates()

watchEffect(() => {
  document.documentElement.lang = language.value
  document.documentElement.classList.toggle('wide', !!wideFrame.value)
})

/** Ionic takes a move between tabs for none of a new outlet's business, and leaves it invisible. */
function showFirstScreen({ el }: VNode) {
  const outlet = el as HTMLElement
  outlet.querySelector('.ion-page')?.classList.remove('ion-page-invisible')
}
</script>

<template>
  <IonApp>
    <component :is="wideFrame" v-if="wideFrame" :key="`frame ${wipeCount}`" />
    <!-- Ionic keeps visited screens mounted; none may outlive the account that opened it. -->
    <IonRouterOutlet :key="wipeCount" :animated="!wideFrame" @vue:mounted="showFirstScreen" />
  </IonApp>
</template>

<style lang="scss">
ion-app > ion-router-outlet {
  overflow: clip;
}

// Each screen is a layer of its own, so sliding it paints nothing. Its edge shows as it slides.
ion-app > ion-router-outlet > .ion-page {
  box-shadow: 0 0 16px rgb(0 0 0 / 20%);
  will-change: transform;
}

// Ionic's `display: none` throws a covered screen's layout away, and Back would wait for a new one.
@supports (content-visibility: hidden) {
  ion-router-outlet > .ion-page.ion-page-hidden {
    display: flex !important;
    visibility: hidden;
    content-visibility: hidden;
  }
}
</style>
