import type { Contract } from '@moto/core/schemas/contract';
import { contracts, type RouteName } from '@moto/core/schemas/contracts';
import { createTurns } from '@moto/core/turns';
import { DAY_MS } from '@moto/core/units/time';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { hashKey, type InfiniteData, type Query } from '@tanstack/react-query';
import { z } from 'zod';
import { useSession } from '@/store/session';
import { queryClient } from './query-client';

/** Every query about other riders has a key that starts with this, and then the account. */
export const REMOTE_KEY = 'remote';
export type RemoteKey = [typeof REMOTE_KEY, string, RouteName, 'one' | 'pages', object];

const STORAGE_KEY = 'remote-cache';
const LIFETIME_MS = 7 * DAY_MS;
const SAVE_DELAY_MS = 300;
const KEPT_ANSWERS = 100;
const KEPT_PAGES = 3;
// Android reads at most 2 MB under one key, and a character can take three bytes.
const KEPT_CHARACTERS = 600_000;

const savedCache = z.object({
  version: z.literal(1),
  account: z.string(),
  answers: z.array(
    z.object({
      route: z.string(),
      input: z.looseObject({}),
      at: z.number(),
      /** Only an answer that outlasts the usual week has it. */
      until: z.number().optional(),
      pages: z.array(z.unknown()),
      /** Only a list has them. */
      cursors: z.array(z.string().nullable()).optional(),
    }),
  ),
});
type SavedAnswer = z.infer<typeof savedCache>['answers'][number];

const neededUntil = new Map<string, number>();
const isNeeded = ({ queryHash }: Query) => Date.now() < (neededUntil.get(queryHash) ?? 0);

const isPast = (fetchedAt: number, until = 0) =>
  Date.now() > Math.max(fetchedAt + LIFETIME_MS, until);

export const hasExpired = ({ queryHash, state }: Query) =>
  isPast(state.dataUpdatedAt, neededUntil.get(queryHash));

/** Until then, neither its age nor newer answers push this one out. */
export function keepUntil(key: RemoteKey, until: number): void {
  neededUntil.set(hashKey(key), until);
}

/**
 * When and where the rider's coming getaways start stays until the server says otherwise, as it does
 * for a rider who was out of signal a second earlier. The rest may hold others' places and words.
 */
export const outlastsDoubt = (query: Query) =>
  query.queryKey[2] === ('listGetaways' satisfies RouteName) && isNeeded(query);

const doubted = new WeakSet<Query>();
export const isDoubted = (query: Query) => doubted.has(query);

function toSaved({ queryKey, queryHash, state }: Query): SavedAnswer {
  const [, , route, shape, input] = queryKey as RemoteKey;
  const facts = {
    route,
    input: { ...input },
    at: state.dataUpdatedAt,
    until: neededUntil.get(queryHash),
  };
  if (shape === 'one') return { ...facts, pages: [state.data] };
  const { pages, pageParams } = state.data as InfiniteData<unknown, string | null>;
  return { ...facts, pages: pages.slice(0, KEPT_PAGES), cursors: pageParams.slice(0, KEPT_PAGES) };
}

/** An answer that today's contract no longer accepts is left out, and fetched again. */
function restoreAnswer(account: string, saved: SavedAnswer): void {
  const { route, input, at, until, pages, cursors } = saved;
  const response = (contracts as Record<string, Contract | undefined>)[route]?.response;
  const parsed = typeof response === 'object' && z.array(response).safeParse(pages);
  if (!parsed || !parsed.success || isPast(at, until)) return;
  const key = [REMOTE_KEY, account, route, cursors ? 'pages' : 'one', input];
  const data = cursors ? { pages: parsed.data, pageParams: cursors } : parsed.data[0];
  if (until) neededUntil.set(hashKey(key), until);
  queryClient.setQueryData(key, data, { updatedAt: at });
}

/** Storage is read and written in order. It is only a cache, so a failure costs a fetch. */
const { attempt: inTurn, ended } = createTurns();

export const remoteCacheRestored = ended;
const erase = () => AsyncStorage.removeItem(STORAGE_KEY);

/** Takes these answers off the device's storage, until the server has given each afresh. */
export function doubt(queries: Query[]): Promise<unknown> {
  for (const query of queries) doubted.add(query);
  return inTurn(() => save().catch(erase));
}

async function restore(account: string): Promise<void> {
  const saved = savedCache.parse(JSON.parse((await AsyncStorage.getItem(STORAGE_KEY)) ?? '{}'));
  if (saved.account !== account) return erase();
  if (useSession.getState().account !== account) return;
  for (const answer of saved.answers) restoreAnswer(account, answer);
}

async function save(): Promise<void> {
  const { account } = useSession.getState();
  if (!account) return;
  const cache = queryClient.getQueryCache();
  const newestFirst = cache
    .findAll({ queryKey: [REMOTE_KEY, account] })
    .filter(({ queryKey, state }) => state.data !== undefined && queryKey.length === 5)
    .filter((query) => !isDoubted(query))
    .sort((a, b) => b.state.dataUpdatedAt - a.state.dataUpdatedAt);
  // What a screen still shows, such as the feed under a trip, is the last to go.
  const inUse = newestFirst.filter((query) => query.getObserversCount() > 0);
  const answers: SavedAnswer[] = [];
  let room = KEPT_CHARACTERS;
  for (const query of new Set([...inUse, ...newestFirst.filter(isNeeded), ...newestFirst])) {
    const answer = toSaved(query);
    const size = JSON.stringify(answer).length;
    if (size <= room && answers.length < KEPT_ANSWERS && !hasExpired(query)) {
      answers.push(answer);
      room -= size;
    } else if (!inUse.includes(query)) cache.remove(query);
  }
  await AsyncStorage.setItem(STORAGE_KEY, JSON.stringify({ version: 1, account, answers }));
}

/** Keeps the signed-in rider's remote answers on the device. Returns a function that stops. */
export function keepRemoteCache(): () => void {
  queryClient.setQueryDefaults([REMOTE_KEY], { gcTime: Infinity });
  let timer: ReturnType<typeof setTimeout> | undefined;
  const stopSaving = queryClient.getQueryCache().subscribe((event) => {
    const query = event.query as Query;
    if (event.type !== 'updated' || query.queryKey[0] !== REMOTE_KEY) return;
    // A further page, or a change made in place, leaves the old part of the answer unchecked.
    const { action } = event;
    const isWhole =
      action.type === 'success' && !action.manual && !query.state.fetchMeta?.fetchMore;
    if (isWhole || query.state.data === undefined) doubted.delete(query);
    timer ??= setTimeout(() => {
      timer = undefined;
      void inTurn(save);
    }, SAVE_DELAY_MS);
  });

  function follow(account: string | null, before: string | null) {
    if (account === before) return;
    neededUntil.clear();
    if (before) void inTurn(erase);
    if (account) void inTurn(() => restore(account));
  }
  follow(useSession.getState().account, null);
  const stopFollowing = useSession.subscribe((now, before) => follow(now.account, before.account));

  return () => {
    clearTimeout(timer);
    stopSaving();
    stopFollowing();
  };
}
