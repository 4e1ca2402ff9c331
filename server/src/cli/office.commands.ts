import { mkdir, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { reportOutcome, role } from '@moto/core/schemas/office.schemas';
import { reportedType } from '@moto/core/schemas/report.schemas';
import { Argument, Command } from 'commander';
import { errorCode, StartupError } from '../errors';
import { inBackOffice } from './admin-client';
import { postCommand } from './post.command';
import { print, printPages } from './print';

const reportCommand = new Command('report').description('work through what riders have reported');

reportCommand
  .command('list')
  .description('list the open reports, newest first')
  .option('--resolved', 'list the resolved ones')
  .action(({ resolved }: { resolved?: true }) => {
    const state = resolved ? 'resolved' : 'open';
    return inBackOffice((ask) =>
      printPages((page) => ask('listReports', { query: { ...page, state } })),
    );
  });

async function savePhoto(folder: string, id: string, jpeg: Uint8Array): Promise<void> {
  try {
    await mkdir(folder, { recursive: true });
    await writeFile(join(folder, `${id}.jpg`), jpeg);
  } catch (error) {
    throw new StartupError(`Cannot write to ${folder} (${errorCode(error)}).`);
  }
}

reportCommand
  .command('show <id>')
  .description('show a report and what was reported')
  .option('--photos <folder>', 'save its photos there')
  .action((id: string, { photos }: { photos?: string }) =>
    inBackOffice(async (ask) => {
      const report = await ask('getReport', { params: { id } });
      print(report);
      if (!photos) return;
      for (const photoId of report.photoIds) {
        // Its owner may have deleted one since.
        const jpeg = await ask('getReportedPhoto', { params: { id, photoId } }).catch(
          (error: Error) => console.error(`${photoId}: ${error.message}`),
        );
        if (jpeg) await savePhoto(photos, photoId, jpeg);
      }
    }),
  );

reportCommand
  .command('resolve <id>')
  .description('dismiss it, remove what was reported, or suspend its rider')
  .addArgument(new Argument('<outcome>').choices(reportOutcome.options))
  .action((id: string, outcome: string) =>
    inBackOffice(async (ask) =>
      print(await ask('resolveReport', { params: { id }, body: { outcome } })),
    ),
  );

const removeCommand = new Command('remove')
  .description("delete something, or clear a rider's name, bio and picture")
  .addArgument(new Argument('<type>').choices(reportedType.options))
  .argument('<id>')
  .action((type: string, id: string) =>
    inBackOffice((ask) => ask('removeContent', { params: { type, id } })),
  );

const accountCommand = new Command('account')
  .summary("change an account's standing, role or tier")
  .description(
    'suspend, restore, or give a role or the paid tier to an account, named by its e-mail address or id',
  );

const changeAccount = (account: string, body: object) =>
  inBackOffice(async (ask) => {
    const { id } = await ask('findAccount', { body: { account } });
    print(await ask('changeAccount', { params: { id }, body }));
  });

accountCommand
  .command('suspend <account>')
  .description('hide it from everyone and end its sign-ins')
  .action((account: string) => changeAccount(account, { status: 'suspended' }));

accountCommand
  .command('restore <account>')
  .description('lift a suspension')
  .action((account: string) => changeAccount(account, { status: 'active' }));

accountCommand
  .command('role <account>')
  .description('make it an editor, staff, or a plain rider again')
  .addArgument(new Argument('<role>').choices(role.options))
  .action((account: string, given: string) => changeAccount(account, { role: given }));

accountCommand
  .command('grant <account> <days>')
  .description('give it the paid tier for that many days from now; 0 takes the gift back')
  .action((account: string, days: string) =>
    changeAccount(account, { grantDays: /^\d+$/.test(days) ? Number(days) : days }),
  );

export const officeCommands = [reportCommand, removeCommand, accountCommand, postCommand];
