import type { GraphTile } from './tile';
import { MAX_TEXT_UNITS } from './tile-columns';
import { BUCKETS_PER_SIDE, GRID_COLUMNS, GRID_ROWS } from './tile-grid';

// Plain loops: an interpreter runs these for every tile that a route touches.
function allBelow(values: Uint32Array, limit: number): boolean {
  let at = 0;
  while ((values[at] ?? limit) < limit) at++;
  return at === values.length;
}

function allCosts(values: Float32Array): boolean {
  for (let at = values.length - 1, beyond = Infinity; at >= 0; at--) {
    const value = values[at] ?? -1;
    if (!(value >= 0 && value < beyond)) return false;
  }
  return true;
}

function divides(starts: Uint32Array, owners: number, total: number, least = 0, most = total) {
  if (starts.length !== owners + 1 || starts[0] !== 0 || starts[owners] !== total) return false;
  for (let at = 1, previous = 0; at <= owners; at++) {
    const start = starts[at] ?? 0;
    if (start - previous < least || start - previous > most) return false;
    previous = start;
  }
  return true;
}

const allSized = (size: number, ...columns: { length: number }[]) =>
  columns.every(({ length }) => length === size);

/** Whether every index in the tile points at something, and every cost is a finite number. */
export function isConsistent(tile: GraphTile): boolean {
  const junctions = tile.junctionId.length;
  const edges = tile.edgeWay.length;
  const texts = tile.textStart.length - 1;
  const bans = tile.banWayStart.length - 1;
  return (
    tile.cell < GRID_COLUMNS * GRID_ROWS &&
    tile.ownJunctions <= junctions &&
    allSized(junctions, tile.junctionLat, tile.junctionLon, tile.junctionFlags) &&
    allSized(edges * 2, tile.exits, tile.arcTail, tile.arcSeconds, tile.arcHeading) &&
    allSized(edges, tile.edgeMetres, tile.edgeClass, tile.edgeFlags, tile.edgeCurviness) &&
    allSized(edges, tile.edgeClosure, tile.edgeName, tile.edgeRef) &&
    allSized(tile.pointLat.length, tile.pointLon) &&
    divides(tile.exitStart, junctions, edges * 2) &&
    divides(tile.pointStart, edges, tile.pointLat.length, 2) &&
    divides(tile.banStart, junctions, bans) &&
    divides(tile.banWayStart, bans, tile.banWays.length, 2) &&
    divides(tile.bucketStart, BUCKETS_PER_SIDE ** 2, tile.bucketEdges.length) &&
    divides(tile.textStart, texts, tile.textUnits.length, 0, MAX_TEXT_UNITS) &&
    allBelow(tile.exits, edges * 2) &&
    allBelow(tile.arcTail, junctions) &&
    allCosts(tile.arcSeconds) &&
    allCosts(tile.edgeMetres) &&
    allBelow(tile.edgeName, texts) &&
    allBelow(tile.edgeRef, texts) &&
    allBelow(tile.bucketEdges, edges)
  );
}
