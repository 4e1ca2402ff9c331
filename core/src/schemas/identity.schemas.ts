import { z } from 'zod';
import { signedIn } from './account.schemas';
import { BYTES, type Contract } from './contract';

export const APP_SCHEME = 'motosocial';
/** The screen that a provider sign-in returns to, in the phone app and in the web app. */
export const RETURN_SCREEN = 'signed-in';
/** What a rider with no password types to delete their account. */
export const DELETION_WORD = 'DELETE';

/** Why a sign-in came back without a code. Never free text, since anyone can write an address. */
export const returnProblem = z.enum(['cancelled', 'expired', 'unreachable', 'refused']);
export type ReturnProblem = z.infer<typeof returnProblem>;

const providerParams = z.object({ id: z.string().max(40) });
const password = z.string().max(200, 'A password can have at most 200 characters.');

export const signInRequest = z.object({
  redirect_uri: z.string().max(300),
  state: z.string().regex(/^[\w.~-]{8,128}$/, 'The state must be 8 to 128 URL-safe characters.'),
  code_challenge: z.string().regex(/^[\w-]{43}$/, 'The code challenge must be a SHA-256 digest.'),
  code_challenge_method: z.literal('S256'),
});
export type SignInRequest = z.infer<typeof signInRequest>;

export const providerAnswer = z
  .object({
    state: z.string().max(200),
    code: z.string().max(4000),
    error: z.string().max(200),
    /** Apple's: JSON with the name, on the first sign-in only. */
    user: z.string().max(4000),
  })
  .partial();
export type ProviderAnswer = z.infer<typeof providerAnswer>;

export const codeExchange = z.object({
  code: z.string().max(200),
  codeVerifier: z.string().min(43).max(128),
  /** The existing account's, after a `passwordNeeded` refusal. */
  password: password.optional(),
});
export type CodeExchange = z.infer<typeof codeExchange>;

export const deletionProof = z.object({ password, confirmation: z.string().max(40) }).partial();
export type DeletionProof = z.infer<typeof deletionProof>;

export const identityContracts = {
  listProviders: {
    method: 'get',
    path: '/auth/providers',
    summary: 'The OpenID providers that this server signs in with',
    response: z.object({ items: z.array(z.object({ id: z.string(), name: z.string() })) }),
  },
  startProviderSignIn: {
    method: 'get',
    path: '/auth/providers/:id/start',
    summary: 'For a browser: redirects to the provider',
    params: providerParams,
    query: signInRequest,
    response: BYTES,
  },
  providerCallback: {
    method: 'get',
    path: '/auth/providers/:id/callback',
    summary: 'For a provider: redirects to the app with a one-time code',
    params: providerParams,
    query: providerAnswer,
    response: BYTES,
  },
  providerFormCallback: {
    method: 'post',
    path: '/auth/providers/:id/callback',
    summary: 'The same, for a provider that posts a form',
    params: providerParams,
    body: BYTES,
    response: BYTES,
  },
  finishProviderSignIn: {
    method: 'post',
    path: '/auth/exchange',
    summary: 'Sign in with the one-time code and its PKCE verifier',
    body: codeExchange,
    response: signedIn,
  },
  getSignInMethods: {
    method: 'get',
    path: '/me/sign-in',
    summary: 'The ways into the signed-in rider’s account',
    response: z.object({ hasPassword: z.boolean(), providers: z.array(z.string()) }),
  },
  deleteAccount: {
    method: 'post',
    path: '/me/deletion',
    summary: 'Delete the account, given its password or, where it has none, the typed word',
    body: deletionProof,
  },
} as const satisfies Record<string, Contract>;
