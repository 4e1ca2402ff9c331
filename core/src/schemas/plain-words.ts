import type { z } from 'zod';

/** Fields whose name, split into words, would tell a rider nothing. */
const LABELS: Record<string, string> = {
  lat: 'latitude',
  lon: 'longitude',
  q: 'search text',
  t: 'time',
  cursor: 'page link',
  speedMs: 'speed',
  radiusM: 'radius',
};

const KINDS: Record<string, string> = {
  string: 'text',
  number: 'a number',
  int: 'a whole number',
  boolean: 'true or false',
  array: 'a list',
  tuple: 'a list',
  object: 'a set of fields',
};

const FORMATS: Record<string, string> = {
  datetime: 'must be a time like 2026-07-12T09:14:00Z',
  date: 'must be a date like 2026-07-12',
};

function labelOf(path: PropertyKey[] = []): string {
  const name = path.findLast((key) => typeof key === 'string') ?? 'request';
  const words = name.split(/_|(?=[A-Z])/).map((word) => word.toLowerCase());
  const label = LABELS[name] ?? words.map((word) => LABELS[word] ?? word).join(' ');
  return typeof path.at(-1) === 'number' ? `An entry of the ${label}` : `The ${label}`;
}

function boundOf(side: 'least' | 'most', bound: number | bigint, origin: string): string {
  const unit = { string: 'character', array: 'item' }[origin];
  const amount = `at ${side} ${bound.toLocaleString('en')}`;
  return unit ? `must have ${amount} ${unit}${bound === 1 ? '' : 's'}` : `must be ${amount}`;
}

function problemOf(issue: z.core.$ZodRawIssue): string {
  if (issue.input === undefined) return 'is missing';
  switch (issue.code) {
    case 'invalid_type':
      return `must be ${KINDS[issue.expected] ?? 'of another kind'}`;
    case 'too_small':
      return issue.inclusive === false
        ? `must be above ${issue.minimum}`
        : boundOf('least', issue.minimum, issue.origin);
    case 'too_big':
      return boundOf('most', issue.maximum, issue.origin);
    case 'invalid_value':
      return issue.values.length > 12
        ? 'is not one of the choices'
        : `must be ${issue.values.map((value) => `“${String(value)}”`).join(' or ')}`;
    case 'invalid_format':
      return FORMATS[issue.format] ?? 'is not written in the right form';
    case 'unrecognized_keys':
      return 'has a field that is not known here';
    default:
      return 'is not in a form that is known here';
  }
}

/** Parse options that word each problem for which a schema has no message of its own. */
export const IN_PLAIN_WORDS = {
  error: (issue: z.core.$ZodRawIssue) => `${labelOf(issue.path)} ${problemOf(issue)}.`,
};
