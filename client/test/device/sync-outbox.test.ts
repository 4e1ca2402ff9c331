import { randomUUID } from 'node:crypto';
import { describe, expect, test } from 'vitest';
import { queueWrite } from '@/store/records/outbox';
import { dismissOperation } from '@/store/records/record-writes';
import { retryProblem } from '@/store/records/unsent';
import { MAX_SERVER_ERRORS } from '@/sync/failures';
import { setUpWorld } from './support/sync-world';

const world = setUpWorld();

describe('lost answers', () => {
  test.each(['POST /trips', 'PUT /recordings/:id/chunks'])(
    'to %s leave one trip',
    async (route) => {
      const { rider, a } = await world.riderWithPhones();
      const { id, distanceM } = await a.ride();
      a.link.on(route, 'dropAnswer', 1);
      await a.sync(2);
      expect(await rider.trips()).toMatchObject([{ id, distanceM, trackReady: true }]);
      expect(await a.trips()).toMatchObject([{ id, distanceM, trackReady: true }]);
      expect((await a.unsent()).labels).toEqual([]);
    },
  );

  test('to an edit do not undo a later edit from another phone', async () => {
    const { a, b } = await world.riderWithPhones();
    const { id } = await a.ride();
    await a.sync();
    await a.edit(id, { title: 'First' });
    a.link.on('PATCH /trips/:id', 'dropAnswer', 1);
    for (const phone of [a, b]) await phone.sync();
    await b.edit(id, { title: 'Second' });
    for (const phone of [b, a]) await phone.sync();
    expect(await a.trip(id)).toMatchObject({ title: 'Second', notes: null });
    expect(await a.trips()).toMatchObject([{ title: 'Second' }]);
  });

  test('to a ride that is then deleted leave nothing on the server', async () => {
    const { rider, a } = await world.riderWithPhones();
    const { id } = await a.ride();
    a.link.on('POST /trips', 'dropAnswer', 1);
    await a.sync();
    await a.remove('trip', id);
    await a.sync();
    expect(await rider.trips()).toEqual([]);
    expect(await a.trips()).toEqual([]);
  });
});

describe('retries', () => {
  test.each([
    ['no network', 'POST /trips', 'dropRequest'],
    ['a rate limit', 'POST /trips', 429],
    ['a database outage', 'POST /trips', 503],
    ['a full disk', 'POST /trips', 507],
    ['a server that is down altogether', 'GET /sync', 500],
  ] as const)('%s never sets a write aside', async (_, route, fate) => {
    const { rider, a } = await world.riderWithPhones();
    await a.ride();
    a.link.on(route, fate);
    await a.sync(4 * MAX_SERVER_ERRORS);
    expect(await a.unsent()).toMatchObject({ waiting: 1, problems: [] });
    a.link.mend();
    await a.sync();
    expect(await rider.trips()).toHaveLength(1);
  });

  test('a write that keeps getting a server error holds the line, then steps aside', async () => {
    const { rider, a } = await world.riderWithPhones();
    await a.addBike();
    await a.ride();
    a.link.on('POST /bikes', 500);
    await a.sync(MAX_SERVER_ERRORS - 1);
    expect(await rider.trips()).toEqual([]);
    await a.sync();
    expect(await rider.trips()).toHaveLength(1);
    expect((await a.unsent()).problems).toMatchObject([{ message: 'Answered 500.' }]);
  });
});

describe('refusals', () => {
  async function refusedBike() {
    const { rider, a } = await world.riderWithPhones();
    const bikeId = await a.addBike();
    const onBike = await a.ride({ bikeId });
    await a.edit(onBike.id, { title: 'Renamed' });
    const unrelated = await a.ride();
    a.link.on('POST /bikes', 422, 1);
    await a.sync();
    const { problems } = await a.unsent();
    return { rider, a, bikeId, onBike, unrelated, problems };
  }

  test("any queued route shows the server's own message", async () => {
    const { a } = await world.riderWithPhones();
    await a.run(queueWrite, {
      route: 'createFolder',
      input: { body: { name: '' } },
      about: `draft:${randomUUID()}`,
      label: 'A folder',
    });
    await a.sync();
    expect((await a.unsent()).problems).toMatchObject([
      { label: 'A folder', message: expect.stringContaining('Folder name is required.') },
    ]);
    expect(a.settlements).toMatchObject([{ outcome: 'setAside' }]);
  });

  test('set a write aside with its dependants, block nothing else, and can be retried', async () => {
    const { rider, a, bikeId, onBike, unrelated, problems } = await refusedBike();
    expect(problems).toMatchObject([{ kind: 'newRecord', dependants: 2 }]);
    expect(await rider.trips()).toMatchObject([{ id: unrelated.id, trackReady: true }]);
    expect(await a.trips()).toHaveLength(2);
    expect((await a.unsent()).waiting).toBe(0);

    await a.run(retryProblem, problems[0]);
    await a.sync();
    expect(await rider.api('getTrip', { params: { id: onBike.id } })).toMatchObject({
      bikeId,
      title: 'Renamed',
      trackReady: true,
    });
  });

  test('dismissing a refused bike lets its ride go on without it', async () => {
    const { rider, a, onBike, problems } = await refusedBike();
    await a.run(dismissOperation, problems[0].id);
    await a.sync();
    expect(await a.bikes()).toEqual([]);
    expect(await rider.api('getTrip', { params: { id: onBike.id } })).toMatchObject({
      bikeId: null,
      title: 'Renamed',
    });
    expect(await a.unsent()).toEqual({ labels: [], waiting: 0, problems: [] });
  });

  test('a refused edit stays until dismissed, and yields to a later one of the same field', async () => {
    const { rider, a } = await world.riderWithPhones();
    const { id } = await a.ride({ visibility: 'friends' });
    await a.sync();
    await a.edit(id, { title: 'Refused', visibility: 'public' });
    a.link.on('PATCH /trips/:id', 422, 1);
    await a.sync();
    await a.edit(id, { visibility: 'private' });
    await a.sync(2);
    expect(await rider.trips()).toMatchObject([{ title: 'Over the pass', visibility: 'private' }]);
    expect(await a.trips()).toMatchObject([{ title: 'Refused', visibility: 'private' }]);

    await a.run(dismissOperation, (await a.unsent()).problems[0].id);
    expect(await a.trips()).toMatchObject([{ title: 'Over the pass', visibility: 'private' }]);
  });
});
