import { describe, expect, it } from 'vitest';
import { tripsFromGpx } from '../src/gpx/file-trips';
import { GpxReader } from '../src/gpx/gpx-reader';
import { parseTime } from '../src/gpx/values';
import type { Fix } from '../src/track/fix';
import { seededRandom } from '../src/track/simulated-ride';
import { figuresOf, simulated, START_T, Track } from './tracks';

function read(xml: string, pieceLength = xml.length) {
  const reader = new GpxReader();
  for (let at = 0; at < xml.length; at += pieceLength)
    reader.write(xml.slice(at, at + pieceLength));
  return reader.end();
}
const gpx = (body: string) => `<?xml version="1.0"?>\n<gpx version="1.1">${body}</gpx>`;
const tripsIn = (body: string) =>
  tripsFromGpx(read(gpx(body))).trips.map((trip) => ({ ...trip, analysis: trip.analyze() }));
const time = (fix: Fix) => `<time>${new Date(fix.t).toISOString()}</time>`;
const points = (tag: string, fixes: Fix[], inside: (fix: Fix, at: number) => string) =>
  fixes.map((f, at) => `<${tag} lat="${f.lat}" lon="${f.lon}">${inside(f, at)}</${tag}>`).join('');
const segment = (fixes: Fix[], inside: (fix: Fix, at: number) => string = time) =>
  `<trkseg>${points('trkpt', fixes, inside)}</trkseg>`;
const route = (fixes: Fix[]) => `<rte>${points('rtept', fixes, () => '')}</rte>`;
const straight = new Track().go(20, 250).fixes;

describe('reading', () => {
  it('gives the same points whatever the pieces and prefixes', () => {
    const xml = `\n<?xml version="1.0"?><g:gpx><g:metadata><g:name>File</g:name></g:metadata><g:trk>
      <g:name><![CDATA[Tea & cake]]></g:name><g:trkseg/><g:trkseg>
      <g:trkpt lon='10.5' lat="46.5"><g:ele> 812.5 </g:ele><g:name>Here</g:name>
        <g:time>2026-07-12T09:14:00+02:00</g:time>
        <g:extensions><x:a><x:speed>12.5</x:speed><x:time>9</x:time></x:a></g:extensions></g:trkpt>
      <g:trkpt lat="46.6" lon="10.6"><g:ele/></g:trkpt><g:trkpt lat="" lon="10"/>
      </g:trkseg></g:trk></g:gpx>`;
    const first = { lat: 46.5, lon: 10.5, t: START_T, altM: 812.5, speedMs: 12.5, accuracyM: null };
    const second = { lat: 46.6, lon: 10.6, t: null, altM: null, speedMs: null, accuracyM: null };
    for (const pieceLength of [1, 7, xml.length]) {
      const file = read(xml, pieceLength);
      expect(file.paths[0]!.segments.map((list) => [...list])).toEqual([[first, second]]);
      expect(file).toMatchObject({
        paths: [{ source: 'track', name: 'Tea & cake' }],
        warnings: ['Points left out for having no valid position: 1.'],
      });
    }
  });

  it("follows the road inside a Garmin route's points", () => {
    const road = '<extensions><gpxx:rpt lat="2" lon="1"/><gpxx:rpt lat="3" lon="1"/></extensions>';
    const xml = gpx(`<rte><rtept lat="1" lon="1">${road}</rtept><rtept lat="4" lon="1"/></rte>`);
    expect([...read(xml).paths[0]!.segments[0]!].map(({ lat }) => lat)).toEqual([1, 2, 3, 4]);
  });

  it.each([
    '2026-07-12T07:14:00Z',
    '2026-07-12T07:14:00',
    '2026-07-12 07:14:00.0004',
    '2026-07-12T03:44:00-0330',
    '2026-7-12T9:14+02',
  ])('reads the time %s', (text) => {
    expect(parseTime(text)).toBe(START_T);
  });

  it.each(
    [
      ['', 'empty'],
      ['<kml><Document/></kml>', 'not a GPX file'],
      ['{"type":"Feature"}', 'not a GPX file'],
      [gpx('<wpt lat="1" lon="2"/>'), 'only waypoints'],
      [gpx('<trk><trkseg/></trk>'), 'no track or route'],
      [gpx(`<trk>${segment(straight)}</trk>`).slice(0, 900), 'cut off'],
      [gpx('<trk></rte>'), 'damaged at line 2'],
      [gpx('<a>'.repeat(100)), 'nested too deeply'],
      [gpx(`<rte>${'<rtept lat="1" lon="2"/>'.repeat(500_001)}</rte>`), '500,000 points'],
    ].map(([xml, cause]) => ({ xml: xml!, cause })),
  )('names the cause: $cause', ({ xml, cause }) => {
    expect(() => read(xml)).toThrow(cause);
  });
});

