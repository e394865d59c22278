import { createHash } from 'node:crypto'
import { setTimeout } from 'node:timers/promises'
import { createClient } from './client'
import { download, uploadPhoto, uploadVideo } from './media/uploads'
import { PASSWORD } from './process'

/** Gives a running server one of everything that people store. */
export async function storeEverything(server) {
  const [mina, joon, sora] = await server.members('미나', 'Joon', 'Sora')
  const olive = await server.operator()
  const media = [await uploadPhoto(server, mina), await uploadVideo(server, mina)]
  await mina.patch('/me', { avatarMediaId: (await uploadPhoto(server, mina)).id })

  const cityId = (await mina.city('PH', 'Cebu')).id
  const post = await mina.ask({
    boardType: 'city',
    cityId,
    title: '세부 호핑 질문 👨‍👩‍👧',
    hashtags: ['세부'],
    topic: 'children',
    mediaIds: media.map(({ id }) => id),
    captions: [{ mediaId: media[0].id, text: '막탄 선착장' }],
  })
  const answer = await joon.comment(post)
  await mina.comment(post, '고마워요', { replyToId: answer.id })
  await mina.put(`/posts/${post.id}/acceptedComment`, { commentId: answer.id })
  await joon.post(`/posts/${post.id}/like`)
  await joon.post(`/posts/${post.id}/bookmark`)
  await joon.post(`/posts/${post.id}/follow`, { on: true })
  await joon.patch(`/comments/${answer.id}`, { body: '날루수안이 얕아요.' })
  await joon.patch('/me', { introduction: '세부에 살아요' })
  await mina.post(`/comments/${answer.id}/helpful`, { on: true })
  await mina.post(`/posts/${post.id}/mute`, { on: true })
  await mina.ask({ kind: 'review', title: '오사카 후기' })
  await joon.post('/follows', { cityId, on: true })
  await olive.comment(await mina.ask({ boardType: 'inquiry' }))

  const spam = await sora.ask({ boardType: 'free', title: '광고입니다' })
  await joon.post(`/posts/${spam.id}/report`, { reason: 'spam' })
  await mina.post('/blocks', { userId: sora.id })
  const deal = {
    countryCode: 'PH',
    partnerName: 'Sample resort',
    category: 'lodging',
    description: '10% off',
    url: 'https://example.com/',
  }
  await olive.post('/benefits', { ...deal, validFrom: '2027-01-01', validTo: '2127-01-01' })
  // A job tells Olive of the inquiry and the report.
  while ((await olive.get('/notifications')).items[0]?.count !== 2) await setTimeout(50)
  return { mina, joon, olive, post }
}

const PATHS = [
  '/me',
  '/posts',
  '/posts?scope=free',
  '/posts?scope=inquiry',
  '/me/comments',
  '/me/bookmarks',
  '/blocks',
  '/follows',
  '/notifications',
  '/benefits',
  '/articles?country=JP',
  '/search?q=호핑',
  '/countries/PH/cities',
]

/** All that these people can read after signing in anew, with a hash of each file of the post. */
export async function readEverything(server, emails: string[], postId: string) {
  const seen = {}
  for (const email of emails) {
    const { token } = await server.guest.post('/auth/signin', { email, password: PASSWORD })
    const reader = createClient(server.url, token)
    for (const path of PATHS) seen[`${email} ${path}`] = await reader.get(path)
  }
  const post = await server.guest.get(`/posts/${postId}`)
  for (const url of [
    post.author.avatarUrl,
    ...post.media.flatMap((item) => [item.url, item.thumbUrl]),
  ]) {
    const { status, bytes } = await download(server, url)
    seen[url] = [status, createHash('sha256').update(bytes).digest('hex')]
  }
  return { ...seen, post }
}
