import { computed, onScopeDispose, shallowRef, watch, type Ref } from 'vue'
import { MEDIA_LIMITS } from '#contract/limits'
import { checkMediaCount, checkVideoCount, FileProblem, rejectFile } from '#contract/media'
import type { Media, MediaKind } from '#contract/schemas/media'
import { sessionToken, wipeCount } from '@/api/session'
import { isOnline } from '@/utils/device/network'
import { pickPhotos, pickVideo } from '@/utils/device/pickers'
import { sliceTallPhotos } from '@/utils/media/sliceTallPhotos'
import { attachFile, attachUploaded, type Attachment } from './attachment'
import { leaveUploads, takeLeftUploads } from './leftUploads'

const idsOf = (list: Media[]) => list.map(({ id }) => id).join()

/** Keeps `finished` equal to the uploaded items in their order, whichever side changes. */
export function useAttachments(finished: Ref<Media[]>, draftId: () => string) {
  const wipesAtStart = wipeCount.value
  const items = shallowRef<Attachment[]>([])
  /** Why the last choice, or part of it, was not taken. */
  const refusal = shallowRef<unknown>()
  const uploaded = computed(() => items.value.flatMap(({ media }) => media ?? []))

  function replaceUploaded(list: Media[]) {
    const unfinished = items.value.filter(({ media }) => !media)
    for (const { media, cancel } of items.value) if (media) cancel?.()
    items.value = [...list.map(attachUploaded), ...unfinished]
  }

  watch(
    () => idsOf(finished.value),
    (ids) => ids !== idsOf(uploaded.value) && replaceUploaded(finished.value),
    { immediate: true },
  )
  watch(uploaded, (list) => {
    if (idsOf(list) !== idsOf(finished.value)) finished.value = list
  })
  onScopeDispose(() => {
    if (wipeCount.value !== wipesAtStart) return clear()
    for (const { media, cancel } of items.value) if (media) cancel?.()
    const unfinished = items.value.flatMap((item, at) => (item.media ? [] : { at, item }))
    if (unfinished.length > 0) leaveUploads(draftId(), unfinished)
  })

  /** Takes back what was unfinished when the draft was left, and gives how many items that is. */
  async function resume(): Promise<number> {
    const left = await takeLeftUploads(draftId())
    for (const { at, item } of left) {
      items.value = items.value.toSpliced(at, 0, item)
      if (item.stage === 'failed') void item.start?.()
    }
    return left.length
  }

  function clear() {
    for (const item of items.value) remove(item)
  }

  // What failed for want of a connection or a sign-in goes on once that is back.
  watch([isOnline, sessionToken], ([hasConnection, token]) => {
    if (!hasConnection || !token) return
    refusal.value = undefined
    for (const item of items.value) if (item.stage === 'failed') void start(item)
  })

  function requireRoom(kind: MediaKind) {
    rejectFile(checkMediaCount(items.value.length + 1))
    const videos = items.value.filter((item) => item.kind === 'video')
    if (kind === 'video') rejectFile(checkVideoCount(videos.length + 1))
  }

  async function add(kind: MediaKind) {
    refusal.value = undefined
    try {
      requireRoom(kind)
      const room = MEDIA_LIMITS.itemsPerPost - items.value.length
      const files =
        kind === 'image' ? await sliceTallPhotos(await pickPhotos(room), room) : await pickVideo()
      for (const file of files) {
        requireRoom(kind)
        const item = attachFile(kind, file)
        items.value = [...items.value, item]
        void start(item)
      }
    } catch (error) {
      refusal.value = error
    }
  }

  async function start(item: Attachment) {
    await item.start?.()
    // No retry can shorten a video, so it is turned away rather than left as a failed item.
    if (item.error instanceof FileProblem && item.error.problem.code === 'video_too_long') {
      remove(item)
      refusal.value = item.error
    }
  }

  function remove(item: Attachment) {
    item.cancel?.()
    items.value = items.value.filter((other) => other !== item)
    refusal.value = undefined
  }

  function move(from: number, to: number) {
    const moved = items.value[from]
    if (moved) items.value = items.value.toSpliced(from, 1).toSpliced(to, 0, moved)
  }

  return { items, refusal, add, resume, retry: start, remove, clear, move }
}
