import { AbortError } from 'es-toolkit/error/AbortError';
import { delay } from 'es-toolkit/promise/delay';

/** A timer can take a whole frame on a phone, so yielding after every small file would be slow. */
const TIME_SLICE_MS = 25;

export interface ZipJobOptions {
  signal?: AbortSignal;
  onProgress?(percent: number): void;
}

export interface ZipJob {
  /**
   * Rejects if the job is aborted. File calls are synchronous on a phone, so the screen renders
   * and takes taps only while this yields.
   */
  yieldIfDue(): Promise<void>;
  /** Reports the progress of the steps before this one. */
  beginStep(): Promise<void>;
}

export function createZipJob({ signal, onProgress }: ZipJobOptions, stepCount = 1): ZipJob {
  let yieldedAt = -Infinity;
  let stepIndex = 0;

  async function yieldIfDue(): Promise<void> {
    if (performance.now() - yieldedAt > TIME_SLICE_MS) {
      await delay(0);
      yieldedAt = performance.now();
    }
    if (signal?.aborted) throw new AbortError();
  }

  return {
    yieldIfDue,
    beginStep() {
      onProgress?.((stepIndex * 100) / stepCount);
      stepIndex += 1;
      return yieldIfDue();
    },
  };
}
