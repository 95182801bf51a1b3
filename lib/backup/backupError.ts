import type { FileStore } from '@/lib/device/fileStore';
import { isDiskFullError } from '@/lib/storage/errors';
import { ZipError } from '@/lib/zip/zipError';

/** Each has its own message. `failed` is any other error. */
export type BackupProblem =
  'notBackup' | 'truncated' | 'damaged' | 'newerVersion' | 'tooLarge' | 'noSpace' | 'failed';

/** Covers the space that Android reports as free but reserves for the system. */
const SPACE_MARGIN_BYTES = 50_000_000;

export class BackupError extends Error {
  readonly problem: BackupProblem;

  constructor(problem: BackupProblem, message: string) {
    super(message);
    this.problem = problem;
  }
}

export function getBackupProblem(error: unknown): BackupProblem {
  if (error instanceof BackupError) return error.problem;
  if (error instanceof ZipError) return error.reason === 'notZip' ? 'notBackup' : error.reason;
  return isDiskFullError(error) ? 'noSpace' : 'failed';
}

/** iOS reports too little free space, so this may warn or explain an error, but never refuse. */
export async function mayLackSpace(files: FileStore, neededByteCount: number): Promise<boolean> {
  return (await files.getFreeByteCount()) < neededByteCount + SPACE_MARGIN_BYTES;
}

/** iOS translates its file errors, so only the free space shows that the disk was full. */
export async function explainWriteError(
  files: FileStore,
  error: unknown,
  neededByteCount: number,
): Promise<unknown> {
  const isUnexplained = getBackupProblem(error) === 'failed';
  return isUnexplained && (await mayLackSpace(files, neededByteCount))
    ? new BackupError('noSpace', `No space for ${neededByteCount} bytes`)
    : error;
}
