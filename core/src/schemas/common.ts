import { z } from 'zod';

export const id = z.uuid('This is not a valid id.').toLowerCase();
export const idParams = z.object({ id });

/** PostgreSQL has no year 0, which ISO allows. */
export const storableYear = z.refine<string>(
  (text) => !text.startsWith('0000'),
  'A date cannot lie in the year 0.',
);
export const timestamp = z.iso.datetime().check(storableYear);

// PostgreSQL cannot store NUL, and XML cannot carry the other control characters or half a pair.
// eslint-disable-next-line no-control-regex
const UNSTORABLE = /[\u0000-\u0008\u000B\u000C\u000E-\u001F\uD800-\uDFFF]/u;

/** Text that a rider typed: trimmed, bounded, and refused with a message that names the field. */
export function typedText(label: string, min: number, max: number) {
  return z
    .string(`${label} is required.`)
    .trim()
    .min(min, min === 1 ? `${label} is required.` : `${label} needs at least ${min} characters.`)
    .max(max, `${label} can have at most ${max} characters.`)
    .refine((text) => !UNSTORABLE.test(text), `${label} holds a character that cannot be stored.`);
}

/** Like `typedText`, where blank means none. */
export function optionalText(label: string, max: number) {
  return typedText(label, 0, max)
    .transform((text) => text || null)
    .nullable();
}

export const errorBody = z.object({
  error: z.object({
    code: z.string(),
    message: z.string(),
    fields: z.record(z.string(), z.string()).optional(),
  }),
});
export type ErrorBody = z.infer<typeof errorBody>;
