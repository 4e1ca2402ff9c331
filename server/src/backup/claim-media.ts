import { randomUUID } from 'node:crypto';
import { lockDataFolder } from '../config/data-folder';
import { createLogger } from '../config/logger';
import type { Settings } from '../config/settings';
import { migrate } from '../db/migrate';
import { openDriver, usesEmbeddedFolder } from '../db/open-driver';
import { withSetupLock } from '../db/setup-lock';
import { checkMediaStore } from '../services/media/check-store';
import { claimStore, storeName } from '../services/media/store-owner';
import { withCleanUp } from './clean-up';

/** Under a new id, so that the store which the database had before no longer passes for its own. */
export function claimMedia(settings: Settings): Promise<string> {
  return withCleanUp(async (defer) => {
    if (usesEmbeddedFolder(settings)) defer(await lockDataFolder(settings.dataDir));
    await checkMediaStore(settings);
    const driver = await openDriver(settings, createLogger(settings));
    defer(() => driver.close());
    await withSetupLock(driver, async () => {
      await migrate(driver);
      await claimStore(driver, settings, randomUUID());
    });
    return `${storeName(settings)} now belongs to this database.`;
  });
}
