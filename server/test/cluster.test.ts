import { afterAll, beforeAll, describe, expect, test } from 'vitest';
import { apiAt, createRider, PASSWORD } from './support/api';
import { say } from './support/chat';
import { openCluster, via } from './support/cluster';
import { answer, ask, blockRider } from './support/friends';
import { posOf, report, startLive } from './support/live';
import { mailedToken, mailsTo } from './support/mail';
import { connectSocket } from './support/sockets';
import { postgresUrl } from './support/test-database';
import { finishedExport } from './support/transfer';
import { putZone } from './support/zones';

const until = (read) => expect.poll(read, { timeout: 60_000, interval: 200 });
const times = (count: number, call) =>
  Promise.all(Array.from({ length: count }, (_, n) => call(n)));
const withStatus = (answers, wanted: number) => answers.filter(({ status }) => status === wanted);
const ofType = ({ events }, wanted: string) => events.filter(({ type }) => type === wanted);

describe.skipIf(!postgresUrl)('server processes on one PostgreSQL', () => {
  let cluster, one, other, scheduledFor;
  const either = (turn: number) => (turn % 2 ? one : other);
  const jobs = (name: string, data: object) =>
    cluster.rows('SELECT state FROM pgboss.job WHERE name = $1 AND data @> $2', name, data);

  beforeAll(async () => {
    cluster = await openCluster();
    [one, other] = await times(2, cluster.start);
    // The product's own schedules are hourly and daily, and a mail is easy to count.
    scheduledFor = (await createRider(one)).email;
    await cluster.rows(
      `INSERT INTO pgboss.schedule (name, cron, timezone, data, options)
      VALUES ('mailPasswordReset', '* * * * *', 'UTC', $1, '{}')`,
      { email: scheduledFor },
    );
  });
  afterAll(() => cluster?.close());

  async function watching(server, viewer) {
    const app = await connectSocket(server, viewer.token);
    expect(await app.send({ type: 'watch' })).toEqual({});
    return app;
  }

  async function liveWithFriend(ridersServer, friendsServer) {
    const [rider, friend] = [await createRider(ridersServer), await createRider(friendsServer)];
    await answer(friend, (await ask(rider, friend)).body, 'accepted');
    await cluster.rows(`UPDATE users SET pro_expires_at = now() + '1 day' WHERE id = $1`, rider.id);
    const app = await watching(friendsServer, friend);
    return { rider, friend, app, session: (await startLive(rider)).body };
  }

  async function expectSearchesShared(usedUp, spare) {
    const rider = await createRider(usedUp);
    const search = (server) => via(server, rider).call('searchRiders', { query: { name: 'twin' } });
    const counts = () => cluster.rows('SELECT key FROM cluster.rate_counts');
    const before = await counts();
    expect(withStatus(await times(180, () => search(usedUp)), 200)).toHaveLength(180);
    // Too few tries to use up the limit on the spare one alone.
    const status = async () => (await search(spare)).status;
    await expect.poll(status, { timeout: 30_000, interval: 250 }).toBe(429);
    expect(before).toEqual(expect.arrayContaining(await counts()));
  }

  test('after a simultaneous first start, what one issues holds on the other', async () => {
    await until(cluster.listeners).toEqual([2, 2]);
    expect(one.output() + other.output()).not.toMatch(/error|failed/i);
    const rider = await createRider(one);
    const token = await mailedToken(cluster, rider.email, 'confirm');
    const uses = await times(2, (n) =>
      via(either(n), rider).call('confirmEmail', { body: { token } }),
    );
    expect(uses.filter(({ error }) => !error)).toHaveLength(1);

    await finishedExport(via(other, rider));
    const query = { ticket: (await rider.ok('createExportTicket')).ticket };
    const downloads = await times(2, (n) => apiAt(either(n).url).call('downloadExport', { query }));
    expect(withStatus(downloads, 200)).toHaveLength(1);

    const app = await connectSocket(other, rider.token);
    await rider.ok('logout');
    expect((await via(other, rider).call('sync')).status).toBe(401);
    expect(await app.closed).toBe('io server disconnect');
  });

  test('a rider on one is seen from the other, and no position overtakes a zone or a block', async () => {
    const { rider, friend, app, session } = await liveWithFriend(one, other);
    const phone = await connectSocket(one, rider.token);
    const sent = [posOf(session), posOf(session)];
    await phone.send(sent[0]);
    await report(via(other, rider), sent[1]);
    await say(rider, friend, 'Fuel at the top?');
    await until(() => ofType(app, 'messageChanged')).toHaveLength(1);
    expect(ofType(app, 'pos')).toEqual(sent);

    await putZone(via(other, rider), sent[0]);
    await phone.send(posOf(session));
    await until(() => ofType(app, 'beat')).toMatchObject([{ status: 'hidden' }]);

    await blockRider(friend, rider);
    await phone.send(posOf(session, { lat: 47 }));
    // Answered only after all that went before it on the channel.
    await app.send({ type: 'watch' });
    expect(ofType(app, 'liveEnded')).toHaveLength(1);
    expect(ofType(app, 'pos')).toEqual(sent);
    expect(ofType(app, 'messageChanged')).toHaveLength(1);
  });

  test('wrong passwords sent to both at once are counted exactly, and name nobody', async () => {
    const { email } = await createRider(one);
    const login = (server, password) =>
      apiAt(server.url).call('login', { body: { email, password } });
    const answers = await times(24, (n) => login(either(n), 'not the password'));
    expect(withStatus(answers, 429)).toHaveLength(14);
    expect((await login(other, PASSWORD)).error.message).toMatch(/Try again in 1\d minutes/);
    const keys = await cluster.rows('SELECT key FROM cluster.rate_counts');
    expect(JSON.stringify(keys)).not.toMatch(/example\.com|127\.0\.0\.1/);
  });

  test('reads and devices are counted over both, with no row written', async () => {
    await expectSearchesShared(one, other);

    const { token } = await createRider(one);
    const devices = await times(2, (n) => connectSocket(either(n), token));
    for (let n = 2; n < 20; n++) devices.push(await connectSocket(either(n), token));
    expect(devices.filter(({ refusal }) => refusal)).toEqual([]);
    // A process that answers late is not counted, and each alone has room for ten more.
    const tryOneMore = async () => {
      const { socket, refusal } = await connectSocket(one, token);
      socket.close();
      return refusal;
    };
    await expect.poll(tryOneMore, { timeout: 60_000, interval: 8000 }).toBe('tooManyRequests');
    for (const { socket } of devices) socket.close();
  });

  test('each job runs once, also when another process starts meanwhile', async () => {
    const riders = await times(8, (n) => createRider(either(n)));
    for (const { id, email } of riders) {
      await until(() => jobs('mailConfirmation', { riderId: id })).toEqual([
        { state: 'completed' },
      ]);
      expect(mailsTo(cluster, email)).toHaveLength(1);
    }

    // An export reads the bikes, so this keeps it running for as long as a third takes to start.
    await cluster.rows('BEGIN; LOCK bikes');
    const { id: exportId } = await riders[0].ok('startExport');
    await until(() => jobs('packExport', { exportId })).toEqual([{ state: 'active' }]);
    const third = await cluster.start();
    expect(await jobs('packExport', { exportId })).toEqual([{ state: 'active' }]);
    await cluster.rows('COMMIT');
    await until(() => jobs('packExport', { exportId })).toEqual([{ state: 'completed' }]);
    expect(await third.end('SIGTERM')).toBe(0);
  });

  test('a scheduled job runs once each time that it is due', async () => {
    const mails = () => mailsTo(cluster, scheduledFor).filter((mail) => mail.includes('/reset'));
    await expect.poll(() => mails().length, { timeout: 110_000 }).toBeGreaterThan(0);
    await cluster.rows(`DELETE FROM pgboss.schedule WHERE name = 'mailPasswordReset'`);
    async function surplus() {
      const [{ minutes, waiting }] = await cluster.rows(`
        SELECT count(DISTINCT date_trunc('minute', created_on)) FILTER (WHERE data ? 'name')::int AS minutes,
          count(*) FILTER (WHERE state <> 'completed')::int AS waiting
        FROM pgboss.job WHERE 'mailPasswordReset' IN (name, data->>'name')`);
      return { waiting, mails: mails().length - minutes };
    }
    await until(surplus).toEqual({ waiting: 0, mails: 0 });
  });

  test('both find each other again after losing every connection to the database', async () => {
    const { rider, friend, app, session } = await liveWithFriend(one, other);
    await cluster.cutConnections();
    await app.closed;
    await until(cluster.listeners).toEqual([2, 2]);

    const again = await watching(other, friend);
    const position = posOf(session);
    await report(rider, position);
    await until(() => ofType(again, 'pos')).toEqual([position]);
    await expectSearchesShared(other, one);
  });

  test('when one is killed, its riders carry on at the other and its counts stand', async () => {
    const { rider, app, session } = await liveWithFriend(one, other);
    const resend = (server) => via(server, rider).call('resendConfirmation');
    expect(withStatus(await times(5, () => resend(one)), 204)).toHaveLength(5);
    const phone = await connectSocket(one, rider.token);
    const sent = [posOf(session)];
    await phone.send(sent[0]);

    await one.end('SIGKILL');
    await phone.closed;
    const [, second] = [
      await connectSocket(other, rider.token),
      await connectSocket(other, rider.token),
    ];
    sent.push(posOf(session));
    await second.send(sent[1]);
    await until(() => ofType(app, 'pos')).toEqual(sent);
    expect((await resend(other)).status).toBe(429);
    expect(await other.end('SIGTERM')).toBe(0);
  });
});
