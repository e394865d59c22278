import { z } from 'zod'
import {
  DeletionOptions,
  EmailChange,
  ExportOptions,
  LinkToken,
  OpenSignIn,
  PasswordChange,
  PasswordReset,
  ProfileChanges,
  ResetRequest,
  Session,
  SignIn,
  SignUp,
  User,
} from '../schemas/accounts'
import { IdParams } from '../schemas/common'
import type { CallTable } from './call'

export const accountCalls = {
  'POST /auth/signup': {
    summary: 'Signs up by e-mail',
    access: 'public',
    body: SignUp,
    answer: Session,
  },
  'POST /auth/signin': {
    summary: 'Signs in by e-mail',
    access: 'public',
    body: SignIn,
    answer: Session,
  },
  'POST /auth/signout': {
    summary: 'Ends this sign-in',
    allowSuspended: true,
  },
  'POST /auth/forgotPassword': {
    summary: 'Mails a reset link, if the address has an account',
    access: 'public',
    body: ResetRequest,
  },
  'POST /auth/checkResetLink': {
    summary: 'Refuses a reset link’s token that has expired or was used, and spends nothing',
    access: 'public',
    body: LinkToken,
  },
  'POST /auth/resetPassword': {
    summary: 'Sets a new password with a reset link’s token, and ends all other sign-ins',
    access: 'public',
    body: PasswordReset,
    answer: Session,
  },
  'GET /me': {
    summary: 'One’s own profile',
    answer: User,
  },
  'PATCH /me': {
    summary: 'Changes one’s profile',
    allowSuspended: true,
    body: ProfileChanges,
    answer: User,
  },
  'PUT /me/password': {
    summary: 'Changes one’s password, and ends all other sign-ins',
    allowSuspended: true,
    body: PasswordChange,
    answer: User,
  },
  'PUT /me/email': {
    summary: 'Changes one’s address: by a link to the new one, or at once where no mail is sent',
    body: EmailChange,
    answer: User,
  },
  'DELETE /me/pendingEmail': {
    summary: 'Calls off a change of address that has not been confirmed',
    allowSuspended: true,
    answer: User,
  },
  'POST /me/email/sendLink': {
    summary: 'Mails another link to the address that waits to be confirmed',
  },
  'POST /me/email/confirm': {
    summary: 'Confirms an address with the token of the link that was mailed to it',
    body: LinkToken,
    answer: User,
  },
  'GET /me/sessions': {
    summary: 'One’s sign-ins: this one, then the latest, 100 at most',
    answer: z.object({ items: z.array(OpenSignIn) }),
  },
  'DELETE /me/sessions': {
    summary: 'Ends every sign-in but this one',
    allowSuspended: true,
  },
  'DELETE /me/sessions/:id': {
    summary: 'Ends one sign-in',
    allowSuspended: true,
    params: OpenSignIn.pick({ id: true }),
  },
  'POST /me/exportLink': {
    summary: 'An address that gives `GET /me/export` for ten minutes, with no Bearer header',
    allowSuspended: true,
    query: ExportOptions,
    answer: z.object({ url: z.string() }),
  },
  'DELETE /me': {
    summary: 'Deletes one’s account for good',
    allowSuspended: true,
    query: DeletionOptions,
  },
  'GET /accounts/:id/status': {
    summary: 'Whether an account was deleted, for a device whose token has ended',
    access: 'public',
    params: IdParams,
    answer: z.object({ deleted: z.boolean() }),
  },
} satisfies CallTable
