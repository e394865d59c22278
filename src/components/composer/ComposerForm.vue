<script setup lang="ts">
import { imagesOutline } from 'ionicons/icons'
import { computed, nextTick, ref, useTemplateRef, watch } from 'vue'
import { TEXT_LIMITS } from '#contract/limits'
import { t } from '@/utils/i18n/messages/composer'
import AppNotice from '../base/AppNotice.vue'
import ResumedDraftNotice from '../base/ResumedDraftNotice.vue'
import TextField from '../base/TextField.vue'
import MediaPicker from '../media/MediaPicker.vue'
import SimilarQuestions from '../search/SimilarQuestions.vue'
import AlreadyPostedNotice from './AlreadyPostedNotice.vue'
import BoardField from './BoardField.vue'
import HashtagField from './HashtagField.vue'
import KindAndTopicFields from './KindAndTopicFields.vue'
import { BOARD_CHOICES, wordingOf, type BoardChoice } from './postDraft'
import PostVersions from './PostVersions.vue'
import TroubleHelp from './TroubleHelp.vue'
import { useComposer } from './useComposer'
import type { ComposerSubject } from './usePostDraft'

const { subject, onSaved } = defineProps<{
  subject: ComposerSubject
  /** A prop, because Vue drops what is emitted after the writer has left the screen. */
  onSaved: (postId: string) => void
}>()

const {
  draft,
  isLoaded,
  isResumed,
  hasOthers,
  isSending,
  isRewritten,
  revision,
  earlierVersionId,
  hasLeftMediaBehind,
  errorAt,
  send,
  separateFrom,
  discard,
} = useComposer(() => subject)

const form = useTemplateRef('form')
const bodyField = useTemplateRef('bodyField')
const picker = useTemplateRef('picker')
const awaitsUploads = ref(false)
const lostUploads = ref(0)

// Another draft gets another picker.
const pickerKey = ref(0)
watch(draft, () => pickerKey.value++)

function discardWithUploads() {
  picker.value?.clear()
  discard()
}

const wording = computed(() => wordingOf(draft.value))

/** A post cannot move into or out of the inquiry board. */
const boardChoices = computed<readonly BoardChoice[]>(() => {
  if (!subject.editing) return BOARD_CHOICES
  return subject.editing.boardType === 'inquiry' ? ['inquiry'] : ['place', 'free']
})

async function submit(overPostId?: string) {
  if (awaitsUploads.value) return
  const postId = await send(overPostId)
  if (postId) return onSaved(postId)
  await nextTick()
  const trouble = form.value?.querySelector<HTMLElement>('[aria-invalid="true"], [role="alert"]')
  trouble?.focus({ preventScroll: true })
  trouble?.scrollIntoView({ block: trouble.role === 'alert' ? 'start' : 'center' })
}

async function postSeparately(earlierId: string) {
  if (!awaitsUploads.value && (await separateFrom(earlierId))) await submit()
}

defineExpose({ submit, isSending, awaitsUploads, wording })
</script>

<template>
  <fieldset v-if="isLoaded" ref="form" class="composer stack" :disabled="isSending">
    <PostVersions :revision />
    <AlreadyPostedNotice
      v-if="earlierVersionId"
      :post-id="earlierVersionId"
      :is-rewritten
      @update="submit(earlierVersionId)"
      @post-separately="postSeparately(earlierVersionId)"
    />
    <AppNotice v-else-if="hasLeftMediaBehind" role="alert" tone="warning" :icon="imagesOutline">
      {{ t('mediaLeftBehind') }}
    </AppNotice>
    <ResumedDraftNotice
      v-else-if="isResumed"
      :editing="!!subject.editing"
      @discard="discardWithUploads"
    />
    <AppNotice v-if="lostUploads" role="status" tone="warning" :icon="imagesOutline">
      {{ t('uploadsNotKept', { count: lostUploads }) }}
    </AppNotice>
    <AppNotice v-if="hasOthers" role="status">{{ t('otherDraftKept') }}</AppNotice>
    <BoardField
      v-model:board="draft.board"
      v-model:place="draft.place"
      :choices="boardChoices"
      :error="errorAt('board')"
    />
    <template v-if="draft.board === 'place'">
      <KindAndTopicFields v-model:kind="draft.kind" v-model:topic="draft.topic" />
      <TroubleHelp v-if="draft.topic === 'trouble'" :country-code="draft.place.countryCode" />
    </template>
    <TextField
      v-model="draft.title"
      :label="t('title')"
      :placeholder="t(`titlePlaceholder.${wording}`)"
      :max="TEXT_LIMITS.title.max"
      :error="errorAt('title')"
      autocomplete="off"
      enterkeyhint="next"
      @enter="bodyField?.focus()"
    />
    <SimilarQuestions
      v-if="!subject.editing && (wording === 'question' || wording === 'free')"
      :title="draft.title"
      :country-code="draft.board === 'place' ? draft.place.countryCode : undefined"
    />
    <TextField
      ref="bodyField"
      v-model="draft.body"
      class="body"
      multiline
      :label="t('body')"
      :placeholder="t(`bodyPlaceholder.${wording}`)"
      :max="TEXT_LIMITS.body.max"
      :error="errorAt('body')"
    />
    <div>
      <MediaPicker
        ref="picker"
        :key="pickerKey"
        v-model="draft.media"
        v-model:captions="draft.captions"
        v-model:unfinished="draft.unfinishedUploads"
        v-model:waiting="awaitsUploads"
        :draft-id="draft.idempotencyKey"
        @lost="lostUploads = $event"
      />
      <p v-if="errorAt('media')" class="detail error" role="alert">{{ errorAt('media') }}</p>
    </div>
    <HashtagField
      v-model="draft.hashtags"
      v-model:typed="draft.typedHashtag"
      :error="errorAt('hashtags')"
    />
    <p class="detail draft-note">{{ t('draftNote') }}</p>
  </fieldset>
</template>

<style scoped lang="scss">
.composer {
  --gap: 20px;

  padding: 4px var(--gutter) 0;
}

.body {
  --min-lines: 6;
}

.error {
  margin-top: 6px;
}

.draft-note {
  text-align: center;
}
</style>
