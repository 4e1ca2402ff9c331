import { Command } from 'commander';
import { readSettings } from '../config/settings';

export const mediaCommand = new Command('media').description(
  'pair the database with its media store',
);

mediaCommand
  .command('claim')
  .description(
    'make this folder or bucket the media store of this database, and of no other. It copies nothing: use it after the old store or database is gone for good',
  )
  .action(async () => {
    const { claimMedia } = await import('../backup/claim-media');
    console.log(await claimMedia(readSettings(process.env)));
  });
