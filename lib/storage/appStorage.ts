import { Mutex } from 'async-mutex';
import type { Database } from '@/lib/database/database';
import { openDatabase } from '@/lib/database/openDatabase';
import type { FileStore } from '@/lib/device/fileStore';
import type { Services } from '@/lib/device/services';
import { trackDeletedReferences } from './fileReferences';

/** The database together with the files that its rows refer to. */
export interface AppStorage extends Database {
  files: FileStore;
  /**
   * Held from writing a file in `documents/` until its row is committed, and while deleting
   * unreferenced files. Acquire it before a database job, never inside one.
   */
  fileMutex: Mutex;
}

export async function openAppStorage(
  services: Pick<Services, 'openDatabase' | 'files'>,
): Promise<AppStorage> {
  const database = await openDatabase(await services.openDatabase());
  await database.runRead(trackDeletedReferences);
  return { ...database, files: services.files, fileMutex: new Mutex() };
}
