import { createTurns } from '@moto/core/turns';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { z } from 'zod';
import { create } from 'zustand';
import { useSession } from './session';

const VERSION = 1;

/**
 * A store that the device keeps for the signed-in rider, and erases at sign-out. It is only a
 * cache: what cannot be read or written costs a fetch.
 */
export function accountCache<Data extends object>(
  name: string,
  shape: z.ZodType<Data>,
  empty: Data,
) {
  const saved = z.object({ version: z.literal(VERSION), account: z.string(), data: shape });
  const useCache = create(() => empty);
  const current = () => useSession.getState().account;
  const { attempt: inTurn, ended } = createTurns();

  async function restore(account: string) {
    const kept = saved.parse(JSON.parse((await AsyncStorage.getItem(name)) ?? '{}'));
    if (kept.account !== account) await AsyncStorage.removeItem(name);
    else if (current() === account) useCache.setState(kept.data, true);
  }

  function follow(account: string | null, before: string | null) {
    if (account === before) return;
    useCache.setState(empty, true);
    if (before) void inTurn(() => AsyncStorage.removeItem(name));
    if (account) void inTurn(() => restore(account));
  }
  follow(current(), null);
  useSession.subscribe((now, before) => follow(now.account, before.account));

  return {
    useCache,
    /** What is kept, once storage has been read. */
    read: () => ended().then(useCache.getState),
    /** Does nothing if `account` has signed out since it asked the server. */
    change: (account: string | null, next: (data: Data) => Partial<Data>) =>
      inTurn(async () => {
        if (!account || account !== current()) return;
        useCache.setState(next);
        const data = useCache.getState();
        await AsyncStorage.setItem(name, JSON.stringify({ version: VERSION, account, data }));
      }),
  };
}
