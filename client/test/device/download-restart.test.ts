import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { expect, onTestFinished, test } from 'vitest';
import { request } from '@/api/request';
import { startServer } from '../../../server/src/start-server';
import { importOsm } from '../../../server/test/support/maps';
import { makePaid } from '../../../server/test/support/paid';
import { downloadingPhone } from './support/download-rig';

test('a download carries on where it was after the server has restarted', async () => {
  const folder = await mkdtemp(join(tmpdir(), 'moto-social-'));
  const start = () =>
    startServer({ PORT: '0', DATA_DIR: folder, LOG_LEVEL: 'error' }, { workers: false });
  let server = await start();
  onTestFinished(() => server.close().then(() => rm(folder, { recursive: true })));
  const nodes = [1, 2, 3].map((id) => ({ id, lat: 30.15, lon: -39.87 + id / 100 }));
  const ways = [{ id: 1, refs: [1, 2, 3], tags: { highway: 'primary' } }];
  await importOsm(server, { nodes, ways, relations: [] });
  const { token, user } = await request({ serverUrl: server.url, token: null }, 'register', {
    body: { email: 'hairpin@example.com', password: 'twisty roads ahead', displayName: 'hairpin' },
  });
  await makePaid(server, user);
  const box = { minLat: 30.1, minLon: -39.9, maxLat: 30.2, maxLon: -39.8 };
  const plan = await request({ serverUrl: server.url, token }, 'planPack', { body: { box } });

  const phone = await downloadingPhone(server.url, token);
  phone.link.fate = async () => {
    if (phone.partsAsked().includes(1)) await server.close();
    return 'pass' as const;
  };
  const app = await phone.launch();
  await app.add('Island', plan);
  await app.resume();
  expect(phone.regions).toMatchObject([{ state: 'queued', progress: 1 / plan.parts }]);

  server = await start();
  phone.history.length = 0;
  await (await phone.launch({ url: server.url })).resume();
  expect(phone.regions).toMatchObject([{ state: 'ready' }]);
  expect(phone.history.flat().map(({ progress }) => progress)).not.toContain(0);
}, 180_000);
