import { buf as calculateCrc32 } from 'crc-32';
import { groupBy } from 'es-toolkit/array/groupBy';
import { minBy } from 'es-toolkit/array/minBy';
import { sum } from 'es-toolkit/math/sum';
import type { FilePath, FileStore } from '@/lib/device/fileStore';
import { getBaseName } from '@/lib/storage/paths';
import { listZipEntries, type ZipEntry } from '@/lib/zip/listZipEntries';
import { readZipEntry } from '@/lib/zip/readZipEntry';
import { ZipError } from '@/lib/zip/zipError';
import type { ZipJob } from '@/lib/zip/zipJob';
import { assertWithinZipLimits } from '@/lib/zip/zipLimits';
import { BackupError } from './backupError';
import type { ArchivedFile, InspectionRecord } from './manifest/inspectionRecord';
import { MANIFEST_FILE_NAME, parseManifest, type Manifest } from './manifest/manifest';

export interface BackupArchive {
  path: FilePath;
  manifest: Manifest;
  entriesByContent: Record<string, ZipEntry[]>;
}

/** Zip tools nest, re-encode and decompose names, but they keep a file's size and CRC-32. */
const getContentKey = ({ byteSize, crc32 }: ZipEntry | ArchivedFile): string =>
  `${byteSize}:${crc32}`;

function listByteSizes({ photoFiles, signedFiles }: InspectionRecord): number[] {
  return [...photoFiles, ...signedFiles].map(({ byteSize }) => byteSize);
}

export function sumByteSizes(records: InspectionRecord[]): number {
  return sum(records.flatMap(listByteSizes));
}

/** Reads and validates the manifest. `getBackupProblem` gives the cause of a rejection. */
export async function openBackup(files: FileStore, path: FilePath): Promise<BackupArchive> {
  const entries = await listZipEntries(files, path);
  const manifestEntries = entries.filter(({ name }) => getBaseName(name) === MANIFEST_FILE_NAME);
  const manifestEntry = minBy(manifestEntries, ({ name }) => name.length);
  if (!manifestEntry) throw new BackupError('notBackup', `No entry named ${MANIFEST_FILE_NAME}`);

  const bytes = new Uint8Array(manifestEntry.byteSize);
  await readZipEntry(files, path, manifestEntry, async (chunk, offset) => bytes.set(chunk, offset));
  if (calculateCrc32(bytes) >>> 0 !== manifestEntry.crc32) {
    throw new BackupError('damaged', 'The manifest does not match its CRC-32');
  }
  const manifest = parseManifest(new TextDecoder().decode(bytes));
  // Many records can refer to one entry, so the archive's own size does not bound the output.
  assertWithinZipLimits(manifest.inspections.flatMap(listByteSizes));
  return { path, manifest, entriesByContent: groupBy(entries, getContentKey) };
}

/** Returns false, and leaves no file, if the archive has no entry with the content of `file`. */
export async function extractFile(
  files: FileStore,
  archive: BackupArchive,
  file: ArchivedFile,
  destination: FilePath,
  job: ZipJob,
): Promise<boolean> {
  for (const entry of archive.entriesByContent[getContentKey(file)] ?? []) {
    const writer = await files.openWriter(destination);
    try {
      await readZipEntry(files, archive.path, entry, async (chunk) => {
        await writer.writeChunk(chunk);
        await job.yieldThread();
      });
    } catch (error) {
      // After a ZipError the output is incomplete, so it fails the comparison below.
      if (!(error instanceof ZipError)) throw error;
    } finally {
      await writer.close();
    }
    if ((await files.getMd5(destination)) === file.md5) return true;
    await files.deletePath(destination);
  }
  return false;
}
