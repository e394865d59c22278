import { randomBytes } from 'node:crypto'
import { once } from 'node:events'
import { Agent, get } from 'node:http'
import { Readable } from 'node:stream'
import { buffer } from 'node:stream/consumers'
import { strFromU8, unzipSync } from 'fflate'
import { expect, test } from 'vitest'
import { storedFile } from '#server/features/media/files'
import { DAY, MINUTE } from '#server/platform/clock'
import { RATE_LIMITS } from '#server/platform/rateLimits'
import { signUp } from '#server/testing/accounts'
import { ids } from '#server/testing/client'
import { download, uploadPhoto, uploadVideo } from '#server/testing/media/uploads'
import { report, suspend } from '#server/testing/moderation'
import { insertActivity, insertPosts } from '#server/testing/prolific'
import { startServer } from '#server/testing/server'

const fetchExport = (server, member) => download(server, '/api/me/export', member.authorization)

function open({ bytes }) {
  const files = unzipSync(bytes)
  const names = Object.keys(files).filter((name) => name.endsWith('.json'))
  const texts = names.map((name) => strFromU8(files[name]))
  const tables = Object.fromEntries(
    names.map((name, n) => [name.slice(0, -5), JSON.parse(texts[n])]),
  )
  return { files, text: texts.join(), ...tables }
}

/** Gives Mina, whose one photo has this many bytes. */
async function withFileOf(size: number) {
  const server = await startServer()
  const mina = await server.member('Mina')
  const { key } = storedFile(await uploadPhoto(server, mina), 'full')
  await server.platform.storage.put(key, { body: Readable.from(randomBytes(size)), size })

  /** Reads nothing of the answer. */
  async function begin() {
    const request = get(`${server.url}/api/me/export`, {
      headers: mina.authorization,
      agent: new Agent({ keepAlive: true }),
    })
    return (await once(request, 'response'))[0]
  }
  return { server, mina, begin }
}

/** More than the system's buffers take. */
const LARGE = 32 * 1024 * 1024

