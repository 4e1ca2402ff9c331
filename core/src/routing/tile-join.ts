import { lengthOfLine } from '../geo/distance';
import { RoadFlag } from './road-kinds';
import { decodeTile, encodeTile } from './tile-codec';
import { lineOf, recordsOf, type Edge, type Junction, type TileRecords } from './tile-records';

const spotOn = (way: number, lat = 0, lon = 0) => `${way} ${lat} ${lon}`;

const lengthOf = (edge: Pick<Edge, 'from' | 'shape' | 'to'>) => lengthOfLine(lineOf(edge));

/** Cuts an edge wherever another extract knows of a junction on its way. */
function cutAt(junctions: Map<string, Junction>, edge: Edge): Edge[] {
  const pieces: Pick<Edge, 'from' | 'shape' | 'to'>[] = [];
  let from = edge.from;
  let start = 0;
  for (let at = 0; at < edge.shape.length; at += 2) {
    const to = junctions.get(spotOn(edge.way, edge.shape[at], edge.shape[at + 1]));
    if (!to) continue;
    pieces.push({ from, to, shape: edge.shape.slice(start, at) });
    from = to;
    start = at + 2;
  }
  if (pieces.length === 0) return [edge];
  pieces.push({ from, to: edge.to, shape: edge.shape.slice(start) });
  const whole = lengthOf(edge) || 1;
  return pieces.map((piece) => {
    const share = Math.max(lengthOf(piece) / whole, 1e-6);
    return {
      ...edge,
      ...piece,
      metres: edge.metres * share,
      forwardSeconds: edge.forwardSeconds * share,
      backwardSeconds: edge.backwardSeconds * share,
    };
  });
}

/** A stretch is the same one if it keeps its way, or its course under a new way id. */
function identitiesOf({ way, from, to, shape }: Edge): string[] {
  const ends = from.id < to.id ? `${from.id} ${to.id}` : `${to.id} ${from.id}`;
  return [`${ends} way ${way}`, `${ends} by ${shape.join()}`];
}

function join(newer: TileRecords, older: TileRecords): TileRecords {
  const byId = new Map<number, Junction>();
  const bySpot = new Map<string, Junction>();
  for (const { way, from, to } of older.edges.concat(newer.edges)) {
    for (const junction of [from, to]) {
      byId.set(junction.id, junction);
      bySpot.set(spotOn(way, junction.lat, junction.lon), junction);
    }
  }
  const edges = newer.edges.flatMap((edge) => cutAt(bySpot, edge));
  const known = new Map(edges.flatMap((edge) => identitiesOf(edge).map((key) => [key, edge])));
  for (const edge of older.edges.flatMap((whole) => cutAt(bySpot, whole))) {
    const twin = identitiesOf(edge)
      .map((key) => known.get(key))
      .find(Boolean);
    if (!twin) edges.push(edge);
    else if (!(edge.flags & RoadFlag.island)) twin.flags &= ~RoadFlag.island;
  }
  for (const edge of edges) {
    edge.from = byId.get(edge.from.id) ?? edge.from;
    edge.to = byId.get(edge.to.id) ?? edge.to;
  }
  // An extract can lack a restriction at its rim, so the bans of both hold.
  const bans = new Map(
    older.bans.concat(newer.bans).map((ban) => [`${ban.junctionId} ${ban.ways.join()}`, ban]),
  );
  return { cell: newer.cell, edges, bans: [...bans.values()] };
}

/**
 * One tile from the tiles that several regions have for a cell, newest first. A road that they
 * share appears once, as the newest describes it.
 */
export function joinTiles(tiles: readonly Uint8Array[]): Uint8Array {
  const [only] = tiles;
  if (only && tiles.length === 1) return only;
  return encodeTile(tiles.map((bytes) => recordsOf(decodeTile(bytes))).reduce(join));
}
