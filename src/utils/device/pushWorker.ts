// The service worker's part in web push.
import type { PushData } from '#contract/nativeApp'
import { TAPPED_PARAM, type WebPushMessage, type WorkerNews } from '#contract/webPush'

// TypeScript's own types for workers cannot share a program with those for pages.
interface Client extends Pick<MessagePort, 'postMessage'> {
  focus(): Promise<unknown>
  navigate(address: string): Promise<unknown>
}

interface WorkerEvents {
  push: { data: { json(): unknown } | null }
  notificationclick: { notification: Notification }
}

declare const self: {
  registration: ServiceWorkerRegistration
  clients: {
    matchAll(options: { type: 'window' }): Promise<Client[]>
    openWindow(address: string): Promise<unknown>
  }
  addEventListener<Name extends keyof WorkerEvents>(
    name: Name,
    listener: (event: WorkerEvents[Name] & { waitUntil(work: Promise<unknown>): void }) => void,
  ): void
}

const REPLY_MS = 2000

/** The last focused comes first. */
const openWindows = () => self.clients.matchAll({ type: 'window' })

/** False when no app is listening there, as on a share page. */
function tell(client: Client, news: WorkerNews): Promise<boolean> {
  const { port1, port2 } = new MessageChannel()
  client.postMessage(news, [port2])
  return new Promise((resolve) => {
    port1.onmessage = () => resolve(true)
    setTimeout(resolve, REPLY_MS, false)
  })
}

/** Also while the app is open: Safari ends a subscription whose pushes show nothing. */
async function show({ title, body, data }: WebPushMessage) {
  // A job may run twice. With the tag, the browser still shows one alert.
  const tag = data.notificationId
  await self.registration.showNotification(title, { body, data, tag, icon: '/icon-192.png' })
  await Promise.all((await openWindows()).map((app) => tell(app, { push: 'received', data })))
}

async function open(data: PushData) {
  const address = `/home?${new URLSearchParams({ ...data, [TAPPED_PARAM]: '1' })}`
  const [app] = await openWindows()
  if (!app) return self.clients.openWindow(address)
  // An app that is open goes there without a reload, which would end its uploads.
  await app.focus().catch(() => undefined)
  if (await tell(app, { push: 'tapped', data })) return
  await app.navigate(address).catch(() => self.clients.openWindow(address))
}

self.addEventListener('push', (event) => {
  if (event.data) event.waitUntil(show(event.data.json() as WebPushMessage))
})

self.addEventListener('notificationclick', (event) => {
  event.notification.close()
  event.waitUntil(open(event.notification.data as PushData))
})
