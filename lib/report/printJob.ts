import { delay } from 'es-toolkit/promise/delay';
import type { Timestamp } from '@/lib/dates';
import type { FilePath } from '@/lib/device/fileStore';
import type { Printer } from '@/lib/device/printer';

/** About one frame. Yielding more often wastes time, because each timer waits for a frame. */
const MAX_BLOCKING_MS = 16;

export interface PrintProgress {
  /** The number of photos that have been read for printing. */
  preparedPhotoCount: number;
  photoCount: number;
}

export interface PrintJob {
  printer: Printer;
  /** Takes effect between steps, because a running print cannot be interrupted. */
  signal?: AbortSignal;
  onProgress?(progress: PrintProgress): void;
}

export interface PrintedReport {
  createdAt: Timestamp;
  /** In reading order. There is more than one only for a very large report. */
  paths: FilePath[];
  /** The number of photos that are printed as a labelled gap because their files are lost or damaged. */
  missingPhotoCount: number;
}

export function throwIfCancelled({ signal }: PrintJob): void {
  if (signal?.aborted) throw new Error('The print job was cancelled');
}

/**
 * The returned function lets touches and rendering run, at most once a frame, and rejects if `job`
 * is cancelled. Awaiting a file call is not enough, because most are synchronous underneath.
 */
export function createThreadYielder(job: PrintJob): () => Promise<void> {
  let lastYieldTime = performance.now();
  return async () => {
    if (performance.now() - lastYieldTime >= MAX_BLOCKING_MS) {
      await delay(0);
      lastYieldTime = performance.now();
    }
    throwIfCancelled(job);
  };
}