test('Mina’s archive has what she wrote, set and uploaded, and nothing of others’', async () => {
  const server = await startServer()
  const mina = await signUp(server, 'Mina')
  const [joon, foe] = await server.members('Joon', 'Foe')
  const media = [await uploadPhoto(server, mina), await uploadVideo(server, mina)]
  const post = await mina.ask({ hashtags: ['오사카'], mediaIds: ids(media) })
  const answer = await joon.comment(post, '준의 답변')
  const comment = await mina.comment(await joon.ask({ body: '준의 질문' }), '미나의 답변')
  await mina.post(`/comments/${answer.id}/helpful`)
  await mina.post(`/posts/${comment.postId}/bookmark`)
  await mina.post('/follows', { countryCode: 'JP' })
  await report(foe, post)
  await foe.post('/blocks', { userId: mina.id })
  const removed = await uploadPhoto(server, mina)
  await mina.delete(`/posts/${(await mina.ask({ mediaIds: [removed.id] })).id}`)
  const olive = await server.operator()
  await suspend(olive, [mina])

  const answered = await fetchExport(server, mina)
  const archive = open(answered)

  expect(answered.headers.get('content-disposition')).toMatch(/^attachment; filename=".+\.zip"$/)
  expect(archive).toMatchObject({
    users: [{ id: mina.id, nickname: 'Mina', birthYear: 1990, notifyComments: true }],
    identities: [{ subject: mina.email }],
    posts: [{ id: post.id, title: post.title, hashtags: ['오사카'] }, { status: 'deleted' }],
    comments: [{ id: comment.id, postId: comment.postId, body: '미나의 답변' }],
    helpfulMarks: [{ commentId: answer.id }],
    bookmarks: [{ postId: comment.postId }],
    placeFollows: [{ place: 'JP' }],
    likes: [],
  })
  const [photo, video] = media
  expect(
    Object.keys(archive.files)
      .filter((name) => !name.endsWith('.json'))
      .sort(),
  ).toEqual(['README.txt', `files/${photo.id}.jpg`, `files/${video.id}.mp4`].sort())
  const served = await download(server, photo.url)
  expect(served.bytes.equals(archive.files[`files/${photo.id}.jpg`])).toBe(true)
  const { id: tokenHash } = await server.db
    .selectFrom('sessions')
    .select('id')
    .where('userId', '=', mina.id)
    .executeTakeFirst()
  for (const secret of [foe.id, olive.id, '준의', 'argon2', mina.token, tokenHash]) {
    expect(archive.text).not.toContain(secret)
  }
  expect(archive.text).not.toMatch(/seq"|pageKey/i)
})

test('many pages of rows come out once each', async () => {
  const server = await startServer()
  const [mina, joon] = await server.members('Mina', 'Joon')
  const posts = await server.platform.write(async (trx) => {
    const inserted = await insertPosts(trx, joon.id, 400)
    await insertActivity(trx, mina.id, inserted, 450)
    return inserted
  })

  const { comments, likes, bookmarks } = open(await fetchExport(server, mina))

  expect([comments.length, new Set(ids(comments)).size]).toEqual([450, 450])
  for (const marks of [likes, bookmarks])
    expect(marks.map(({ postId }) => postId)).toEqual(ids(posts))
})

test('there is one a day, also of two that begin together', async () => {
  const { server, mina } = await withFileOf(1000)
  const both = await Promise.allSettled([fetchExport(server, mina), fetchExport(server, mina)])
  expect(both.filter(({ value }) => value?.status === 200)).toHaveLength(1)

  server.clock.advance(DAY - MINUTE)
  const { status, headers, error } = await mina.attempt('GET', '/me/export')
  expect([status, error.code, headers.get('retry-after')]).toEqual([429, 'exported_today', '60'])
  expect((await mina.attempt('POST', '/me/exportLink')).error.code).toBe('exported_today')

  server.clock.advance(MINUTE)
  expect((await fetchExport(server, mina)).status).toBe(200)
})

test.each([
  ['halfway', LARGE],
  ['after the server has sent it all', 300_000],
])('a download that breaks %s does not use up the day', async (_, size) => {
  const { server, mina, begin } = await withFileOf(size)
  const finishedAt = async () =>
    (await server.db.selectFrom('exports').selectAll().executeTakeFirst())?.finishedAt
  const response = await begin()
  if (size < LARGE) await expect.poll(finishedAt).toBeTruthy()

  response.socket.resetAndDestroy()
  response.on('error', () => undefined)

  await expect.poll(finishedAt).toBeUndefined()
  expect(open(await fetchExport(server, mina)).users).toHaveLength(1)
})

test('one that a proxy took whole and then lost can be asked for again, though not without end', async () => {
  const server = await startServer({ RATE_LIMITS: 'on' })
  const mina = await server.member('Mina')
  const again = () => download(server, '/api/me/export?again=true', mina.authorization)
  await fetchExport(server, mina)

  const { url } = await mina.post('/me/exportLink?again=true')
  expect(open(await download(server, url)).users).toMatchObject([{ id: mina.id }])
  expect((await fetchExport(server, mina)).status).toBe(429)

  for (let n = 2; n < RATE_LIMITS.exportStarts.max; n++) expect((await again()).status).toBe(200)
  expect((await again()).status).toBe(429)
})

test('a download that hangs gives way to the next, and can then not be finished', async () => {
  const { server, mina, begin } = await withFileOf(LARGE)
  const hanging = await begin()

  expect(open(await fetchExport(server, mina)).users).toHaveLength(1)

  await expect(buffer(hanging)).rejects.toThrow()
  expect((await fetchExport(server, mina)).status).toBe(429)
})

test('a link gives the archive to a browser, for ten minutes and while its sign-in lasts', async () => {
  const server = await startServer()
  const [mina, joon] = await server.members('Mina', 'Joon')
  const linkOf = async (member) => (await member.post('/me/exportLink')).url

  const late = await linkOf(mina)
  server.clock.advance(10 * MINUTE)
  expect((await download(server, late)).status).toBe(400)

  const signedOut = await linkOf(joon)
  await joon.post('/auth/signout')
  expect((await download(server, signedOut)).status).toBe(401)

  const url = await linkOf(mina)
  await fetch(server.url + url, { method: 'HEAD' })
  expect(open(await download(server, url)).users).toMatchObject([{ id: mina.id }])
})
