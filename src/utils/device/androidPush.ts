// What Android needs beside the push plugin. The native side is PushSupportPlugin.java.
import { registerPlugin } from '@capacitor/core'
import { PushNotifications } from '@capacitor/push-notifications'
import { PUSH_CHANNEL } from '#contract/nativeApp'

const HEADS_UP_IMPORTANCE = 4

const PushSupport = registerPlugin<{
  check(options: { channelId: string }): Promise<{ hasFirebase: boolean; isShown: boolean }>
  setReceiving(options: { isOn: boolean }): Promise<void>
}>('PushSupport')

export async function checkPermission() {
  const [{ receive }, { hasFirebase, isShown }] = await Promise.all([
    PushNotifications.checkPermissions(),
    PushSupport.check({ channelId: PUSH_CHANNEL }),
  ])
  // In a build without Firebase's settings, registering crashes the app.
  if (!hasFirebase) return 'unavailable'
  if (receive === 'prompt') return receive
  // The plugin says granted whatever the settings are before Android 13, and of a muted channel.
  return receive === 'granted' && isShown ? 'granted' : 'denied'
}

export async function startReceiving(channelName: string): Promise<void> {
  await PushNotifications.createChannel({
    id: PUSH_CHANNEL,
    name: channelName,
    importance: HEADS_UP_IMPORTANCE,
    vibration: true,
  })
  await PushSupport.setReceiving({ isOn: true })
}

/** Ending a token takes a network, so one that is signed out offline would go on getting pushes. */
export const stopReceiving = () => PushSupport.setReceiving({ isOn: false })
