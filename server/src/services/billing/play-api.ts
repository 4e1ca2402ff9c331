import { SignJWT } from 'jose';
import { z } from 'zod';
import { APP_ID } from '../../config/app-id';
import type { PlayAccount } from '../../config/stores';
import { Refusal } from '../../errors';

const TIMEOUT_MS = 10_000;
const SCOPE = 'https://www.googleapis.com/auth/androidpublisher';
const UNKNOWN_TOKEN = [400, 404, 410];

/** `detail` is for the operator's log, and holds no token. */
export class PlayUnreachable extends Refusal {
  constructor(readonly detail: string) {
    super(503, 'storeUnreachable', 'Google Play is not answering. Try Restore in a few minutes.');
  }
}

async function ask(url: string, init: RequestInit) {
  try {
    const signal = AbortSignal.timeout(TIMEOUT_MS);
    const answer = await fetch(url, { ...init, signal, redirect: 'error' });
    const body: unknown = await answer.json().catch(() => null);
    return { status: answer.status, ok: answer.ok, body };
  } catch {
    throw new PlayUnreachable(`no answer from ${new URL(url).host}`);
  }
}

const granted = z.object({ access_token: z.string(), expires_in: z.number() });
const accessTokens = new WeakMap<PlayAccount, { token: string; until: number }>();

async function accessToken(play: PlayAccount): Promise<string> {
  const kept = accessTokens.get(play);
  if (kept && kept.until > Date.now()) return kept.token;

  const assertion = await new SignJWT({ scope: SCOPE })
    .setProtectedHeader({ alg: 'RS256', typ: 'JWT' })
    .setIssuer(play.email)
    .setAudience(play.tokenUrl)
    .setIssuedAt()
    .setExpirationTime('30m')
    .sign(play.key);
  const grant_type = 'urn:ietf:params:oauth:grant-type:jwt-bearer';
  const body = new URLSearchParams({ grant_type, assertion });
  const answer = await ask(play.tokenUrl, { method: 'POST', body });
  const { data } = granted.safeParse(answer.body);
  if (!data) throw new PlayUnreachable(`the service account's sign-in got ${answer.status}`);
  const until = Date.now() + (data.expires_in - 60) * 1000;
  accessTokens.set(play, { token: data.access_token, until });
  return data.access_token;
}

async function askPlay(play: PlayAccount, path: string, init?: RequestInit) {
  const headers = {
    Authorization: `Bearer ${await accessToken(play)}`,
    'Content-Type': 'application/json',
  };
  const url = `${play.apiUrl}/androidpublisher/v3/applications/${APP_ID}/purchases/${path}`;
  const answer = await ask(url, { ...init, headers });
  if (answer.status === 401) accessTokens.delete(play);
  return answer;
}

const subscription = z.object({
  subscriptionState: z.string(),
  acknowledgementState: z.string().optional(),
  linkedPurchaseToken: z.string().optional(),
  testPurchase: z.object({}).optional(),
  lineItems: z
    .array(z.object({ productId: z.string(), expiryTime: z.coerce.date().optional() }))
    .default([]),
});

/** Null for a token that Google does not know, or no longer keeps. */
export async function getSubscription(play: PlayAccount, token: string) {
  // The token becomes part of a path, where dots alone would mean another address.
  if (!/^[\w-][\w.-]{0,1999}$/.test(token)) return null;
  const { status, body } = await askPlay(play, `subscriptionsv2/tokens/${token}`);
  if (UNKNOWN_TOKEN.includes(status)) return null;
  const { data } = subscription.safeParse(body);
  if (!data) throw new PlayUnreachable(`reading a subscription got ${status}`);
  return data;
}

export async function acknowledge(play: PlayAccount, productId: string, token: string) {
  const path = `subscriptions/${productId}/tokens/${token}:acknowledge`;
  const { ok, status } = await askPlay(play, path, { method: 'POST', body: '{}' });
  if (!ok) throw new PlayUnreachable(`acknowledging got ${status}`);
}
