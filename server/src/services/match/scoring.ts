import { NEARBY_KM, similarLengths, type Matchable } from '@moto/core/match/reasons';
import { BIKE_CATEGORIES, DAYS, LANGUAGES, PACES, STYLES } from '@moto/core/match/traits';
import type { SuggestionFilters } from '@moto/core/schemas/match.schemas';
import sql, { join, raw, type Sql } from 'sql-template-tag';
import { closeness, within } from './nearness';

// Expressions over `match_profiles`.

const POINTS = {
  /** Lets nearness order riders who share nothing else. */
  base: 12,
  bike: 24,
  style: 20,
  pace: 14,
  oppositePace: -8,
  days: 12,
  length: 10,
  language: 8,
  noLanguage: -12,
  firstMutualFriend: 14,
  eachFurtherFriend: 4,
};
const MUTUAL_FRIENDS_COUNTED = 5;

function bitsOf(list: object, chosen: (string | null)[]): bigint {
  const places = Object.keys(list).flatMap((key, place) => (chosen.includes(key) ? [place] : []));
  return places.reduce((bits, place) => bits | (1n << BigInt(place)), 0n);
}

const shares = (column: string, list: object, chosen: (string | null)[]) =>
  // Left untyped, the bits take the column's type, so no row needs a cast.
  sql`${raw(column)} & ${String(bitsOf(list, chosen))} <> 0`;

const countBits = (bits: number) => bits.toString(2).replaceAll('0', '').length;

/** Points for every possible set of choices, as bytes, which are far quicker to index than an array. */
function pointsBy(column: string, list: object, pointsFor: (bits: number) => number): Sql {
  const table = Array.from({ length: 2 ** Object.keys(list).length }, (_, bits) => pointsFor(bits));
  return sql`get_byte(${Buffer.from(table.map(Math.round))}::bytea, ${raw(column)})`;
}

/** Half for sharing any choice and half by how alike the sets are, so ticking all does not win. */
function overlap(column: string, list: object, chosen: string[], points: number): Sql {
  const mine = Number(bitsOf(list, chosen));
  return pointsBy(column, list, (theirs) =>
    mine & theirs ? (points * (1 + countBits(mine & theirs) / countBits(mine | theirs))) / 2 : 0,
  );
}

/** Counted up from `oppositePace`, since a byte cannot be negative. */
function pacePoints(mine: number): Sql {
  const opposites = Number(bitsOf(PACES, ['relaxed', 'brisk']));
  return pointsBy('pace', PACES, (theirs) => {
    if (mine & theirs) return POINTS.pace - POINTS.oppositePace;
    return (mine | theirs) === opposites ? 0 : -POINTS.oppositePace;
  });
}

function similarLength({ typicalKm }: Matchable): Sql {
  if (!typicalKm) return sql`false`;
  const { from, to } = similarLengths(typicalKm);
  return sql`typical_km BETWEEN ${from} AND ${to}`;
}

/** A whole number, so that a cursor can name it exactly. `mutual` counts shared friends. */
export function scoreFor(viewer: Matchable, mutual?: Sql): Sql {
  const { bikeCategories, styles, pace, days, languages } = viewer.facts;
  const terms = [
    sql`${POINTS.base + POINTS.oppositePace}::integer`,
    overlap('bikes', BIKE_CATEGORIES, bikeCategories, POINTS.bike),
    overlap('styles', STYLES, styles, POINTS.style),
    overlap('days', DAYS, days, POINTS.days),
    pacePoints(Number(bitsOf(PACES, [pace]))),
    sql`CASE WHEN ${similarLength(viewer)} THEN ${POINTS.length}::integer ELSE 0 END`,
    sql`CASE WHEN ${shares('languages', LANGUAGES, languages)} THEN ${POINTS.language}::integer
      WHEN languages <> 0 THEN ${languages.length > 0 ? POINTS.noLanguage : 0}::integer ELSE 0 END`,
  ];
  if (mutual) {
    terms.push(sql`${POINTS.firstMutualFriend}::integer
      + ${POINTS.eachFurtherFriend} * (least(${mutual}, ${MUTUAL_FRIENDS_COUNTED}) - 1)`);
  }
  return sql`(100 * (${join(terms, ' + ')}) * ${closeness(viewer.centre)})::integer`;
}

/** True where `reasonsFor` has something to say, mutual friends aside. */
export function hasReason(viewer: Matchable): Sql {
  const { bikeCategories, styles, pace, days, languages } = viewer.facts;
  const grounds = [
    shares('languages', LANGUAGES, languages),
    shares('days', DAYS, days),
    shares('styles', STYLES, styles),
    shares('bikes', BIKE_CATEGORIES, bikeCategories),
    shares('pace', PACES, [pace]),
    similarLength(viewer),
    viewer.centre ? within(viewer.centre, NEARBY_KM) : sql`false`,
  ];
  return sql`(${join(grounds, ' OR ')})`;
}

export function passesFilters({ centre }: Matchable, filters: SuggestionFilters): Sql {
  const { withinKm, bike, style, pace, day } = filters;
  const tests = [
    sql`true`,
    bike && shares('bikes', BIKE_CATEGORIES, [bike]),
    style && shares('styles', STYLES, [style]),
    pace && shares('pace', PACES, [pace]),
    day && shares('days', DAYS, [day]),
    withinKm && (centre ? within(centre, withinKm) : sql`false`),
  ];
  return join(tests.filter(Boolean), ' AND ');
}
