import type { PushData } from '#contract/nativeApp'
import { platform } from './platform'

export type PushPermission = 'prompt' | 'granted' | 'denied'

export interface PushListeners {
  onToken: (token: string) => void
  onReceived: () => void
  onTapped: (data: Partial<PushData>) => void
}

// The plugin has no web side: call these in the installed app only.
const loadPlugin = () => import('@capacitor/push-notifications')
const loadAndroid = async () => (platform === 'android' ? import('./androidPush') : undefined)

export async function checkPushPermission(): Promise<PushPermission | 'unavailable'> {
  const android = await loadAndroid()
  if (android) return android.checkPermission()
  const { PushNotifications } = await loadPlugin()
  return (await PushNotifications.checkPermissions()).receive as PushPermission
}

/** Shows the system's dialog, unless the user has already answered it for good. */
export async function requestPushPermission(): Promise<void> {
  const { PushNotifications } = await loadPlugin()
  await PushNotifications.requestPermissions()
}

/** The token arrives through `onToken`. Android lists the channel's name in its settings. */
export async function registerForPush(channelName: string): Promise<void> {
  const { PushNotifications } = await loadPlugin()
  await (await loadAndroid())?.startReceiving(channelName)
  await PushNotifications.register()
}

/** Ends this phone's token, and takes what it has received off the lock screen. */
export async function unregisterFromPush(): Promise<void> {
  const { PushNotifications } = await loadPlugin()
  await Promise.allSettled([
    (await loadAndroid())?.stopReceiving(),
    PushNotifications.removeAllDeliveredNotifications(),
    PushNotifications.unregister(),
  ])
}

/** A tap that started the app is kept by the system until this is called. */
export async function listenToPush({ onToken, onReceived, onTapped }: PushListeners) {
  const { PushNotifications } = await loadPlugin()
  await Promise.all([
    PushNotifications.addListener('registration', ({ value }) => onToken(value)),
    PushNotifications.addListener('pushNotificationReceived', onReceived),
    PushNotifications.addListener(
      'pushNotificationActionPerformed',
      ({ actionId, notification }) => {
        if (actionId === 'tap') onTapped(notification.data as Partial<PushData>)
      },
    ),
  ])
}
