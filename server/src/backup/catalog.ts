import pg from 'pg';
import type { Connection } from '../db/driver';

export const quoted = pg.escapeIdentifier;

export const select = async <Row>(db: Connection, text: string, values?: unknown[]) =>
  (await db.query(text, values)).rows as Row[];

export async function hasTable(db: Connection, name: string): Promise<boolean> {
  return (await select(db, 'SELECT 1 WHERE to_regclass($1) IS NOT NULL', [name])).length > 0;
}

/** For a transaction: no time limits, and one text for each value whatever the database's defaults. */
export const PLAIN_SETTINGS = `
  SET LOCAL statement_timeout = 0; SET LOCAL lock_timeout = 0;
  SET LOCAL idle_in_transaction_session_timeout = 0;
  SET LOCAL DateStyle = 'ISO, YMD'; SET LOCAL IntervalStyle = 'postgres';
  SET LOCAL extra_float_digits = 3; SET LOCAL bytea_output = 'hex'`;

export const OWN_SCHEMA = 'current_schema()::regnamespace';

export interface Table {
  name: string;
  /** Without those that the database computes. */
  columns: { name: string; type: string }[];
}

/** The tables whose rows last. The list of migrations goes into the manifest instead. */
export const listTables = (db: Connection) =>
  select<Table>(
    db,
    `SELECT relname::text AS name, json_agg(json_build_object(
        'name', attname, 'type', format_type(atttypid, atttypmod)) ORDER BY attnum) AS columns
    FROM pg_class JOIN pg_attribute ON attrelid = pg_class.oid
    WHERE relnamespace = ${OWN_SCHEMA} AND relkind = 'r' AND relpersistence = 'p'
      AND relname <> 'migrations' AND attnum > 0 AND NOT attisdropped AND attgenerated = ''
    GROUP BY relname ORDER BY relname`,
  );

/** Null for a database that no server has used. */
export async function migrationsRun(db: Connection): Promise<string[] | null> {
  const ours = await select(
    db,
    "SELECT 1 FROM pg_attribute WHERE attrelid = to_regclass('migrations') AND attname = 'run_on'",
  );
  if (ours.length === 0) return null;
  const rows = await select<{ name: string }>(db, 'SELECT name FROM migrations ORDER BY id');
  return rows.map(({ name }) => name);
}

/** A query's rows, `size` at a time. Needs a transaction. */
export async function* inBatches<Row>(db: Connection, query: string, size: number) {
  await db.query(`DECLARE batches NO SCROLL CURSOR FOR ${query}`);
  for (;;) {
    const rows = await select<Row>(db, `FETCH ${size} FROM batches`);
    if (rows.length > 0) yield rows;
    if (rows.length < size) break;
  }
  await db.query('CLOSE batches');
}
