import { localStartOf, resolveLocalStart } from '@moto/core/getaways/local-start';
import { START_RULE, type GetawayPatch } from '@moto/core/schemas/getaway.schemas';
import { HOUR_MS } from '@moto/core/units/time';
import { invalidField } from '../../errors';
import type { HeldGetaway } from './getaway-lock';

/** Riders who already stand at the meeting point can still make a getaway of it. */
const GRACE_MS = HOUR_MS;
const LAST_YEAR = 2199;

/**
 * The instant that a request means. A getaway that moves to another zone keeps its time of day,
 * since that is what its owner typed.
 */
export function chosenStart(fields: GetawayPatch, timeZone: string, held?: HeldGetaway): string {
  const field = fields.startsAt ? 'startsAt' : 'localStart';
  if (fields.startsAt && fields.localStart) {
    throw invalidField(field, 'Give either localStart or startsAt.');
  }
  const heldStart = held && localStartOf(held.startsAt, held.timeZone);
  const typed = fields.startsAt ?? fields.localStart ?? heldStart;
  if (!typed) throw invalidField(field, START_RULE);
  if (held?.timeZone === timeZone && typed === heldStart) return held.startsAt;

  const year = Number(typed.slice(0, 4));
  const passed = () => invalidField(field, 'This time has already passed at the meeting point.');
  if (year > LAST_YEAR) throw invalidField(field, `Choose a date up to the year ${LAST_YEAR}.`);
  if (year < new Date().getUTCFullYear() - 1) throw passed();

  const meant = fields.startsAt
    ? { startsAt: new Date(typed).toISOString() }
    : resolveLocalStart(typed, timeZone);
  if ('problem' in meant) throw invalidField(field, meant.problem);
  const { startsAt } = meant;
  if (startsAt !== held?.startsAt && Date.parse(startsAt) < Date.now() - GRACE_MS) throw passed();
  return startsAt;
}
