import { gzipSync } from 'node:zlib';
import { trackFigures } from '@moto/core/schemas/track.schemas';
import { analyzeFixes } from '@moto/core/track/analysis';
import { beforeEach, describe, expect, test } from 'vitest';
import { createRider } from './support/api';
import { addTrip, makeRide, putChunks, uploadRide } from './support/rides';
import { suiteServer } from './support/suite-server';
import { exportGpx, gpxOf, importGpx, importOne, routeOf, zipOf } from './support/transfer';

const server = suiteServer();
const ride = makeRide(900);
const gpx = gpxOf(ride.fixes, 'Großglockner');
let rider;
beforeEach(async () => void (rider = await createRider(server)));

const roadbook = async () => (await rider.ok('listTrips')).items;

test('a ride arrives private, in its own time zone and at its own date', async () => {
  await uploadRide(rider, makeRide(100, 2, Date.UTC(2026, 7, 1)), { title: 'Later' });
  const { body } = await importGpx(rider, gpx);
  const { figures } = analyzeFixes(ride.fixes.map((f) => ({ ...f, speedMs: null })));
  expect(body).toMatchObject({
    trips: [{ ...figures, kind: 'recorded', visibility: 'private', timeZone: 'Europe/Rome' }],
    warnings: [],
  });
  expect((await roadbook()).map(({ title }) => title)).toEqual(['Later', 'Großglockner']);
});

test('a trip with no name or an overlong one still gets a title', async () => {
  expect((await importOne(rider, gpxOf(ride.fixes, ''))).title).toBe('Sunday morning ride');
  expect((await importOne(rider, routeOf(ride.fixes, ''), 'Vosges.GPX')).title).toBe('Vosges');
  const fromPhone = encodeURIComponent('Col d’Èze 50%.gpx');
  expect((await importOne(rider, routeOf(ride.fixes.slice(3), ''), fromPhone)).title).toBe(
    'Col d’Èze 50%',
  );
  const long = routeOf(ride.fixes.slice(9), `a${'🏍'.repeat(60)}`);
  expect((await importOne(rider, long)).title).toBe(`a${'🏍'.repeat(39)}`);
});

test('a plan keeps the ascent of its altitudes', async () => {
  const points = [400, 700, 500, 900].map(
    (altM, at) => `<rtept lat="${46 + at / 10}" lon="10"><ele>${altM}</ele></rtept>`,
  );
  const plan = await importOne(rider, `<gpx><rte>${points.join('')}</rte></gpx>`);
  expect(plan).toMatchObject({ kind: 'planned', state: 'planned', ascentM: 700 });
});

const withOffset = (iso) => new Date(Date.parse(iso) + 7.2e6).toISOString().replace('Z', '+02:00');
const utf16 = Buffer.from(`\ufeff${gpx.replace('UTF-8', 'UTF-16')}`, 'utf16le');

test.for(
  Object.entries({
    'a byte order mark': `\ufeff${gpx}`,
    'Latin-1': Buffer.from(gpx.replace('UTF-8', 'ISO-8859-1'), 'latin1'),
    'UTF-16': utf16,
    'big-endian UTF-16': Buffer.from(utf16).swap16(),
    'Windows line ends': gpx.replaceAll('\n', '\r\n'),
    'old Mac line ends': gpx.replaceAll('\n', '\r'),
    'a time-zone offset': gpx.replace(/(?<=<time>)[^<]+/g, withOffset),
    'stray spaces': `\n ${gpx.replace(/(<(?:ele|time|name)>|l(?:at|on)=")([^<"]+)/g, '$1 $2\t')} `,
    gzip: gzipSync(gpx),
  }),
)('a file with %s gives the same trip', async ([, variant]) => {
  const { id, ranges, createdAt, revision, ...trip } = await importOne(rider, variant, 'RIDE.GPX');
  await rider.ok('deleteTrip', { params: { id } });
  expect(await importOne(rider, gpx)).toMatchObject(trip);
});

