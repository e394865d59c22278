import type { ConnectionStatus } from '@capacitor/network'
import { readonly, ref } from 'vue'
import { isNative } from './platform'

const connected = ref(navigator.onLine)

/** Whether the device has a connection. The server may be out of reach even so. */
export const isOnline = readonly(connected)

// Android's web view keeps `navigator.onLine` true in flight mode.
async function followNativeStatus() {
  const { Network } = await import('@capacitor/network')
  // Android's `connected` is false wherever Google's probe is blocked, so requests have to tell.
  const follow = (status: ConnectionStatus) => (connected.value = status.connectionType !== 'none')
  await Network.addListener('networkStatusChange', follow)
  follow(await Network.getStatus())
}

if (isNative) {
  void followNativeStatus()
} else if (!import.meta.env.SSR) {
  addEventListener('online', () => (connected.value = true))
  addEventListener('offline', () => (connected.value = false))
}
