import { stat } from 'node:fs/promises';
import { Command } from 'commander';
import { readSettings } from '../config/settings';
import { errorCode, StartupError } from '../errors';

const DISK_PROBLEMS: Record<string, string> = {
  ENOENT: 'there is no such file or folder',
  ENOTDIR: 'there is no such file or folder',
  EISDIR: 'it is a folder',
  EACCES: 'permission is denied',
  EROFS: 'the disk is read-only',
  ENOSPC: 'the disk is full',
  EDQUOT: 'the disk quota is used up',
};

/** Whether the disk, the database or the store fails, a nightly job's log gets one line. */
const failedTo = (what: string) => (error: unknown) => {
  if (error instanceof StartupError || !(error instanceof Error)) throw error;
  const reason = DISK_PROBLEMS[errorCode(error) ?? ''] ?? error.message.replace(/\.$/, '');
  throw new StartupError(`Cannot ${what}: ${reason}.`);
};

const warn = (line: string) => console.error(line);

async function backUpTo(file: string): Promise<void> {
  const settings = readSettings(process.env);
  const { backUp } = await import('../backup/back-up');
  const stopping = new AbortController();
  const stop = () => stopping.abort(new StartupError('Stopped. No backup was written.'));
  process.on('SIGINT', stop).on('SIGTERM', stop);
  await backUp(settings, file, { warn, signal: stopping.signal }).catch(
    failedTo(`back up to ${file}`),
  );
  const megabytes = ((await stat(file)).size / 1e6).toFixed(1);
  console.log(`Backed up to ${file}: ${megabytes} MB in ${process.uptime().toFixed(1)} s.`);
}

function aboutSignIns(keepSignIns: boolean, hasSameKey: boolean): string {
  if (!keepSignIns) return 'Riders sign in again, and their phones then send what it lacks.';
  if (hasSameKey) return 'Riders stay signed in.';
  return "Riders sign in again, unless this server gets the old one's TOKEN_SECRET or signing-key file.";
}

async function restoreFrom(file: string, { keepSignIns = false }): Promise<void> {
  const settings = readSettings(process.env);
  const { restore } = await import('../backup/restore');
  const { takenAt, hasSameKey } = await restore(settings, file, { warn, keepSignIns }).catch(
    failedTo(`restore ${file}`),
  );
  console.log(`Restored the backup of ${takenAt}. ${aboutSignIns(keepSignIns, hasSameKey)}`);
}

export const backupCommands = [
  new Command('backup')
    .description('write the database, media and imported maps to one file, while serving or not')
    .summary('write the database, media and maps to one file')
    .argument('<file>', 'where to write it; an earlier backup there is replaced')
    .action(backUpTo),
  new Command('restore')
    .description(
      'load a backup into a server that is stopped and has no riders, on either database and either media store',
    )
    .summary('load a backup into a new server')
    .argument('<file>', 'a file that "backup" wrote, in this release or an earlier one')
    .option(
      '--keep-sign-ins',
      'for a move: nobody has used the old server since the backup, so sign-ins and links stand',
    )
    .action(restoreFrom),
];
