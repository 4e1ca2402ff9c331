#!/usr/bin/env node
import { Command, Help } from 'commander';
import { backupCommands } from './cli/backup.commands';
import { mapCommand } from './cli/map.command';
import { mediaCommand } from './cli/media.command';
import { officeCommands } from './cli/office.commands';
import { serveCommand } from './cli/serve.command';
import { statsCommand } from './cli/stats.command';
import { VERSION } from './config/version';
import { StartupError } from './errors';

const AFTER_HELP = `
With no command, it serves. Settings are environment variables (see
docs/hosting.md): give every command the server's DATA_DIR and DATABASE_URL.`;

const program = new Command('moto-social')
  .description('The Motorcycle Route Social server and its tools')
  .version(VERSION)
  .addHelpText('after', AFTER_HELP)
  .commandsGroup('Hosting:')
  .addCommand(serveCommand, { isDefault: true });
for (const command of [mapCommand, ...backupCommands, mediaCommand]) program.addCommand(command);
program.commandsGroup('Back office:');
for (const command of officeCommands) program.addCommand(command);
program.commandsGroup('Tools:').addCommand(statsCommand).helpCommand(true);
// A group of commands is listed with its members: "map import|list|remove".
program.configureHelp({
  subcommandTerm: (command) =>
    command.commands.length > 0
      ? `${command.name()} ${command.commands.map((member) => member.name()).join('|')}`
      : Help.prototype.subcommandTerm(command),
});

try {
  await program.parseAsync();
} catch (error) {
  if (!(error instanceof StartupError)) throw error;
  program.error(error.message);
}
