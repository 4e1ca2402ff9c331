import { randomUUID } from 'node:crypto';
import { batchesOf } from '@moto/core/batches';
import sql from 'sql-template-tag';
import { json } from '../../db/columns';
import type { Transaction } from '../../db/database';
import { moveReactions } from '../../services/comments/move-reactions';
import { inSlices } from '../../services/in-slices';
import { boxText, ON_THE_MAP, widened } from '../../services/sections/section-boxes';
import type { BuiltSection } from './build-sections';
import { sharedRoads, type Line } from './successors';

const BATCH = 1000;
/** A ride that is saved while the import commits has seen the old sections; a later pass gets it. */
const SECOND_COUNT_MS = 5 * 60_000;

interface Stored extends Line {
  id: string;
  /** Another region holds it. */
  held: boolean;
}

/** The ids of the sections whose line has not changed, which is nearly all of them. */
async function unchangedIds(tx: Transaction, sections: readonly BuiltSection[]) {
  const ids = new Map<BuiltSection, string>();
  for (const batch of batchesOf(sections, BATCH)) {
    const rows = await tx.query<{ id: string; polyline: string }>(sql`
      SELECT id, polyline FROM sections
      WHERE polyline = ANY (${batch.map(({ polyline }) => polyline)}::text[]) ORDER BY id`);
    const byLine = new Map(rows.map(({ id, polyline }) => [polyline, id]));
    for (const section of batch) {
      const id = byLine.get(section.polyline);
      if (id) ids.set(section, id);
    }
  }
  return ids;
}

/** For each section, the stored ones in its box that are not yet spoken for. */
async function neighbours(tx: Transaction, sections: BuiltSection[], taken: ReadonlySet<string>) {
  const found: [BuiltSection, Stored[]][] = [];
  for (const batch of batchesOf(sections, BATCH)) {
    const rows = await tx.query<{ place: number; stored: Stored[] }>(sql`
      SELECT place, json_agg(json_build_object('id', id, 'polyline', polyline, 'oneWay', one_way,
        'lengthM', length_m, 'held', ${ON_THE_MAP}) ORDER BY id) AS stored
      FROM unnest(${batch.map(({ bounds }) => boxText(widened(bounds)))}::text[])
        WITH ORDINALITY areas (area, place)
      JOIN sections ON bounds && area::box
      GROUP BY place ORDER BY place`);
    for (const { place, stored } of rows) {
      const section = batch[place - 1];
      if (section) found.push([section, stored.filter(({ id }) => !taken.has(id))]);
    }
  }
  return found;
}

async function write(tx: Transaction, sections: (BuiltSection & { id: string })[]) {
  for (const batch of batchesOf(sections, BATCH)) {
    const rows = batch.map((section) => ({ ...section, bounds: boxText(section.bounds) }));
    await tx.query(sql`
      INSERT INTO sections AS old
      SELECT * FROM jsonb_to_recordset(${json(rows)}) AS built (
        id uuid, name text, polyline text, "oneWay" boolean, "lengthM" integer, curviness float8,
        "centroidLat" float8, "centroidLon" float8, bounds box)
      ON CONFLICT (id) DO UPDATE SET name = excluded.name, polyline = excluded.polyline,
        one_way = excluded.one_way, length_m = excluded.length_m, curviness = excluded.curviness,
        centroid_lat = excluded.centroid_lat, centroid_lon = excluded.centroid_lon,
        bounds = excluded.bounds`);
  }
}

/**
 * Replaces a region's sections. Each takes the id of the stored one that it shares the most road
 * with, and the comments of any other that it has swallowed.
 */
export async function storeSections(tx: Transaction, regionId: string, built: BuiltSection[]) {
  const sections = [...new Map(built.map((section) => [section.polyline, section])).values()];
  await tx.query(sql`DELETE FROM section_regions WHERE region_id = ${regionId}`);
  const ids = await unchangedIds(tx, sections);
  const taken = new Set(ids.values());
  const changed = sections.filter((section) => !ids.has(section));
  const pairs = await inSlices(sharedRoads(await neighbours(tx, changed, taken)));

  // Where regions overlap, one file cuts a road off that the other has whole.
  const cutOff = new Set<BuiltSection>();
  for (const { old, next } of pairs) {
    if (ids.has(next) || taken.has(old.id)) continue;
    ids.set(next, old.id);
    taken.add(old.id);
    if (old.held && old.lengthM > next.lengthM) cutOff.add(next);
  }

  const placed = sections.map((section) => ({ section, id: ids.get(section) ?? randomUUID() }));
  await write(
    tx,
    placed.flatMap(({ section, id }) => (cutOff.has(section) ? [] : [{ ...section, id }])),
  );
  await tx.query(sql`
    INSERT INTO section_regions
    SELECT unnest(${placed.map(({ id }) => id)}::uuid[]), ${regionId}::uuid`);

  for (const { old, next } of pairs) {
    const heir = ids.get(next);
    if (!heir || taken.has(old.id) || old.held) continue;
    taken.add(old.id);
    await moveReactions(tx, old.id, heir, 'section');
  }

  await tx.enqueue('countRides', {});
  await tx.enqueue('countRides', {}, { startAfter: new Date(Date.now() + SECOND_COUNT_MS) });
}
