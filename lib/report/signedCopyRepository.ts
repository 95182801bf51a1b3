import { desc, eq } from 'drizzle-orm';
import { zip } from 'es-toolkit/array/zip';
import type { QueryBuilder } from '@/lib/database/database';
import { insertRows } from '@/lib/database/insertRows';
import { signedCopies, signedCopyPhotos } from '@/lib/database/schema';
import type { Timestamp } from '@/lib/dates';
import type { FilePath } from '@/lib/device/fileStore';
import { createId } from '@/lib/ids';
import type { AppStorage } from '@/lib/storage/appStorage';
import { runTransactionWithFileCleanup, tryDeletePaths } from '@/lib/storage/cleanup';
import { getSignedCopyDirectory, getBaseName } from '@/lib/storage/paths';
import { writeFile } from '@/lib/storage/writeFile';
import { captureReport, listReportPhotos, type Report, type ReportOptions } from './reportContent';
import type { Signatures } from './signature';

/** Has a `snapshot` until it is printed, and `paths` from then on. */
export type SignedCopy = { id: string; signedAt: Timestamp } & (
  { snapshot: Report; paths: null } | { snapshot: null; paths: FilePath[] }
);

function getSignedCopyPaths(signedCopyId: string, fileNames: string[]): FilePath[] {
  return fileNames.map((name): FilePath => `${getSignedCopyDirectory(signedCopyId)}/${name}`);
}

function convertToSignedCopy(row: typeof signedCopies.$inferSelect): SignedCopy {
  const { id, signedAt, snapshot, fileNames } = row;
  return fileNames
    ? { id, signedAt, snapshot: null, paths: getSignedCopyPaths(id, fileNames) }
    : { id, signedAt, snapshot: snapshot as Report, paths: null };
}

/** Returns the newest copy first. */
export async function listSignedCopies(
  db: QueryBuilder,
  inspectionId: string,
): Promise<SignedCopy[]> {
  const rows = await db
    .select()
    .from(signedCopies)
    .where(eq(signedCopies.inspectionId, inspectionId))
    .orderBy(desc(signedCopies.signedAt));
  return rows.map(convertToSignedCopy);
}

export async function getSignedCopy(db: QueryBuilder, signedCopyId: string): Promise<SignedCopy> {
  const [row] = await db.select().from(signedCopies).where(eq(signedCopies.id, signedCopyId));
  if (!row) throw new Error(`No signed copy with id ${signedCopyId}`);
  return convertToSignedCopy(row);
}

/** Stores the report as it is now, with `signatures`, and returns the id of the signed copy. */
export function createSignedCopy(
  storage: AppStorage,
  inspectionId: string,
  options: ReportOptions,
  signatures: Signatures,
): Promise<string> {
  return storage.runTransaction(async (db) => {
    const id = createId();
    const snapshot: Report = { ...(await captureReport(db, inspectionId, options)), signatures };
    const retainedPhotos = options.includePhotos ? listReportPhotos(snapshot) : [];
    await db
      .insert(signedCopies)
      .values({ id, inspectionId, signedAt: snapshot.createdAt, snapshot });
    await insertRows(
      db,
      signedCopyPhotos,
      retainedPhotos.map(({ fileName }) => ({ signedCopyId: id, fileName })),
    );
    return id;
  });
}

/** Replaces the snapshot by `fileNames`, so that the signatures remain in those files only. */
async function markAsPrinted(
  db: QueryBuilder,
  signedCopyId: string,
  fileNames: string[],
): Promise<void> {
  const [copy] = await db
    .update(signedCopies)
    .set({ fileNames, snapshot: null })
    .where(eq(signedCopies.id, signedCopyId))
    .returning({ id: signedCopies.id });
  if (!copy) throw new Error(`Signed copy ${signedCopyId} was deleted while it was printed`);
  await db.delete(signedCopyPhotos).where(eq(signedCopyPhotos.signedCopyId, signedCopyId));
}

/** Copies the printed files from `cachedPaths` to permanent storage, and returns the new paths. */
export async function storeSignedCopyFiles(
  storage: AppStorage,
  signedCopyId: string,
  cachedPaths: FilePath[],
): Promise<FilePath[]> {
  const { files } = storage;
  const fileNames = cachedPaths.map(getBaseName);
  const paths = getSignedCopyPaths(signedCopyId, fileNames);
  try {
    await runTransactionWithFileCleanup(storage, async (db) => {
      await markAsPrinted(db, signedCopyId, fileNames);
      for (const [cachedPath, path] of zip(cachedPaths, paths)) {
        await writeFile(files, path, await files.readBytes(cachedPath));
      }
    });
    return paths;
  } catch (error) {
    await tryDeletePaths(files, [getSignedCopyDirectory(signedCopyId)]);
    throw error;
  }
}
