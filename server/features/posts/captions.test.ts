import { randomUUID } from 'node:crypto'
import { expect, test } from 'vitest'
import { uploadPhoto } from '#server/testing/media/uploads'
import { allReport } from '#server/testing/moderation'
import { openPage } from '#server/testing/pages'
import { startServer } from '#server/testing/server'

async function startScene() {
  const server = await startServer()
  const mina = await server.member('Mina')
  const [first, second] = [await uploadPhoto(server, mina), await uploadPhoto(server, mina)]
  const post = await mina.ask({
    mediaIds: [first.id, second.id],
    captions: [{ mediaId: first.id, text: ' "난바역"\n<14번> 출구 '.normalize('NFD') }],
  })
  const edit = (changes) => mina.attempt('PATCH', `/posts/${post.id}`, changes)
  const captions = async () => (await mina.get(`/posts/${post.id}`)).media.map((m) => m.caption)
  return { server, mina, post, first, second, edit, captions }
}

const CLEANED = '"난바역" <14번> 출구'

test('a caption stays with its photo when they are reordered, until it is emptied', async () => {
  const { first, second, edit, captions } = await startScene()
  expect(await captions()).toEqual([CLEANED, undefined])

  await edit({ mediaIds: [second.id, first.id], captions: [{ mediaId: second.id, text: '표' }] })
  expect(await captions()).toEqual(['표', CLEANED])
  await edit({ captions: [{ mediaId: first.id, text: ' ' }] })
  expect(await captions()).toEqual(['표', undefined])
})

test('a caption that is too long, banned or for another’s photo is refused at its field', async () => {
  const { server, first, edit, captions } = await startScene()
  const olive = await server.operator()
  await olive.post('/operator/bannedWords', { word: '카지노' })
  const others = await uploadPhoto(server, olive)
  const refusal = async (mediaId, text) => (await edit({ captions: [{ mediaId, text }] })).error

  const field = 'captions'
  expect(await refusal(first.id, '가'.repeat(101))).toMatchObject({ code: 'too_long', field })
  expect(await refusal(first.id, '카지노 입구')).toMatchObject({ code: 'banned_word', field })
  for (const id of [others.id, randomUUID()]) {
    expect(await refusal(id, '내 사진')).toMatchObject({ code: 'not_its_photo' })
  }
  expect(await captions()).toEqual([CLEANED, undefined])
})

test('an edit of a caption can be sent again, but not over a newer one', async () => {
  const { post, first, edit } = await startScene()
  const send = (text) =>
    edit({ baseUpdatedAt: post.updatedAt, captions: [{ mediaId: first.id, text }] })

  expect([(await send('출구')).status, (await send('출구')).status]).toEqual([200, 200])
  expect((await send('입구')).error).toMatchObject({ code: 'changed_meanwhile' })
})

test('a caption is the alt text on the share page, and a report keeps it', async () => {
  const { server, post, first, edit } = await startScene()
  const { text } = await openPage(server, `/p/${post.id}`)
  expect(text).toMatch(/alt="&quot;난바역&quot; &lt;14번&gt; 출구"[^]*alt="Photo 2"/)

  await allReport([await server.member('Joon')], post)
  await edit({ captions: [{ mediaId: first.id, text: '' }] })
  const queue = await (await server.operator()).get('/operator/queue')
  expect(JSON.stringify(queue)).toContain('<14번> 출구')
})
