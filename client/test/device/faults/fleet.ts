import { execFileSync, spawn } from 'node:child_process';
import { once } from 'node:events';
import { mkdtempSync, rmSync } from 'node:fs';
import { connect, createServer, type AddressInfo } from 'node:net';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { pipeline } from 'node:stream';
import { onTestFinished } from 'vitest';
import { buildServer } from '../../../../scripts/lib/build.mjs';
import { fromRoot } from '../../../../scripts/lib/shell.mjs';
import type { Ledger } from './ledger';

/** Processes of the built command on one data folder, behind a balancer that outlives them. */
export async function startFleet(ledger: Ledger, names: string[], databaseUrl?: string) {
  await buildServer();
  const dataDir = mkdtempSync(join(tmpdir(), 'moto-drill-'));

  let turn = 0;
  const balancer = createServer((caller) => {
    const serving = servers.filter(({ url }) => url);
    if (serving.length === 0) return void caller.destroy();
    const server = serving[turn++ % serving.length];
    const line = connect({
      port: Number(new URL(server.url).port),
      host: '127.0.0.1',
      noDelay: true,
    });
    line.on('data', (bytes) => {
      if (!server.onCreated || bytes.toString('latin1', 0, 12) !== 'HTTP/1.1 201') return;
      caller.destroy();
      server.onCreated();
    });
    pipeline(caller.setNoDelay(), line, caller, () => caller.destroy());
  });
  await once(balancer.listen(0, '127.0.0.1'), 'listening');
  const url = `http://127.0.0.1:${(balancer.address() as AddressInfo).port}`;
  const env = {
    PORT: '0',
    PUBLIC_URL: url,
    DATA_DIR: dataDir,
    TOKEN_SECRET: 'a secret that is only for this drill',
    RATE_LIMIT_FACTOR: '100000',
  };

  function slot(name: string) {
    let child;
    let exited: Promise<unknown> | undefined;
    const server = {
      name,
      /** Empty unless it is serving. */
      url: '',
      /** While it is set, an answer that says "created" goes to it and not to its rider. */
      onCreated: undefined as (() => void) | undefined,
      start() {
        const database = databaseUrl && { DATABASE_URL: `${databaseUrl}?application_name=${name}` };
        const own = spawn(process.execPath, [fromRoot('dist/main.js')], {
          env: { ...env, ...database },
        });
        let output = '';
        for (const stream of [own.stdout, own.stderr]) {
          stream.on('data', (text) => {
            output += text;
            if (!own.killed) server.url ||= /running at (http:\S+)\n/.exec(output)?.[1] ?? '';
          });
        }
        child = own;
        exited = once(own, 'close').then(() => {
          if (!own.killed) ledger.surprise(`${name} ended by itself: ${output.slice(-2000)}`);
        });
      },
      ready: () => ledger.until(`${name} served`, () => server.url),
      async kill() {
        server.url = '';
        server.onCreated = undefined;
        child?.kill('SIGKILL');
        await exited;
      },
      /** The kernel then cuts every write to a file short at this size, as a full disk would. */
      limitFiles: (bytes: number | 'unlimited') =>
        execFileSync('prlimit', [`--pid=${child.pid}`, `--fsize=${bytes}:`]),
    };
    return server;
  }

  const servers = names.map(slot);
  const fleet = { url, dataDir, env, servers };
  onTestFinished(async () => {
    await Promise.all(servers.map((server) => server.kill()));
    balancer.close();
    rmSync(dataDir, { recursive: true, force: true });
  });
  for (const server of servers) server.start();
  for (const server of servers) await server.ready();
  return fleet;
}
export type Fleet = Awaited<ReturnType<typeof startFleet>>;
