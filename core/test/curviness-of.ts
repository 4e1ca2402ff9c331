import type { LatLon } from '../src/geo/distance';
import { bendsAlong, curvinessFrom, takesBends, type RoadTags } from '../src/roads/curviness';

/** The score of a whole line. `tags` are OpenStreetMap's. */
export function curvinessOf(line: readonly LatLon[], tags?: RoadTags): number {
  if (line.length < 3 || (tags && !takesBends(tags))) return 0;
  const { alongM, bendM } = bendsAlong(line);
  return curvinessFrom(bendM.at(-1) ?? 0, alongM.at(-1) ?? 0);
}
