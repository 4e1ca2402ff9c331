import type { Bounds } from '@moto/core/geo/line';
import { zxyToTileId } from 'pmtiles';
import { tileAt } from '../map/tile-grid';

/**
 * Tile ids from `first` up to, not including, `end`. PMTiles numbers each zoom's tiles along a
 * Hilbert curve, so the tiles that a larger one is made of are always one span.
 */
export interface Span {
  first: number;
  end: number;
}

export const firstIdOf = (z: number) => (4 ** z - 1) / 3;

/** The id of the first tile at `toZoom` that is part of this one. */
export const firstIdWithin = (id: number, zoom: number, toZoom: number) =>
  firstIdOf(toZoom) + (id - firstIdOf(zoom)) * 4 ** (toZoom - zoom);

/** The tiles of one zoom that the boxes touch, in order. The work grows with their outline. */
export function spansOver(boxes: Bounds[], zoom: number): Span[] {
  const areas = boxes.map(({ minLat, minLon, maxLat, maxLon }) => ({
    from: tileAt({ lat: maxLat, lon: minLon }, zoom),
    to: tileAt({ lat: minLat, lon: maxLon }, zoom),
  }));
  const spans: Span[] = [];
  function visit(z: number, x: number, y: number): void {
    const side = 2 ** (zoom - z);
    const [west, north] = [x * side, y * side];
    const [east, south] = [west + side - 1, north + side - 1];
    const touched = areas.filter(
      ({ from, to }) => from.x <= east && to.x >= west && from.y <= south && to.y >= north,
    );
    const covered = touched.some(
      ({ from, to }) => from.x <= west && to.x >= east && from.y <= north && to.y >= south,
    );
    if (covered) {
      const first = firstIdWithin(zxyToTileId(z, x, y), z, zoom);
      spans.push({ first, end: first + side * side });
    } else if (touched.length > 0) {
      for (let child = 0; child < 4; child++)
        visit(z + 1, 2 * x + (child & 1), 2 * y + (child >> 1));
    }
  }
  visit(0, 0, 0);
  return spans.sort((a, b) => a.first - b.first);
}

/** What a span shares with others that are in order. */
export function* overlaps(spans: Span[], { first, end }: Span): Generator<Span> {
  let low = 0;
  for (let high = spans.length; low < high;) {
    const middle = (low + high) >> 1;
    if ((spans[middle]?.end ?? 0) > first) high = middle;
    else low = middle + 1;
  }
  for (let span = spans[low]; span && span.first < end; span = spans[++low]) {
    yield { first: Math.max(first, span.first), end: Math.min(end, span.end) };
  }
}
