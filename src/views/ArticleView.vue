<script setup lang="ts">
import {
  alertCircleOutline,
  bookOutline,
  checkmarkDoneOutline,
  createOutline,
  ellipsisHorizontal,
} from 'ionicons/icons'
import { computed } from 'vue'
import { useRouter } from 'vue-router'
import { EMERGENCY_TEXTS } from '#content/emergency/texts'
import { postText } from '#contract/articles'
import { useArticle } from '@/api/articleDetail'
import { isOperator } from '@/api/session'
import FlagGuide from '@/components/article/FlagGuide.vue'
import GuideText from '@/components/article/GuideText.vue'
import AppButton from '@/components/base/AppButton.vue'
import AppPage from '@/components/base/AppPage.vue'
import EmptyState from '@/components/base/EmptyState.vue'
import { showActions } from '@/components/base/feedback'
import IconButton from '@/components/base/IconButton.vue'
import QueryState from '@/components/base/QueryState.vue'
import { useGoBack } from '@/components/base/useGoBack'
import { useModerationActions } from '@/components/moderation/useModerationActions'
import PostActions from '@/components/post/PostActions.vue'
import ShareButton from '@/components/share/ShareButton.vue'
import { language } from '@/utils/i18n'
import { common } from '@/utils/i18n/messages/common'
import { t } from '@/utils/i18n/messages/guides'
import { routeTo } from '@/utils/routes'

const { id } = defineProps<{ id: string }>()

const router = useRouter()
const { query, article, isGone } = useArticle(id)
const shown = { ...query, data: article }
const { postActions } = useModerationActions(useGoBack())

const menu = computed(() => {
  const edit = {
    label: common('edit'),
    icon: createOutline,
    run: () => router.push(routeTo('operatorArticle', { id })),
  }
  const review = {
    label: t('review'),
    icon: checkmarkDoneOutline,
    run: () => router.push(routeTo('operatorArticleReview', { id })),
  }
  if (isOperator.value) return [edit, review]
  return article.value ? postActions(article.value) : []
})
</script>

<template>
  <AppPage plain padded>
    <template v-if="article" #actions>
      <ShareButton :id kind="post" :title="postText(article, language).title" />
      <IconButton :icon="ellipsisHorizontal" :label="common('more')" @click="showActions(menu)" />
    </template>
    <EmptyState
      v-if="isGone"
      :icon="bookOutline"
      :title="t('articleGone')"
      :hint="t('articleGoneHint')"
    >
      <AppButton variant="outline" small :to="routeTo('home')">{{ t('goHome') }}</AppButton>
    </EmptyState>
    <QueryState v-else v-slot="{ data }" :query="shown">
      <div class="stack">
        <GuideText :guide="data" />
        <FlagGuide :id />
        <AppButton
          variant="outline"
          :icon="alertCircleOutline"
          :to="routeTo('emergency', {}, { country: data.countryCode ?? undefined })"
        >
          {{ EMERGENCY_TEXTS[language].title }}
        </AppButton>
      </div>
    </QueryState>
    <template v-if="article" #footer><PostActions :post="article" /></template>
  </AppPage>
</template>
