<script setup lang="ts">
import type { Comment } from '#contract/schemas/comments'
import type { Post } from '#contract/schemas/posts'
import { authorName } from '@/utils/format/names'
import { formatAge } from '@/utils/format/time'
import { under } from '@/utils/i18n/messages/comments'
import { common } from '@/utils/i18n/messages/common'
import AppBadge from '../base/AppBadge.vue'
import CommentQuote from '../comment/CommentQuote.vue'
import LinkedText from '../post/LinkedText.vue'

defineProps<{ post: Post; comments: Comment[] }>()
</script>

<template>
  <article
    v-for="{ id, author, createdAt, replyTo, body } in comments"
    :key="id"
    class="plain-comment"
  >
    <p class="detail">
      <b>{{ authorName(author) }}</b>
      <AppBadge v-if="author.isOperator">{{ common('operator') }}</AppBadge>
      <AppBadge v-if="id === post.acceptedCommentId">{{ under(post)('acceptedHeading') }}</AppBadge>
      {{ formatAge(createdAt) }}
    </p>
    <CommentQuote v-if="replyTo" :answered="replyTo" :post />
    <LinkedText :text="body" :country-code="post.countryCode" />
  </article>
</template>

<style lang="scss">
.plain-comment {
  display: grid;
  gap: 4px;
  padding-top: 12px;
  border-top: var(--hairline);

  > :first-child > * {
    margin-inline-end: 6px;
  }

  b {
    color: var(--color-text);
    font-size: var(--text-secondary);
  }
}
</style>
