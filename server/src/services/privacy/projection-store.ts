import type { Bounds } from '@moto/core/geo/line';
import { decodePolyline } from '@moto/core/geo/polyline';
import { LIMITS } from '@moto/core/limits';
import { projectPlan } from '@moto/core/privacy/plan-projection';
import {
  PROJECTION_VERSION,
  projectRideInSteps,
  type Projection,
} from '@moto/core/privacy/projection';
import type { Trip } from '@moto/core/schemas/trip.schemas';
import timeZoneAt from '@photostructure/tz-lookup';
import sql from 'sql-template-tag';
import { exists } from '../../access/guard';
import { IS_GETAWAY_ROUTE } from '../../access/route-rules';
import { insertion, json } from '../../db/columns';
import type { Queries } from '../../db/database';
import { readChunks } from '../chunk-store';
import { inSlices } from '../in-slices';
import { keepRideCounts } from '../sections/ride-counts';
import { zoneCircles } from './zone-rows';

type Dated = Pick<Trip, 'timeZone' | 'endedAt' | 'createdAt'>;

export async function projectTrip(db: Queries, trip: Trip): Promise<Projection> {
  const zones = await zoneCircles(db, trip.ownerId);
  if (trip.kind === 'planned') return projectPlan(trip, zones);
  const recordings = trip.ranges.map((range) => ({ ...range, from: 0, to: LIMITS.tripPoints }));
  const chunks = await readChunks(db, trip.ownerId, recordings);
  return inSlices(projectRideInSteps(trip.ranges, chunks, zones));
}

const dateFormats = new Map<string, Intl.DateTimeFormat>();

function localDate(instant: string, timeZone: string): string {
  // Swedish writes dates as ISO does.
  const format = dateFormats.get(timeZone) ?? new Intl.DateTimeFormat('sv', { timeZone });
  dateFormats.set(timeZone, format);
  return format.format(new Date(instant));
}

/** A projection as it is stored: what a card needs, and the rest. */
export function storedForm(trip: Dated, projection: Projection) {
  const { distanceM, movingS, ascentM, avgSpeedKmh, outline, bounds, ...detail } = projection;
  const riddenAt = projection.startedAt ?? trip.endedAt ?? trip.createdAt;
  // An imported trip's own time zone comes from its hidden start.
  const [first] = decodePolyline(projection.outline[0] ?? '');
  const timeZone = first ? timeZoneAt(first.lat, first.lon) : trip.timeZone;
  return {
    card: { distanceM, movingS, ascentM, avgSpeedKmh, outline },
    dated: { riddenAt, localDate: localDate(riddenAt, timeZone) },
    detail: { ...detail, timeZone: first ? timeZone : null },
    bounds,
  };
}
export type ProjectionDetail = ReturnType<typeof storedForm>['detail'];

export const boxOf = ({ minLat, minLon, maxLat, maxLon }: Bounds) =>
  sql`box(point(${minLon}, ${minLat}), point(${maxLon}, ${maxLat}))`;

const dropProjection = (db: Queries, tripId: string) =>
  db.query(sql`DELETE FROM trip_projections WHERE trip_id = ${tripId}`);

async function storeProjection(
  tx: Queries,
  trip: Dated & Pick<Trip, 'id' | 'ownerId' | 'kind'>,
  projection: Projection,
): Promise<void> {
  const { card, dated, detail, bounds } = storedForm(trip, projection);
  const { id: tripId, ownerId, kind } = trip;
  const row = { ...card, ...dated, tripId, ownerId, kind, bounds: bounds && boxOf(bounds) };
  await dropProjection(tx, tripId);
  await tx.query(
    sql`INSERT INTO trip_projections ${insertion({ ...row, version: PROJECTION_VERSION })}`,
  );
  await tx.query(sql`INSERT INTO projection_details VALUES (${tripId}, ${json(detail)})`);
}

/** Over `trip_projections`: drawing it again would give the same. */
export const PROJECTION_IS_CURRENT = sql`(NOT outdated AND version = ${PROJECTION_VERSION})`;

/** Over `trips`: someone besides the owner may be shown it. */
export const NEEDS_PROJECTION = sql`(trips.track_ready
  AND (trips.visibility <> 'private' OR ${IS_GETAWAY_ROUTE}))`;

/** Follows every write of a trip, in its transaction and under its owner's lock. */
export async function keepProjection(tx: Queries, trip: Trip, lineChanged: boolean) {
  if (!(await exists(tx, sql`trips WHERE id = ${trip.id} AND ${NEEDS_PROJECTION}`))) {
    await dropProjection(tx, trip.id);
    return;
  }
  if (lineChanged || !(await exists(tx, sql`trip_projections WHERE trip_id = ${trip.id}`))) {
    await storeProjection(tx, trip, await projectTrip(tx, trip));
  }
  await keepRideCounts(tx, trip.id);
}
