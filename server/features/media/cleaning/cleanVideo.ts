import { open } from 'node:fs/promises'
import { Conversion, FilePathSource, Input, MP4, Mp4OutputFormat, Output, QTFF } from 'mediabunny'
import { MEDIA_LIMITS } from '#contract/limits'
import { FileProblem, rejectFile, roundDuration } from '#contract/media'
import { checkPlayable, inspectVideo, type VideoFacts } from '#contract/video'
import { outageOf } from '#server/platform/outages'
import { FileTarget } from './fileTarget'
import { countFrames } from './frameCount'
import { pathIn, type MediaFacts } from './task'

const CACHE_BYTES = 1024 * 1024

/** Copies the picture and the sound into a new MP4, and with them nothing else. */
export async function cleanVideo(folder: string): Promise<MediaFacts> {
  const path = pathIn(folder, 'original')
  const { videoFrames: max, videoSeconds: seconds } = MEDIA_LIMITS
  if (countFrames(path) > max) rejectFile({ code: 'too_many_frames', details: { max, seconds } })

  const source = new FilePathSource(path, {
    maxCacheSize: CACHE_BYTES,
    // Reading ahead can fail after the answer is known.
    handleUnhandledError: () => undefined,
  })
  const input = new Input({ source, formats: [MP4, QTFF] })
  const full = await open(pathIn(folder, 'full'), 'w')
  try {
    const video = await inspectVideo(input)
    rejectFile(checkPlayable(video))
    await repackage(input, video, new FileTarget(full.fd)).catch((error: unknown) => {
      throw outageOf(error) ? error : new FileProblem({ code: 'broken_video' })
    })
    const { width, height, span } = video
    return { width, height, durationSec: roundDuration(span.end - span.start) }
  } finally {
    input.dispose()
    await full.close()
  }
}

async function repackage(input: Input, { span }: VideoFacts, target: FileTarget) {
  const output = new Output({
    // The index goes first, so playback starts at once, without holding the rest in memory.
    format: new Mp4OutputFormat({ fastStart: 'reserve' }),
    target,
  })
  const conversion = await Conversion.init({
    input,
    output,
    // Locations sit both in tags and in tracks of their own.
    tags: {},
    tracks: 'primary',
    trim: span,
    copy: { mode: 'forced', shiftTolerance: Infinity },
    showWarnings: false,
  })
  if (conversion.discardedTracks.length > 0) throw new Error('A track could not be copied')
  // A track's name is often the camera's, and a conversion has no option to leave it out.
  for (const { metadata } of output.tracks) delete metadata.name
  await conversion.execute()
}
