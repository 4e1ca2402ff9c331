import { execFile } from 'node:child_process';
import { randomUUID } from 'node:crypto';
import { writeFile } from 'node:fs/promises';
import path from 'node:path';
import { promisify } from 'node:util';
import { DEMO_TOWNS } from '@moto/core/demo/demo-country';
import { demoFixes } from '@moto/core/demo/demo-fixes';
import { jpeg } from '../../server/test/support/images';
import { clubSeason } from '../support/club';
import { importDemoMap } from '../support/maps';
import { makePaid } from '../support/paid';
import { createRider, uploadRide, type Rider } from '../support/riders';
import { BUILT_COMMAND, type RunningServer } from '../support/server';

const { canillo, ordino } = DEMO_TOWNS;
const TITLE = 'Over the Col d’Ordino and back by the Envalira, with two stops for coffee';
const REMARK = 'Fresh gravel in the third hairpin: https://example.com/roads/report/col-ordino';
const POST = `# The high passes are open again after a long winter

The ploughs are **through**, so read the [road report](https://example.com/roads).

| Pass | Height |
| --- | --- |
| Envalira | 2,408 m |
`;

function ride(rider: Rider, year: number, fields: object) {
  const source = demoFixes({ seed: year, start: canillo, startT: Date.UTC(year, 6, 12, 7) });
  const fixes = Array.from({ length: 1500 }, () => source.next().value);
  return uploadRide(rider, fixes, { title: TITLE, visibility: 'public', ...fields });
}

async function addPhoto({ url }: RunningServer, { token }: Rider, field: string, id: string) {
  const body = new FormData();
  body.append(field, id);
  body.append('file', new Blob([await jpeg()]), 'bend.jpg');
  const headers = { authorization: `Bearer ${token}` };
  const answer = await fetch(`${url}/api/media`, { method: 'POST', headers, body });
  if (!answer.ok) throw new Error(await answer.text());
}

async function publishPost({ dataDir }: RunningServer) {
  await writeFile(path.join(dataDir, 'post.md'), POST);
  await writeFile(path.join(dataDir, 'cover.jpg'), await jpeg());
  const args = [BUILT_COMMAND, 'post', 'publish', 'post.md', '--cover', 'cover.jpg'];
  const options = { cwd: dataDir, env: { ...process.env, DATA_DIR: dataDir } };
  return JSON.parse((await promisify(execFile)(process.execPath, args, options)).stdout);
}

/** Gives a rider a name, a town, habits and a bike, which it returns. */
async function describe(rider: Rider, displayName: string) {
  const { items } = await rider.api('GET', '/towns?q=Canillo');
  await rider.api('PATCH', '/me', {
    displayName,
    town: items[0],
    bio: 'Early starts, small roads and long lunches. Happy to lead or to ride at the back.',
    styles: ['passes', 'touring'],
    pace: 'relaxed',
    days: ['sat', 'sun'],
    languages: ['ca', 'en'],
    suggestible: true,
  });
  const bike = { make: 'Harley-Davidson', model: 'Pan America 1250 Special', year: 2022 };
  const nickname = 'The long-distance breakfast machine';
  return rider.api('POST', '/bikes', { ...bike, nickname, category: 'adventure' });
}

async function fillRoadbook(server: RunningServer, me: Rider) {
  const bike = await describe(me, 'hairpin_hunter_of_the_Vall_del_Madriu');
  await me.api('POST', '/bikes', { make: 'BMW', model: 'R 80', year: 1984 });
  const folder = await me.api('POST', '/folders', { name: 'Pyrenees from coast to coast, twice' });
  const filed = { bikeId: bike.id, folderId: folder.id };
  for (let year = 2020; year < 2025; year++) await ride(me, year, { title: `Tour of ${year}` });
  const trip = await ride(me, 2025, filed);
  for (let count = 0; count < 3; count++) await addPhoto(server, me, 'tripId', trip.id);
  await addPhoto(server, me, 'bikeId', bike.id);

  const waypoints = [canillo, ordino].map(({ lat, lon, name }) => ({ lat, lon, label: name }));
  const { polyline, durationS } = await me.api('POST', '/routes', { waypoints, mode: 'curvy' });
  const plan = await me.api('POST', '/trips', {
    title: 'The small roads to Ordino, if the weather holds',
    plan: { polyline, durationS, waypoints, routeMode: 'curvy' },
  });
  const zone = randomUUID();
  const place = { lat: 42.45, lon: 1.49, radiusM: 500 };
  await me.api('PUT', `/privacy-zones/${zone}`, { name: 'The lock-up by the river', ...place });
  const { url } = await me.api('POST', `/trips/${trip.id}/share`, {});
  const token = url.split('/').at(-1);
  return { bike: bike.id, folder: folder.id, trip: trip.id, plan: plan.id, zone, token };
}

