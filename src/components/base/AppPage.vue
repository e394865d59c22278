<script setup lang="ts">
import { IonContent, IonFooter, IonPage } from '@ionic/vue'
import { useDocumentVisibility, whenever } from '@vueuse/core'
import { defineAsyncComponent, onMounted, useTemplateRef } from 'vue'
import { refreshEverywhereQueries } from '@/api/queryClient'
import { routeTo, type RouteName } from '@/utils/routes'
import { useIsCurrentScreen } from '../navigation/useIsCurrentScreen'
import AppHeader from './AppHeader.vue'
import { providePage } from './pageContext'
import { useGoBack } from './useGoBack'
import BackButton from './BackButton.vue'

const PullToRefresh = defineAsyncComponent(() => import('./PullToRefresh.vue'))

const { title = undefined, backTo = 'home' } = defineProps<{
  title?: string
  /** One of the five tabs: a large title and no back button. */
  tab?: boolean
  /** Where Back leads when the screen was opened directly. */
  backTo?: RouteName
  /** A white ground instead of the grey one that cards sit on. */
  plain?: boolean
  padded?: boolean
}>()

const { scroller, overlay, pullTasks, returnTasks, emptyStates } = providePage()
const content = useTemplateRef<{ $el: HTMLIonContentElement }>('content')
// Until the app has started there is no screen to go back to, and only a link works.
const back = import.meta.env.SSR ? { to: routeTo(backTo) } : { onClick: useGoBack(backTo) }

onMounted(async () => {
  scroller.value = await content.value?.$el.getScrollElement()
})

const runAll = (tasks: Set<() => unknown>) => Promise.allSettled([...tasks].map((task) => task()))

// Ionic's lifecycle events miss a return to the app itself, and come only to a route's component.
const isCurrent = useIsCurrentScreen()
const visibility = useDocumentVisibility()
returnTasks.add(refreshEverywhereQueries)
whenever(
  () => isCurrent.value && visibility.value === 'visible',
  () => runAll(returnTasks),
  { flush: 'post' },
)

defineExpose({ scroller })
</script>

<template>
  <IonPage>
    <AppHeader :title :large="tab">
      <template v-if="!tab" #start>
        <slot name="start"><BackButton v-bind="back" /></slot>
      </template>
      <template v-if="$slots.title" #title><slot name="title" /></template>
      <template #actions><slot name="actions" /></template>
      <slot name="toolbar" />
    </AppHeader>
    <IonContent ref="content" :class="{ plain }">
      <PullToRefresh v-if="pullTasks.size" :refresh="() => runAll(pullTasks)" />
      <div
        class="body"
        :class="{
          padded,
          'above-home-bar': !tab && !$slots.footer,
          'above-button': $slots.floating && !emptyStates.size,
        }"
      >
        <slot />
      </div>
      <div ref="overlay" slot="fixed" class="overlay" />
      <template v-if="$slots.floating">
        <div v-if="emptyStates.size" class="landed"><slot name="floating" /></div>
        <div v-else slot="fixed" class="floating"><slot name="floating" /></div>
      </template>
    </IonContent>
    <IonFooter v-if="$slots.footer" class="ion-no-border">
      <div class="footer"><slot name="footer" /></div>
    </IonFooter>
  </IonPage>
</template>

<style scoped lang="scss">
.plain {
  --background: var(--color-surface);
}

.body {
  display: flow-root;
  padding-inline: var(--ion-safe-area-left, 0) var(--ion-safe-area-right, 0);
}

.padded {
  padding: var(--gutter);
}

.above-home-bar {
  padding-bottom: calc(var(--gutter) + var(--ion-safe-area-bottom, 0px));
}

.above-button {
  padding-bottom: 5.5rem;
}

.overlay {
  top: 12px;
  left: 50%;
  z-index: 1;
  width: max-content;
  transform: translateX(-50%);
}

.floating {
  right: var(--gutter);
  bottom: var(--gutter);
}

.landed {
  --shadow-float: 0 0 transparent;

  padding-bottom: calc(var(--gutter) + var(--ion-safe-area-bottom, 0px));
  text-align: center;
}

.footer {
  padding: 8px var(--gutter) max(8px, var(--ion-safe-area-bottom, 0px));
  border-top: var(--hairline);
  background: var(--color-surface);

  &:empty {
    display: none;
  }
}
</style>
