import { Labels } from './labels';
import { NEVER_CLOSED } from './road-seasons';
import { findJunction, type GraphTile } from './tile';
import { decodeTile } from './tile-codec';
import { cellAtUnits } from './tile-grid';
import { joinTiles } from './tile-join';

/** Each region's stored tile of a grid cell, newest first. Empty where there are no roads. */
export type TileSource = (cell: number) => Uint8Array[];

export interface LoadedTile extends GraphTile {
  /** Its place in `Network.tiles`. */
  index: number;
  /** Each arc's label in the search that last reached it. See `Labels.base`. */
  arcLabel: Int32Array;
  /** For the arcs in the middle of a turn ban: how many of the ways before them matter. */
  arcMemory: Uint8Array | null;
  /** The names and numbers that routes have needed so far. */
  texts: Map<number, string>;
  /** Null until `topSpeedOf` is asked, which only a short leg does. */
  topSpeed: number | null;
  /** Whether any of its roads closes for a season. */
  hasClosures: boolean;
}

export interface Arc {
  tile: LoadedTile;
  arc: number;
}

export const sameArc = (a: Arc, b: Arc) => a.tile === b.tile && a.arc === b.arc;

const DEFAULT_CACHE_BYTES = 256_000_000;
const LAST_LABEL_BASE = 2 ** 30;

function memoryOf(tile: GraphTile): Uint8Array | null {
  const depths = new Map<number, number>();
  for (let ban = 0; ban < tile.banWayStart.length - 1; ban++) {
    const first = tile.banWayStart[ban] ?? 0;
    for (let at = first + 1; at < (tile.banWayStart[ban + 1] ?? 0) - 1; at++) {
      const way = Math.abs(tile.banWays[at] ?? 0);
      depths.set(way, Math.max(depths.get(way) ?? 0, at - first));
    }
  }
  if (depths.size === 0) return null;
  return Uint8Array.from(tile.arcTail, (_, arc) => depths.get(tile.edgeWay[arc >> 1] ?? 0) ?? 0);
}

/** In metres per second. */
export function topSpeedOf(tile: LoadedTile): number {
  if (tile.topSpeed !== null) return tile.topSpeed;
  const { arcSeconds, edgeMetres } = tile;
  let top = 0;
  for (let arc = 0; arc < arcSeconds.length; arc++) {
    const seconds = arcSeconds[arc] ?? 0;
    const metres = edgeMetres[arc >> 1] ?? 0;
    if (seconds > 0 && metres > top * seconds) top = metres / seconds;
  }
  return (tile.topSpeed = top);
}

function hasClosures({ edgeClosure }: GraphTile): boolean {
  let edge = 0;
  while (edgeClosure[edge] === NEVER_CLOSED) edge++;
  return edge < edgeClosure.length;
}

/** The road graph, read tile by tile as searches reach it. Keep one for as long as the tiles last. */
export class Network {
  tiles: LoadedTile[] = [];
  labels = new Labels();
  private cells = new Map<number, LoadedTile | null>();
  private loadedBytes = 0;

  constructor(
    private readonly source: TileSource,
    private readonly cacheBytes = DEFAULT_CACHE_BYTES,
  ) {}

  tileAt(cell: number): LoadedTile | null {
    const known = this.cells.get(cell);
    if (known !== undefined) return known;
    const stored = this.source(cell);
    const tile = stored.length > 0 ? this.load(joinTiles(stored)) : null;
    this.cells.set(cell, tile);
    return tile;
  }

  private load(bytes: Uint8Array): LoadedTile {
    const stored = decodeTile(bytes);
    // Spread last: only then does V8 give all tiles one shape, which makes a search far faster.
    const tile = {
      index: this.tiles.length,
      arcLabel: new Int32Array(stored.arcTail.length),
      arcMemory: memoryOf(stored),
      texts: new Map<number, string>(),
      topSpeed: null,
      hasClosures: hasClosures(stored),
      ...stored,
    };
    this.tiles.push(tile);
    this.loadedBytes += bytes.length + tile.arcLabel.byteLength;
    return tile;
  }

  /** Forgets every tile once there are too many. Only between routes, which hold on to tiles. */
  trim(): void {
    if (this.loadedBytes <= this.cacheBytes && this.labels.base < LAST_LABEL_BASE) return;
    this.tiles = [];
    this.labels = new Labels();
    this.cells.clear();
    this.loadedBytes = 0;
  }

  /** The same arc in the tile that owns the junction it leaves, or null if that tile lacks it. */
  atTail(tile: LoadedTile, arc: number): Arc | null {
    const tail = tile.arcTail[arc] ?? 0;
    if (tail < tile.ownJunctions) return { tile, arc };
    const owner = this.tileAt(
      cellAtUnits(tile.junctionLat[tail] ?? 0, tile.junctionLon[tail] ?? 0),
    );
    const junction = owner ? findJunction(owner, tile.junctionId[tail] ?? 0) : -1;
    if (!owner || junction < 0) return null;
    const headId = tile.junctionId[tile.arcTail[arc ^ 1] ?? 0];
    const twin = exitsOf(owner, junction).find(
      (exit) =>
        owner.edgeWay[exit >> 1] === tile.edgeWay[arc >> 1] &&
        (exit & 1) === (arc & 1) &&
        owner.junctionId[owner.arcTail[exit ^ 1] ?? 0] === headId,
    );
    return twin === undefined ? null : { tile: owner, arc: twin };
  }

  /** The arc that leads back from where this one ends. */
  wayBack({ tile, arc }: Arc): Arc | null {
    return this.atTail(tile, arc ^ 1);
  }
}

/** The arcs that leave a junction, forbidden ones included. */
export const exitsOf = (tile: GraphTile, junction: number) =>
  tile.exits.subarray(tile.exitStart[junction], tile.exitStart[junction + 1]);
