import { promisify } from 'node:util';
import { gunzip, gzip } from 'node:zlib';
import type { Connection } from '../db/driver';
import { bytesOf, entryOf, type Entry } from './archive';
import { hasTable, inBatches, OWN_SCHEMA, quoted, select, type Table } from './catalog';

// An entry is a gzipped JSON array of rows. A table's row is an array of PostgreSQL's own text for
// each value, which JavaScript never reads, so no number, instant or string is changed on the way.

const BATCH_BYTES = 2 * 1024 * 1024;
const BATCH_ROWS = 5000;

async function* entriesOf(db: Connection, folder: string, query: string, size = BATCH_ROWS) {
  let count = 0;
  for await (const rows of inBatches<{ json: string }>(db, query, size)) {
    const text = `[${rows.map(({ json }) => json).join(',\n')}]`;
    yield entryOf(`${folder}/${++count}.json.gz`, await promisify(gzip)(text, { level: 1 }));
  }
}

export const jsonIn = async (entry: Entry) =>
  (await promisify(gunzip)(await bytesOf(entry))).toString();

/** Sized by the table's largest row, which a long ride makes a thousand times the usual one. */
async function batchSize(db: Connection, { name, columns }: Table): Promise<number> {
  const sizes = columns.map(({ name }) => `coalesce(pg_column_size(${quoted(name)}), 0)`);
  const [largest] = await select<{ bytes: number | null }>(
    db,
    `SELECT max(${sizes.join(' + ')}) AS bytes FROM ${quoted(name)}`,
  );
  return Math.min(BATCH_ROWS, Math.ceil(BATCH_BYTES / (largest?.bytes ?? 1)));
}

export async function* tableEntries(db: Connection, table: Table): AsyncGenerator<Entry> {
  const texts = table.columns.map(({ name }) => `${quoted(name)}::text`);
  const query = `SELECT to_json(ARRAY[${texts.join()}])::text AS json FROM ${quoted(table.name)}`;
  yield* entriesOf(db, `tables/${table.name}`, query, await batchSize(db, table));
}

/** `stored` names the columns of the rows in `json`. */
export async function loadRows(db: Connection, table: Table, stored: string[], json: string) {
  const columns = table.columns.filter(({ name }) => stored.includes(name));
  const values = columns.map(({ name, type }) => `(item ->> ${stored.indexOf(name)})::${type}`);
  await db.query(
    `INSERT INTO ${quoted(table.name)} (${columns.map(({ name }) => quoted(name)).join()})
    OVERRIDING SYSTEM VALUE SELECT ${values.join()} FROM jsonb_array_elements($1::text::jsonb) item`,
    [json],
  );
}

export const sequenceEntries = (db: Connection) =>
  entriesOf(
    db,
    'sequences',
    `SELECT json_build_array(relname, pg_sequence_last_value(oid)::text)::text AS json FROM pg_class
    WHERE relnamespace = ${OWN_SCHEMA} AND relkind = 'S' AND relname <> 'migrations_id_seq'`,
  );

export async function loadSequences(db: Connection, json: string): Promise<void> {
  await db.query(
    `SELECT setval(to_regclass(quote_ident(item ->> 0)), (item ->> 1)::bigint)
    FROM jsonb_array_elements($1::text::jsonb) item`,
    [json],
  );
}

/** Only what each unfinished job is, so that a backup outlives the queue's own tables. */
export async function* jobEntries(db: Connection): AsyncGenerator<Entry> {
  if (!(await hasTable(db, 'pgboss.job'))) return;
  yield* entriesOf(
    db,
    'jobs',
    `SELECT json_build_object('name', name, 'data', data, 'startAfter', start_after)::text AS json
    FROM pgboss.job WHERE state IN ('created', 'retry', 'active') AND NOT starts_with(name, '__')
    ORDER BY created_on`,
  );
}
