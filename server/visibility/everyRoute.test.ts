import { describe, expect, test } from 'vitest'
import { SCREEN_PATHS } from '#contract/addresses'
import { HOUR } from '#server/platform/clock'
import { download } from '#server/testing/media/uploads'
import { startServerWithRoutes } from '#server/testing/routes'
import { SEARCH_WORD, stageSecret } from '#server/testing/secretScene'
import { FILE_VARIANTS } from './files'

const STATES = ['visible', 'hidden', 'deleted', 'inquiry']

const AUTHOR = ['author']
const OPERATOR = ['operator']
const INSIDERS = ['author', 'operator']
const MEMBERS = ['stranger', 'author', 'operator']
const ALL_BUT_BLOCKER = ['guest', ...MEMBERS]
const ALL = ['guest', 'stranger', 'author', 'blocker', 'operator']

const OPENED = { visible: ALL_BUT_BLOCKER, hidden: INSIDERS, inquiry: INSIDERS }
const OWN = { visible: AUTHOR, hidden: AUTHOR, inquiry: AUTHOR }
const REPORTED = { visible: OPERATOR, hidden: OPERATOR, deleted: OPERATOR }
const BOARDS = ['all', 'JP', 'all&sort=likes', 'all&unanswered=true', 'free', 'inquiry']

/**
 * For each route, exactly who gets Mina's secret `post` or `comment` from it in each state.
 * Whatever is left out is shown to nobody. `urls` defaults to the route with the post's id.
 */
const ROUTES = {
  '/api/posts': {
    urls: ({ post }) => [
      ...BOARDS.map((board) => `/api/posts?scope=${board}`),
      `/api/posts?ids=${post.id}`,
    ],
    post: { visible: ALL_BUT_BLOCKER, hidden: AUTHOR, inquiry: INSIDERS },
  },
  '/api/posts/:id': { post: OPENED, comment: OPENED },
  '/api/posts/:id/comments': {
    urls: ({ post, comment }) =>
      ['', `?around=${comment.id}`].map((query) => `/api/posts/${post.id}/comments${query}`),
    post: OPENED,
    comment: OPENED,
  },
  '/api/users/:id': {
    urls: ({ viewers }) => ['author', 'stranger'].map((name) => `/api/users/${viewers[name].id}`),
    // Mina's own question is on no profile, since nobody has answered it but in replies.
    comment: { visible: ALL_BUT_BLOCKER },
  },
  '/api/me/posts': { post: OWN },
  '/api/me/bookmarks': { post: { visible: MEMBERS, hidden: AUTHOR, inquiry: INSIDERS } },
  '/api/me/bookmarks/versions': {
    urls: ({ post }) => [`/api/me/bookmarks/versions?ids=${post.id}`],
  },
  '/api/me/comments': {
    post: { ...OPENED, visible: MEMBERS },
    comment: { ...OPENED, visible: MEMBERS },
  },
  '/api/notifications': {
    post: { ...OPENED, visible: MEMBERS },
    comment: { visible: MEMBERS, hidden: INSIDERS, inquiry: OPERATOR },
  },
  '/api/search': {
    urls: () => [SEARCH_WORD, `%23${SEARCH_WORD}`, '보라펭긴'].map((q) => `/api/search?q=${q}`),
    post: { visible: ALL_BUT_BLOCKER },
    comment: { visible: ALL_BUT_BLOCKER },
  },
  '/api/search/tags': { post: { visible: ALL_BUT_BLOCKER } },
  '/api/posts/:id/related': { post: { visible: ALL_BUT_BLOCKER } },
  '/api/search/similar': {
    urls: () => [`/api/search/similar?title=${SEARCH_WORD}`],
    post: { visible: ALL_BUT_BLOCKER },
  },
  // A share page and an image tag know nobody, so there the blocker is a guest.
  '/p/:id': { post: { visible: ALL }, comment: { visible: ALL } },
  ...Object.fromEntries(['/', ...Object.values(SCREEN_PATHS)].map((path) => [path, {}])),
  [SCREEN_PATHS.post]: { post: { visible: ALL }, comment: { visible: ALL } },
  [SCREEN_PATHS.article]: { post: { visible: ALL }, comment: { visible: ALL } },
  '/': { post: { visible: ALL } },
  [SCREEN_PATHS.home]: { post: { visible: ALL } },
  [SCREEN_PATHS.boards]: { post: { visible: ALL } },
  [SCREEN_PATHS.countryBoard]: { urls: () => ['/boards/jp'], post: { visible: ALL } },
  [SCREEN_PATHS.cityBoard]: { urls: () => ['/boards/jp/osaka'] },
  [SCREEN_PATHS.community]: { urls: () => ['/community', '/community?board=inquiry'] },
  [SCREEN_PATHS.member]: { urls: ({ viewers }) => [`/members/${viewers.author.id}`] },
  '/feed.xml': { post: { visible: ALL } },
  // These hold addresses and no text; discovery.test.ts checks whose.
  '/sitemaps/posts/:page.xml': { urls: () => ['/sitemaps/posts/1.xml'] },
  '/sitemaps/site.xml': {},
  '/sitemap.xml': {},
  '/robots.txt': {},
  '/pages.css': {},
  '/media/:id/:variant': {
    urls: ({ media }) => media.flatMap(({ id }) => FILE_VARIANTS.map((v) => `/media/${id}/${v}`)),
    post: { visible: ALL },
  },
  '/api/media/:id': { urls: ({ media }) => media.map(({ id }) => `/api/media/${id}`), post: OWN },

  '/api/operator/queue': { post: REPORTED, comment: REPORTED },
  '/api/operator/inquiries': { post: { inquiry: OPERATOR } },
  '/api/operator/log': { post: { inquiry: OPERATOR } },
  '/api/operator/workload': {},
  '/api/operator/health': { post: { visible: OPERATOR } },
  '/api/operator/checklist': {},
  '/api/operator/messages/:id': {},
  '/api/operator/members': {},
  '/api/operator/reportedMembers': {},
  '/api/posts/:id/restriction': {},
  '/api/comments/:id/restriction': {
    urls: ({ comment }) => [`/api/comments/${comment.id}/restriction`],
  },
  '/api/operator/bannedWords': {},
  '/api/operator/benefits': {},
  '/api/operator/articles/reviews': {},
  '/api/operator/articles/:id/review': {},

  '/api/articles': {},
  '/api/articles/headlines': {},
  '/api/benefits': {},
  '/api/benefits/:id': {},
  '/api/blocks': {},
  '/api/me': {},
  '/api/me/sessions': {},
  // Its text is compressed, so only the names of the files show here. Its own tests read the rest.
  '/api/me/export': { post: OWN },
  '/api/export': {},
  '/api/notifications/unreadCount': {},
  '/api/me/notificationSettings': {},
  '/api/me/toAnswer': { post: { visible: ['stranger', 'operator'] } },
  '/api/me/toAnswer/count': {},
  '/api/me/followedPosts': { post: { visible: ['stranger', 'operator'] } },
  '/api/follows': {},
  '/api/countries': {},
  '/api/countries/:code/cities': { urls: () => ['/api/countries/JP/cities'] },
  '/api/cities': {},
  // The secret post is in no city; `posts/solved.test.ts` has the readers of those that are.
  '/api/cities/:id/solved': {},
  '/api/auth/:provider/start': { urls: () => ['/api/auth/kakao/start'] },
  '/api/auth/:provider/callback': { urls: () => ['/api/auth/kakao/callback'] },
  '/api/auth/:provider/mark': { urls: () => ['/api/auth/kakao/mark'] },
  '/api/auth/kakao/unlink': {},
  '/api/accounts/:id/status': {},
  '/api/config': {},
  '/api/health': {},
  '/api/webPush/key': {},
  '/api/openapi.json': {},
  '/b/:id': {},
  '/emergency': {},
  '/emergency/:countryCode': { urls: () => ['/emergency/JP'] },
  '/api/emergency/:countryCode': { urls: () => ['/api/emergency/JP'] },
  '/api/emergencyUpdates': {},
  '/terms': {},
  '/privacy': {},
  '/contact': {},
  '/credits': {},
  '/child-safety': {},
  '/delete-account': {},
  '/.well-known/apple-app-site-association': {},
  '/.well-known/assetlinks.json': {},
}

