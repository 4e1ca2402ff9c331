import { sparingBackups } from '../backup/hold';
import type { ServerContext } from '../context';
import type { JobName, JobQueue, JobRunner } from '../db/jobs';
import { recheckPurchases } from '../services/billing/play-upkeep';
import { resumeReminders, sendReminders } from '../services/getaways/reminders';
import { resumePurges } from '../services/identity/deletion.service';
import { createMailer } from '../services/mailer';
import { mediaStore } from '../services/media/media-store';
import { dropUnusedFiles } from '../services/media/photo-files';
import { redrawTrips, resumeRedrawing } from '../services/privacy/redraw';
import { countRides, resumeCounting } from '../services/sections/ride-counts';
import { resumeTransfers } from '../services/transfer/upkeep';
import { mailConfirmation, mailPasswordReset } from './account-mail.worker';
import { packExport } from './export.worker';
import { importUpload } from './import.worker';
import { prune } from './prune.worker';
import { purgeAccounts } from './purge.worker';
import { unlessQueued } from './unless-queued';

type Workers = { [Name in JobName]: JobRunner<Name> };

export async function startWorkers(context: ServerContext, queue: JobQueue): Promise<void> {
  const send = createMailer(context.config);
  const workers: Workers = {
    importUpload: ({ importId }, stopping) => importUpload(context, importId, stopping),
    packExport: ({ exportId }, stopping) => packExport(context, exportId, stopping),
    mailConfirmation: ({ riderId }) => mailConfirmation(context, send, riderId),
    mailPasswordReset: ({ email }) => mailPasswordReset(context, send, email),
    async removeMedia({ keys }) {
      for (const key of keys) await mediaStore(context.config).remove(key);
    },
    dropPhotoFiles: ({ fileIds }) => dropUnusedFiles(context, fileIds),
    purgeAccounts: (_data, stopping) => purgeAccounts(context, stopping),
    redrawTrips: ({ ownerId }, stopping) => redrawTrips(context.db, ownerId, stopping),
    countRides: (_data, stopping) => countRides(context.db, stopping),
    remindOfGetaways: (_data, stopping) => sendReminders(context.db, stopping),
    recheckPurchases: (_data, stopping) => recheckPurchases(context, stopping),
    prune: () => prune(context),
  };

  const start = <Name extends JobName>(name: Name) =>
    queue.work(name, sparingBackups(context, name, workers[name]));
  for (const name of Object.keys(workers) as JobName[]) await start(name);
  await resumeTransfers(unlessQueued(context.db));
  // These take whatever is left to do, so a second of a kind repeats nothing.
  await resumePurges(context.db);
  await resumeRedrawing(context.db);
  await resumeCounting(context.db);
  await resumeReminders(context.db);
  await queue.schedule('recheckPurchases', '43 * * * *');
  await queue.schedule('prune', '17 3 * * *');
}
