import { createTurns } from '@moto/core/turns';
import { Image } from 'expo-image';
import { openDeviceDatabase } from '@/services/database/open-database';
import { packStore } from '@/services/pack-store';
import { photoFiles } from '@/services/photos/photo-files';
import { readVault, writeVault } from '@/services/token-vault';
import { eraseAccount } from '@/store/erase-account';

const DELETED_KEY = 'session.deleted';

/** Noted first, so that a kill halfway leaves nothing behind for good. */
export const noteDeleted = (account: string) => writeVault(DELETED_KEY, account);

async function erase(): Promise<void> {
  const account = await readVault(DELETED_KEY);
  if (!account) return;
  await eraseAccount(await openDeviceDatabase(), { photos: photoFiles, packs: packStore }, account);
  await Promise.allSettled([Image.clearDiskCache(), Image.clearMemoryCache()]);
  await writeVault(DELETED_KEY, null);
}

const turns = createTurns();

/** Erases the noted account from this device, if there is one. */
export function eraseDeleted(): Promise<void> {
  return turns.run(erase);
}
