import { pinner } from '@moto/core/privacy/visible-line';
import type { Audience } from '@moto/core/schemas/privacy.schemas';
import type { SharedPhoto, SharedTrip } from '@moto/core/schemas/shared-trip.schemas';
import type { Trip } from '@moto/core/schemas/trip.schemas';
import sql, { type Sql } from 'sql-template-tag';
import { tripOpenedBy } from '../../access/link-rules';
import { mediaUrl } from '../../access/media-access';
import { areFriends } from '../../access/rider-rules';
import { PHOTO_OUTSIDE_ZONES, showsSpeeds, tripVisibleTo } from '../../access/rules';
import type { Queries } from '../../db/database';
import { notFound, Refusal } from '../../errors';
import { AS_TAKEN, PHOTO_COLUMNS, type PhotoRow } from '../media/photo-rows';
import { cardOf, type StoredCard } from '../rider-card';
import { trips } from '../synced-records';
import {
  PROJECTION_IS_CURRENT,
  projectTrip,
  storedForm,
  type ProjectionDetail,
} from './projection-store';
import { cardColumns, PROJECTED_TRIPS, tripCardFor, type TripCardRow } from './trip-view';

type PhotoUrl = (photo: { id: string; fileId: string }) => string;

/** A signed-in rider, or the holder of a link, whose photo addresses must end in a query. */
export type TripViewer = { riderId: string } | { shareToken: string; photoUrl: PhotoUrl };

interface Surroundings {
  isFriend: boolean;
  routeMode: SharedTrip['routeMode'];
  owner: StoredCard;
  bike: SharedTrip['bike'];
}
type SharedRow = TripCardRow & Surroundings & { detail: ProjectionDetail };

const DETAILED_TRIPS = sql`${PROJECTED_TRIPS}
  JOIN projection_details ON projection_details.trip_id = trips.id`;
const OWNER = sql`trips.owner_id`;
const timing = (isFriend: Sql) => sql`(${isFriend} AND ${showsSpeeds(OWNER)})`;
const surroundings = (isFriend: Sql) => sql`
  ${isFriend} AS is_friend, trips.route_mode, ${cardOf(OWNER)} AS owner,
  (SELECT json_build_object('id', bikes.id, 'category', bikes.category,
    'name', coalesce(bikes.nickname, bikes.make || ' ' || bikes.model))
  FROM bikes WHERE bikes.id = trips.bike_id) AS bike`;

async function sharedPhotos(db: Queries, trip: SharedRow, urlOf: PhotoUrl): Promise<SharedPhoto[]> {
  const rows = await db.query<PhotoRow>(sql`
    SELECT ${PHOTO_COLUMNS} FROM photos
    WHERE trip_id = ${trip.id} AND ${PHOTO_OUTSIDE_ZONES} ${AS_TAKEN}`);
  if (rows.length === 0) return [];
  const pinFor = pinner(trip.detail);
  const { startedAt, endedAt } = trip.detail;
  return rows.map(({ id, fileId, width, height, lat, lon, takenAt }) => {
    const url = urlOf({ id, fileId });
    const pin = lat === null || lon === null ? null : pinFor({ lat, lon });
    const inSight = pin && startedAt && endedAt && startedAt <= takenAt && takenAt <= endedAt;
    return {
      ...{ id, width, height, url, thumbnailUrl: `${url}&size=thumbnail` },
      lat: pin?.lat ?? null,
      lon: pin?.lon ?? null,
      takenAt: inSight && trip.showsTiming ? takenAt : null,
    };
  });
}

/** The allow-list: each field that leaves is named here. */
async function present(db: Queries, row: SharedRow, urlOf: PhotoUrl): Promise<SharedTrip> {
  const { detail, owner, bike, isFriend } = row;
  const showsTiming = row.showsTiming && row.kind === 'recorded';
  const timed = <Value>(value: Value) => (showsTiming ? value : null);
  const category = bike?.category ? { id: null, name: null, category: bike.category } : null;
  return {
    ...tripCardFor(row),
    state: row.kind === 'planned' ? 'planned' : 'saved',
    routeMode: row.routeMode,
    owner: {
      id: owner.id,
      displayName: owner.displayName,
      avatarUrl: owner.avatar && `${urlOf(owner.avatar)}&size=thumbnail`,
    },
    bike: isFriend ? bike : category,
    polyline: detail.polyline,
    breaks: detail.breaks,
    gaps: detail.gaps,
    bends: detail.bends,
    durationS: timed(detail.durationS),
    maxSpeedKmh: timed(detail.maxSpeedKmh),
    startedAt: timed(detail.startedAt),
    endedAt: timed(detail.endedAt),
    timeZone: timed(detail.timeZone),
    chart: detail.chart.map(({ lat, lon, distanceM, altM, speedKmh, t }) => ({
      ...{ lat, lon, distanceM, altM },
      speedKmh: timed(speedKmh),
      t: timed(t),
    })),
    stops: timed(detail.stops) ?? [],
    photos: await sharedPhotos(db, row, urlOf),
  };
}

/** A trip as someone other than its owner receives it. Refuses what the viewer may not see. */
export async function readSharedTrip(db: Queries, viewer: TripViewer, tripId: string) {
  const [mayLook, isFriend, urlOf]: [Sql, Sql, PhotoUrl] =
    'riderId' in viewer
      ? [
          tripVisibleTo(viewer.riderId),
          areFriends(viewer.riderId, OWNER),
          (photo) => mediaUrl(photo, viewer.riderId),
        ]
      : [tripOpenedBy(viewer.shareToken), sql`false`, viewer.photoUrl];
  const row = await db.first<SharedRow>(sql`
    SELECT ${cardColumns(timing(isFriend))}, ${surroundings(isFriend)}, projection_details.detail
    FROM ${DETAILED_TRIPS}
    WHERE trips.id = ${tripId} AND ${mayLook}`);
  if (!row) throw notFound('trip');
  return present(db, row, urlOf);
}

/** The stored projection where it is up to date, as making one takes a pass over every point. */
async function currentProjection(db: Queries, trip: Trip) {
  const stored = await db.first<TripCardRow & { detail: ProjectionDetail }>(sql`
    SELECT ${cardColumns(sql`false`)}, projection_details.detail FROM ${DETAILED_TRIPS}
    WHERE trips.id = ${trip.id} AND ${PROJECTION_IS_CURRENT}`);
  if (stored) return stored;
  const { card, dated, detail } = storedForm(trip, await projectTrip(db, trip));
  return { ...card, ...dated, date: dated.localDate, detail };
}

/** What others would get of the owner's trip, whatever its visibility. Nothing is stored. */
export async function previewTrip(db: Queries, ownerId: string, id: string, audience: Audience) {
  const trip = await trips.get(db, ownerId, id);
  if (!trip.trackReady) {
    throw new Refusal(409, 'trackNotReady', 'This ride is still uploading. Try again in a moment.');
  }
  const projection = await currentProjection(db, trip);
  const isFriend = audience === 'friend' ? sql`true` : sql`false`;
  const around = await db.first<Surroundings & { showsTiming: boolean }>(sql`
    SELECT ${surroundings(isFriend)}, ${timing(isFriend)} AS shows_timing
    FROM trips WHERE trips.id = ${id}`);
  if (!around) throw notFound('trip');
  const row = { ...trip, ...projection, ...around };
  return present(db, row, (photo) => mediaUrl(photo, ownerId));
}
