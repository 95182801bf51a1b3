import type { Timestamp } from '@/lib/dates';
import type { FilePath } from '@/lib/device/fileStore';
import type { Printer } from '@/lib/device/printer';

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
