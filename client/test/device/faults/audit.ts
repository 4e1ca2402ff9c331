import { readdirSync, statSync, utimesSync } from 'node:fs';
import { join } from 'node:path';
import { setTimeout as sleep } from 'node:timers/promises';
import { expect } from 'vitest';
import { photoKey } from '../../../../server/src/services/media/photo-files';
import { OWNER_KEY } from '../../../../server/src/services/media/store-owner';
import type { Ledger } from './ledger';

type Query = (text: string) => Promise<Record<string, string>[]>;

/** The database in the ledger's words. An import's chunks have ids that only the server knows. */
const STORED = `
  SELECT 'trip ' || title || CASE WHEN track_ready THEN '' ELSE ' without its track' END AS line
    FROM trips
  UNION ALL SELECT concat_ws(' ', 'chunk', recording_id, first_index, md5(bytes)) FROM track_chunks
    WHERE NOT EXISTS (SELECT FROM trips WHERE title LIKE 'gpx-%'
      AND ranges -> 0 ->> 'recordingId' = recording_id::text)
  UNION ALL SELECT 'photo ' || (extract(epoch FROM taken_at) * 1000)::bigint FROM photos
  UNION ALL SELECT 'message ' || text FROM messages
  UNION ALL SELECT 'comment ' || text FROM comments
  UNION ALL SELECT 'notice ' || text FROM notifications JOIN comments ON comments.id = comment_id
  UNION ALL SELECT CASE kind WHEN 'getawayJoined' THEN 'joined ' ELSE 'invited ' END || title
    FROM notifications JOIN getaways ON getaways.id = target_id AND comment_id IS NULL
  UNION ALL SELECT concat_ws(' ', 'rsvp', title, answer)
    FROM rsvps JOIN getaways ON getaways.id = getaway_id AND user_id <> owner_id
  UNION ALL SELECT concat_ws(' ', 'import', name, state) FROM imports
  UNION ALL SELECT concat_ws(' ', 'file', name, outcome) FROM import_files`;

const MISCOUNTED_ACCOUNTS = `
  SELECT id FROM users WHERE storage_bytes <>
    (SELECT coalesce(sum(length(bytes)), 0) FROM track_chunks WHERE owner_id = users.id) +
    (SELECT coalesce(sum(bytes), 0) FROM photos WHERE owner_id = users.id)`;

const CHATS_WITH_GAPS = `
  SELECT id FROM chats WHERE last_seq <> (SELECT count(*) FROM messages WHERE chat_id = chats.id)`;

const OPEN_JOBS = `
  SELECT name FROM pgboss.job
  WHERE state IN ('retry', 'active') OR (state = 'created' AND start_after <= now()) LIMIT 1`;

const entriesIn = (folder: string) =>
  readdirSync(folder, { recursive: true }).map((name) => join(folder, String(name)));

/** As if two days had passed: what a kill left behind is now old enough for the product's sweeps. */
async function letSweepsRun(query: Query, ledger: Ledger, dataDir: string) {
  const untilIdle = () =>
    ledger.until('every job had run', async () => {
      // A job that met the full disk again and again waits for minutes. One that lost its worker does not.
      await query(`UPDATE pgboss.job SET start_after = now() WHERE state = 'retry'`);
      await sleep(250);
      return (await query(OPEN_JOBS)).length === 0;
    });
  await untilIdle();
  const past = new Date(Date.now() - 2 * 86_400_000);
  for (const path of ['media', 'uploads'].flatMap((name) => entriesIn(join(dataDir, name))))
    utimesSync(path, past, past);
  await query(`UPDATE pgboss.job SET start_after = now() WHERE name = 'dropPhotoFiles'`);
  await query(`INSERT INTO pgboss.job (name, data) VALUES ('prune', '{}')`);
  await untilIdle();
}

function compare(acknowledged: string[], stored: string[]) {
  const unmatched = new Set(acknowledged);
  const doubledOrUnasked = stored.filter((line) => !unmatched.delete(line));
  return { lost: [...unmatched], doubledOrUnasked };
}

/** Holds the database and the disk against the ledger. */
export async function audit(query: Query, ledger: Ledger, dataDir: string) {
  await letSweepsRun(query, ledger, dataDir);
  const stored = (await query(STORED)).map(({ line }) => line);
  expect(compare(ledger.lines, stored)).toEqual({ lost: [], doubledOrUnasked: [] });
  expect(await query(MISCOUNTED_ACCOUNTS)).toEqual([]);
  expect(await query(CHATS_WITH_GAPS)).toEqual([]);
  expect(await query(`SELECT name FROM pgboss.job WHERE state = 'failed'`)).toEqual([]);

  const claimed = [join(dataDir, 'media', OWNER_KEY)];
  for (const { file, bytes } of await query('SELECT file_id AS file, bytes FROM photos')) {
    const paths = ['full', 'thumbnail'].map((size) => join(dataDir, 'media', photoKey(file, size)));
    expect(statSync(paths[0]).size + statSync(paths[1]).size).toBe(bytes);
    claimed.push(...paths);
  }
  const media = entriesIn(join(dataDir, 'media')).filter((path) => statSync(path).isFile());
  expect(compare(claimed, media)).toEqual({ lost: [], doubledOrUnasked: [] });
  expect(entriesIn(join(dataDir, 'uploads'))).toEqual([]);
  expect(ledger.surprises).toEqual([]);
}
