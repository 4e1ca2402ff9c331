import { user } from '@moto/core/schemas/account.schemas';
import { createTurns } from '@moto/core/turns';
import { z } from 'zod';
import { readVault, writeVault } from '@/services/token-vault';

const RIDER_KEY = 'session.rider';
const TOKEN_KEY = 'session.token';

// Two entries, since some keychains refuse a value over 2 kB.
const savedRider = z.object({
  version: z.literal(1),
  serverUrl: z.string(),
  user: user.nullable(),
  demo: z.boolean(),
});
const savedToken = z.object({ version: z.literal(1), account: z.string(), token: z.string() });

export type SavedSession = Omit<z.infer<typeof savedRider>, 'version'> & { token: string | null };

/** One account on one server: the owner of a token and of every row on the device. */
export type AccountKey = string;

export function accountOf(session: Pick<SavedSession, 'serverUrl' | 'user'>): AccountKey | null {
  return session.user && `${session.serverUrl}|${session.user.id}`;
}

async function readEntry<T>(key: string, schema: z.ZodType<T>): Promise<T | undefined> {
  const text = await readVault(key);
  return text === null ? undefined : schema.safeParse(JSON.parse(text)).data;
}

export async function loadSession(): Promise<SavedSession | null> {
  const [rider, held] = await Promise.all([
    readEntry(RIDER_KEY, savedRider),
    readEntry(TOKEN_KEY, savedToken),
  ]);
  if (!rider) return null;
  // A kill between the two writes must not pair a token with another account or server.
  const token = held?.account === accountOf(rider) ? held.token : null;
  return { serverUrl: rider.serverUrl, user: rider.user, demo: rider.demo, token };
}

/** Writes run in order, so the latest state is the one that stays. */
const inTurn = createTurns().run;

export function saveRider({ serverUrl, user, demo }: SavedSession): Promise<void> {
  return inTurn(() => writeVault(RIDER_KEY, JSON.stringify({ version: 1, serverUrl, user, demo })));
}

export function saveToken(session: SavedSession): Promise<void> {
  const { token } = session;
  const entry = token && JSON.stringify({ version: 1, account: accountOf(session), token });
  return inTurn(() => writeVault(TOKEN_KEY, entry));
}

/** Leaves a newer token alone: a password reset in another browser tab stores one. */
export function forgetToken(token: string): Promise<void> {
  return inTurn(async () => {
    const held = await readEntry(TOKEN_KEY, savedToken);
    if (held?.token === token) await writeVault(TOKEN_KEY, null);
  });
}
