import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { expect, onTestFinished, test } from 'vitest';
import { startServer } from '../src/start-server';
import { apiAt } from './support/api';
import { importDemoMap } from './support/maps';
import { paidRider, partOf, planFor } from './support/packs';
import { createPostgresDatabase, postgresUrl } from './support/test-database';

test(
  'a download goes on, byte for byte, on a server that starts later',
  { timeout: 120_000 },
  async () => {
    const DATA_DIR = await mkdtemp(join(tmpdir(), 'moto-social-'));
    const postgres = postgresUrl ? await createPostgresDatabase() : undefined;
    const env = { PORT: '0', DATA_DIR, DATABASE_URL: postgres?.url, LOG_LEVEL: 'error' };
    let server = await startServer(env);
    onTestFinished(async () => {
      await server.close();
      await postgres?.drop();
      await rm(DATA_DIR, { recursive: true });
    });
    await importDemoMap(server);
    const rider = await paidRider(server);
    const plan = await planFor(rider, { minLat: 42.5, minLon: 1.5, maxLat: 42.6, maxLon: 1.65 });
    const allFrom = (caller) =>
      Promise.all(Array.from({ length: plan.parts }, (_, part) => partOf(caller, plan, part)));
    const before = Buffer.concat(await allFrom(rider));

    await server.close();
    server = await startServer(env);
    const after = Buffer.concat(await allFrom(apiAt(server.url, rider.token)));
    expect(after.equals(before)).toBe(true);
  },
);
