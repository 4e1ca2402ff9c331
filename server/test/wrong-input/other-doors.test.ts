import { socketContracts } from '@moto/core/schemas/socket.schemas';
import sql from 'sql-template-tag';
import { afterAll, beforeAll, expect, onTestFinished, test } from 'vitest';
import { openAdminApi } from '../../src/cli/admin-api';
import { regionContracts } from '../../src/cli/region-contracts';
import { createRider, type TestRider } from '../support/api';
import { beatOf, goLive, posOf } from '../support/live';
import { linkTo } from '../support/office';
import { makeRide, putChunks, uploadRide } from '../support/rides';
import { connectSocket } from '../support/sockets';
import { suiteServer } from '../support/suite-server';
import { requestSpoilsOf } from './requests';
import { faultIn, send } from './send';
import { SOME_ID, spoilsOf, withDepth } from './spoil';

const server = suiteServer();
let rider: TestRider, session, foreignIds: string[], admin;

beforeAll(async () => {
  const other = await createRider(server);
  rider = await createRider(server);
  session = await goLive(server, rider);
  foreignIds = [other.id, (await goLive(server, other)).id];
  admin = await openAdminApi(server);
});
afterAll(() => admin.close());

const VALID = { pos: () => posOf(session), beat: () => beatOf(session, 'paused') };

test.for(Object.entries(socketContracts))('the socket message %s', async ([type, schema]) => {
  const app = await connectSocket(server, rider.token);
  onTestFinished(() => void app.socket.close());
  const valid = VALID[type] ?? (() => ({ type }));
  for (const spoil of spoilsOf(schema, foreignIds)) {
    const json = withDepth(JSON.stringify(spoil(valid()) ?? null), 1000);
    if (Buffer.byteLength(json) > 4000) continue;
    const answer = await app.send(JSON.parse(json));
    if ('error' in answer) expect(faultIn(answer), json).toBeUndefined();
  }
  expect(await app.send(valid())).not.toHaveProperty('error');
});

test('a refused message is told its field', async () => {
  const app = await connectSocket(server, rider.token);
  expect(await app.send(posOf(session, { lat: 91 }))).toMatchObject({
    error: { message: 'The latitude must be at most 90.' },
  });
  app.socket.close();
});

test('a message of 4 kB is answered, and one byte more closes the socket', async () => {
  const app = await connectSocket(server, rider.token);
  const ofSize = (bytes: number) => {
    const frame = '420["message",{"type":"probe","note":""}]';
    return { type: 'probe', note: 'x'.repeat(bytes - frame.length) };
  };
  expect(await app.send(ofSize(4096))).toEqual({});
  app.socket.emit('message', ofSize(4097), () => undefined);
  await app.closed;
});

test('no frame and no greeting stops the server', async () => {
  const binary = '51-["message",{"_placeholder":true,"num":"length"}]';
  const frames = ['2', '2{}', '2[{"toString":1}]', '2["error"]', '2["disconnect"]', '2[7]', binary];
  for (const frame of [...frames, '3', '39[]', '0/other,', '0null', '9', '', Buffer.of(0, 255)]) {
    const { socket } = await connectSocket(server, rider.token);
    socket.io.engine.write(frame);
    await socket.emitWithAck('message', { type: 'probe' }).catch(() => 'It was closed.');
    socket.close();
  }
  for (const token of [null, 7, {}, [rider.token], 'a\0b', '\ud83c', `${rider.token}\0`]) {
    expect((await connectSocket(server, token)).refusal).toBe('signedOut');
  }
});

test('a JSON body of 1 MB is read, and one byte more is told the limit', async () => {
  const ofSize = (bytes: number) => ({ body: Buffer.from('{"name":"Alps"}'.padEnd(bytes)) });
  expect((await rider.call('createFolder', ofSize(1e6))).status).toBe(201);
  expect((await rider.call('createFolder', ofSize(1e6 + 1))).error.message).toContain('1 MB');
});

test('an account takes rides up to 20 GB, and is then told the limit', async () => {
  const collector = await createRider(server);
  const fill = (bytes: number) =>
    server.db.query(sql`UPDATE users SET storage_bytes = ${bytes} WHERE id = ${collector.id}`);
  await fill(20e9 - 1e6);
  expect(await putChunks(collector, makeRide())).not.toHaveProperty('error');
  await fill(20e9);
  expect((await putChunks(collector, makeRide())).error.message).toContain('20 GB');
});

test('the share page and the other pages', async () => {
  const { token } = await linkTo(
    rider,
    await uploadRide(rider, undefined, { visibility: 'friends' }),
  );
  const odd = ['%00', '%ED%A0%BC', '%', '%2F..%2F', "'%22%3C", 'x'.repeat(5000), '__proto__'];
  const pages = ['/s/*', '/s/*/preview.png', '/*', '/.well-known/*', '/api-docs/*', '/api/*'];
  for (const text of odd) {
    for (const page of pages) {
      const answer = await fetch(server.url + page.replace('*', text));
      await answer.arrayBuffer();
      // With no web app built, its pages say so with a 503.
      expect([500, 429], page + text).not.toContain(answer.status);
      if (page.startsWith('/s/')) expect(answer.status, page + text).toBe(404);
    }
    const answer = await fetch(`${server.url}/s/${token}?units=${text}&units[${text}]=mi`);
    expect(await answer.text()).toContain('Stelvio');
  }
});

test.for(['installRegion', 'removeRegion'])("the operator's %s", async (name) => {
  const contract = regionContracts[name];
  const valid = { query: { name: 'alps' }, body: { name: 'alps', folder: SOME_ID } };
  const { port, key } = admin.address;
  for (const spoil of requestSpoilsOf(contract, [])) {
    const input = spoil(valid);
    const { status, text } = await send(`http://127.0.0.1:${port}`, contract, input, key);
    expect.soft(status, JSON.stringify(input).slice(0, 200) + text).toBeLessThan(500);
  }
});
