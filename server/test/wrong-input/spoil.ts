import fc from 'fast-check';
import { z } from 'zod';

export const SOME_ID = '5b0c1f0e-7a44-4d0b-9a57-0e6a1c2d3e4f';
/** Stands for brackets nested deeper than `JSON.stringify` could write them. */
export const DEEP = '<deep>';
export const withDepth = (json: string, depth: number) =>
  json.replaceAll(`"${DEEP}"`, '['.repeat(depth) + ']'.repeat(depth));

const MISTYPED = [undefined, null, true, 7, 'text', [], { toString: 1 }, DEEP];
const TEXTS = ['', 'a\0b', 'a\ud83c', 'x'.repeat(3000), "%_\\'&|!:*(", '__proto__', '\u0301'];
const NUMBERS = [-1, 0.5, 2 ** 31, 2 ** 53 - 1, 2 ** 63, 1e308, -1e308, 5e-324];
const TIMES = ['0000-01-01T00:00:00Z', '0001-01-01T00:00:00Z', '9999-12-31T23:59:59.9999999Z'];
const DAYS = ['0000-01-01', '0000-01-01T00:00', '9999-12-31T23:59', '2031-02-30T25:00'];
const POSITIONS = [...TIMES, DAYS[0], '99999999999', '9'.repeat(30), '1e999', '-1', 'f', '\0'];
const CURSORS = POSITIONS.map((at) => Buffer.from(`${at} ${SOME_ID}`).toString('base64url'));

const optionsOf = (shape) => (shape.anyOf ?? shape.oneOf)?.flatMap(optionsOf) ?? [shape];

/** Something that an optional field accepts, so that the fields inside it can be spoilt. */
function fitting(anyShape) {
  const [shape] = optionsOf(anyShape);
  if (shape.enum || shape.const) return shape.const ?? shape.enum[0];
  if (shape.type === 'object') {
    const required: string[] = shape.required ?? [];
    return Object.fromEntries(required.map((key) => [key, fitting(shape.properties[key])]));
  }
  if (shape.type === 'array') return Array(shape.minItems || 1).fill(fitting(shape.items));
  if (shape.type === 'boolean') return true;
  if (shape.type !== 'string') return Math.max(shape.minimum ?? 1, 1);
  if (shape.format === 'uuid') return SOME_ID;
  return shape.format === 'date-time' ? '2026-07-12T07:00:00Z' : 'aa';
}

/** Makes a wrong value from the valid one, which differs each time its records are set up. */
export type Spoil = (valid: any) => unknown; // eslint-disable-line @typescript-eslint/no-explicit-any

/** The same text with each of its numbers out of range, for the likes of "46.5,10.4". */
const withNumbers = ['1e308', '9'.repeat(20), '-0'].map(
  (number): Spoil =>
    (valid) =>
      String(valid).replace(/[\d.]+/g, number),
);

function wrongValues(shape, name: string, foreignIds: string[]): unknown[] {
  const edges = [shape.minimum, shape.maximum].filter((edge) => edge !== undefined);
  if (shape.enum) return ['a\0b', 'constructor', ...shape.enum];
  if (shape.type === 'number' || shape.type === 'integer') return [...NUMBERS, ...edges];
  if (shape.format === 'date-time') return TIMES;
  if (shape.format === 'uuid') return ['a\0b', SOME_ID, ...foreignIds];
  if (shape.type && shape.type !== 'string') return [];
  return [
    ...TEXTS,
    // Lower case and decomposition both make this letter longer.
    ...(shape.maxLength <= 4000 ? ['İ', 'ﷺ'].map((one) => one.repeat(shape.maxLength)) : []),
    ...(shape.type ? [] : NUMBERS),
    ...(name === 'cursor' ? [...CURSORS, SOME_ID, '9999'] : []),
    ...(/start/i.test(name) ? [...DAYS, ...TIMES] : []),
  ];
}

function* spoils(anyShape, name: string, foreignIds: string[]): Generator<Spoil> {
  const anything = fc.sample(fc.jsonValue(), { seed: 20 + name.length, numRuns: 1 });
  for (const value of [...MISTYPED, ...anything]) yield () => value;
  for (const shape of optionsOf(anyShape)) {
    if (shape.type === 'object') {
      for (const [key, field] of Object.entries(shape.properties ?? {})) {
        for (const spoil of spoils(field, key, foreignIds)) {
          yield (valid) => {
            const whole = { ...fitting(shape), ...valid };
            return { ...whole, [key]: spoil(whole[key]) };
          };
        }
      }
    } else if (shape.type === 'array') {
      for (const spoil of spoils(shape.items, name, foreignIds)) {
        yield (valid) => {
          const [first, ...rest] = valid?.length ? valid : fitting(shape);
          return [spoil(first), ...rest];
        };
      }
      for (const length of [2, Math.min(shape.maxItems ?? 500, 500), 5000]) {
        yield (valid) => Array(length).fill(valid?.[0] ?? fitting(shape.items));
      }
    } else {
      for (const value of wrongValues(shape, name, foreignIds)) yield () => value;
      if (shape.type === 'string' && !shape.format && !shape.enum) yield* withNumbers;
    }
  }
}

/** Ways to make one field at a time missing, mistyped, huge, malformed or another rider's. */
export const spoilsOf = (schema: z.ZodType, foreignIds: string[]) => [
  ...spoils(z.toJSONSchema(schema, { io: 'input', unrepresentable: 'any' }), '', foreignIds),
];
