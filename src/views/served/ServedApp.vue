<script setup lang="ts">
import { IonApp, IonRouterOutlet } from '@ionic/vue'
import { h, provide, type Component } from 'vue'
import { useRoute } from 'vue-router'
import type { ScreenRequest, ServedScreen } from '#contract/servedScreens'
import LaterItems from '@/components/served/LaterItems.vue'
import PageEnd from '@/components/served/PageEnd.vue'
import { isTab } from '@/utils/routes'
import AllArticlesView from '../AllArticlesView.vue'
import ArticleView from '../ArticleView.vue'
import BenefitsView from '../BenefitsView.vue'
import BenefitView from '../BenefitView.vue'
import BoardsView from '../BoardsView.vue'
import CommunityView from '../CommunityView.vue'
import HomeView from '../HomeView.vue'
import PostDetailView from '../PostDetailView.vue'
import TabsView from '../TabsView.vue'
import { INNER_SCREEN } from './innerScreen'

const VIEWS: Record<ServedScreen, Component> = {
  home: HomeView,
  boards: BoardsView,
  countryBoard: BoardsView,
  cityBoard: BoardsView,
  community: CommunityView,
  benefits: BenefitsView,
  articles: AllArticlesView,
  post: PostDetailView,
  article: ArticleView,
  benefit: BenefitView,
}

const { request } = defineProps<{
  request: ScreenRequest
  /** `SideNavigation`, already drawn. */
  navigation: string
}>()

const screen = h(VIEWS[request.screen], request.address.params)
provide(INNER_SCREEN, screen)

const route = useRoute()
</script>

<template>
  <!-- Links work at once. Buttons and fields wait for the app, so nothing typed is lost. -->
  <fieldset class="served" disabled>
    <IonApp>
      <div class="wide-frame" :class="{ split: request.screen === 'post' }" />
      <IonRouterOutlet><component :is="isTab(route) ? TabsView : screen" /></IonRouterOutlet>
      <!-- Last, since a phone does not show it and should not wait for it. -->
      <!-- eslint-disable-next-line vue/no-v-html -->
      <div class="wide-frame" v-html="navigation" />
    </IonApp>
  </fieldset>
  <!-- Written as a plain tag, its content is raw text to the linter. -->
  <component :is="'noscript'">
    <PageEnd :onwards="request.onwards"><LaterItems :data="request.data" /></PageEnd>
  </component>
</template>

<style lang="scss">
// The boxes of Ionic's parts. A browser test holds each screen to the app's own, pixel by pixel.
.served {
  position: fixed;
  z-index: 1;
  inset: 0;
  background: var(--color-ground);

  :is(input, textarea) {
    opacity: 1;
  }

  .ion-page,
  ion-router-outlet,
  ion-tabs {
    position: absolute;
    display: flex;
    flex-direction: column;
    inset: 0;
  }

  .wide-frame {
    display: none;
  }

  // Nothing is saved on the device before the app is.
  .saved {
    visibility: hidden;
  }
}

ion-app {
  max-width: var(--column);
  margin-inline: auto;
  box-shadow: 0 0 0 1px var(--color-line);
}

.served ion-tabs > ion-router-outlet {
  position: relative;
  flex: 1;
}

ion-content {
  flex: 1;
  overflow: hidden auto;
  background: var(--background, var(--color-ground));

  > * {
    position: relative;
  }

  > [slot='fixed'] {
    position: absolute;
  }
}

ion-tab-bar {
  display: flex;
  box-sizing: content-box;
  justify-content: center;
  padding-bottom: env(safe-area-inset-bottom);
  border-top: 0.55px solid var(--color-line);
  background: var(--color-surface);
}

ion-tab-button {
  flex: 1;
  max-width: 240px;
  color: var(--color-muted);

  &.tab-selected {
    color: var(--color-accent);
  }

  a {
    display: flex;
    flex-direction: column;
    align-items: center;
    justify-content: center;
    height: 100%;
    color: inherit;
  }
}

html:not(.covered) .launch,
.covered .served {
  display: none;
}

// Without the app the screen is an ordinary page, less the controls that could do nothing.
@media (scripting: none) {
  .served,
  .served :is(.ion-page, ion-router-outlet, ion-tabs) {
    position: static;
  }

  .served :is(ion-footer, form, [slot='fixed'], .end) {
    display: none;
  }
}
</style>

<style lang="scss">
@use '@/components/wide/frame';
</style>
