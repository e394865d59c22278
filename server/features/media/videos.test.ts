import { ALL_FORMATS, BufferSource, Input } from 'mediabunny'
import { describe, expect, test } from 'vitest'
import { makePhoto } from '#server/testing/media/photos'
import { attemptUpload, download, uploadVideo } from '#server/testing/media/uploads'
import { CAMERA, claimingFrames, LOCATION, makeVideo } from '#server/testing/media/videos'
import { startServer } from '#server/testing/server'

async function servedAs(video: Buffer) {
  const server = await startServer()
  const media = await uploadVideo(server, await server.member('Mina'), video)
  const { bytes } = await download(server, media.url)
  return {
    media,
    bytes,
    file: new Input({ source: new BufferSource(bytes), formats: ALL_FORMATS }),
  }
}

test.each(['mp4', 'mov'])(
  'Mina’s portrait %s keeps its rotation and sound, and loses her location and camera',
  async (container) => {
    const original = await makeVideo({ container, width: 1280, height: 720, rotation: 90 })
    expect([original.includes(LOCATION), original.includes(CAMERA)]).toEqual([true, true])

    const { media, bytes, file } = await servedAs(original)

    expect(media).toMatchObject({ kind: 'video', width: 720, height: 1280, durationSec: 2 })
    expect([bytes.includes(LOCATION), bytes.includes(CAMERA)]).toEqual([false, false])
    const picture = await file.getPrimaryVideoTrack()
    expect(await picture.getRotation()).toBe(90)
    expect((await picture.computePacketStats()).packetCount).toBe(10)
    expect(await (await file.getPrimaryAudioTrack()).getCodec()).toBe('aac')
    expect(bytes.indexOf('moov')).toBeLessThan(bytes.indexOf('mdat'))
  },
)

test('a video that rounds to 60.0 s is taken, silent and in 1080p too', async () => {
  const video = await makeVideo({ seconds: 60.04, soundSeconds: 0, width: 1920, height: 1080 })
  expect((await servedAs(video)).media).toMatchObject({ durationSec: 60, height: 1080 })
})

test('a minute at 240 frames a second is taken', async () => {
  const video = await makeVideo({ seconds: 60, frameRate: 240, width: 16, height: 16 })
  expect((await servedAs(video)).media.durationSec).toBe(60)
})

test('a clip whose 99 MB all fall within half a second is taken whole', async () => {
  const video = await makeVideo({ seconds: 0.4, width: 1920, height: 1080, keyFrames: 33 })
  expect(video.length).toBeGreaterThan(97 * 1024 * 1024)

  const picture = await (await servedAs(video)).file.getPrimaryVideoTrack()
  expect((await picture.computePacketStats()).packetCount).toBe(33)
})

test('sound that outlasts the picture neither counts nor stays', async () => {
  const { media, file } = await servedAs(await makeVideo({ seconds: 3, soundSeconds: 90 }))
  expect(media.durationSec).toBe(3)
  expect(await file.computeDuration()).toBeCloseTo(3, 0)
})

test('a video without a poster has no thumbnail', async () => {
  const server = await startServer()
  const mina = await server.member('Mina')
  const { body } = await attemptUpload(server, mina, await makeVideo(), { kind: 'video' })

  expect(body).toMatchObject({ thumbUrl: null, previewUrl: null })
  expect((await download(server, body.url.replace('full', 'thumb'))).status).toBe(404)
})

describe('a file that is no good video is refused with its cause', () => {
  const cutShort = (end: number) => async () => (await makeVideo()).subarray(0, end)
  const manyFrames = (fragmented: boolean) => () =>
    makeVideo({ seconds: 10, frameRate: 2001, keyFrames: 10, width: 16, height: 16, fragmented })

  test.each([
    ['20,010 frames', manyFrames(false), 400, 'too_many_frames'],
    ['20,010 frames in fragments', manyFrames(true), 400, 'too_many_frames'],
    [
      'a claim of 4 billion',
      async () => claimingFrames(await makeVideo(), 4e9),
      400,
      'too_many_frames',
    ],
    ['75 s', () => makeVideo({ seconds: 75 }), 400, 'video_too_long'],
    ['60.1 s', () => makeVideo({ seconds: 60.06 }), 400, 'video_too_long'],
    ['1440p', () => makeVideo({ width: 2560, height: 1440 }), 400, 'video_too_sharp'],
    ['not H.264', () => makeVideo({ undecodable: true }), 415, 'unsupported_codec'],
    ['a photo', () => makePhoto(), 415, 'not_a_video'],
    ['three bytes', () => Buffer.from('mp4'), 415, 'not_a_video'],
    ['cut short in its index', cutShort(300), 400, 'broken_video'],
    ['cut short in its picture', cutShort(-20_000), 400, 'broken_video'],
  ])('%s', async (_, make, status, code) => {
    const server = await startServer()
    const mina = await server.member('Mina')

    const answer = await attemptUpload(server, mina, await make(), { kind: 'video' })

    expect([answer.status, answer.error?.code]).toEqual([status, code])
  })
})