describe('one ride stays one trip', () => {
  test.for([
    ['a ride', gpx],
    ['a plan', routeOf(ride.fixes)],
  ])('%s imported at once, again, and from its export', async ([, file]) => {
    const atOnce = await Promise.all([1, 2, 3].map(() => importOne(rider, file)));
    const { body } = await importGpx(rider, await exportGpx(rider, atOnce[0].id));
    expect(body.warnings).toEqual([`“${atOnce[0].title}” is already in your Roadbook.`]);
    expect([...atOnce, ...body.trips]).toEqual(Array(4).fill(atOnce[0]));
    expect(await roadbook()).toHaveLength(1);
  });

  test('when it was recorded here and trimmed', async () => {
    const ranges = [{ ...ride.range(0, 200), use: 'trimmed' }, ride.range(200)];
    const { id } = await uploadRide(rider, ride, { ranges });
    expect((await importOne(rider, await exportGpx(rider, id))).id).toBe(id);
    expect((await importOne(rider, gpx)).id).toBe(id);
  });

  test('when it was split in two', async () => {
    await putChunks(rider, ride);
    const first = await addTrip(rider, { ranges: [ride.range(0, 400)] });
    const second = await addTrip(rider, { ranges: [ride.range(400)] });
    expect((await importGpx(rider, gpx)).body.trips).toEqual([first, second]);
  });

  test('when another app has rounded it', async () => {
    const fine = ride.fixes.map((fix) => ({ ...fix, t: fix.t + 700 }));
    const coarse = ride.fixes.map((f) => ({
      ...f,
      lat: +f.lat.toFixed(5),
      lon: +f.lon.toFixed(5),
    }));
    const { id } = await importOne(rider, gpxOf(fine));
    expect((await importOne(rider, gpxOf(coarse))).id).toBe(id);
  });
});

test('different rides stay apart', async () => {
  const detour = ride.fixes.map((f, at) => (at === 450 ? { ...f, lat: f.lat + 1e-4 } : f));
  const nextDay = ride.fixes.map((fix) => ({ ...fix, t: fix.t + 86_400_000 }));
  const files = [ride.fixes.slice(0, 600), ride.fixes, detour, nextDay, makeRide(900, 2).fixes];
  for (const fixes of files) await importOne(rider, gpxOf(fixes));
  await importOne(rider, routeOf(ride.fixes));
  await importOne(rider, routeOf(ride.fixes.toReversed()));
  expect(await roadbook()).toHaveLength(7);
});

test('a deleted ride can be imported again, and another rider’s is no duplicate', async () => {
  const theirs = await importOne(await createRider(server), gpx);
  const first = await importOne(rider, gpx);
  await rider.ok('deleteTrip', { params: { id: first.id } });
  const second = await importOne(rider, gpx);
  expect(new Set([theirs.id, first.id, second.id]).size).toBe(3);
  expect(trackFigures.parse(second)).toEqual(trackFigures.parse(first));
});

const twoTracks = gpx.replace(/<trk>.*<\/trk>/s, '$&$&');
const manyPoints = `<gpx><rte>${'<rtept lat="1" lon="2"/>'.repeat(500_001)}</rte></gpx>`;
const bomb = Buffer.concat([gzipSync('<gpx>'), ...Array(101).fill(gzipSync(' '.repeat(1e6)))]);

test.for(
  [
    ['cut off', 'a.gpx', twoTracks.slice(0, -5000)],
    ['damaged or cut off', 'a.gpx.gz', gzipSync(gpx).subarray(0, 3000)],
    ['empty', 'a.gpx', ''],
    ['only waypoints', 'a.gpx', '<gpx><wpt lat="1" lon="2"/></gpx>'],
    ['more than one point', 'a.gpx', gpxOf(ride.fixes.slice(0, 1))],
    ['a Garmin FIT file', 'a.gpx', '\x0e\x10\x01\x02\x03\0\0\0.FIT\0\0'],
    ['a TCX file', 'a.xml', '<?xml version="1.0"?><TrainingCenterDatabase/>'],
    ['a KML file', 'a.kml', '<kml/>'],
    ['a CSV file', 'a.csv', 't_ms,lat,lon\n1,2,3'],
    ['a ZIP archive', 'a.zip', zipOf({ 'a.gpx': gpx })],
    ['longer than 3 MB', 'a.gpx', `<gpx><!--${'-a'.repeat(3e6)}--></gpx>`],
    ['500,000 points', 'a.gpx', manyPoints],
    ['larger than 100 MB', 'a.gpx.gz', bomb],
    ['than 100 MB', 'a.gpx', Buffer.alloc(100_000_001, ' ')],
  ].map(([cause, name, content]) => ({ cause, name, content: () => content })),
)('refuses with "$cause" and stores nothing', async ({ cause, name, content }) => {
  const { error } = await importGpx(rider, await content(), name);
  expect(error.message).toContain(cause);
  expect(await roadbook()).toEqual([]);
});
