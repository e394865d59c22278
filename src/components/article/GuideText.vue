<script setup lang="ts">
import { guideDateLine } from '#content/guideDates'
import { postHashtags, postText } from '#contract/articles'
import type { Post } from '#contract/schemas/posts'
import { formatDate } from '@/utils/format/time'
import { language } from '@/utils/i18n'
import PostDisclaimer from '../post/PostDisclaimer.vue'
import PostHashtags from '../post/PostHashtags.vue'
import ArticleText from './ArticleText.vue'
import GuideSources from './GuideSources.vue'

const { text = undefined } = defineProps<{
  guide: Post
  /** A beginning, in place of the whole. */
  text?: string
}>()
</script>

<template>
  <div class="stack">
    <ArticleText
      :title="postText(guide, language).title"
      :body="text ?? postText(guide, language).body"
      :country-code="guide.countryCode"
      :byline="guideDateLine(guide.article ?? {}, language, formatDate)"
    />
    <PostHashtags :hashtags="postHashtags(guide, language)" />
    <GuideSources
      v-if="guide.article?.sources?.length"
      :sources="guide.article.sources"
      :compiled-on="guide.article.compiledOn"
    />
    <PostDisclaimer notice="guide" />
  </div>
</template>
