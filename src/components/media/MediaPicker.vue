<script setup lang="ts">
import {
  alertCircleOutline,
  imageOutline,
  informationCircleOutline,
  videocamOutline,
} from 'ionicons/icons'
import { computed, useTemplateRef, watchEffect } from 'vue'
import { MEDIA_LIMITS } from '#contract/limits'
import type { Media } from '#contract/schemas/media'
import { t } from '@/utils/i18n/messages/media'
import AppButton from '../base/AppButton.vue'
import AppNotice from '../base/AppNotice.vue'
import { showActions } from '../base/feedback'
import type { Attachment } from './attachment'
import AttachmentTile from './AttachmentTile.vue'
import CaptionFields from './CaptionFields.vue'
import { failureMessage, remedyFor } from './failures'
import { itemName } from './labels'
import { useAttachments } from './useAttachments'
import { useDragToReorder } from './useDragToReorder'

const { draftId } = defineProps<{ draftId: string }>()
/** How many of the draft's unfinished items ended with the app. */
const emit = defineEmits<{ lost: [count: number] }>()

/** The finished uploads in their order. It is plain JSON, so a draft can keep it. */
const media = defineModel<Media[]>({ required: true })
/** True while an item is pending or has failed. */
const waiting = defineModel<boolean>('waiting')
/** How many such items there are. */
const unfinished = defineModel<number>('unfinished')
const captions = defineModel<Record<string, string>>('captions', { required: true })

const { items, refusal, add, resume, retry, remove, clear, move } = useAttachments(
  media,
  () => draftId,
)
const leftCount = unfinished.value ?? 0
void resume().then((count) => emit('lost', Math.max(0, leftCount - count)))
defineExpose({ clear })

const held = useDragToReorder(useTemplateRef('tiles'), move)
const captionFields = useTemplateRef('captionFields')

const cover = computed(
  () => items.value.length > 1 && items.value.find(({ kind }) => kind === 'image'),
)
const failed = computed(() => items.value.filter(({ stage }) => stage === 'failed'))
const losses = computed(() =>
  items.value.flatMap((item) =>
    item.loss && item.stage !== 'failed' ? { item, text: t(item.loss) } : [],
  ),
)
const remedy = computed(() => remedyFor(refusal.value))
const hint = computed(() => {
  if (waiting.value) return t('waitForUploads')
  if (items.value.length > 1) return `${t('captionHint')} ${t('reorderHint')}`
  if (items.value[0]?.kind === 'image') return t('captionHint')
  return t('limits', { seconds: MEDIA_LIMITS.videoSeconds })
})

watchEffect(() => {
  const count = items.value.filter(({ stage }) => stage !== 'done').length
  unfinished.value = count
  waiting.value = count > 0
})

const nameOf = (item: Attachment) => itemName(item.kind, items.value.indexOf(item))

function offerActions(item: Attachment, index: number) {
  const moves = [
    { label: t('moveFirst'), to: 0, applies: index > 1 },
    { label: t('moveEarlier'), to: index - 1, applies: index > 0 },
    { label: t('moveLater'), to: index + 1, applies: index < items.value.length - 1 },
  ]
    .filter(({ applies }) => applies)
    .map(({ label, to }) => ({ label, run: () => move(items.value.indexOf(item), to) }))
  const removal = { label: t('remove'), destructive: true, run: () => remove(item) }
  const photo = item.kind === 'image' && item.media
  const captioning = photo
    ? [{ label: t('caption'), run: () => captionFields.value?.open(photo.id) }]
    : []
  return showActions([...captioning, ...moves, removal], nameOf(item))
}
</script>

<template>
  <div class="picker stack" role="group" :aria-label="t('title')">
    <div class="buttons">
      <AppButton
        variant="secondary"
        small
        :icon="imageOutline"
        :aria-label="t('addPhotosLabel')"
        @click="add('image')"
      >
        {{ t('addPhotos') }}
      </AppButton>
      <AppButton
        variant="secondary"
        small
        :icon="videocamOutline"
        :aria-label="t('addVideoLabel')"
        @click="add('video')"
      >
        {{ t('addVideo') }}
      </AppButton>
      <span class="counter detail">{{ items.length }}/{{ MEDIA_LIMITS.itemsPerPost }}</span>
    </div>

    <AppNotice v-if="refusal" role="alert" tone="danger" :icon="alertCircleOutline">
      <p>{{ failureMessage(refusal) }}</p>
      <div v-if="remedy" class="remedies">
        <AppButton variant="outline" small @click="remedy.run">{{ remedy.label }}</AppButton>
      </div>
    </AppNotice>

    <ol v-show="items.length > 0" ref="tiles" class="tiles">
      <AttachmentTile
        v-for="(item, index) in items"
        :key="item.key"
        :class="{ held: index === held }"
        :item
        :name="nameOf(item)"
        :is-cover="item === cover"
        @select="offerActions(item, index)"
        @remove="remove(item)"
      />
    </ol>
    <CaptionFields ref="captionFields" v-model="captions" :items />

    <AppNotice
      v-for="item in failed"
      :key="item.key"
      role="alert"
      tone="danger"
      :icon="alertCircleOutline"
    >
      <p>
        <b>{{ nameOf(item) }}</b> · {{ failureMessage(item.error) }}
      </p>
      <div class="remedies">
        <AppButton v-if="item.start" variant="outline" small @click="retry(item)">{{
          t('retry')
        }}</AppButton>
        <AppButton variant="outline" small @click="remove(item)">{{ t('remove') }}</AppButton>
      </div>
    </AppNotice>

    <AppNotice
      v-for="{ item, text } in losses"
      :key="item.key"
      role="status"
      :icon="informationCircleOutline"
    >
      <p>
        <b>{{ nameOf(item) }}</b> · {{ text }}
      </p>
    </AppNotice>

    <p class="detail" aria-live="polite">{{ hint }}</p>
  </div>
</template>

<style scoped lang="scss">
.picker {
  --gap: 10px;
}

.buttons,
.remedies {
  display: flex;
  flex-wrap: wrap;
  gap: 8px;
  align-items: center;
}

.remedies {
  margin-top: 8px;
}

.counter {
  margin-left: auto;
  font-variant-numeric: tabular-nums;
}

.tiles {
  display: grid;
  grid-template-columns: repeat(auto-fill, minmax(76px, 1fr));
  gap: 10px;
  margin-top: 4px;
  list-style: none;
}

.held {
  z-index: 2;
  scale: 1.1;
  box-shadow: var(--shadow-float);
}
</style>
