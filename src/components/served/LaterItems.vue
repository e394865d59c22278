<script setup lang="ts">
import { postPath } from '#contract/addresses'
import type { ScreenData } from '#contract/servedScreens'
import { inThreadOrder } from '@/utils/commentThreads'
import { authorName } from '@/utils/format/names'
import { SERVED_ROWS } from '../base/servedRows'

/** The rest of a screen's first page, as bare text, for crawlers and readers without the app. */
const { data } = defineProps<{ data: ScreenData }>()

const posts = data.board?.items.slice(SERVED_ROWS.posts)
const comments = inThreadOrder(data.post?.comments.items ?? []).slice(SERVED_ROWS.comments)
</script>

<template>
  <a v-for="post in posts" :key="post.id" :href="postPath(post)">{{ post.title }}</a>
  <p v-for="{ id, author, body } in comments" :key="id" class="later-comment">
    <b>{{ authorName(author) }}</b>{{ body }}
  </p>
</template>

<style lang="scss">
.later-comment {
  white-space: pre-wrap;

  b {
    display: block;
  }
}
</style>
