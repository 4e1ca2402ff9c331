import { randomUUID } from 'node:crypto';
import { packChunks } from '@moto/core/track/chunk-bundle';
import { toChunks } from '@moto/core/track/chunk-codec';
import type { Fix } from '@moto/core/track/fix';
import { expect, type Page } from '@playwright/test';

async function send(serverUrl: string, token: string | null, method: string, path: string, body?) {
  const isBytes = body instanceof Uint8Array;
  const answer = await fetch(`${serverUrl}/api${path}`, {
    method,
    headers: {
      'content-type': isBytes ? 'application/octet-stream' : 'application/json',
      ...(token && { authorization: `Bearer ${token}` }),
    },
    body: isBytes ? body : JSON.stringify(body),
  });
  if (!answer.ok) throw new Error(`${method} ${path}: ${answer.status} ${await answer.text()}`);
  return answer.status === 204 ? undefined : answer.json();
}

/** Creates an account through the API, by default past Profile setup. `api` calls routes as that rider. */
export async function createRider(
  server: { url: string },
  displayName = 'hairpin',
  profile: object = { setupDone: true },
) {
  const login = { email: `${randomUUID()}@example.com`, password: 'twisty roads ahead' };
  const { token, user } = await send(server.url, null, 'POST', '/auth/register', {
    ...login,
    displayName,
  });
  const api = (method: string, path: string, body?) => send(server.url, token, method, path, body);
  await api('PATCH', '/me', profile);
  return { ...login, id: user.id, displayName, token, api };
}
export type Rider = Awaited<ReturnType<typeof createRider>>;

export async function signIn(
  page: Page,
  rider: Pick<Rider, 'email' | 'password'>,
  landing = /discover/,
) {
  await page.goto('/');
  await page.getByRole('textbox', { name: 'E-mail' }).fill(rider.email);
  await page.getByLabel('Password', { exact: true }).fill(rider.password);
  await page.getByRole('button', { name: 'Sign in', exact: true }).click();
  await expect(page).toHaveURL(landing);
}

/** A new rider, signed in on `page`. */
export async function signUp(page: Page, server: { url: string }, displayName?: string) {
  const rider = await createRider(server, displayName);
  await signIn(page, rider);
  return rider;
}

/** Saves a ride through the API, as another device would have. */
export async function uploadRide(rider: Rider, fixes: Fix[], fields = {}) {
  const recordingId = randomUUID();
  await rider.api('PUT', `/recordings/${recordingId}/chunks`, packChunks(toChunks(fixes)));
  return rider.api('POST', '/trips', {
    title: 'Over the pass',
    timeZone: 'Europe/Paris',
    ranges: [{ recordingId, from: 0, to: fixes.length, use: 'ridden' }],
    ...fields,
  });
}
