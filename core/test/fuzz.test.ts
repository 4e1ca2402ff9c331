import fc from 'fast-check';
import { expect, test } from 'vitest';
import { tripsFromGpx } from '../src/gpx/file-trips';
import { TrackFileError } from '../src/gpx/gpx-file';
import { GpxReader } from '../src/gpx/gpx-reader';
import { checksumOf, checksumOfWords } from '../src/packs/checksum';
import { isPackPath } from '../src/packs/pack-layout';
import { PackError, readPart } from '../src/packs/pack-part';
import { Network } from '../src/routing/network';
import { RouteError } from '../src/routing/route-error';
import { findRoute } from '../src/routing/steps/find-route';
import { DamagedTileError, decodeTile, encodeTile } from '../src/routing/tile-codec';
import { trackSummary } from '../src/schemas/track.schemas';
import { analyzeFixes, type TrackAnalysis } from '../src/track/analysis';
import { ByteReader } from '../src/track/bytes';
import { packChunks, unpackChunks } from '../src/track/chunk-bundle';
import * as codec from '../src/track/chunk-codec';
import { summarize } from '../src/track/summary';
import part from './fixtures/pack-part-format-1.json';
import { fuzz, FUZZ_TIME, mutated } from './fuzzing';
import { FORMAT_1_RECORDS } from './graph/tile-samples';
import { JUNE, pointOf } from './routing/networks';
import { simulated } from './tracks';

const fixes = simulated(40);

function expectSoundTrip(analysis: TrackAnalysis) {
  trackSummary.parse(summarize(analysis));
  expect(Math.min(...Object.values(analysis.figures))).toBeGreaterThanOrEqual(0);
}

test('a chunk with a matching checksum is refused or gives a sound trip', FUZZ_TIME, () => {
  const reader = new ByteReader(codec.encodeChunk(fixes));
  reader.expectVersion(1);
  reader.unsigned();
  const chunks = mutated(reader.bytes(reader.remaining)).map(codec.withHeader);
  return fuzz(chunks, 500, codec.TrackFormatError, (bytes) => {
    const read = codec.decodeChunk(bytes);
    expect(codec.decodeChunk(codec.encodeChunk(read))).toHaveLength(read.length);
    expectSoundTrip(analyzeFixes(read));
  });
});

test('a bundle is refused or gives chunks that it has room for', FUZZ_TIME, () => {
  const sample = packChunks([0, 1, 2].flatMap((at) => codec.toChunks([fixes[at]], at * 200_000)));
  return fuzz(mutated(sample), 1000, codec.TrackFormatError, (bytes) => {
    const chunks = unpackChunks(bytes);
    expect(packChunks(chunks).length).toBeLessThanOrEqual(bytes.length);
    expect(chunks.every(({ firstIndex, count }) => firstIndex + count <= 500_000)).toBe(true);
  });
});

test('a GPX file is refused or gives sound trips', FUZZ_TIME, () => {
  const points = fixes.map(
    ({ lat, lon, altM, t }) =>
      `<trkpt lat="${lat}" lon="${lon}"><ele>${altM}</ele><time>${new Date(t).toISOString()}</time><speed>9</speed></trkpt>`,
  );
  const route = '<rte><rtept lat="46" lon="8"><ele>5</ele></rtept><rtept lat="47" lon="9"/></rte>';
  const sample = `<gpx>${route}<trk><name>Pass</name><trkseg>${points.join('')}</trkseg></trk></gpx>`;
  // Even places hold markup, and odd ones a value.
  const pieces = sample.split(/((?<=[">])\d[^"<]*)/);
  const value = fc.oneof(
    fc.constantFrom('', '0', '-90', '180', '1e308', '-1e308', '9'.repeat(300), 'NaN', '&#0;', '&'),
    fc.constantFrom('0000-01-01T00:00:00Z', '9999-12-31T23:59:60-14:00', '</trkseg><trkseg>'),
    fc.date({ noInvalidDate: true }).map((date) => date.toISOString()),
    fc.double({ min: -200, max: 200 }).map(String),
  );
  const edits = fc.array(fc.tuple(fc.nat((pieces.length >> 1) - 1), value), { minLength: 1 });
  const texts = fc.oneof(
    edits.map((all) => all.reduce((now, [at, to]) => now.with(2 * at + 1, to), pieces).join('')),
    mutated(Buffer.from(sample)).map((bytes) => Buffer.from(bytes).toString()),
  );
  return fuzz(texts, 300, TrackFileError, (text) => {
    const reader = new GpxReader();
    reader.write(text);
    for (const trip of tripsFromGpx(reader.end()).trips) expectSoundTrip(trip.analyze());
  });
});

test('a part of a pack with a matching checksum is refused or gives sound paths', FUZZ_TIME, () =>
  fuzz(mutated(Buffer.from(part.base64, 'base64'), 24), 1000, PackError, (bytes) => {
    new DataView(bytes.buffer).setInt32(8, checksumOf(bytes.subarray(12)), true);
    const files = readPart(bytes, part);
    expect(files.every(({ path }) => isPackPath(path))).toBe(true);
    expect(files.reduce((sum, file) => sum + file.bytes.length, 0)).toBeLessThan(bytes.length);
  }),
);

test('a road tile with a matching checksum is refused or can be routed on', FUZZ_TIME, () => {
  const { cell, edges } = FORMAT_1_RECORDS;
  const waypoints = [edges[0].from, edges[0].to].map(pointOf);
  return fuzz(mutated(encodeTile(FORMAT_1_RECORDS), 12), 500, DamagedTileError, (bytes) => {
    const words = new Int32Array(bytes.buffer, 0, bytes.length >> 2);
    words[2] = checksumOfWords(words.subarray(3));
    decodeTile(bytes);
    try {
      const network = new Network((asked) => (asked === cell ? [bytes] : []));
      const { distanceM } = findRoute(network, { waypoints, mode: 'curvy', date: JUNE });
      expect(distanceM).toBeGreaterThanOrEqual(0);
    } catch (error) {
      if (!(error instanceof RouteError)) throw error;
    }
  });
});
