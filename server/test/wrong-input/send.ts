import { parse } from 'node:querystring';
import { BYTES, type Contract } from '@moto/core/schemas/contract';
import { errorBody } from '@moto/core/schemas/common';
import sql, { raw } from 'sql-template-tag';
import type { TestServer } from '../support/test-server';
import { withDepth } from './spoil';

const asText = (value: unknown) =>
  (typeof value === 'string' ? value : (JSON.stringify(value) ?? '')).toWellFormed();

/** A list is sent as the same name twice. */
const asFields = (value: unknown) =>
  Object.entries(Object(value)).flatMap(([name, field]) => {
    const values = Array.isArray(field) ? ['a', 'b'] : [field];
    return field === undefined ? [] : values.map((one) => [name, asText(one)]);
  });

const bodyText = (body: unknown) => withDepth(JSON.stringify(body) ?? '', 20_000);
const pathText = (value: unknown) => asText(value) || '-';

/** Each part of a request that has a schema, as the server will see it. */
export function partsOf({ params, query, body, upload }: Contract, input) {
  const named = (value: unknown) => parse(String(new URLSearchParams(asFields(value))));
  const inPath = Object.keys(params?.shape ?? {}).map((key) => [
    key,
    pathText(input.params?.[key]),
  ]);
  return [
    params && [params, Object.fromEntries(inPath)],
    query && [query, named(input.query)],
    body && body !== BYTES && [body, JSON.parse(bodyText(input.body) || '{}')],
    upload && [upload, named(input.fields)],
  ].filter(Boolean);
}

function encode(contract: Contract, { body, fields, file }) {
  if (contract.body === BYTES) return body;
  if (!contract.upload) return contract.body && bodyText(body);
  const form = new FormData();
  for (const [name, value] of asFields(fields)) form.append(name, value);
  if (file) form.append('file', new Blob([file.bytes]), file.name);
  return form;
}

/** Unlike the tests' usual client, this sends whatever it is given. */
export async function send(base: string, contract: Contract, input, token?: string) {
  const path = contract.path.replace(/:(\w+)/g, (_, name) =>
    encodeURIComponent(pathText(input.params?.[name])),
  );
  const answer = await fetch(`${base}${path}?${new URLSearchParams(asFields(input.query))}`, {
    method: contract.method.toUpperCase(),
    headers: { Authorization: `Bearer ${token}`, ...input.headers },
    body: encode(contract, input),
    redirect: 'manual',
  });
  return { status: answer.status, text: await answer.text() };
}

/** The validator's and the database's own words, and those that name no cause. */
const UNFIT =
  /Invalid |Too (big|small)|expected \w|received|Unrecognized|undefined|NaN|\[object|\/\^|A value that|went wrong/;

/** What is wrong with a refusal, if anything. */
export function faultIn(body: unknown) {
  const error = errorBody.safeParse(body).data?.error;
  if (!error) return 'no error in the answer';
  return [error.message, ...Object.values(error.fields ?? {})].find(
    (text) => UNFIT.test(text) || text.length > 300 || !/^[^a-z].*[.?]$/.test(text),
  );
}

/** Returns a function that gives the tables whose rows have changed since it was last called. */
export async function watchTables({ db }: TestServer) {
  await db.query(sql`CREATE SCHEMA watch CREATE TABLE changes (name text)`);
  await db.query(sql`
    CREATE FUNCTION watch.note() RETURNS trigger LANGUAGE plpgsql
    AS 'BEGIN INSERT INTO watch.changes VALUES (TG_TABLE_NAME); RETURN NULL; END'`);
  const tables = await db.query<{ name: string }>(sql`
    SELECT relname AS name FROM pg_class
    WHERE relnamespace = 'public'::regnamespace AND relkind = 'r'`);
  for (const { name } of tables) {
    await db.query(sql`
      CREATE TRIGGER watch AFTER INSERT OR UPDATE OR DELETE ON ${raw(name)}
      FOR EACH ROW EXECUTE FUNCTION watch.note()`);
  }
  return async () => {
    const rows = await db.query<{ name: string }>(sql`DELETE FROM watch.changes RETURNING name`);
    return [...new Set(rows.map(({ name }) => name))];
  };
}
