import { AbortError } from 'es-toolkit/error/AbortError';
import { createThreadYielder } from '@/lib/threadYielder';

export interface ZipJobOptions {
  signal?: AbortSignal;
  onProgress?(percent: number): void;
}

export interface ZipJob {
  /** Lets touches and rendering run. Rejects if the job is aborted. */
  yieldThread(): Promise<void>;
  /** Reports the progress of the steps before this one, and yields. */
  beginStep(): Promise<void>;
}

export function createZipJob({ signal, onProgress }: ZipJobOptions, stepCount = 1): ZipJob {
  const yieldIfDue = createThreadYielder();
  let stepIndex = 0;

  async function yieldThread(): Promise<void> {
    await yieldIfDue();
    if (signal?.aborted) throw new AbortError();
  }

  return {
    yieldThread,
    beginStep() {
      onProgress?.((stepIndex * 100) / stepCount);
      stepIndex += 1;
      return yieldThread();
    },
  };
}
