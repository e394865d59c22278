<script setup lang="ts">
import { computed } from 'vue'
import type { Post } from '#contract/schemas/posts'
import { boardName } from '@/api/places'
import { t } from '@/utils/i18n/messages/post'
import { topicName } from '@/utils/i18n/messages/postKinds'
import MediaCarousel from '../media/MediaCarousel.vue'
import AuthorLine from './AuthorLine.vue'
import LinkedText from './LinkedText.vue'
import PostBadge from './PostBadge.vue'
import PostHashtags from './PostHashtags.vue'
import PostPrivacyNotice from './PostPrivacyNotice.vue'

const { post } = defineProps<{ post: Post }>()

const editNote = computed(() => (post.updatedAt > post.createdAt ? t('edited') : undefined))
</script>

<template>
  <article>
    <div class="heading">
      <PostPrivacyNotice class="privacy" :post />
      <p class="detail board">
        <PostBadge :post />
        {{ post.topic ? `${boardName(post)} · ${topicName(post.topic)}` : boardName(post) }}
      </p>
      <h1>{{ post.title }}</h1>
      <AuthorLine :author="post.author" :written-at="post.createdAt" :note="editNote" />
    </div>
    <slot v-if="post.media.length" name="media">
      <MediaCarousel class="media" :media="post.media" />
    </slot>
    <div class="text">
      <LinkedText :text="post.body" :country-code="post.countryCode" />
      <PostHashtags :hashtags="post.hashtags" />
    </div>
  </article>
</template>

<style scoped lang="scss">
.heading {
  padding: 0 var(--gutter) 14px;
}

.privacy {
  margin-bottom: 14px;
}

.board {
  display: flex;
  flex-wrap: wrap;
  gap: 2px 6px;
  align-items: center;
}

h1 {
  margin-block: 6px 10px;
  font-size: var(--text-heading);
  user-select: text;
}

.media {
  margin-bottom: 16px;
}

.text {
  padding-inline: var(--gutter);

  > :only-child {
    margin-bottom: 8px;
  }
}
</style>
