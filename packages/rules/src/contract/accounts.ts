import { z } from 'zod';
import { endpoint } from './endpoint';
import type { ProblemTable } from './endpoint';
import { hasLength, id, instant, line, nothing, timeZoneName } from './fields';

export const AVATAR_MAX_BYTES = 15 * 1024 * 1024;
export const MAIL_COOL_DOWN_SECONDS = 30;

export const accountProblems = {
  email_invalid: [400, 'Enter an email address such as name@example.com'],
  password_length: [400, 'A password has 8 to 128 characters'],
  password_missing: [400, 'Enter your password'],
  password_needed: [400, 'This address was signed up with more than one password. Choose the one to keep'],
  display_name_length: [400, 'A name has 2 to 30 characters'],
  wrong_password: [401, 'Wrong email or password'],
  email_unverified: [403, 'Verify your email first, with the link that we sent'],
  link_invalid: [400, 'This link has expired or was already used'],
  avatar_unreadable: [400, 'Choose a JPEG, PNG, WebP or GIF picture'],
  avatar_too_many_pixels: [
    413,
    'This picture has too many pixels, or is too narrow. Crop it, or choose a smaller copy',
  ],
  avatar_too_large: [413, 'Choose a picture of up to 15 MB'],
} as const satisfies ProblemTable;

const email = z
  .string({ error: 'email_invalid' })
  .trim()
  .toLowerCase()
  .max(254, { error: 'email_invalid', abort: true })
  .regex(z.regexes.html5Email, 'email_invalid');

const newPassword = z
  .string({ error: 'password_length' })
  .refine((value) => hasLength(value, 8, 128), 'password_length')
  .meta({ minLength: 8, maxLength: 128 });

const mailedToken = z.string().min(1, 'link_invalid').max(200, 'link_invalid');

export const LANGUAGES = ['en', 'pt'] as const;
export type Language = (typeof LANGUAGES)[number];

/** A page of this app, such as an invitation, which the verification link leads on to. */
export const onwardPath = z.string().regex(/^\/\w[\w/?=&-]{0,199}$/);
/** A secret of the device that signs up. With the mailed link, it signs that device in. */
const deviceKey = z.string().min(32).max(200).optional();

/** `language` is that of the mail. */
const mailRequest = z.object({ email, language: z.enum(LANGUAGES).optional(), next: onwardPath.optional() });
const mailSent = z.object({ delivery: z.enum(['smtp', 'outbox']) });
export type MailDelivery = z.output<typeof mailSent>['delivery'];

export const account = z.object({
  id,
  email: z.string(),
  /** Null until the profile is set up. */
  displayName: z.string().nullable(),
  avatarUrl: z.string().nullable(),
  authProvider: z.enum(['email', 'google']),
  createdAt: instant,
  /** Of the mail that it gets. */
  language: z.enum(LANGUAGES).nullable().default(null),
  timeZone: z.string().nullable().default(null),
});
export type Account = z.output<typeof account>;

export const signedIn = z.object({ token: z.string(), account });
export type SignedIn = z.output<typeof signedIn>;

export const accountsApi = {
  signUp: endpoint({
    method: 'POST',
    path: '/auth/signup',
    summary: 'Start an account and mail its verification link. The answer is the same for a known address.',
    access: 'public',
    body: mailRequest.extend({ password: newPassword, deviceKey }),
    response: mailSent,
  }),
  resendVerification: endpoint({
    method: 'POST',
    path: '/auth/resend',
    summary: 'Mail a new verification link',
    access: 'public',
    body: mailRequest,
    response: mailSent,
  }),
  verifyEmail: endpoint({
    method: 'POST',
    path: '/auth/verify',
    summary:
      'Verify an address with the mailed token. Where sign-ups compete, `password` is needed. The `deviceKey` of a sign-up also signs in.',
    access: 'public',
    body: z.object({ token: mailedToken, password: newPassword.optional(), deviceKey }),
    response: z.object({ email: z.string(), signedIn: signedIn.optional() }),
  }),
  getMailStatus: endpoint({
    method: 'GET',
    path: '/auth/mail',
    summary: 'Whether mail can leave just now. It says nothing about any address.',
    access: 'public',
    response: mailSent.extend({ isWorking: z.boolean() }),
  }),
  signIn: endpoint({
    method: 'POST',
    path: '/auth/login',
    summary: 'Sign in with email and password',
    access: 'public',
    body: z.object({
      email,
      password: z
        .string({ error: 'password_missing' })
        .min(1, 'password_missing')
        .max(256, 'password_length'),
    }),
    response: signedIn,
  }),
  requestReset: endpoint({
    method: 'POST',
    path: '/auth/reset',
    summary: 'Mail a password reset link. The answer is the same for an unknown address.',
    access: 'public',
    body: mailRequest,
    response: mailSent,
  }),
  confirmReset: endpoint({
    method: 'POST',
    path: '/auth/reset/confirm',
    summary: 'Set a new password with the mailed token, sign out every device, and sign this one in',
    access: 'public',
    body: z.object({ token: mailedToken, password: newPassword }),
    response: signedIn.extend({ email: z.string() }),
  }),
  signOut: endpoint({
    method: 'POST',
    path: '/auth/logout',
    summary: 'Revoke this token',
    response: nothing,
  }),
  getAccount: endpoint({
    method: 'GET',
    path: '/account',
    summary: 'The signed-in account',
    response: account,
  }),
  updateAccount: endpoint({
    method: 'PATCH',
    path: '/account',
    summary: 'Set the display name',
    body: z.object({ displayName: line(2, 30, 'display_name_length') }),
    response: account,
    events: ['group.changed'],
  }),
  setLocale: endpoint({
    method: 'PUT',
    path: '/account/locale',
    summary: "Set the language and time zone of the caller's mail",
    body: z.object({ language: z.enum(LANGUAGES), timeZone: timeZoneName }),
    response: account,
  }),
  setAvatar: endpoint({
    method: 'PUT',
    path: '/account/avatar',
    summary: 'Upload an avatar as the one file of a multipart form',
    response: account,
    events: ['group.changed'],
  }),
  removeAvatar: endpoint({
    method: 'DELETE',
    path: '/account/avatar',
    summary: 'Remove the avatar',
    response: account,
    events: ['group.changed'],
  }),
  getAvatar: endpoint({
    method: 'GET',
    path: '/avatars/:avatarId',
    summary: 'An avatar, for its owner and for people who share a group with them',
    response: z.unknown(),
    produces: 'image/webp',
  }),
  deleteAccount: endpoint({
    method: 'DELETE',
    path: '/account',
    summary: 'Delete the account. Its players stay in their groups as "Former member".',
    response: nothing,
  }),
};
