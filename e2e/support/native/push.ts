import { randomUUID } from 'node:crypto'
import type { NativeBridge, NativePlatform } from './bridge'

/** The part of an FCM message that reaches the app. */
export interface DeliveredPush {
  notification: { title: string; body: string }
  data: Record<string, string>
}

const PLUGIN = 'PushNotifications'

/** The phone's notification permission, its FCM token and its notification tray. */
export class PhonePush {
  permission: 'prompt' | 'granted' | 'denied' = 'prompt'
  /** What the user will choose in the system's permission dialog. */
  answer: 'granted' | 'denied' = 'granted'
  /** Android's switch in the settings, which before version 13 is no permission. */
  isShown = true
  hasFirebase = true
  /** Whether Android hands the app its pushes. */
  isReceiving = true
  token = `fcm-${randomUUID()}`

  constructor(
    private readonly bridge: NativeBridge,
    platform: NativePlatform,
  ) {
    bridge.define(PLUGIN, {
      checkPermissions: () => ({ receive: this.permission }),
      requestPermissions: () => {
        if (this.permission === 'prompt') this.permission = this.answer
        return { receive: this.permission }
      },
      register: () => void this.renewToken(this.token),
      unregister: () => undefined,
      removeAllDeliveredNotifications: () => undefined,
      createChannel: () => {
        if (platform === 'ios') throw new Error('Not available on iOS')
      },
    })
    if (platform !== 'android') return
    bridge.define('PushSupport', {
      check: () => ({ hasFirebase: this.hasFirebase, isShown: this.isShown }),
      setReceiving: ({ isOn }) => void (this.isReceiving = isOn),
    })
  }

  async renewToken(token: string) {
    this.token = token
    await this.bridge.emit(PLUGIN, 'registration', { value: token })
  }

  /** A push that arrives while the app is in front. */
  receive(push: DeliveredPush) {
    return this.bridge.emit(PLUGIN, 'pushNotificationReceived', asPluginSeesIt(push))
  }

  /** While the app is closed, the tap waits for the next launch. */
  tap(push: DeliveredPush) {
    const action = { actionId: 'tap', notification: asPluginSeesIt(push) }
    return this.bridge.emit(PLUGIN, 'pushNotificationActionPerformed', action, { retain: true })
  }
}

const asPluginSeesIt = ({ notification, data }: DeliveredPush) => ({
  id: randomUUID(),
  ...notification,
  data,
})
