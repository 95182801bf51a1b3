import { importImageBatch } from '@/lib/photos/imageBatch';
import { recoverImageBatches } from '@/lib/photos/recovery';
import { openAppStorage } from '@/lib/storage/appStorage';
import { deleteOrphanFiles } from '@/lib/storage/cleanup';
import { createFakeServices } from '../fakes/fakeServices';

/** Written apart from the app's own `listReferencedPaths`, so that it can find errors in it. */
const REFERENCED_PATHS_QUERY = `
  with variants(name) as (values ('full'), ('print'), ('thumbnail'))
  select 'documents/photos/' || name || '/' || file_name from photos, variants
  union select 'documents/photos/' || name || '/' || file_name from signed_copy_photos, variants
  union select 'documents/signed-copies/' || signed_copies.id || '/' || value
    from signed_copies, json_each(file_names)`;

function selectRows({ database }, statement) {
  const [{ columns, values } = { values: [] }] = database.sqlite.exec(statement);
  return values.map((row) => Object.fromEntries(columns.map((name, index) => [name, row[index]])));
}

export const selectValues = (services, statement) =>
  selectRows(services, statement).flatMap(Object.values);

/** Returns the rows of every table, by table name. */
export function readTables(services) {
  const names = selectValues(services, "select name from sqlite_master where type = 'table'");
  return Object.fromEntries(
    names.map((name) => [name, selectRows(services, `select * from ${name} order by rowid`)]),
  );
}

export function listStoredPaths({ files }, prefix = '') {
  return [...files.contents.keys()].filter((path) => path.startsWith(prefix));
}

/** Returns the paths that a row refers to, but that have no file. */
export function listMissingPaths(services) {
  const referencedPaths = selectValues(services, REFERENCED_PATHS_QUERY);
  return referencedPaths.filter((path) => !services.files.contents.get(path)?.length);
}

/** Returns the files, also in the cache, that no row refers to. */
export function listOrphanPaths(services) {
  const referencedPaths = selectValues(services, REFERENCED_PATHS_QUERY);
  return listStoredPaths(services).filter((path) => !referencedPaths.includes(path));
}

/** Returns a new fake phone with a database file and `[path, bytes]` entries on its disk. */
export function restoreServices({ databaseBytes, fileEntries }) {
  const services = createFakeServices({ databaseBytes });
  for (const [path, bytes] of fileEntries) services.files.addFile(path, bytes);
  return services;
}

export async function resumeImports(storage, { photoSource, decodeImage }) {
  for (const batch of await recoverImageBatches(storage, photoSource)) {
    await importImageBatch(storage, batch, { decodeImage });
  }
}

/** Runs the storage steps of an app start, and returns the new storage. */
export async function restartStorage(services) {
  // A new connection has no open transaction. The savepoint makes `rollback` valid in any state.
  services.database.sqlite.exec('savepoint restart; rollback; pragma foreign_keys = off');
  const storage = await openAppStorage(services);
  await Promise.all([deleteOrphanFiles(storage), resumeImports(storage, services)]);
  return storage;
}

/** Makes SQLite answer SQLITE_FULL to any write that needs another page. */
export function limitDatabaseSize({ database }) {
  // SQLite raises a smaller limit to the current page count.
  database.sqlite.exec('vacuum; pragma max_page_count = 1');
}

export function removeDatabaseSizeLimit({ database }) {
  database.sqlite.exec('pragma max_page_count = 1000000');
}