test('the table has every route that reads', async () => {
  const { routes } = await startServerWithRoutes()
  const served = routes.filter(({ method }) => method === 'GET').map(({ url }) => url)
  expect(Object.keys(ROUTES).sort()).toEqual(served.sort())
})

describe.each(['post', 'comment'])('a %s', (subject) => {
  test.each(STATES)('in the state “%s” reaches exactly those who may see it', async (state) => {
    const scene = await stageSecret(subject, state)

    for (const [route, row] of Object.entries(ROUTES)) {
      const urls = row.urls?.(scene) ?? [route.replace(':id', scene.post.id)]
      const audience = []
      for (const [name, viewer] of Object.entries(scene.viewers)) {
        const answers = await Promise.all(urls.map((url) => scene.reveals(viewer, url)))
        if (answers.includes(true)) audience.push(name)
      }
      expect.soft(audience, route).toEqual(row[subject]?.[state] ?? [])
    }
  })
})

test.each(['hidden', 'inquiry'])(
  'the signed URLs of a post in the state “%s” lapse, and end with the post',
  async (state) => {
    const { server, viewers, post } = await stageSecret('post', state)
    async function signedUrls() {
      const { media } = await viewers.operator.get(`/posts/${post.id}`)
      return media.flatMap(({ url, previewUrl, thumbUrl }) => [url, previewUrl, thumbUrl])
    }
    const statuses = async (urls) =>
      new Set(await Promise.all(urls.map(async (url) => (await download(server, url)).status)))

    const early = await signedUrls()
    expect(await statuses(early)).toEqual(new Set([200]))
    server.clock.advance(HOUR)
    expect(await statuses(early)).toEqual(new Set([404]))

    const late = await signedUrls()
    await viewers.author.delete(`/posts/${post.id}`)
    expect(await statuses(late)).toEqual(new Set([404]))
  },
)

test('every operator route refuses guests and members before it reads their input', async () => {
  const { routes, guest, member } = await startServerWithRoutes()
  const mina = await member('Mina')
  const { id } = await mina.ask()
  const guarded = routes.filter(
    ({ url, access }) => access === 'operator' || /^\/api\/.*operator/.test(url),
  )
  expect(guarded).toContainEqual(expect.objectContaining({ url: '/api/posts/:id/status' }))

  for (const { method, url } of guarded) {
    const path = url.replace('/api', '').replace(':id', id)
    expect((await guest.attempt(method, path)).status, `${method} ${url}`).toBe(401)
    expect((await mina.attempt(method, path)).status, `${method} ${url}`).toBe(403)
  }
})
