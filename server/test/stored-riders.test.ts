import { readdirSync, readFileSync } from 'node:fs';
import { expect, test } from 'vitest';
import { apiAt, PASSWORD } from './support/api';
import { FIXTURES, startOnFixture } from './support/fixture-server';

function namesIn(folder: URL, statement: RegExp) {
  const files = readdirSync(folder, { recursive: true }).filter((name) => name.endsWith('.sql'));
  const text = files.map((name) => readFileSync(new URL(name, folder), 'utf8')).join('\n');
  return [...text.matchAll(statement)].map(([, table]) => table);
}

test('every table has rows in a fixture, or is filled by a trigger or its migration', () => {
  const tables = namesIn(
    new URL('../src/db/migrations/', import.meta.url),
    /CREATE TABLE ([\w.]+)/g,
  );
  const filled = namesIn(FIXTURES, /INSERT INTO (\w+)/g);
  expect(tables.filter((table) => !filled.includes(table)).sort()).toEqual([
    'feed_cards',
    'friends',
    'installation.media_owner',
    'rider_names',
  ]);
});

test('stored friends, blocks, sign-ins, covers and transfers open', async () => {
  const { url } = await startOnFixture('after-2.sql', {
    migration: '014_identity.sql',
    rows: ['privacy-1.sql', 'riders-1.sql'],
  });
  const guest = apiAt(url);
  const body = { email: 'hairpin@example.com', password: PASSWORD };
  const owner = apiAt(url, (await guest.ok('login', { body })).token);
  const exchange = { code: 'c'.repeat(43), codeVerifier: 'v'.repeat(43) };
  const friend = apiAt(url, (await guest.ok('finishProviderSignIn', { body: exchange })).token);

  const twin = { displayName: 'twin_cyl' };
  expect((await owner.ok('listFriends')).items).toMatchObject([twin]);
  expect((await owner.ok('listBlocked')).items).toMatchObject([{ displayName: 'loud_pipes' }]);
  expect((await owner.ok('searchRiders', { query: { name: 'twni' } })).items).toMatchObject([twin]);
  const params = { code: '6b1f0d7c2e9a4c35b8d04e7a1f92c6d3' };
  expect(await guest.ok('getInviterName', { params })).toEqual(twin);

  const [{ trip }, { post }] = (await friend.ok('getFeed')).items;
  expect(trip).toMatchObject({ title: 'Stelvio', date: '2026-07-12' });
  expect((await fetch(post.coverUrl)).status).toBe(200);

  await owner.ok('confirmEmail', { body: { token: 'mailed-0123456789abcdef012345678' } });
  await owner.ok('patchMe', { body: { units: 'mi' }, operationId: 'applied-once' });
  expect(await owner.ok('getMe')).toMatchObject({ emailConfirmed: true, units: 'km' });
  expect(JSON.stringify(await owner.ok('listImports'))).toContain('stelvio.gpx');
  expect((await owner.ok('getExport')).export).toMatchObject({ state: 'done' });
});
