import type { PrivacyZone } from '@moto/core/schemas/privacy.schemas';
import { stricterVisibility, type TripPatch } from '@moto/core/schemas/trip.schemas';
import type { Sql } from '@/services/database/types';
import type { Operation } from '@/store/records/outbox';
import {
  readKnownZones,
  removeZone,
  saveZone,
  writeKnownZones,
  zoneOperations,
  type KnownZones,
} from '@/store/records/zones';

/** Takes in the server's zones, and queues what a restored one lost. Returns whether any changed. */
export async function applyZones(sql: Sql, account: string, theirs: KnownZones, restored: boolean) {
  const ours = await readKnownZones(sql, account);
  if (JSON.stringify(ours) === JSON.stringify(theirs)) return false;
  const unsent = new Set((await zoneOperations(sql, account)).map(({ about }) => about));
  for (const zone of ours.items) {
    if (unsent.has(`zone:${zone.id}`) || theirs.deletedIds.includes(zone.id)) continue;
    const copy = theirs.items.find(({ id }) => id === zone.id);
    const isLost = !copy || (restored && copy.radiusM < zone.radiusM);
    if (isLost) await saveZone(sql, account, zone.id, zone);
  }
  for (const zone of theirs.items) {
    if (ours.deletedIds.includes(zone.id)) await removeZone(sql, account, zone);
  }
  await writeKnownZones(sql, account, theirs);
  return true;
}

export async function settleZone(sql: Sql, account: string, operation: Operation, answer: unknown) {
  const id = String(operation.input.params?.id);
  const { items, deletedIds } = await readKnownZones(sql, account);
  const others = items.filter((zone) => zone.id !== id);
  if (operation.route === 'deleteZone') {
    await writeKnownZones(sql, account, { items: others, deletedIds: [...deletedIds, id] });
  } else if (answer) {
    await writeKnownZones(sql, account, { items: [...others, answer as PrivacyZone], deletedIds });
  }
}

/** A zone overtakes every other write, so that it is in place before any trip is exposed. */
export const firstZoneIn = async (sql: Sql, account: string, state: Operation['state']) =>
  (await zoneOperations(sql, account)).find(
    (operation) => operation.route === 'putZone' && operation.state === state,
  );

/** Whether a write shows a trip to more people, and so must wait for a refused zone. */
export function exposesTrip({ route, input }: Operation): boolean {
  if (route === 'shareTrip') return true;
  if (route === 'createGetaway' || route === 'patchGetaway') return Boolean(input.body?.tripId);
  if (route !== 'createTrip' && route !== 'patchTrip') return false;
  const { visibility = 'private', seen } = (input.body ?? {}) as TripPatch;
  return stricterVisibility(visibility, seen?.visibility ?? 'private') !== visibility;
}
