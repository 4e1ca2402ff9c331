// Installs the project outside the checkout, from `npm pack` and from a git URL, and records a ride
// through each command.
import { mkdirSync, mkdtempSync, readdirSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { pathToFileURL } from 'node:url';
import { npm, root, run, say, tool } from './lib/shell.mjs';

const scratch = mkdtempSync(path.join(tmpdir(), 'moto-package-'));
process.on('exit', () => rmSync(scratch, { recursive: true, force: true }));

function newFolder(name) {
  const folder = path.join(scratch, name);
  mkdirSync(folder);
  return folder;
}

function packedArchive() {
  const folder = newFolder('archive');
  npm(['pack', '--loglevel=error', '--pack-destination', folder]);
  return path.join(folder, readdirSync(folder)[0]);
}

/** A repository of the files as they are now, so that uncommitted work is checked too. */
function gitUrl() {
  const repository = newFolder('moto-social.git');
  const git = (...args) => run('git', ['--git-dir', repository, '--work-tree', root, ...args]);
  const author = ['-c', 'user.name=check', '-c', 'user.email=check@example.com'];
  run('git', ['init', '--quiet', '--bare', repository]);
  git('add', '--all');
  git(...author, 'commit', '--quiet', '--no-verify', '--no-gpg-sign', '--message', 'Snapshot');
  return `git+${pathToFileURL(repository).href}`;
}

for (const [name, source] of Object.entries({ package: packedArchive, git: gitUrl })) {
  say(`Installing from: ${name}`);
  const folder = newFolder(name);
  writeFileSync(path.join(folder, 'package.json'), '{}');
  npm(['install', '--loglevel=error', '--no-audit', '--no-fund', source()], { cwd: folder });
  tool('@playwright/test', 'playwright', ['test', '--grep', 'acceptance 2:'], {
    env: { MOTO_COMMAND: path.join(folder, 'node_modules/.bin/moto-social') },
  });
}