describe('trips', () => {
  it('have the figures that the recorder gives for the same fixes', () => {
    const ride = simulated(900);
    const all = (fix: Fix) => `<ele>${fix.altM}</ele>${time(fix)}<speed>${fix.speedMs}</speed>`;
    const [trip] = tripsIn(`<trk>${segment(ride, all)}</trk>`);
    expect(trip).toMatchObject({ kind: 'recorded', analysis: { figures: figuresOf(ride) } });
  });

  it('take a new segment for a pause', () => {
    const body = `<trk>${segment(straight.slice(0, 51))}${segment(straight.slice(200))}</trk>`;
    expect(tripsIn(body)[0]!.analysis.figures).toMatchObject({ distanceM: 2000, durationS: 100 });
  });

  it('survive points with no time', () => {
    const body = `<trk>${segment(straight, (fix, at) => (at % 10 === 5 ? '' : time(fix)))}</trk>`;
    expect(tripsIn(body)[0]!.analysis.figures).toMatchObject({ distanceM: 5000, movingS: 250 });
  });

  it('are planned for a route, or a track with no times or one time', () => {
    const tracks = [() => '', () => time(straight[0]!)].map(
      (t) => `<trk>${segment(straight, t)}</trk>`,
    );
    for (const body of [route(straight), ...tracks]) {
      const figures = { distanceM: 5000, durationS: 0, maxSpeedKmh: 0 };
      expect(tripsIn(body)).toMatchObject([{ kind: 'planned', analysis: { figures } }]);
    }
  });

  it.each([
    ['shared out evenly', () => 2.087],
    ['a second apart', () => 1],
    ['made from one speed', (metres: number) => metres / 16],
  ])("are planned when a map's points have times %s", (_, secondsFor) => {
    const random = seededRandom(1);
    const track = new Track();
    for (let step = 0; step < 100; step++) {
      const metres = 6 + random() ** 3 * 300;
      track.step(metres, secondsFor(metres));
    }
    expect(tripsIn(`<trk>${segment(track.fixes)}</trk>`)).toMatchObject([{ kind: 'planned' }]);
  });

  it('are one for a journey written several times, and two for two ways between the same ends', () => {
    const outline = route(straight.filter((_, at) => at % 50 === 0));
    const repeated = tripsIn(outline + route(straight) + route(straight));
    expect(repeated.map((trip) => trip.analysis.points.length)).toEqual([251]);
    const detour = new Track().turn(60).go(20, 250).turn(-120).go(20, 250).fixes;
    expect(tripsIn(route(straight) + route(detour))).toHaveLength(2);
  });
});

it('reads 10,000 routes from one file, and refuses one more', () => {
  const file = (count: number) =>
    `<gpx>${'<rte><rtept lat="1" lon="2"/></rte>'.repeat(count)}</gpx>`;
  expect(() => read(file(10_000))).not.toThrow();
  expect(() => read(file(10_001))).toThrow('10,000 tracks and routes');
});
