import { openDatabaseAsync, type SQLiteDatabase } from 'expo-sqlite';
import { logFailure } from '@/lib/logging';
import type { SqlConnection } from '../services';

// Module-level, because Android closes the connection when a wrapper is garbage collected.
let openedDatabase: SQLiteDatabase | undefined;

export function createSqlConnection(database: SQLiteDatabase): SqlConnection {
  return async (statementText, parameters) => {
    const statement = await database.prepareAsync(statementText);
    try {
      const result = await statement.executeForRawResultAsync<Record<string, unknown>>(parameters);
      return await result.getAllAsync();
    } finally {
      // After a failed step, finalizeAsync rejects too and would hide the first error.
      await statement.finalizeAsync().catch((error: unknown) => logFailure('finalizeAsync', error));
    }
  };
}

export async function openExpoDatabase(): Promise<SqlConnection> {
  openedDatabase ??= await openDatabaseAsync('keyday.db', { useNewConnection: true });
  return createSqlConnection(openedDatabase);
}
