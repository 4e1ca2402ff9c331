import { createApp } from './app';
import { loadSigningKey, lockDataFolder } from './config/data-folder';
import { createLogger } from './config/logger';
import { readSettings, type Environment, type ModeOptions } from './config/settings';
import type { ServerContext } from './context';
import { keepSweepingUploads } from './controllers/upload';
import { createDatabase } from './db/database';
import { openJobQueue } from './db/jobs';
import { migrate } from './db/migrate';
import { openDriver, usesEmbeddedFolder } from './db/open-driver';
import { withSetupLock } from './db/setup-lock';
import { ensureDemoMap } from './demo/demo-map';
import { startDemoRides } from './demo/demo-rides';
import { seedDemo } from './demo/seed-demo';
import { listen } from './http-listener';
import type { ReportProgress } from './map-import/progress';
import { createPeers } from './realtime/peers';
import { openSockets, type Sockets } from './realtime/socket-server';
import { createLiveHub } from './services/live/hub';
import { openBasemap } from './services/map/basemap';
import { followRegions, REGIONS_CHANNEL } from './services/map/regions';
import { checkMediaStore } from './services/media/check-store';
import { pairWithStore } from './services/media/pair-store';
import { startWorkers } from './workers/start-workers';

export interface StartOptions extends ModeOptions {
  /** With `memory`: a dump of a database to start from. */
  snapshot?: Blob;
  /** For a command that only borrows the database: jobs wait for the next real start. */
  workers?: false;
  /** With `demo`: a PBF to import in place of the generated map. */
  map?: string;
  /** Hears how the import of the demo's map is going. */
  report?: ReportProgress;
}

export interface RunningServer extends ServerContext {
  url: string;
  /** Finishes requests and jobs in flight, then closes the database. */
  close(): Promise<void>;
}

export async function startServer(
  env: Environment,
  options: StartOptions = {},
): Promise<RunningServer> {
  const settings = readSettings(env, options);
  const log = createLogger(settings);

  const http = await listen(settings);
  const opened: (() => void | Promise<void>)[] = [];
  let sockets: Sockets | undefined;
  async function closeAll(): Promise<void> {
    sockets?.dropAll();
    await http.close();
    for (const close of opened.reverse()) {
      try {
        await close();
      } catch (err) {
        log.error({ err }, 'closing failed');
      }
    }
  }

  try {
    if (usesEmbeddedFolder(settings)) opened.push(await lockDataFolder(settings.dataDir));
    await checkMediaStore(settings);
    opened.push(keepSweepingUploads(settings));
    const publicUrl = settings.publicUrl ?? http.url;
    const basemap = await openBasemap(settings);
    opened.push(() => basemap.close());
    const regions = followRegions(settings, basemap, log);

    const driver = await openDriver(settings, log, options.snapshot);
    opened.push(() => driver.close());
    const context = await withSetupLock(driver, async () => {
      // Under the lock, or servers that start together on one folder would each make their own.
      const signingKey = loadSigningKey(settings);
      const config = { ...settings, publicUrl, basemap, regions, signingKey };
      await migrate(driver);
      const doubt = !settings.memory && (await pairWithStore(driver, settings));
      if (doubt) log.warn(doubt);
      const jobs = await openJobQueue(driver, log);
      opened.push(jobs.stop);

      const db = createDatabase(driver, jobs);
      const peers = createPeers(settings.databaseUrl, db, log);
      opened.push(peers.close);
      const shared = { config, log, db, peers, live: createLiveHub(db, log, publicUrl) };
      if (options.workers !== false) await startWorkers(shared, jobs);
      return shared;
    });
    const refreshRegions = () =>
      void regions.refresh(context.db).catch((err) => log.error({ err }, 'the maps did not load'));
    opened.push(() => regions.close());
    opened.push(await driver.listen(REGIONS_CHANNEL, refreshRegions, refreshRegions));
    await regions.refresh(context.db);
    sockets = openSockets(context, http.server);
    opened.push(await driver.listen('sockets', sockets.obey, sockets.startOver));
    opened.push(() => context.live.close());
    await context.live.open(sockets.emit);
    if (settings.demo) {
      await ensureDemoMap(context, options.map, options.report);
      await seedDemo(context.db);
      opened.push(await startDemoRides(context));
    }
    http.serve(createApp(context));

    let closing: Promise<void> | undefined;
    return { ...context, url: http.url, close: () => (closing ??= closeAll()) };
  } catch (error) {
    await closeAll();
    throw error;
  }
}
