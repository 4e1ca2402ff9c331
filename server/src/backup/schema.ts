import { readdirSync } from 'node:fs';
import { readFile } from 'node:fs/promises';
import { basename, join } from 'node:path';
import { MIGRATIONS_DIR } from '../config/paths';
import type { Connection } from '../db/driver';
import { OWN_SCHEMA, quoted, select, type Table } from './catalog';

export const knownMigrations = () =>
  readdirSync(MIGRATIONS_DIR)
    .map((file) => basename(file, '.sql'))
    .sort();

/** The runner would commit, and a restore must be all or nothing. */
export async function applyMigrations(tx: Connection, names: string[]): Promise<void> {
  for (const name of names) {
    await tx.query(await readFile(join(MIGRATIONS_DIR, `${name}.sql`), 'utf8'));
    await tx.query('INSERT INTO migrations (name, run_on) VALUES ($1, now())', [name]);
  }
}

/** What the user owns outside the job queue, as DROP names it. Extensions keep their parts. */
export async function ownObjects(db: Connection): Promise<string[]> {
  const found = await select<{ name: string }>(
    db,
    `SELECT type || ' ' || identity AS name FROM (
      SELECT tableoid, oid, relowner FROM pg_class WHERE relkind IN ('r', 'p', 'v', 'm', 'S')
      UNION ALL SELECT tableoid, oid, proowner FROM pg_proc
      UNION ALL SELECT tableoid, oid, typowner FROM pg_type WHERE typtype IN ('d', 'e')
    ) object (catalog, id, owner), pg_identify_object(catalog, id, 0)
    WHERE id >= 16384 AND pg_get_userbyid(owner) = current_user AND schema <> 'pgboss'
      AND NOT EXISTS (SELECT 1 FROM pg_depend
        WHERE classid = catalog AND objid = id AND objsubid = 0
          AND refclassid IN ('pg_extension'::regclass, 'pg_class'::regclass)
          AND (deptype = 'e' OR (type = 'sequence' AND deptype IN ('a', 'i'))))`,
  );
  return found.map(({ name }) => name);
}

/** Takes the database back to before its first migration. */
export async function dropSchema(tx: Connection, objects: string[]): Promise<void> {
  const emptied = new Set<string>();
  for (const object of objects.filter((name) => !/^table \S+\.migrations$/.test(name))) {
    const [, kind, schema, rest] = /^((?:materialized )?\w+) ([^.]+)(.*)$/.exec(object) ?? [];
    await tx.query(`DROP ${kind} IF EXISTS ${schema}${rest} CASCADE`);
    emptied.add(schema ?? '');
  }
  const others = await select<{ name: string }>(
    tx,
    `SELECT oid::regnamespace::text AS name FROM pg_namespace WHERE oid <> ${OWN_SCHEMA}`,
  );
  for (const { name } of others) if (emptied.has(name)) await tx.query(`DROP SCHEMA ${name}`);
  await tx.query('TRUNCATE migrations RESTART IDENTITY');
}

/**
 * Lets rows go in exactly as they are and in any order, by means that need no superuser. The result
 * checks every reference, builds the indexes and turns the triggers on again.
 */
export async function openForLoading(tx: Connection, tables: Table[]) {
  const parts = await select<{ drop: string; create: string }>(
    tx,
    `SELECT drop, "create" FROM (
      SELECT 1, indexrelid, format('DROP INDEX %s', indexrelid::regclass), pg_get_indexdef(indexrelid)
      FROM pg_index JOIN pg_class ON oid = indexrelid
      WHERE relnamespace = ${OWN_SCHEMA} AND NOT indisunique AND NOT indisexclusion
      UNION ALL
      SELECT 2, oid, format('ALTER TABLE %s DROP CONSTRAINT %I', conrelid::regclass, conname),
        format('ALTER TABLE %s ADD CONSTRAINT %I %s', conrelid::regclass, conname, pg_get_constraintdef(oid))
      FROM pg_constraint WHERE contype = 'f' AND connamespace = ${OWN_SCHEMA}
    ) part (step, id, drop, "create") ORDER BY step, id`,
  );
  const names = tables.map(({ name }) => quoted(name));
  const triggers = (verb: string) =>
    names.map((name) => `ALTER TABLE ${name} ${verb} TRIGGER USER`);
  const run = (statements: string[]) => tx.query(statements.join(';\n'));

  await run([...parts.map(({ drop }) => drop), ...triggers('DISABLE'), `TRUNCATE ${names.join()}`]);
  return () =>
    run([`ANALYZE ${names.join()}`, ...parts.map(({ create }) => create), ...triggers('ENABLE')]);
}
