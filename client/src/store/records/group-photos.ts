import type { Sql } from '@/services/database/types';
import { removePhoto } from './photos';

export async function unsentGroupPhoto(sql: Sql, account: string, groupId: string) {
  const [photo] = await sql.all<{ id: string; problem: string | null }>(
    "SELECT id, problem FROM photos WHERE account = ? AND state = 'pending' AND group_id = ?",
    [account, groupId],
  );
  return photo ?? null;
}

export async function dropGroupPhoto(sql: Sql, account: string, groupId: string): Promise<void> {
  const unsent = await unsentGroupPhoto(sql, account, groupId);
  if (unsent) await removePhoto(sql, account, unsent.id);
}

/** Call once the photo's file is kept. It replaces one that still waits. */
export async function queueGroupPhoto(sql: Sql, account: string, groupId: string, id: string) {
  await dropGroupPhoto(sql, account, groupId);
  await sql.run(
    `INSERT INTO photos (account, id, state, group_id, taken_at, has_file)
     VALUES (?, ?, 'pending', ?, ?, 1)`,
    [account, id, groupId, new Date().toISOString()],
  );
}
