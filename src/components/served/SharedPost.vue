<script setup lang="ts">
import { postText } from '#contract/articles'
import type { Comment } from '#contract/schemas/comments'
import type { PostDetail } from '#contract/schemas/posts'
import { formatCount } from '@/utils/format/count'
import { language } from '@/utils/i18n'
import { under } from '@/utils/i18n/messages/comments'
import { t } from '@/utils/i18n/messages/sharedPage'
import { postRoute } from '@/utils/routes'
import GuideText from '../article/GuideText.vue'
import AppButton from '../base/AppButton.vue'
import PostContent from '../post/PostContent.vue'
import PostDisclaimer from '../post/PostDisclaimer.vue'
import PlainComments from './PlainComments.vue'
import PlainMedia from './PlainMedia.vue'

/** `text` and `comments` are as much as the page has room for. */
const { post, text, comments } = defineProps<{
  post: PostDetail
  text: string
  comments: Comment[]
}>()

const isCut = text !== postText(post, language.value).body
const leftOut = post.commentCount - comments.length
</script>

<template>
  <GuideText v-if="post.isArticle" class="inset" :guide="post" :text />
  <PostContent v-else :post="{ ...post, body: text }">
    <template #media><PlainMedia :media="post.media" /></template>
  </PostContent>
  <div class="inset stack">
    <AppButton v-if="isCut" :to="postRoute(post)">{{ t('readOn') }}</AppButton>
    <slot />
    <template v-if="!post.isArticle">
      <PostDisclaimer />
      <h2>{{ under(post)('heading') }} {{ formatCount(post.commentCount) }}</h2>
      <p v-if="!post.commentCount" class="detail">{{ under(post)('empty') }}</p>
      <PlainComments :post :comments />
      <AppButton v-if="leftOut > 0" :to="postRoute(post)">
        {{ t(post.kind === 'question' ? 'moreAnswers' : 'moreComments', { count: leftOut }) }}
      </AppButton>
    </template>
  </div>
</template>

<style scoped lang="scss">
.inset {
  --gap: 12px;

  padding: 8px var(--gutter);
}

h2 {
  margin-top: 8px;
  font-size: var(--text-title);
}
</style>
