import { bell, expectHighlighted } from './support/alerts'
import { goBack, openTab, row, screen } from './support/boards'
import { expect, launchAs, test, tokenSaved } from './support/native/test'
import { expectAccessible } from './support/test'

const WITHIN_A_MINUTE = { timeout: 60_000 }

const dialogsShown = (phone) => phone.bridge.callsTo('PushNotifications', 'requestPermissions')

async function nextPush(fcm, cause: () => Promise<unknown>) {
  const earlier = fcm.delivered.length
  const result = await cause()
  await expect.poll(() => fcm.delivered, WITHIN_A_MINUTE).toHaveLength(earlier + 1)
  return [fcm.delivered.at(-1), result]
}

async function launchWithPush(phone, context, member) {
  phone.push.permission = 'granted'
  const [app] = await Promise.all([launchAs(phone, member), tokenSaved(context)])
  return app
}

async function writePost(phone, app, title: string) {
  await phone.openLink('travelcommunity://compose?board=free')
  await app.getByLabel('Title', { exact: true }).fill(title)
  await app.getByLabel('Body', { exact: true }).fill('Is there a night bus?')
  await app.getByRole('button', { name: 'Post', exact: true }).click()
  await expect(app).toHaveURL(/\/posts\//)
  return { id: app.url().split('/').at(-1) }
}

for (const system of ['android', 'ios']) {
  test.describe(system, () => {
    test.use({ system })

    test('Acceptance 6: Joon’s comment is pushed to Mina, and a tap on it opens that comment', async ({
      phone,
      context,
      server,
      fcm,
    }) => {
      const [mina, joon] = await server.members('Mina', 'Joon')
      const app = await launchAs(phone, mina)
      const post = await writePost(phone, app, 'Late arrival in Cebu')
      expect(dialogsShown(phone)).toEqual([])
      await Promise.all([
        tokenSaved(context),
        app.getByRole('button', { name: 'Notify me' }).click(),
      ])
      await phone.quit()

      for (let number = 0; number < 70; number++) await mina.comment(post, `Note ${number}`)
      const [push, answer] = await nextPush(fcm, () => joon.comment(post, 'Take a Grab'))
      expect(push).toMatchObject({
        token: phone.push.token,
        notification: { title: 'Joon commented on your post', body: 'Take a Grab' },
      })

      await phone.push.tap(push)
      const restarted = await phone.launch()
      await expectHighlighted(restarted, answer)
      await goBack(restarted)
      await expect(restarted).toHaveURL(/\/home$/)
      await expect(bell(restarted)).toHaveAccessibleName('Notifications')
      expect(await mina.get('/notifications/unreadCount')).toEqual({ count: 0 })
    })
  })
}

test('a push still goes out when the server is killed before FCM has taken it', async ({
  server,
  fcm,
}) => {
  const [mina, joon] = await server.members('Mina', 'Joon')
  await mina.put('/me/pushToken', { token: 'T', platform: 'ios' })
  const post = await mina.ask()
  fcm.failNext('hang')
  const comment = await joon.comment(post)
  await expect.poll(() => fcm.attempts).toHaveLength(1)

  const [push] = await nextPush(fcm, () => server.restart('SIGKILL'))
  expect(push).toMatchObject({ token: 'T', data: { postId: post.id, commentId: comment.id } })
})

test('with the app open, a push lights the bell and each tap shows its own comment', async ({
  phone,
  context,
  server,
  fcm,
}) => {
  const [mina, joon] = await server.members('Mina', 'Joon')
  const post = await mina.ask()
  const app = await launchWithPush(phone, context, mina)

  const [firstPush, first] = await nextPush(fcm, () => joon.comment(post, 'First'))
  await phone.push.receive(firstPush)
  await expect(bell(app)).toHaveAccessibleName('Notifications, 1 unread')
  await phone.push.tap(firstPush)
  await expectHighlighted(app, first)

  const [secondPush, second] = await nextPush(fcm, () => joon.comment(post, 'Second'))
  await phone.push.tap(secondPush)
  await expectHighlighted(app, second)
  await phone.pressBack()
  await expect(row(app, post.title)).toBeVisible()
})

test('a tapped push closes the sheet on another post, and Back returns there', async ({
  phone,
  context,
  server,
  fcm,
}) => {
  const [mina, joon] = await server.members('Mina', 'Joon')
  const [minas, joons] = [await mina.ask(), await joon.ask({ title: 'Cebu with kids' })]
  const app = await launchWithPush(phone, context, mina)
  await row(app, joons.title).click()
  await app.getByRole('button', { name: 'Post options' }).click()
  await app.getByRole('button', { name: 'Cancel' }).click({ trial: true })

  const [push, answer] = await nextPush(fcm, () => joon.comment(minas))
  await phone.push.tap(push)
  await expectHighlighted(app, answer)
  await goBack(app)
  await expect(app.getByRole('heading', { name: joons.title })).toBeVisible()
})

test('Mina signs out offline and Sora signs in: the phone gets only Sora’s pushes', async ({
  phone,
  context,
  server,
  fcm,
}) => {
  const [mina, sora, joon] = await server.members('Mina', 'Sora', 'Joon')
  await launchWithPush(phone, context, mina)
  await expect.poll(() => [...phone.files.values()].join()).toContain('consularNumber')
  await phone.setOnline(false)
  const app = await phone.launch()
  await openTab(app, 'My')
  await screen(app).getByRole('button', { name: 'Sign out' }).click()
  await app.getByRole('alertdialog').getByRole('button', { name: 'Sign out' }).click()
  await expect.poll(() => phone.bridge.callsTo('PushNotifications', 'unregister')).toHaveLength(1)
  expect([...phone.keychain].join()).not.toContain(mina.id)
  expect(phone.push.isReceiving).toBe(false)

  await phone.setOnline(true)
  await expect.poll(() => [...phone.keychain]).toEqual([])
  await launchWithPush(phone, context, sora)
  expect(phone.push.isReceiving).toBe(true)
  await joon.comment(await mina.ask(), 'For Mina')
  await nextPush(fcm, async () => joon.comment(await sora.ask(), 'For Sora'))
  expect(fcm.attempts).toMatchObject([
    { token: phone.push.token, notification: { body: 'For Sora' } },
  ])
})

test('a token that the system renews offline is sent once the phone is back', async ({
  phone,
  context,
  server,
  fcm,
}) => {
  const [mina, joon] = await server.members('Mina', 'Joon')
  await launchWithPush(phone, context, mina)
  await phone.setOnline(false)
  await phone.push.renewToken('renewed')
  await Promise.all([tokenSaved(context), phone.setOnline(true)])

  const [push] = await nextPush(fcm, async () => joon.comment(await mina.ask()))
  expect(push.token).toBe('renewed')
})

test('after "Not now" Mina is not asked again, and can allow push in My', async ({
  phone,
  context,
  server,
}) => {
  const app = await launchAs(phone, await server.member('Mina'))
  await writePost(phone, app, 'First question')
  await app.getByRole('button', { name: 'Not now' }).click()
  await goBack(app)
  await writePost(phone, app, 'Second question')
  await goBack(app)
  await openTab(app, 'My')
  expect(dialogsShown(phone)).toEqual([])

  const offer = app.getByRole('button', { name: 'Get push alerts on this phone' })
  await Promise.all([tokenSaved(context), offer.click()])
  await expect(offer).toHaveCount(0)
})

test('a refusal reads "Off in system settings" until it is lifted there', async ({
  phone,
  context,
  server,
}) => {
  phone.push.answer = 'denied'
  const app = await launchAs(phone, await server.member('Mina'))
  await openTab(app, 'My')
  await app.getByRole('button', { name: 'Get push alerts on this phone' }).click()
  await expect(app.getByText('Off in system settings')).toBeVisible()
  await expectAccessible(app)

  await app.getByRole('button', { name: 'Open system settings' }).click()
  await expect
    .poll(() => phone.bridge.callsTo('NativeSettings', 'openAndroid'))
    .toEqual([{ option: 'app_notification' }])
  phone.push.permission = 'granted'
  await Promise.all([tokenSaved(context), phone.resume()])
  await expect(app.getByText('Off in system settings')).toHaveCount(0)
})

test('before Android 13 too, switching notifications off reads "Off in system settings"', async ({
  phone,
  context,
  server,
}) => {
  const app = await launchWithPush(phone, context, await server.member('Mina'))
  await openTab(app, 'My')
  phone.push.isShown = false
  await phone.resume()

  await expect(app.getByText('Off in system settings')).toBeVisible()
})

test('a build without Firebase’s settings never touches it, though the server pushes', async ({
  phone,
  server,
}) => {
  Object.assign(phone.push, { permission: 'granted', hasFirebase: false })
  const app = await launchAs(phone, await server.member('Mina'))
  await openTab(app, 'My')
  await screen(app).getByRole('button', { name: 'Sign out' }).click()
  await app.getByRole('alertdialog').getByRole('button', { name: 'Sign out' }).click()
  await expect.poll(() => [...phone.keychain]).toEqual([])

  expect(phone.bridge.callsTo('PushSupport', 'check')).not.toEqual([])
  for (const method of ['register', 'unregister'])
    expect(phone.bridge.callsTo('PushNotifications', method)).toEqual([])
})

test.describe('on a server without FCM', () => {
  test.use({ settings: {} })

  test('the app does not register with Firebase', async ({ phone, server }) => {
    phone.push.permission = 'granted'
    const app = await launchAs(phone, await server.member('Mina'))
    await writePost(phone, app, 'First question')
    await goBack(app)

    expect(phone.bridge.callsTo('PushNotifications', 'checkPermissions')).not.toEqual([])
    expect(phone.bridge.callsTo('PushNotifications', 'register')).toEqual([])
  })
})

test.describe('abroad', () => {
  test.use({ timezoneId: 'Europe/Paris' })

  test('Mina’s quiet hours are those of the phone that gets her pushes', async ({
    phone,
    context,
    server,
  }) => {
    const mina = await server.member('Mina')
    await launchWithPush(phone, context, mina)

    await expect
      .poll(() => mina.get('/me/notificationSettings'))
      .toMatchObject({ timeZone: 'Europe/Paris' })
  })
})
