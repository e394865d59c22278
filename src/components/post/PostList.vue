<script setup lang="ts">
import { chatbubblesOutline } from 'ionicons/icons'
import type { Post } from '#contract/schemas/posts'
import type { PagedItems } from '@/api/usePagedQuery'
import { t } from '@/utils/i18n/messages/boards'
import EmptyState from '../base/EmptyState.vue'
import PagedList from '../base/PagedList.vue'
import { SERVED_ROWS } from '../base/servedRows'
import NewPostsPill from './NewPostsPill.vue'
import PostRow from './PostRow.vue'

defineProps<{ list: PagedItems<Post>; withinBoard?: boolean; compact?: boolean }>()
</script>

<template>
  <PagedList :list :served="SERVED_ROWS.posts">
    <template #above><NewPostsPill v-if="list.hasNewer" @show="list.refresh()" /></template>
    <template #default="{ item }">
      <PostRow :post="item" :within-board :compact>
        <template #badge><slot name="badge" :post="item" /></template>
      </PostRow>
    </template>
    <template #empty>
      <slot name="empty"><EmptyState :icon="chatbubblesOutline" :title="t('empty')" /></slot>
    </template>
  </PagedList>
</template>
