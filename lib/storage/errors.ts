import type { FileStore } from '@/lib/device/fileStore';
import { logFailure } from '@/lib/logging';

const LOW_SPACE_BYTES = 50_000_000;

/** Matches the message, because Android garbles SQLite's numeric result codes. */
export function isDiskFullError(error: unknown): boolean {
  if (!(error instanceof Error)) return false;
  if (error.cause) return isDiskFullError(error.cause);
  return /database or disk is full|ENOSPC/.test(error.message);
}

/** Explains a file error on iOS, whose messages are translated. Never rejects. */
export async function isLowOnSpace(files: FileStore): Promise<boolean> {
  try {
    return (await files.getFreeByteCount()) < LOW_SPACE_BYTES;
  } catch (error) {
    logFailure('getFreeByteCount', error);
    return false;
  }
}
