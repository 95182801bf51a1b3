import { createSqlConnection, openExpoDatabase } from '@/lib/device/expo/database';
import type { SqlConnection } from '@/lib/device/services';
import { once } from 'es-toolkit/function';
import { openDatabaseAsync } from 'expo-sqlite';

/**
 * Only one page may hold SQLite's OPFS files. A Web Lock that is never released makes a second tab
 * wait, and keeps this page out of the back/forward cache.
 */
const acquirePageLock = once(
  () =>
    new Promise<void>((onGranted) => {
      void navigator.locks.request('keyday-database', () => {
        onGranted();
        return new Promise<never>(() => undefined);
      });
    }),
);

export async function openBrowserDatabase(): Promise<SqlConnection> {
  await acquirePageLock();
  return openExpoDatabase();
}

export async function openMemoryDatabase(): Promise<SqlConnection> {
  return createSqlConnection(await openDatabaseAsync(':memory:', { useNewConnection: true }));
}
