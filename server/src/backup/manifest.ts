import { createHmac } from 'node:crypto';
import { z } from 'zod';

export const APP = 'moto-social backup';
/** Raise it with any change to the entries, and keep reading the earlier ones. */
export const FORMAT = 1;

/** What the first entry of every format has. */
export const label = z.object({ app: z.literal(APP), format: z.int() });

export const manifest = label.extend({
  version: z.string(),
  takenAt: z.iso.datetime(),
  /** In the order in which they ran. */
  migrations: z.array(z.string()),
  /** The columns of each table's rows. */
  tables: z.record(z.string(), z.array(z.string())),
  keyPrint: z.string(),
});
export type Manifest = z.infer<typeof manifest>;

/** The key itself stays out: with it and the sessions, a backup's reader could be any rider. */
export const printOfKey = (key: Uint8Array) =>
  createHmac('sha256', key).update(APP).digest('hex').slice(0, 16);
