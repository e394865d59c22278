<script setup lang="ts">
import { IonIcon, IonPage, IonRouterOutlet, IonTabBar, IonTabButton, IonTabs } from '@ionic/vue'
import { useRoute } from 'vue-router'
import { TABS } from '@/components/navigation/tabs'
import { useTabs } from '@/components/navigation/useTabs'
import { t } from '@/utils/i18n/messages/shell'
import { ROUTE_PATHS, tabOf } from '@/utils/routes'

const route = useRoute()
const { openTab } = useTabs()
</script>

<template>
  <IonPage>
    <IonTabs>
      <IonRouterOutlet />
      <nav slot="bottom">
        <IonTabBar>
          <IonTabButton
            v-for="{ name, icon, selectedIcon } in TABS"
            :key="name"
            :tab="name"
            :href="ROUTE_PATHS[name]"
            @click.capture.stop.prevent="openTab(name)"
          >
            <IonIcon :icon="tabOf(route) === name ? selectedIcon : icon" aria-hidden="true" />
            <span>{{ t(`tabs.${name}`) }}</span>
          </IonTabButton>
        </IonTabBar>
      </nav>
    </IonTabs>
  </IonPage>
</template>

<style scoped lang="scss">
ion-tab-bar {
  height: 56px;
}

ion-tab-button {
  // Five labels share one row, so they grow less than other text, as in the system's own bars.
  font-size: min(0.6875rem, 3.5vw);
  font-weight: 500;
  white-space: nowrap;

  &.tab-selected {
    font-weight: 700;
  }

  &:active {
    opacity: 0.6;
  }
}

ion-icon {
  margin: 2px 0;
  font-size: 24px;
}
</style>
