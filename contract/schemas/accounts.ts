import { z } from 'zod'
import {
  checkAgeConfirmed,
  checkEmail,
  checkNickname,
  checkPassword,
  checkTermsAgreed,
  cleanEmail,
  cleanPassword,
} from '../accounts'
import { LANGUAGES } from '../languages'
import { MIN_AGE, TEXT_LIMITS } from '../limits'
import { maxRawLength } from '../text'
import { Id, Instant, line, rule, unlessBlank } from './common'
import { Role } from './users'

export const SignInMethod = z.enum(['email', 'kakao', 'google', 'apple'])
export type SignInMethod = z.infer<typeof SignInMethod>

export const Suspension = z.object({
  reason: z.string().nullable(),
  until: Instant.nullable().describe('Null when only an operator ends it'),
})
export type Suspension = z.infer<typeof Suspension>

/** The signed-in member's own profile. */
export const User = z.object({
  id: Id,
  nickname: z.string(),
  role: Role,
  signInMethod: SignInMethod,
  email: z.string().nullable(),
  emailConfirmed: z.boolean().describe('Whether a link that was mailed to `email` was opened'),
  pendingEmail: z.string().nullable().describe('Replaces `email` once its link is opened'),
  avatarUrl: z.string().nullable(),
  introduction: z.string().nullable(),
  birthYear: z.int(),
  notifyComments: z.boolean(),
  language: z.enum(LANGUAGES),
  suspended: z.boolean(),
  suspension: Suspension.nullable(),
  createdAt: Instant,
})
export type User = z.infer<typeof User>

export const Session = z.object({ token: z.string(), user: User })
export type Session = z.infer<typeof Session>

/** A value that the server made and a client hands back. */
export const OpaqueToken = z.string().min(1).max(200)

/** Normalising a flood of combining marks is slow, and such text is refused anyway. */
const typed = (clean: (raw: string) => string) =>
  z.string().overwrite((raw) => (raw.length > maxRawLength(0) ? raw : clean(raw)))

export const Email = typed(cleanEmail).superRefine(rule(checkEmail))
const NewPassword = typed(cleanPassword)
  .superRefine(rule(checkPassword))
  .describe(`${TEXT_LIMITS.password.min}–${TEXT_LIMITS.password.max} characters`)
const Nickname = line(TEXT_LIMITS.nickname).superRefine(rule(checkNickname))

/** What every new member gives, whichever way they sign in. */
export const Registration = z.object({
  nickname: Nickname,
  birthYear: z.number().describe(`At least ${MIN_AGE} years before the current year in Seoul`),
  confirmAge: z.boolean().superRefine(rule(checkAgeConfirmed)),
  agreeTerms: z.boolean().superRefine(rule(checkTermsAgreed)),
  language: unlessBlank(z.enum(LANGUAGES).optional()),
})
export type Registration = z.infer<typeof Registration>

export const SignUp = z.object({ email: Email, password: NewPassword, ...Registration.shape })
export type SignUp = z.infer<typeof SignUp>

export const SignIn = z.object({ email: Email, password: typed(cleanPassword) })
export type SignIn = z.infer<typeof SignIn>

export const ResetRequest = z.object({ email: Email })

export const PasswordReset = z.object({ token: OpaqueToken, password: NewPassword })
export type PasswordReset = z.infer<typeof PasswordReset>

export const PasswordChange = z.object({
  currentPassword: typed(cleanPassword),
  password: NewPassword,
})
export type PasswordChange = z.infer<typeof PasswordChange>

export const EmailChange = z.object({ currentPassword: typed(cleanPassword), email: Email })
export type EmailChange = z.infer<typeof EmailChange>

export const LinkToken = z.object({ token: OpaqueToken })

export const OpenSignIn = z.object({
  id: OpaqueToken,
  isCurrent: z.boolean().describe('The one that this request came with'),
  browser: z.string().nullable().describe('Such as `Chrome`, or `app` for the phone app'),
  system: z.string().nullable().describe('Such as `Android`'),
  createdAt: Instant,
})
export type OpenSignIn = z.infer<typeof OpenSignIn>

export const ProfileChanges = z
  .object({
    nickname: Nickname,
    avatarMediaId: Id.nullable().describe('An uploaded image, or null for none'),
    introduction: line(TEXT_LIMITS.introduction).nullable().describe('Public; empty for none'),
    notifyComments: z.boolean(),
    language: z.enum(LANGUAGES).describe('For push and mail'),
  })
  .partial()
export type ProfileChanges = z.infer<typeof ProfileChanges>

export const ExportOptions = z.object({
  again: unlessBlank(z.stringbool().default(false)).describe(
    'Repeats today’s download, which did not arrive whole',
  ),
})
export type ExportOptions = z.infer<typeof ExportOptions>

export const DeletionOptions = z.object({
  deleteContent: unlessBlank(z.stringbool().default(false)).describe(
    'Also deletes public posts and comments',
  ),
})
