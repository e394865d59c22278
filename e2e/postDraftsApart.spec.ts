import { makePhoto } from '#server/testing/media/photos'
import { goBack, openTab } from './support/boards'
import { button, field, heading, linkSaying } from './support/locators'
import { addPhotos, expectUploaded, picker } from './support/media'
import { openedSearchBox } from './support/search'
import { expect, signIn, test } from './support/test'
import {
  expireAtNextWrite,
  fillPost,
  holdRequests,
  loseNextAnswer,
  postTitle,
  signInWhenAsked,
} from './support/writing'

const write = (page) => linkSaying(page, 'Write').click()

async function minaStartsAPost(page, server) {
  const mina = await server.member('Mina')
  await signIn(page, mina, '/community')
  await write(page)
  await fillPost(page, 'Best suitcase?', 'Ours broke.')
  return { mina, savedTitles: async () => (await mina.all('/me/posts')).map(({ title }) => title) }
}

test('a question written into an emptied form is a new post', async ({ page, server }) => {
  const { savedTitles } = await minaStartsAPost(page, server)
  await field(page, 'Hashtags').fill('bags ')
  await loseNextAnswer(page, '/posts')
  await button(page, 'Post').click()
  await expect(page.getByText('You are offline')).toBeVisible()

  await fillPost(page, '', '')
  await fillPost(page, 'Which SIM?', 'For a week.')
  await button(page, 'Post').click()
  await expect(postTitle(page, 'Which SIM?')).toBeVisible()
  expect(await savedTitles()).toEqual(['Which SIM?', 'Best suitcase?'])
})

test('a second draft outlives the slow post before it, and a failed one comes back', async ({
  page,
  server,
}) => {
  const { savedTitles } = await minaStartsAPost(page, server)
  const release = await holdRequests(page, '/posts')
  await button(page, 'Post').click()
  await goBack(page)
  await write(page)
  await expect(field(page, 'Title')).toHaveValue('')
  await fillPost(page, 'Which SIM?', 'For a week.')
  release()
  await expect(page.getByText('Posted.')).toBeVisible()
  await page.reload()
  await expect(field(page, 'Title')).toHaveValue('Which SIM?')

  const held = []
  await page.route('**/api/posts', (route) => held.push(route), { times: 1 })
  await button(page, 'Post').click()
  await goBack(page)
  await openTab(page, 'Community')
  await write(page)
  await expect(field(page, 'Title')).toHaveValue('')
  await held[0].abort()
  await expect(field(page, 'Title')).toHaveValue('Which SIM?')
  expect(await savedTitles()).toEqual(['Best suitcase?'])
})

test('Ask us always opens a private inquiry, and the public draft waits on its board', async ({
  page,
  server,
}) => {
  const mina = await server.member('Mina')
  await signIn(page, mina, '/community')
  await button(page, 'Inquiry board').click()
  await linkSaying(page, 'Ask us').click()
  await button(page, 'Free').click()
  await fillPost(page, 'Best suitcase?', 'Ours broke.')
  await goBack(page)

  await linkSaying(page, 'Ask us').click()
  await expect(heading(page, 'New inquiry')).toBeVisible()
  await expect(field(page, 'Title')).toHaveValue('')
  await fillPost(page, 'My account', 'Something private.')
  await button(page, 'Post').click()
  await expect(postTitle(page, 'My account')).toBeVisible()
  expect(await mina.all('/me/posts')).toMatchObject([{ boardType: 'inquiry' }])

  await goBack(page)
  await button(page, 'Free board').click()
  await write(page)
  await expect(field(page, 'Title')).toHaveValue('Best suitcase?')
})

test('Ask this question brings the searched words, and the other draft is kept', async ({
  page,
  server,
}) => {
  await signIn(page, await server.member('Mina'), '/boards')
  const ask = () => page.locator('a.ask:visible').click()
  await ask()
  await fillPost(page, 'Best suitcase?', 'Ours broke.')
  await goBack(page)
  await linkSaying(page, 'Search').click()
  await openedSearchBox(page).fill('purple penguin')
  await linkSaying(page, 'Ask this question').click()

  await expect(field(page, 'Title')).toHaveValue('purple penguin')
  await expect(page.getByText('Your other draft is kept.')).toBeVisible()
  await button(page, 'Free').click()
  await fillPost(page, 'Where is the purple penguin?', 'We saw it on a poster.')
  await page.reload()
  await button(page, 'Post').click()
  await expect(postTitle(page, 'Where is the purple penguin?')).toBeVisible()

  await page.goto('/boards')
  await ask()
  await expect(field(page, 'Body')).toHaveValue('Ours broke.')
})

test('an upload goes on after reconnecting or signing in, and one cut short is named', async ({
  page,
  context,
  server,
}) => {
  const { mina } = await minaStartsAPost(page, server)
  const photo = await makePhoto()
  await expireAtNextWrite(page, '/media')
  await addPhotos(page, photo)
  await signInWhenAsked(page, mina)
  await expectUploaded(page, 1)
  await expect(button(page, 'Post')).toBeEnabled()

  await context.setOffline(true)
  await addPhotos(page, photo)
  await expect(picker(page).getByRole('alert')).toContainText('You are offline')
  await context.setOffline(false)
  await expect(button(page, 'Post')).toBeEnabled()
  await expect(picker(page).getByRole('alert')).toBeHidden()

  await holdRequests(page, '/media')
  await addPhotos(page, photo)
  await expect(picker(page).getByRole('progressbar')).toBeVisible()
  await page.reload()
  await expect(page.getByText('had not finished uploading were not kept (1)')).toBeVisible()
  await expectUploaded(page, 2)
})
