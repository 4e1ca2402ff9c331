import { createTurns } from '@moto/core/turns';
import { migrate } from './migrate';
import type { DeviceDatabase, Sql } from './types';

/**
 * Makes a migrated database of one SQLite connection. A statement sent on a connection joins
 * whatever transaction is open there, so statements and transactions all wait in one line.
 * Inside a transaction, use only the `sql` that it hands you.
 */
export async function createDeviceDatabase(connection: Sql): Promise<DeviceDatabase> {
  const inTurn = createTurns().run;

  const database: DeviceDatabase = {
    run: (statement, params) => inTurn(() => connection.run(statement, params)),
    all: (statement, params) => inTurn(() => connection.all(statement, params)),
    transaction: (work) =>
      inTurn(async () => {
        await connection.run('BEGIN');
        try {
          const result = await work(connection);
          await connection.run('COMMIT');
          return result;
        } catch (error) {
          // On a full disk SQLite has rolled back already, and the first error is the one to tell.
          await connection.run('ROLLBACK').catch(() => undefined);
          throw error;
        }
      }),
  };

  await database.all('PRAGMA journal_mode = WAL');
  // Anything less can lose the last commits when the battery dies.
  await database.run('PRAGMA synchronous = FULL');
  await migrate(database);
  return database;
}
