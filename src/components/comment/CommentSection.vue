<script setup lang="ts">
import { alertCircleOutline } from 'ionicons/icons'
import { computed, nextTick, ref, useId, useTemplateRef } from 'vue'
import type { Comment } from '#contract/schemas/comments'
import type { PostDetail } from '#contract/schemas/posts'
import { useCommentPages } from '@/api/commentPages'
import { setHelpful } from '@/api/helpful'
import { viewerId } from '@/api/session'
import { formatCount } from '@/utils/format/count'
import { t, under } from '@/utils/i18n/messages/comments'
import AppButton from '../base/AppButton.vue'
import AppNotice from '../base/AppNotice.vue'
import { showError } from '../base/feedback'
import { usePageScroller } from '../base/pageContext'
import PagedList from '../base/PagedList.vue'
import { SERVED_ROWS } from '../base/servedRows'
import { useAsMember } from '../post/useAsMember'
import CommentEditor from './CommentEditor.vue'
import CommentItem from './CommentItem.vue'

const SPACE_ABOVE_PX = 96

const { post } = defineProps<{ post: PostDetail }>()
defineEmits<{ reply: [comment: Comment] }>()

const { list, include, hasEarlier, isLoadingEarlier, loadEarlier } = useCommentPages(
  post.id,
  computed(() => post),
)
const shownIds = computed(() => new Set(list.items.map(({ id }) => id)))
const emptyHint = computed(() => {
  if (post.status !== 'visible') return undefined
  if (post.authorId === viewerId.value) return under(post)('emptyHintForAuthor')
  return post.boardType === 'inquiry' ? undefined : t('emptyHint')
})

const editor = useTemplateRef('editor')
const asMember = useAsMember()

function markHelpful(comment: Comment, on: boolean) {
  asMember(() => setHelpful(comment, on).catch(showError))
}

const scroller = usePageScroller()
const section = useTemplateRef('section')
const headingId = useId()
const highlightedId = ref<string>()
const isLinkedCommentGone = ref(false)
const drawing = ref(0)

/** Without an id, or when that comment is not there, to the heading. */
async function scrollTo(commentId?: string) {
  // The list drops rows that are far from the screen; drawn anew, it has them all for a moment.
  drawing.value++
  await nextTick()
  const row = commentId && section.value?.querySelector(`[data-comment="${commentId}"]`)
  const target = row || section.value
  if (!target || !scroller.value) return
  const distance = target.getBoundingClientRect().top - scroller.value.getBoundingClientRect().top
  scroller.value.scrollBy({ top: distance - (row ? SPACE_ABOVE_PX : 0) })
}

async function show(commentId: string, { highlight = false } = {}) {
  const exists = await include(commentId)
  isLinkedCommentGone.value = !exists
  highlightedId.value = highlight ? commentId : undefined
  await scrollTo(exists ? commentId : undefined)
}

async function showEarlier() {
  const firstId = list.items[0]?.id
  await loadEarlier()
  await scrollTo(firstId)
}

defineExpose({ show, scrollTo })
</script>

<template>
  <section ref="section" class="comment-section" :aria-labelledby="headingId">
    <h2>
      <span :id="headingId">{{ under(post)('heading') }}</span>
      <span class="count">{{ formatCount(post.readableCommentCount) }}</span>
    </h2>
    <AppNotice
      v-if="isLinkedCommentGone"
      class="gone"
      role="status"
      tone="warning"
      :icon="alertCircleOutline"
    >
      {{ under(post)('gone') }}
    </AppNotice>
    <AppButton
      v-if="hasEarlier"
      variant="text"
      small
      block
      :busy="isLoadingEarlier"
      @click="showEarlier().catch(showError)"
    >
      {{ under(post)('earlier') }}
    </AppButton>
    <PagedList :key="drawing" :list :served="SERVED_ROWS.comments">
      <template #default="{ item }">
        <CommentItem
          :comment="item"
          :post
          :nested="item.threadId !== null && shownIds.has(item.threadId)"
          :highlighted="item.id === highlightedId"
          @reply="$emit('reply', item)"
          @edit="editor?.open(item)"
          @helpful="markHelpful(item, $event)"
        />
      </template>
      <template #empty>
        <div class="empty">
          <p>{{ under(post)('empty') }}</p>
          <p v-if="emptyHint" class="detail">{{ emptyHint }}</p>
        </div>
      </template>
    </PagedList>
    <CommentEditor ref="editor" :post />
  </section>
</template>

<style scoped lang="scss">
.comment-section {
  border-top: 8px solid var(--color-ground);
}

h2 {
  display: flex;
  gap: 6px;
  padding: 16px var(--gutter) 6px;
  font-size: var(--text-title);
}

.count {
  color: var(--color-accent);
}

.gone {
  margin: 6px var(--gutter);
}

.empty {
  padding: 28px var(--gutter) 40px;
  font-weight: 500;
  text-align: center;
}
</style>
