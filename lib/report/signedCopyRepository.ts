import { desc, eq, isNull } from 'drizzle-orm';
import { uniq } from 'es-toolkit/array/uniq';
import { zip } from 'es-toolkit/array/zip';
import { pick } from 'es-toolkit/object/pick';
import * as v from 'valibot';
import type { QueryBuilder } from '@/lib/database/database';
import { insertRows } from '@/lib/database/insertRows';
import { signedCopies, signedCopyPhotos } from '@/lib/database/schema';
import type { Timestamp } from '@/lib/dates';
import { isOpenDefect } from '@/lib/defects/defect';
import { markDefectsAsNamed } from '@/lib/defects/defectNumbers';
import type { FilePath } from '@/lib/device/fileStore';
import { createId } from '@/lib/ids';
import type { AppStorage } from '@/lib/storage/appStorage';
import { runTransactionWithFileCleanup, tryDeletePaths } from '@/lib/storage/cleanup';
import { getBaseName, getSignedCopyDirectory } from '@/lib/storage/paths';
import { calculateContentChecksum } from './contentChecksum';
import { listReportPhotos, reportSchema, type Report } from './report';
import type { ReportContent } from './reportContent';
import type { Signatures } from './signature';
import type { SignedCopySummary } from './signedCopySummary';

export interface SignedCopy {
  id: string;
  inspectionId: string;
  signedAt: Timestamp;
  /** Null for a copy from storage format 1. */
  summary: SignedCopySummary | null;
  /** Null until the copy is printed. */
  paths: FilePath[] | null;
}

/** What the signers read: a report, and the content that it was composed from. */
export interface ReportPreview {
  content: ReportContent;
  report: Report;
}

const LISTED_COLUMNS = ['id', 'inspectionId', 'signedAt', 'summary', 'fileNames'] as const;

function getSignedCopyPaths(signedCopyId: string, fileNames: string[]): FilePath[] {
  return fileNames.map((name): FilePath => `${getSignedCopyDirectory(signedCopyId)}/${name}`);
}

function convertToSignedCopy({
  fileNames,
  ...row
}: Omit<typeof signedCopies.$inferSelect, 'snapshot'>): SignedCopy {
  return { ...row, paths: fileNames && getSignedCopyPaths(row.id, fileNames) };
}

/** Returns the newest copy first. */
export async function listSignedCopies(
  db: QueryBuilder,
  inspectionId: string,
): Promise<SignedCopy[]> {
  const rows = await db
    .select(pick(signedCopies, LISTED_COLUMNS))
    .from(signedCopies)
    .where(eq(signedCopies.inspectionId, inspectionId))
    .orderBy(desc(signedCopies.signedAt));
  return rows.map(convertToSignedCopy);
}

/** `snapshot` is null once the copy is printed. */
export async function getSignedCopy(
  db: QueryBuilder,
  signedCopyId: string,
): Promise<SignedCopy & { snapshot: unknown }> {
  const [row] = await db.select().from(signedCopies).where(eq(signedCopies.id, signedCopyId));
  if (!row) throw new Error(`No signed copy with id ${signedCopyId}`);
  return { ...convertToSignedCopy(row), snapshot: row.snapshot };
}

export async function listUnprintedCopyIds(db: QueryBuilder): Promise<string[]> {
  const rows = await db
    .select({ id: signedCopies.id })
    .from(signedCopies)
    .where(isNull(signedCopies.fileNames));
  return rows.map(({ id }) => id);
}

/** Returns the numbers of the defects that were open on any copy that the dealer signed. */
export async function listDealerSignedDefectNumbers(
  db: QueryBuilder,
  inspectionId: string,
): Promise<number[]> {
  const copies = await listSignedCopies(db, inspectionId);
  return uniq(
    copies.flatMap(({ summary }) =>
      summary?.dealerResponse === 'signs' ? summary.openDefectNumbers : [],
    ),
  );
}

function summarizeCopy(
  { content, report }: ReportPreview,
  { buyer, dealer }: Signatures,
): SignedCopySummary {
  return {
    buyerName: buyer.name,
    dealerResponse: typeof dealer === 'string' ? dealer : 'signs',
    dealerName: typeof dealer === 'string' ? null : dealer.name,
    openDefectNumbers: content.defects.filter(isOpenDefect).map(({ number }) => number),
    includePhotos: report.includePhotos,
    isDefectsOnly: report.isDefectsOnly,
    contentChecksum: calculateContentChecksum(content),
  };
}

/** Stores the report of `preview` without reading the inspection again, and returns the copy's id. */
export function createSignedCopy(
  storage: AppStorage,
  preview: ReportPreview,
  signatures: Signatures,
): Promise<string> {
  const { content, report } = preview;
  const inspectionId = content.inspection.id;
  return storage.runTransaction(async (db) => {
    const id = createId();
    const signedAt = Date.now();
    const snapshot = v.parse(reportSchema, { ...report, createdAt: signedAt, signatures });
    const summary = summarizeCopy(preview, signatures);

    await db.insert(signedCopies).values({ id, inspectionId, signedAt, snapshot, summary });
    await insertRows(
      db,
      signedCopyPhotos,
      listReportPhotos(report).map(({ fileName }) => ({ signedCopyId: id, fileName })),
    );
    await markDefectsAsNamed(
      db,
      inspectionId,
      content.defects.map((defect) => defect.id),
    );
    return id;
  });
}

export async function deleteSignedCopy(storage: AppStorage, signedCopyId: string): Promise<void> {
  await runTransactionWithFileCleanup(storage, (db) =>
    db.delete(signedCopies).where(eq(signedCopies.id, signedCopyId)),
  );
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

/** Moves the printed files from `cachedPaths` to permanent storage, and returns the new paths. */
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
      for (const [cachedPath, path] of zip(cachedPaths, paths))
        await files.moveFile(cachedPath, path);
    });
    return paths;
  } catch (error) {
    await tryDeletePaths(files, [getSignedCopyDirectory(signedCopyId)]);
    throw error;
  }
}
