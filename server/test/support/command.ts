import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { fileURLToPath } from 'node:url';
import { afterAll, vi } from 'vitest';
import type { Environment } from '../../src/config/settings';

const MAIN = fileURLToPath(new URL('../../src/main.ts', import.meta.url));
export const FROM_SOURCE = ['--import', 'tsx', MAIN];

/** Starts Node with `args` and nothing but `env`, and gathers what it prints. */
export function launchCommand(args: string[], env: Environment) {
  const child = spawn(process.execPath, args, { env });
  const run = {
    child,
    /** Both streams. */
    output: '',
    errors: '',
    exited: once(child, 'close').then(([code]) => code as number | null),
    /** Where the server listens, once it says so. */
    url: (): Promise<string> =>
      vi.waitUntil(() => {
        const url = /running at (http:[^\s"]+)/.exec(run.output)?.[1];
        if (!url && child.exitCode !== null) throw new Error(run.output);
        return url;
      }, 100_000),
  };
  for (const stream of [child.stdout, child.stderr])
    stream.on('data', (text) => (run.output += text));
  child.stderr.on('data', (text) => (run.errors += text));
  return run;
}

/** Runs the command from its source. What still runs when the file's tests end is killed. */
export function commandLauncher(defaults: Environment) {
  const runs: ReturnType<typeof launchCommand>[] = [];
  afterAll(async () => {
    for (const { child } of runs) child.kill('SIGKILL');
    await Promise.all(runs.map(({ exited }) => exited));
  });
  return (env: Environment, args: string[] = []) => {
    const run = launchCommand([...FROM_SOURCE, ...args], {
      PATH: process.env.PATH,
      PORT: '0',
      ...defaults,
      ...env,
    });
    runs.push(run);
    return run;
  };
}
