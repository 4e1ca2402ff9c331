import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { splitBox, tidyBox } from '../src/packs/pack-box';
import { glyphPath, graphPath, tilePath } from '../src/packs/pack-layout';
import { PackError, readPart, writePart } from '../src/packs/pack-part';
import { formatBytes, storageProblem } from '../src/packs/storage-limits';
import { decodeTile } from '../src/routing/tile-codec';
import { recordsOf } from '../src/routing/tile-records';
import fixture from './fixtures/pack-part-format-1.json';
import { FORMAT_1_RECORDS } from './graph/tile-samples';

const SEEDED = { seed: 8, numRuns: 300 };
const stored = () => Buffer.from(fixture.base64, 'base64');

function problemOf(bytes: Uint8Array, address = fixture) {
  try {
    readPart(bytes, address);
    return 'none';
  } catch (error) {
    if (error instanceof PackError) return error.problem;
    throw error;
  }
}

describe('a part of a pack', () => {
  it('opens in format 1', () => {
    const [tile, glyphs, roads] = readPart(stored(), fixture);
    expect([tile.path, glyphs.path, roads.path]).toEqual([
      tilePath({ z: 9, x: 258, y: 189 }),
      glyphPath('256-511'),
      graphPath(FORMAT_1_RECORDS.cell),
    ]);
    expect(Buffer.from(tile.bytes).includes('roads')).toBe(true);
    expect(glyphs.bytes).toHaveLength(0);
    expect(recordsOf(decodeTile(roads.bytes)).edges).toEqual(FORMAT_1_RECORDS.edges);
  });

  it('gives back its files, wherever it lies in memory', () => {
    fc.assert(
      fc.property(fc.array(fc.uint8Array()), fc.nat(7), (contents, shift) => {
        const files = contents.map((bytes, cell) => ({ path: graphPath(cell), bytes }));
        const part = Buffer.concat([Buffer.alloc(shift), writePart(fixture, files)]);
        expect(readPart(part.subarray(shift), fixture)).toEqual(files);
      }),
      SEEDED,
    );
  });

  it('is refused when it is cut anywhere, has grown, or has any bit changed', () => {
    for (let at = 0; at < stored().length; at++) {
      expect(problemOf(stored().subarray(0, at))).toBe('damaged');
      const changed = stored();
      changed[at] ^= 1 << (at % 8);
      expect(problemOf(changed)).not.toBe('none');
    }
    expect(problemOf(Buffer.concat([stored(), Buffer.alloc(4)]))).toBe('damaged');
  });

  it("is told from another part, another map's part, a hotel's sign-in page and a later format", () => {
    expect(problemOf(stored(), { ...fixture, part: 4 })).toBe('damaged');
    expect(problemOf(stored(), { ...fixture, revision: '0123456789abcdee' })).toBe('damaged');
    expect(problemOf(Buffer.from('<!doctype html><title>Sign in to the Wi-Fi</title>'))).toBe(
      'damaged',
    );
    const later = stored();
    later[4] = 2;
    expect(() => readPart(later, fixture)).toThrow('needs a newer version of the app');
  });

  it('cannot name a file outside its folder', () => {
    for (const path of [
      '../rides.db',
      '/tiles/1/1/1.pbf',
      'graph/1.bin/../../x',
      'graph/1.bin\n',
    ]) {
      expect(problemOf(writePart(fixture, [{ path, bytes: Uint8Array.of(1) }]))).toBe('damaged');
    }
  });
});

describe('a box', () => {
  const between = (minLon, maxLon) => {
    const box = tidyBox({ minLat: 2, minLon, maxLat: 1, maxLon });
    return [box.minLon, box.maxLon];
  };

  it('is read as riders mean it', () => {
    expect(between(8, 5)).toEqual([5, 8]);
    expect(between(175, -175)).toEqual([175, 185]);
    expect(between(-185, -175)).toEqual([175, 185]);
    expect(between(-175, 175)).toEqual([-175, 175]);
    expect(between(-400, 400)).toEqual([-40, 320]);
  });

  it('stays the same once it is tidy, and splits into boxes on the map', () => {
    const degrees = (limit) => fc.double({ min: -limit, max: limit, noNaN: true });
    const anyBox = fc.record({
      minLat: degrees(90),
      maxLat: degrees(90),
      minLon: degrees(720),
      maxLon: degrees(720),
    });
    fc.assert(
      fc.property(anyBox, (given) => {
        const box = tidyBox(given);
        expect(tidyBox(box)).toEqual(box);
        for (const { minLat, minLon, maxLat, maxLon } of splitBox(box)) {
          expect(-180 <= minLon && minLon <= maxLon && maxLon <= 180 && minLat <= maxLat).toBe(
            true,
          );
        }
      }),
      { ...SEEDED, numRuns: 3000 },
    );
  });
});

describe('the storage limits', () => {
  const problem = (sizeBytes, usedBytes, freeBytes) =>
    storageProblem({ sizeBytes, usedBytes, freeBytes });

  it('allow a download that just meets all three', () => {
    expect(problem(2e9, 6e9, 2.5e9)).toBeNull();
  });

  it('name the one that is passed', () => {
    expect(problem(2e9 + 1, 0, 9e9)).toContain('up to 2 GB');
    expect(problem(2e9, 6e9 + 1, 9e9)).toContain('up to 8 GB');
    expect(problem(2e9, 0, 2.5e9 - 1)).toContain('Free up 1 MB');
    expect(problem(1.8e9, 0, 2e9)).toBe(
      'Not enough storage. This region takes 1.8 GB, and 500 MB must stay free. Free up 300 MB or choose a smaller area.',
    );
  });

  it('are written in decimal units', () => {
    expect([0, 10, 12.4e6, 999.6e6, 1.84e9].map(formatBytes)).toEqual([
      '0 MB',
      '1 MB',
      '12 MB',
      '1 GB',
      '1.8 GB',
    ]);
  });
});
