<script setup lang="ts">
import { useStyleTag } from '@vueuse/core'
import { computed } from 'vue'
import { useRoute } from 'vue-router'
import BoardBeside from './BoardBeside.vue'
import PlaceColumn from './PlaceColumn.vue'
import SideNavigation from './SideNavigation.vue'
import { useKeyboard } from './useKeyboard'
import { useListBeside } from './useListBeside'

const route = useRoute()
const { list, closePost, swapPost } = useListBeside()
useKeyboard(closePost)

const postId = computed(() => (route.name === 'post' ? String(route.params.id) : undefined))

// Rows are plain links, so a rule marks the open one without each having to watch the address.
useStyleTag(
  computed(
    () => `.wide a.post-row[href^="/posts/${CSS.escape(postId.value ?? '/')}"] {
      background: var(--color-accent-soft);
    }`,
  ),
)
</script>

<template>
  <div class="wide-frame" :class="{ split: postId }">
    <SideNavigation class="pane start" />
    <PlaceColumn class="pane end" />
    <!-- For a post that was opened from a link, and so has no list behind it. -->
    <BoardBeside v-if="postId && !list" class="pane list" @click.capture="swapPost" />
  </div>
</template>

<style lang="scss">
@use 'frame';
</style>
