// Uploads go on after their draft's screen has closed, and return to it when it opens again.
import { watch } from 'vue'
import type { Media } from '#contract/schemas/media'
import { personalStorage } from '@/api/personalStorage'
import { onWipe } from '@/api/session'
import { attachUploaded, type Attachment } from './attachment'

/** With its place among the draft's items. */
export interface LeftUpload {
  at: number
  item: Attachment
}

const running = new Map<string, { uploads: LeftUpload[]; stopSaving: () => void }>()

const keyOf = (draftId: string) => `uploads.${draftId}`

function release(draftId: string) {
  const left = running.get(draftId)
  left?.stopSaving()
  running.delete(draftId)
  return left?.uploads
}

onWipe(() => {
  for (const { item } of [...running.keys()].flatMap((id) => release(id) ?? [])) item.cancel?.()
})

/** Those that finish are noted on the device, so that they outlast the app too. */
export function leaveUploads(draftId: string, uploads: LeftUpload[]): void {
  const finished = () => uploads.flatMap(({ at, item: { media } }) => (media ? { at, media } : []))
  const stopSaving = watch(finished, (list) => personalStorage.set(keyOf(draftId), list))
  running.set(draftId, { uploads, stopSaving })
}

export async function takeLeftUploads(draftId: string): Promise<LeftUpload[]> {
  const uploads = release(draftId)
  const saved = await personalStorage.get<{ at: number; media: Media }[]>(keyOf(draftId))
  await personalStorage.remove(keyOf(draftId))
  return uploads ?? (saved ?? []).map(({ at, media }) => ({ at, item: attachUploaded(media) }))
}
