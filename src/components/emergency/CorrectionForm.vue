<script setup lang="ts" generic="Field extends string">
import type { Problem } from '#contract/text'
import { common } from '@/utils/i18n/messages/common'
import { t } from '@/utils/i18n/messages/emergencyEditing'
import { differingFields } from '@/utils/merging'
import AppButton from '../base/AppButton.vue'
import AppForm from '../base/AppForm.vue'
import { confirmAction, showToast } from '../base/feedback'
import { perform } from '../base/perform'
import ResumedDraftNotice from '../base/ResumedDraftNotice.vue'
import { useDraftedForm } from '../base/useDraftedForm'

type Values = Record<Field, string>

const {
  name,
  current,
  rules,
  correct,
  restore,
  undoKind = 'restore',
} = defineProps<{
  /** Names the draft, which outlasts closing the form. */
  name: string
  current: Values
  rules: { [Each in keyof Values]?: (value: string) => Problem | undefined }
  correct: (changed: Partial<Values>) => Promise<void>
  /** Given while there is a correction to undo. */
  restore: (() => Promise<void>) | undefined
  /** Undoing a mission that was added removes it. */
  undoKind?: 'restore' | 'remove'
}>()
const emit = defineEmits<{ done: [] }>()

const original = current
const { form, isResumed, startOver, finish } = useDraftedForm(
  name,
  original,
  rules,
  async (values) => {
    // What the operator left alone goes on following the ministry.
    const changed = differingFields(values, original).map((field) => [field, values[field]])
    if (changed.length) {
      await correct(Object.fromEntries(changed) as Partial<Values>)
      void showToast(t('saved'))
    }
    await close()
  },
)

async function close() {
  await finish()
  emit('done')
}

async function undo() {
  if (!restore || !(await confirmAction({ title: t(`${undoKind}Question`) }))) return
  if (await perform(restore, t(`${undoKind}d`))) await close()
}
</script>

<template>
  <div class="stack correction">
    <ResumedDraftNotice v-if="isResumed" editing @discard="startOver" />
    <p class="detail">{{ t('blankHint') }}</p>
    <AppForm :form :action="common('save')"><slot :form /></AppForm>
    <AppButton v-if="restore" variant="text" @click="undo">{{ t(undoKind) }}</AppButton>
  </div>
</template>

<style scoped lang="scss">
.correction {
  padding: var(--gutter);
}
</style>
