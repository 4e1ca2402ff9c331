import { HOUR_MS } from '@moto/core/units/time';
import { createRemoteJWKSet } from 'jose';
import { z } from 'zod';
import { isProviderAddress, type Provider } from '../../config/providers';

const TIMEOUT_MS = 10_000;
const KEPT_MS = HOUR_MS;

export class ProviderUnreachable extends Error {}

/** Follows no redirect: the client secret goes only where the provider's own document says. */
export async function askProvider(address: string, init?: RequestInit): Promise<unknown> {
  const signal = AbortSignal.timeout(TIMEOUT_MS);
  const answer = await fetch(address, { ...init, signal, redirect: 'error' }).catch(() => null);
  if (!answer || answer.status >= 500) throw new ProviderUnreachable(`No answer from ${address}.`);
  return answer.json();
}

async function fetchMetadata({ issuer }: Provider) {
  const base = issuer.replace(/\/$/, '');
  const endpoint = z.string().refine((url) => isProviderAddress(url, issuer.startsWith('http:')));
  const metadata = z
    .object({
      issuer: z.literal([base, `${base}/`]),
      authorization_endpoint: endpoint,
      token_endpoint: endpoint,
      jwks_uri: endpoint,
      code_challenge_methods_supported: z.array(z.string()).default([]),
      token_endpoint_auth_methods_supported: z.array(z.string()).default(['client_secret_basic']),
    })
    .parse(await askProvider(`${base}/.well-known/openid-configuration`));
  const methods = metadata.token_endpoint_auth_methods_supported;
  return {
    issuer: metadata.issuer,
    authorizationEndpoint: metadata.authorization_endpoint,
    tokenEndpoint: metadata.token_endpoint,
    keys: createRemoteJWKSet(new URL(metadata.jwks_uri), { timeoutDuration: TIMEOUT_MS }),
    takesPkce: metadata.code_challenge_methods_supported.includes('S256'),
    needsBasicAuth:
      methods.includes('client_secret_basic') && !methods.includes('client_secret_post'),
    fetchedAt: Date.now(),
  };
}
export type Metadata = Awaited<ReturnType<typeof fetchMetadata>>;

const known = new WeakMap<Provider, Metadata>();

export async function discover(provider: Provider): Promise<Metadata> {
  const kept = known.get(provider);
  if (kept && kept.fetchedAt > Date.now() - KEPT_MS) return kept;
  const fresh = await fetchMetadata(provider);
  known.set(provider, fresh);
  return fresh;
}
