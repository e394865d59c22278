<script setup lang="ts">
import { onIonViewWillEnter, useIonRouter } from '@ionic/vue'
import { whenever } from '@vueuse/core'
import { computed, ref, useTemplateRef } from 'vue'
import type { Post } from '#contract/schemas/posts'
import { hasCode } from '@/api/errors'
import { usePost } from '@/api/postDetail'
import AppNotice from '@/components/base/AppNotice.vue'
import AppPage from '@/components/base/AppPage.vue'
import { showError } from '@/components/base/feedback'
import OfflineNote from '@/components/base/OfflineNote.vue'
import QueryState from '@/components/base/QueryState.vue'
import AcceptedAnswer from '@/components/comment/AcceptedAnswer.vue'
import CommentBox from '@/components/comment/CommentBox.vue'
import CommentSection from '@/components/comment/CommentSection.vue'
import { useLinkedComment } from '@/components/comment/useLinkedComment'
import MeTooButton from '@/components/follow/MeTooButton.vue'
import PostActions from '@/components/post/PostActions.vue'
import PostContent from '@/components/post/PostContent.vue'
import PostDisclaimer from '@/components/post/PostDisclaimer.vue'
import PostMenu from '@/components/post/PostMenu.vue'
import PostUnavailable from '@/components/post/PostUnavailable.vue'
import RelatedQuestions from '@/components/search/RelatedQuestions.vue'
import ShareButton from '@/components/share/ShareButton.vue'
import { t } from '@/utils/i18n/messages/post'
import { routeTo } from '@/utils/routes'

const { id } = defineProps<{ id: string }>()

const { query, post, detail, isGone, isWithheld } = usePost(id)
const comments = useTemplateRef('comments')
const commentBox = useTemplateRef('commentBox')
const router = useIonRouter()

// Opened from a row, the screen starts to slide in with its text, and draws the rest on the way.
const isTextOnly = ref(!!post.value && !detail.value)
if (isTextOnly.value) requestAnimationFrame(() => setTimeout(() => (isTextOnly.value = false)))

const lastSeenPost = computed<Post | undefined>((before) => post.value ?? before)
const isInquiry = computed(() => post.value?.boardType === 'inquiry')

whenever(
  () => post.value?.isArticle,
  () => router.navigate(routeTo('article', { id }), 'none', 'replace'),
  { immediate: true },
)

const reload = () => query.refetch({ cancelRefetch: false })
onIonViewWillEnter(() => query.isStale.value && reload())

useLinkedComment(id, {
  reload,
  isDrawn: () => comments.value !== null,
  show: (commentId) => comments.value?.show(commentId, { highlight: true }).catch(showError),
})
</script>

<template>
  <AppPage :title="post ? undefined : t('screen')" back-to="boards" plain>
    <template v-if="post && !isTextOnly" #actions>
      <ShareButton
        v-if="post.status === 'visible' && !isInquiry"
        :id
        kind="post"
        :title="post.title"
      />
      <PostMenu :post />
    </template>

    <PostUnavailable v-if="isGone || isWithheld" :withheld="isWithheld" />
    <template v-else>
      <template v-if="post && !post.isArticle">
        <AppNotice v-if="query.error.value && !detail" class="preview-only" tone="warning">
          {{ t('previewOnly') }}
        </AppNotice>
        <OfflineNote v-else-if="hasCode(query.error.value, 'offline')" class="offline" />
        <PostContent :post />
        <div v-if="!isTextOnly" class="under-post stack">
          <PostActions
            :post
            :comment-count="detail?.readableCommentCount ?? post.commentCount"
            @comments="comments?.scrollTo()"
          >
            <MeTooButton :post />
          </PostActions>
          <AcceptedAnswer v-if="detail" :post="detail" />
          <PostDisclaimer v-if="!isInquiry" />
        </div>
      </template>
      <QueryState v-if="!isTextOnly" :query>
        <CommentSection
          v-if="detail && !detail.isArticle"
          ref="comments"
          :post="detail"
          @reply="commentBox?.replyTo($event)"
        />
      </QueryState>
      <RelatedQuestions v-if="detail && !detail.isArticle && !isInquiry" :post-id="id" />
    </template>

    <template v-if="lastSeenPost && !isTextOnly" #footer>
      <CommentBox
        ref="commentBox"
        :post="lastSeenPost"
        :closed="post?.status !== 'visible'"
        @sent="comments?.show($event.id).catch(showError)"
      />
    </template>
  </AppPage>
</template>

<style scoped lang="scss">
.preview-only {
  margin: 0 var(--gutter) 12px;
}

.offline {
  margin-bottom: 12px;
}

.under-post {
  --gap: 10px;

  padding: 0 var(--gutter) var(--gutter);
}
</style>
