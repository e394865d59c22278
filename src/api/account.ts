import { useQuery } from '@tanstack/vue-query'
import type { EmailChange, PasswordChange } from '#contract/schemas/accounts'
import { downloadFile } from '@/utils/device/systemBrowser'
import { defineQuery } from './cache/defineQuery'
import { call } from './client'
import { serverUrl } from './serverUrl'
import { updateUser } from './session'

const signInsQuery = defineQuery({
  key: 'signIns',
  fetch: () => call('GET /me/sessions'),
  holds: 'nothing',
  freshFor: 0,
})

export const useSignIns = () => useQuery(() => signInsQuery.options())

export async function endSignIn(id: string): Promise<void> {
  await call('DELETE /me/sessions/:id', { params: { id } })
  await signInsQuery.reload()
}

export async function endOtherSignIns(): Promise<void> {
  await call('DELETE /me/sessions')
  await signInsQuery.reload()
}

export async function changePassword(body: PasswordChange): Promise<void> {
  await updateUser(await call('PUT /me/password', { body }))
}

export async function changeEmail(body: EmailChange): Promise<void> {
  await updateUser(await call('PUT /me/email', { body }))
}

export async function cancelEmailChange(): Promise<void> {
  await updateUser(await call('DELETE /me/pendingEmail'))
}

export const sendConfirmationLink = () => call('POST /me/email/sendLink')

export async function confirmEmail(token: string): Promise<void> {
  await updateUser(await call('POST /me/email/confirm', { body: { token } }))
}

/** The browser fetches it, since the archive can be far larger than the app's memory. */
export async function downloadOwnData({ again = false } = {}): Promise<void> {
  const { url } = await call('POST /me/exportLink', { query: { again } })
  await downloadFile(serverUrl(url))
}
