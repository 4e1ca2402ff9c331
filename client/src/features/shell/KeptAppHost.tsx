import { useEffect } from 'react';
import { useDeviceDatabase } from '@/features/sync/useDeviceDatabase';
import { keepAppOnDevice } from '@/offline-app/releases';

/** Waits for the database, which is the last thing that the first screen has to download. */
export function KeptAppHost() {
  const { database } = useDeviceDatabase();
  useEffect(() => {
    if (database) keepAppOnDevice();
  }, [database]);
  return null;
}
