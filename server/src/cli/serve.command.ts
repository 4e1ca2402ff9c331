import { Command } from 'commander';
import type { Config, ModeOptions } from '../config/settings';
import { StartupError } from '../errors';
import { printProgress } from '../map-import/progress';

const LOOPBACK_HOST = /^(localhost|127\.[\d.]+|::1)$/;

function notices({ host, publicUrl, smtpUrl, memory, dataDir }: Config): string[] {
  return [
    memory && 'The database is in memory: everything is gone when the server stops.',
    !smtpUrl && `SMTP_URL is not set, so mail is written to the "mail" folder in ${dataDir}.`,
    !LOOPBACK_HOST.test(host) &&
      publicUrl.startsWith('http:') &&
      'Other devices reach this server over plain HTTP: passwords travel unencrypted, browsers give the app no position or storage, and Android release builds refuse it. Put HTTPS in front and set PUBLIC_URL.',
  ].filter((notice) => notice !== false);
}

async function serve(mode: ModeOptions & { map?: string }): Promise<void> {
  if (mode.map && !mode.demo) {
    throw new StartupError(
      '--map is for the demo. Give a real server its roads with "map import".',
    );
  }
  // Loaded here so that the other commands start quickly.
  const { startWithAdminApi } = await import('./admin-api');
  const progress = printProgress(process.stdout);
  const starting = startWithAdminApi(process.env, { ...mode, report: progress.report });

  // Set before the start has finished, and kept: npm passes on a Ctrl-C that we also get directly.
  const stop = () => {
    // A large map would keep us for minutes, and its import is safe to cut short.
    if (progress.isBuilding()) process.exit(0);
    void starting.then((server) => server.close()).then(() => process.exit(0));
  };
  process.on('SIGINT', stop).on('SIGTERM', stop);

  const { config, log, url } = await starting.finally(progress.stop);
  // pg-boss does not await marking a job as done, so a database outage would otherwise end us.
  process.on('unhandledRejection', (err) => log.error({ err }, 'background work failed'));
  if (!config.memory) void (await import('../services/map/world-thread')).prepareWorld(log);

  const ready = `Motorcycle Route Social is running at ${url}`;
  if (config.production) {
    for (const notice of notices(config)) log.warn(notice);
    log.info(ready);
  } else {
    console.log([ready, ...notices(config)].join('\n'));
  }
}

export const serveCommand = new Command('serve')
  .description('serve the API and the web app')
  .option('--memory', 'keep the database in memory, as a stand-in for tests')
  .option('--demo', 'run the demo, in its own data folder')
  .option('--map <file>', 'with --demo: use this OpenStreetMap PBF, not the generated map')
  .action(serve);
