import { readdir, stat } from 'node:fs/promises';
import type { Bounds } from '@moto/core/geo/line';
import { splitBox, tidyBox } from '@moto/core/packs/pack-box';
import {
  CELL_DEGREES,
  cellSouthUnits,
  cellWestUnits,
  UNITS_PER_DEGREE,
} from '@moto/core/routing/tile-grid';
import type { Region } from '../../config/settings';
import { graphFile } from '../map/regions-folder';
import { touches } from '../map/tile-grid';

/** About 5 km, so a point at the box's edge finds its nearest road, and a route may swing wide. */
const MARGIN_DEGREES = 0.05;

/** A cell of the road graph, and the regions that have roads in it, newest first. */
export interface RoadCell {
  cell: number;
  regions: Region[];
  bytes: number;
}

function cellBounds(cell: number): Bounds {
  const minLat = cellSouthUnits(cell) / UNITS_PER_DEGREE;
  const minLon = cellWestUnits(cell) / UNITS_PER_DEGREE;
  return { minLat, minLon, maxLat: minLat + CELL_DEGREES, maxLon: minLon + CELL_DEGREES };
}

/** The cells with roads in and around a tidy box, in order. */
export async function roadCells(regions: Region[], box: Bounds): Promise<RoadCell[]> {
  const around = splitBox(
    tidyBox({
      minLat: box.minLat - MARGIN_DEGREES,
      minLon: box.minLon - MARGIN_DEGREES,
      maxLat: box.maxLat + MARGIN_DEGREES,
      maxLon: box.maxLon + MARGIN_DEGREES,
    }),
  );
  const isNear = (bounds: Bounds) => around.some((half) => touches(half, bounds));
  const cells = new Map<number, RoadCell>();
  for (const region of regions) {
    const held = (await readdir(region.graphDir))
      .map((name) => parseInt(name, 10))
      .filter((cell) => isNear(cellBounds(cell)));
    const files = await Promise.all(held.map((cell) => stat(graphFile(region, cell))));
    held.forEach((cell, at) => {
      const known = cells.get(cell) ?? { cell, regions: [], bytes: 0 };
      known.regions.push(region);
      known.bytes += files[at]?.size ?? 0;
      cells.set(cell, known);
    });
  }
  return [...cells.values()].sort((a, b) => a.cell - b.cell);
}