/**
 * A paid rider with six years of rides, a club and long names all round, on the demo map.
 * `ids` fills the placeholders in the stops' addresses.
 */
export async function buildWorld(server: RunningServer) {
  const [season, post] = await Promise.all([
    clubSeason(server),
    publishPost(server),
    importDemoMap(server),
  ]);
  const { me, owner, club, mine, theirs, open, code } = season;
  const [stranger, asker, blocked] = await Promise.all(
    [1, 2, 3].map(() => createRider(server, 'Motorradfreundeskreisvorsitzender')),
  );
  await Promise.all([makePaid(me), makePaid(owner)]);
  const roadbook = await fillRoadbook(server, me);
  const theirBike = await describe(owner, owner.name);
  const theirTrip = await ride(owner, 2025, { bikeId: theirBike.id });
  await addPhoto(server, owner, 'tripId', theirTrip.id);
  await describe(stranger, 'gravel_first_and_tarmac_when_it_rains');
  await asker.api('POST', '/friendships', { addresseeId: me.id, note: 'Shall we ride on Sunday?' });
  await me.api('PUT', `/blocks/${blocked.id}`);

  const target = { targetType: 'trip', targetId: roadbook.trip };
  await owner.api('PUT', '/likes', { ...target, liked: true });
  await owner.api('POST', '/comments', { ...target, text: REMARK });
  const say = (rider: Rider, body: object) => rider.api('POST', `/chats/${club.id}/messages`, body);
  await say(me, { text: REMARK, tripId: roadbook.trip });
  await say(owner, { text: 'Who is in?', getawayId: theirs.id });
  await owner.api('PUT', `/getaways/${mine.id}/rsvp`, { answer: 'yes' });

  const ownClub = await me.api('POST', '/groups', { name: 'Tuesday Evening Twins and Triples' });
  await me.api('POST', `/groups/${ownClub.id}/invitations`, { userIds: [owner.id] });
  await owner.api('PUT', `/groups/${ownClub.id}/invitation`, { state: 'accepted' });
  const link = await me.api('POST', `/groups/${ownClub.id}/links`, {});
  await asker.api('PUT', `/group-links/${link.code}/request`, {});

  const sessionId = randomUUID();
  await owner.api('PUT', `/live/${sessionId}`, { audience: 'friends' });
  const position = { lat: ordino.lat, lon: ordino.lon, speedMs: 20 };
  await owner.api('POST', '/live/reports', { type: 'pos', sessionId, t: Date.now(), ...position });

  const sections = await me.api('GET', `/sections?near=${canillo.lat},${canillo.lon}`);
  const invite = await stranger.api('GET', '/me/invite');
  const ids: Record<string, string> = {
    ...roadbook,
    post: post.id,
    section: sections.items[0].id,
    friend: owner.id,
    stranger: stranger.id,
    theirTrip: theirTrip.id,
    theirBike: theirBike.id,
    club: club.id,
    ownClub: ownClub.id,
    groupCode: code,
    inviteCode: invite.url.split('/').at(-1),
    ownGetaway: mine.id,
    getaway: theirs.id,
    openGetaway: open.id,
    nothing: randomUUID(),
  };
  return { me, ids };
}

export type World = Awaited<ReturnType<typeof buildWorld>>;
