import { writeFile } from 'node:fs/promises'
import sharp, { type Sharp } from 'sharp'
import { MEDIA_LIMITS } from '#contract/limits'
import { checkPixels, FileProblem, rejectFile } from '#contract/media'
import { checkDecodingCost } from './decodingCost'
import { pathIn, type MediaFacts } from './task'

const FORMATS = ['jpeg', 'png', 'webp', 'gif', 'heif']
/** Optimised or progressive coding holds the whole picture in memory. */
const FULL_JPEG = { quality: 84, optimiseCoding: false }
const PREVIEW_EDGE = 1280
const THUMB_EDGE = 240
const THUMB_BYTES = 20_000
const THUMB_QUALITIES = [76, 55, 30, 10, 1]

// No photo is read twice, so the cache would only hold memory and open files.
sharp.cache(false)
// Each further thread would hold its own rows of the picture.
sharp.concurrency(1)

/** Only the pixels are carried over, upright and in sRGB, which leaves every tag behind. */
export async function cleanPhoto(folder: string): Promise<MediaFacts> {
  const { data: full, info } = await redraw(pathIn(folder, 'original'))
  const { width, height } = info
  // Decoding the result again is quick, where raw pixels would stay in memory until collected.
  const [preview, thumb] = await Promise.all([
    within(sharp(full), PREVIEW_EDGE).jpeg({ quality: 74, progressive: true }).toBuffer(),
    thumbnail(sharp(full), Math.min(THUMB_EDGE, width, height)),
  ])
  await writeFile(pathIn(folder, 'full'), full)
  await writeFile(pathIn(folder, 'preview'), preview)
  await writeFile(pathIn(folder, 'thumb'), thumb)
  return { width, height, durationSec: null }
}

async function redraw(path: string) {
  // Phones write JPEGs with harmless flaws, which the default level would refuse.
  const photo = sharp(path, { failOn: 'error', limitInputPixels: false })
  const header = await photo.metadata().catch(explain)
  if (!FORMATS.includes(header.format)) throw new FileProblem({ code: 'not_a_photo' })
  if (header.compression === 'hevc') throw new FileProblem({ code: 'unconverted_heic' })
  rejectFile(checkDecodingCost(header) ?? checkPixels(header))

  // The header of a photo that is cut short reads well. Only decoding shows the damage.
  return within(photo.autoOrient(), MEDIA_LIMITS.photoLongEdge)
    .flatten({ background: 'white' })
    .jpeg(FULL_JPEG)
    .toBuffer({ resolveWithObject: true })
    .catch(explain)
}

/** The library tells its failures apart only by their wording. */
function explain({ message }: Error): never {
  if (message.includes('unsupported image format')) throw new FileProblem({ code: 'not_a_photo' })
  if (message.includes('out of memory')) throw new FileProblem({ code: 'file_too_complex' })
  throw new FileProblem({ code: 'broken_photo' })
}

function within(photo: Sharp, longEdge: number): Sharp {
  return photo.resize(longEdge, longEdge, { fit: 'inside', withoutEnlargement: true })
}

async function thumbnail(photo: Sharp, edge: number): Promise<Buffer> {
  let bytes: Buffer = Buffer.alloc(0)
  for (const quality of THUMB_QUALITIES) {
    bytes = await photo.resize(edge, edge).webp({ quality }).toBuffer()
    if (bytes.length <= THUMB_BYTES) break
  }
  return bytes
}
