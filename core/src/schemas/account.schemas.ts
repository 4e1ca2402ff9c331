import { z } from 'zod';
import { id, optionalText, timestamp, typedText } from './common';
import type { Contract } from './contract';
import { day, homeTown, language, MAX_BIO, pace, style } from './rider-facts';

export const units = z.enum(['km', 'mi']);
export type Units = z.infer<typeof units>;

export const email = z
  .string('Enter your e-mail address.')
  .trim()
  .toLowerCase()
  .max(254, 'An e-mail address has at most 254 characters.')
  .pipe(z.email('Enter an e-mail address like name@example.com.'));

const password = z
  .string('Enter a password.')
  .max(200, 'A password can have at most 200 characters.');
const newPassword = password.min(8, 'Use at least 8 characters.');
export const displayName = typedText('Display name', 2, 40);
const mailedToken = z.string().min(1).max(200);

/** The signed-in rider's own record. Never sent to anyone else. */
export const user = z.object({
  id,
  email: z.string(),
  emailConfirmed: z.boolean(),
  displayName: z.string(),
  avatarUrl: z.string().nullable(),
  /** The chosen town's label, or free text, which no other rider is shown. */
  homeRegion: z.string().nullable(),
  units,
  // The defaults complete a record that a phone stored without these fields.
  bio: z.string().nullable().default(null),
  town: homeTown.nullable().default(null),
  styles: z.array(style).default([]),
  pace: pace.nullable().default(null),
  days: z.array(day).default([]),
  languages: z.array(language).default([]),
  searchable: z.boolean().default(true),
  suggestible: z.boolean().default(false),
  /** Whether friends see speeds and clock times. */
  showsSpeeds: z.boolean().default(true),
  /** False until the rider has been through Profile setup. */
  setupDone: z.boolean(),
  isPro: z.boolean(),
  proExpiresAt: timestamp.nullable(),
  createdAt: timestamp,
});
export type User = z.infer<typeof user>;

export const signedIn = z.object({ token: z.string(), user });
export type SignedIn = z.infer<typeof signedIn>;

export const registration = z.object({ email, password: newPassword, displayName });
export const credentials = z.object({ email, password: password.min(1, 'Enter your password.') });

const MAX_LANGUAGES = 8;
const distinct = <Choice>(choices: Choice[]) => [...new Set(choices)];

/** Only the id counts. The words let a phone show the choice before it is sent. */
const townChoice = homeTown.extend({
  name: z.string().max(200).default(''),
  label: z.string().max(300).default(''),
});

export const userPatch = z
  .object({
    displayName,
    homeRegion: optionalText('Home region', 80),
    units,
    bio: optionalText('Bio', MAX_BIO),
    town: townChoice.nullable(),
    styles: z.array(style).overwrite(distinct),
    pace: pace.nullable(),
    days: z.array(day).overwrite(distinct),
    languages: z
      .array(language)
      .overwrite(distinct)
      .max(MAX_LANGUAGES, `Choose at most ${MAX_LANGUAGES} languages.`),
    searchable: z.boolean(),
    suggestible: z.boolean(),
    showsSpeeds: z.boolean(),
    setupDone: z.literal(true),
  })
  .partial();
export type UserPatch = z.infer<typeof userPatch>;

export const accountContracts = {
  serverInfo: {
    method: 'get',
    path: '/server',
    summary: 'What this server is, so the app can check an address',
    response: z.object({
      product: z.literal('moto-social'),
      version: z.string(),
      demo: z.boolean(),
    }),
  },
  register: {
    method: 'post',
    path: '/auth/register',
    summary: 'Create an account and sign in',
    body: registration,
    response: signedIn,
    creates: true,
  },
  login: {
    method: 'post',
    path: '/auth/login',
    summary: 'Sign in',
    body: credentials,
    response: signedIn,
  },
  logout: { method: 'post', path: '/auth/logout', summary: 'Revoke the token that is sent' },
  resendConfirmation: {
    method: 'post',
    path: '/auth/confirmation',
    summary: 'Mail the confirmation link again',
  },
  confirmEmail: {
    method: 'post',
    path: '/auth/confirm',
    summary: 'Confirm an address with the mailed token',
    body: z.object({ token: mailedToken }),
  },
  requestPasswordReset: {
    method: 'post',
    path: '/auth/forgot',
    summary: 'Mail a password reset link, if the address has an account',
    body: z.object({ email }),
  },
  resetPassword: {
    method: 'post',
    path: '/auth/reset',
    summary: 'Set a new password with the mailed token, ending every other sign-in',
    body: z.object({ token: mailedToken, password: newPassword }),
    response: signedIn,
  },
  getMe: { method: 'get', path: '/me', summary: 'The signed-in rider', response: user },
  patchMe: {
    method: 'patch',
    path: '/me',
    summary: 'Change the profile',
    body: userPatch,
    response: user,
  },
} as const satisfies Record<string, Contract>;
