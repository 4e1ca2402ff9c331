import { distanceBetween, wrapLongitude, type LatLon } from '../geo/distance';
import { isOpen } from './costs';
import { exitsOf, sameArc, type LoadedTile, type Network } from './network';
import { curvinessOfArc, measure, metresOf, secondsOf, waysBefore, type Piece } from './path';
import type { Branch, RiddenEdge, Route, RouteLeg } from './route';
import { arcLine, textAt } from './tile';
import { isBanned } from './turns';

const bearingOf = (heading: number) => ((heading & 255) * 360) / 256;

/** The points of a piece, both ends included. */
function lineOf({ tile, arc, from, to }: Piece): LatLon[] {
  const line = arcLine(tile, arc);
  if (from === 0 && to === 1) return line;
  let lengthM = 0;
  const alongM = line.map(
    (point, at) => (lengthM += distanceBetween(line[at - 1] ?? point, point)),
  );
  const pointAt = (metres: number): LatLon => {
    const next = Math.max(
      1,
      alongM.findIndex((passed) => passed >= metres),
    );
    const [a, b] = line.slice(next - 1) as [LatLon, LatLon];
    const [startM = 0, endM = 0] = alongM.slice(next - 1);
    const share = (metres - startM) / (endM - startM || 1);
    const lon = wrapLongitude(a.lon + wrapLongitude(b.lon - a.lon) * share);
    return { lat: a.lat + (b.lat - a.lat) * share, lon };
  };
  const [fromM, toM] = [from * lengthM, to * lengthM];
  const between = line.filter((_, at) => (alongM[at] ?? 0) > fromM && (alongM[at] ?? 0) < toM);
  return [pointAt(fromM), ...between, pointAt(toM)];
}

function textOf(tile: LoadedTile, index = 0): string {
  let text = tile.texts.get(index);
  if (text === undefined) tile.texts.set(index, (text = textAt(tile, index)));
  return text;
}

function branchOf(tile: LoadedTile, arc: number): Branch {
  return {
    name: textOf(tile, tile.edgeName[arc >> 1]),
    ref: textOf(tile, tile.edgeRef[arc >> 1]),
    roadClass: tile.edgeClass[arc >> 1] ?? 0,
    flags: tile.edgeFlags[arc >> 1] ?? 0,
    startBearing: bearingOf(tile.arcHeading[arc] ?? 0),
  };
}

/** Whether two arcs from one junction are the same road, which some maps hold twice. */
const coincide = (tile: LoadedTile, a: number, b: number) =>
  tile.arcHeading[a] === tile.arcHeading[b] && tile.arcTail[a ^ 1] === tile.arcTail[b ^ 1];

/** Joins the pieces that a hidden stop cut apart, and drops those of no length. */
function tidy(pieces: readonly Piece[]): Piece[] {
  const joined: Piece[] = [];
  for (const piece of pieces) {
    const last = joined.at(-1);
    if (last && sameArc(last, piece) && last.to === piece.from) {
      joined[joined.length - 1] = { ...last, to: piece.to };
    } else joined.push(piece);
  }
  return joined.filter((piece) => piece.to > piece.from);
}

/** Turns the pieces between the waypoints into the line, the edges and their sums. */
export function describeLegs(
  network: Network,
  ridden: readonly Piece[][],
  start: LatLon,
): Pick<Route, 'line' | 'edges' | 'legs' | 'distanceM' | 'durationS' | 'curviness'> {
  const legs: RouteLeg[] = [];
  const pieces: Piece[] = [];
  for (const leg of ridden.map(tidy)) {
    const { distanceM, durationS } = measure(leg);
    const firstEdge = pieces.length;
    for (const piece of leg) pieces.push(piece);
    legs.push({ distanceM, durationS, firstEdge, endEdge: pieces.length });
  }

  const line = pieces.length > 0 ? [start] : [start, start];
  const edges = pieces.map((piece, at): RiddenEdge => {
    const { tile, arc } = piece;
    const firstPoint = line.length - 1;
    lineOf(piece).forEach((point, index) => index > 0 && line.push(point));
    const before = pieces[at - 1];
    const back = before && piece.from === 0 ? network.wayBack(before) : null;
    const exits = back ? exitsOf(tile, tile.arcTail[arc] ?? 0) : [];
    const branches: Branch[] = [];
    const listed = [arc, back?.arc ?? arc];
    for (const exit of exits) {
      if (!isOpen(tile, exit, null) || listed.some((known) => coincide(tile, known, exit)))
        continue;
      if (isBanned(tile, exit, (count) => waysBefore(pieces, at, count))) continue;
      listed.push(exit);
      branches.push(branchOf(tile, exit));
    }
    const { name, ref, roadClass, flags, startBearing } = branchOf(tile, arc);
    return {
      name,
      ref,
      roadClass,
      flags,
      startBearing,
      endBearing: bearingOf((tile.arcHeading[arc ^ 1] ?? 0) + 128),
      wayId: tile.edgeWay[arc >> 1] ?? 0,
      curviness: curvinessOfArc(piece),
      distanceM: metresOf(piece),
      durationS: secondsOf(piece),
      firstPoint,
      lastPoint: line.length - 1,
      junction: exits.length >= 3,
      branches,
    };
  });
  return { line, edges, legs, ...measure(pieces) };
}
