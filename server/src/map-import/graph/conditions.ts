import { yearDay } from '@moto/core/routing/road-seasons';
import { DAY_MS } from '@moto/core/units/time';

export interface DaySpan {
  first: number;
  last: number;
}

/** When a conditional tag applies to a motorcycle: on whole days of the year, or at some hours. */
export type Period = DaySpan[] | 'sometimes';

export interface Place {
  today: Date;
  southern: boolean;
}

export const WHOLE_YEAR: DaySpan = { first: yearDay(1, 1), last: yearDay(12, 31) };

const MONTHS = 'jan feb mar apr may jun jul aug sep oct nov dec'.split(' ');
const MONTH = `(${MONTHS.join('|')})[a-z]*`;
const DATE = `(?:(\\d{4}) ?)?(?:(\\d{1,2})\\.? ?)?${MONTH}(?: ?(\\d{1,2}))?`;
const DATE_RANGE = new RegExp(`^${DATE}(?: ?- ?(?:${DATE}|(\\d{1,2})))?$`);
/** Conditions on heavy vehicles, on who rides, and on weather that a map cannot know. */
const NEVER_MET = /(weight|length|width|height|axleload|wheels)\w* ?>|hgv|trailer|hazmat|wet|flood/;
const WEATHER = /^(snow|ice|rain|fog)$/;

/** In the north. A winter closure lasts as long as snow lies on a pass, so it is the long season. */
const SEASON_MONTHS = new Map([
  ['winter', [11, 4]],
  ['summer', [5, 10]],
]);

function seasonSpan(name: string, southern: boolean): DaySpan | undefined {
  const [first, last] = (SEASON_MONTHS.get(name) ?? []).map((month) =>
    southern ? ((month + 5) % 12) + 1 : month,
  );
  return first && last ? { first: yearDay(first, 1), last: yearDay(last, 31) } : undefined;
}

/** No span for dates that are over, and `undefined` for text that is not a range of dates. */
function spansOf(text: string, { today, southern }: Place): DaySpan[] | undefined {
  const season = seasonSpan(text, southern);
  if (season) return [season];
  const match = DATE_RANGE.exec(text);
  if (!match) return WEATHER.test(text) ? [] : undefined;
  const [, year, before, month = '', after, endYear, endBefore, endName, endAfter, bareDay] = match;
  const firstMonth = MONTHS.indexOf(month) + 1;
  const lastMonth = MONTHS.indexOf(endName ?? month) + 1;
  const firstDay = Number(before ?? after ?? 1);
  const lastDay = Number((endName ? (endBefore ?? endAfter) : (bareDay ?? before ?? after)) ?? 31);
  if (firstDay > 31 || lastDay > 31) return undefined;
  const span = { first: yearDay(firstMonth, firstDay), last: yearDay(lastMonth, lastDay) };
  if (!year) return [span];

  // Roadworks: tiles know no years, so they keep the days that are still to come.
  const lastYear = Number(endYear ?? Number(year) + (span.last < span.first ? 1 : 0));
  const from = Math.max(Date.UTC(Number(year), firstMonth - 1, firstDay), today.getTime());
  const to = Date.UTC(lastYear, lastMonth - 1, lastDay, 24) - 1;
  if (to - from >= 364 * DAY_MS) return [WHOLE_YEAR];
  if (from - today.getTime() >= 364 * DAY_MS) return [];
  const dayOf = (time: number) =>
    yearDay(new Date(time).getUTCMonth() + 1, new Date(time).getUTCDate());
  return from <= to ? [{ first: dayOf(from), last: dayOf(to) }] : [];
}

function periodOf(condition: string, place: Place): Period {
  if (NEVER_MET.test(condition)) return [];
  const dates = condition.replace(/:? ?0?0:00 ?- ?24:00/g, '').replace('24/7', 'jan-dec');
  const parts = dates.split(/[,;]/).map((part) => spansOf(part.trim(), place));
  return parts.every((spans) => spans !== undefined) ? parts.flat() : 'sometimes';
}

/** The rules of a `…:conditional` tag, such as `no @ (Nov 01-Apr 30); destination @ Su`. */
export function readConditional(text: string | undefined, place: Place) {
  const plain = (text ?? '').toLowerCase().replace(/\s+/g, ' ').replace(/[–—]/g, '-');
  return [...plain.matchAll(/([\w-]+) ?@ ?(?:\(([^)]*)\)|([^;]*))/g)]
    .map(([, value = '', bracketed, bare]) => ({
      value,
      period: periodOf(bracketed ?? bare ?? '', place),
    }))
    .filter(({ period }) => period.length > 0);
}
