import { Camera, type GalleryPhoto } from '@capacitor/camera'
import { MEDIA_LIMITS } from '#contract/limits'
import { FileProblem } from '#contract/media'
import { isNative, platform } from './platform'

/** Reading is left until the file's turn, so that ten large photos are never in memory together. */
export type PickedFile = () => Promise<Blob>

/**
 * The plugin scales to this width. Height is left free, so that a long screenshot stays readable.
 * iOS holds every picked photo decoded at once. Android takes them in turn but scales coarsely, so
 * there a 12 MP photo passes untouched and only a larger one is brought within the limits.
 */
const NATIVE_WIDTH = platform === 'ios' ? MEDIA_LIMITS.photoLongEdge : 4096

export class PhotoAccessDenied extends Error {}

/** Empty when the user cancels. `limit` is ignored on the web and on older Android. */
export async function pickPhotos(limit: number): Promise<PickedFile[]> {
  // Not awaited: a browser opens its picker only straight from a tap.
  if (!isNative) defineWebDialogs().catch(() => undefined)
  try {
    const { photos } = await Camera.pickImages({ width: NATIVE_WIDTH, limit, quality: 92 })
    return photos.map((photo) => () => read(photo))
  } catch (error) {
    // On all three platforms the plugin tells these apart only by their wording.
    const reason = error instanceof Error ? error.message : ''
    if (/cancel/i.test(reason)) return []
    throw /denied/i.test(reason) ? new PhotoAccessDenied() : error
  }
}

/** With `scripts/camera.patch`, a photo that the system could not decode comes without a path. */
async function read({ webPath }: Partial<GalleryPhoto>): Promise<Blob> {
  if (!webPath) throw new FileProblem({ code: 'broken_photo' })
  return (await fetch(webPath)).blob()
}

/** Empty when the user cancels. */
export function pickVideo(): Promise<PickedFile[]> {
  const input = document.createElement('input')
  Object.assign(input, { type: 'file', accept: 'video/*', hidden: true })
  // Safari reports no choice for an input that is outside the document.
  document.body.append(input)
  return new Promise((resolve) => {
    input.onchange = input.oncancel = () => {
      resolve(Array.from(input.files ?? [], (file) => () => Promise.resolve(file)))
      input.remove()
    }
    input.click()
  })
}

async function defineWebDialogs() {
  const { defineCustomElements } = await import('@ionic/pwa-elements/loader')
  await defineCustomElements(window)
}
