<script setup lang="ts" generic="Item extends { id: string }">
import { IonSpinner } from '@ionic/vue'
import { useElementVisibility } from '@vueuse/core'
import { computed, useTemplateRef, watchEffect } from 'vue'
import { errorMessage, hasCode } from '@/api/errors'
import type { PagedItems } from '@/api/usePagedQuery'
import { common } from '@/utils/i18n/messages/common'
import AppButton from './AppButton.vue'
import ErrorState from './ErrorState.vue'
import { showError } from './feedback'
import ListWindow from './ListWindow.vue'
import OfflineNote from './OfflineNote.vue'
import { onPageReturn, onPullToRefresh, usePageScroller } from './pageContext'
import SkeletonRows from './SkeletonRows.vue'
import { useKeptPlace } from './useKeptPlace'

const ROWS_PER_WINDOW = 20

const { list, served = undefined } = defineProps<{
  list: PagedItems<Item>
  /** Cards with space between them, instead of rows with hairlines. */
  spaced?: boolean
  /** How many items the server draws, if not all. */
  served?: number
}>()

const windows = computed(() => {
  const items = import.meta.env.SSR ? list.items.slice(0, served) : list.items
  return Array.from({ length: Math.ceil(items.length / ROWS_PER_WINDOW) }, (_, index) =>
    items.slice(index * ROWS_PER_WINDOW, (index + 1) * ROWS_PER_WINDOW),
  )
})

const isNearEnd = useElementVisibility(useTemplateRef<HTMLElement>('end'), {
  scrollTarget: usePageScroller(),
  rootMargin: '800px 0px',
})

watchEffect(() => {
  if (isNearEnd.value && list.hasMore && !list.isFetching && !list.error) void list.loadMore()
})

useKeptPlace(useTemplateRef<HTMLElement>('rows'), () => list.items.map(({ id }) => id))

const isOffline = computed(() => hasCode(list.error, 'offline'))

onPageReturn(() => list.refreshIfStale())
onPullToRefresh(async () => {
  await list.refresh()
  if (list.error && list.items.length) await showError(list.error)
})
</script>

<template>
  <div>
    <slot name="above" />
    <template v-if="list.items.length || list.hasMore">
      <OfflineNote v-if="isOffline && !list.failedToLoadMore" />
      <div ref="rows" role="list" :class="spaced ? 'spaced' : 'ruled'">
        <ListWindow v-for="(items, index) in windows" :key="index">
          <div v-for="item in items" :key="item.id" :data-id="item.id" class="item" role="listitem">
            <slot :item />
          </div>
        </ListWindow>
      </div>
      <!-- Keyed, so that each page is asked for by a fresh sighting of the end. -->
      <div v-if="list.hasMore" ref="end" :key="list.items.length" class="end">
        <template v-if="list.error && !list.isFetching">
          <p class="detail">{{ errorMessage(list.error) }}</p>
          <AppButton variant="text" small @click="list.loadMore()">{{ common('retry') }}</AppButton>
        </template>
        <IonSpinner v-else name="crescent" :paused="!isNearEnd" :aria-label="common('loading')" />
      </div>
    </template>
    <template v-else-if="isOffline && list.hasAnswer">
      <OfflineNote />
      <slot name="empty" />
    </template>
    <ErrorState v-else-if="list.error" :error="list.error" @retry="list.refresh()" />
    <slot v-else-if="list.isLoading" name="loading"><SkeletonRows /></slot>
    <slot v-else name="empty" />
  </div>
</template>

<style scoped lang="scss">
.ruled .item {
  border-bottom: var(--hairline);
}

.card .ruled > :last-child > .item:last-child {
  border-bottom: 0;
}

.spaced .item {
  padding-bottom: 12px;
}

.end {
  display: flex;
  flex-direction: column;
  align-items: center;
  justify-content: center;
  min-height: 88px;
  color: var(--color-muted);
}
</style>
