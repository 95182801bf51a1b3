import { useFocusEffect } from 'expo-router';
import { useCallback, useRef, useState } from 'react';
import { useWakeLock } from '@/hooks/useWakeLock';
import { getBackupProblem, type BackupProblem } from '@/lib/backup/backupError';
import { logFailure } from '@/lib/logging';
import type { ZipJobOptions } from '@/lib/zip/zipJob';

type ZipJobState<Result> =
  | { status: 'idle' }
  | { status: 'running'; percent: number }
  | { status: 'failed'; problem: BackupProblem }
  | { status: 'done'; result: Result };

export interface ZipJobControls<Result> {
  state: ZipJobState<Result>;
  /** Never rejects. Does nothing while the job is running. */
  startJob(): Promise<void>;
  cancelJob(): void;
}

/** Runs a long job with the screen awake. Leaving the screen cancels it. */
export function useZipJob<Result>(
  runJob: (options: Required<ZipJobOptions>) => Promise<Result>,
): ZipJobControls<Result> {
  const [state, setState] = useState<ZipJobState<Result>>({ status: 'idle' });
  const abortController = useRef<AbortController | null>(null);
  const cancelJob = useCallback(() => abortController.current?.abort(), []);
  useFocusEffect(useCallback(() => cancelJob, [cancelJob]));
  useWakeLock(state.status === 'running');

  async function startJob(): Promise<void> {
    if (abortController.current) return;
    abortController.current = new AbortController();
    const { signal } = abortController.current;
    const onProgress = (percent: number): void => setState({ status: 'running', percent });
    onProgress(0);
    try {
      setState({ status: 'done', result: await runJob({ signal, onProgress }) });
    } catch (error) {
      if (signal.aborted) {
        setState({ status: 'idle' });
      } else {
        logFailure('runZipJob', error);
        setState({ status: 'failed', problem: getBackupProblem(error) });
      }
    }
    abortController.current = null;
  }

  return { state, startJob, cancelJob };
}
