import type { Bounds } from '@moto/core/geo/line';
import sql, { join } from 'sql-template-tag';

/** Over `sections`: an imported region holds it. */
export const ON_THE_MAP = sql`EXISTS (SELECT FROM section_regions WHERE section_id = sections.id)`;

export const boxText = ({ minLat, minLon, maxLat, maxLon }: Bounds, turn = 0) =>
  `(${minLon + turn},${minLat}),(${maxLon + turn},${maxLat})`;

/** About 200 m, so that two lines that run dead north side by side have boxes that touch. */
const MARGIN = 0.002;

export const widened = ({ minLat, minLon, maxLat, maxLon }: Bounds): Bounds => ({
  minLat: minLat - MARGIN,
  minLon: minLon - MARGIN,
  maxLat: maxLat + MARGIN,
  maxLon: maxLon + MARGIN,
});

/** The box, and its twin a turn away where it reaches across 180°. */
function onBothSides(box: Bounds): string[] {
  const home = -360 * Math.round(box.minLon / 360);
  return [home - 360, home, home + 360]
    .filter((turn) => box.maxLon + turn > -181 && box.minLon + turn < 181)
    .map((turn) => boxText(box, turn));
}

/** Over `sections`: on the map, and touching the box. */
export const inBox = (box: Bounds) =>
  sql`${ON_THE_MAP} AND (${join(
    onBothSides(box).map((text) => sql`sections.bounds && ${text}::text::box`),
    ' OR ',
  )})`;

/** The same for any of many boxes, at the cost of a second look-up for each section. */
export const inBoxes = (boxes: readonly Bounds[]) => sql`${ON_THE_MAP} AND sections.id IN (
  SELECT near.id FROM unnest(${boxes.flatMap(onBothSides)}::text[]) area
  JOIN sections near ON near.bounds && area::box)`;
