import type { FilePath, FileStore } from '@/lib/device/fileStore';
import { createLocalizer, type Localizer } from '@/lib/i18n/localizer';
import { createThreadYielder } from '@/lib/threadYielder';
import { throwIfCancelled, type PrintJob } from '../printJob';
import type { Report } from '../report';

export interface RenderContext {
  files: FileStore;
  report: Report;
  localizer: Localizer;
  job: PrintJob;
  /** The photo files that an earlier pass of this job could not print. */
  undecodablePaths: FilePath[];
  /** Rejects if the job is cancelled. */
  yieldThread(): Promise<void>;
}

export function createRenderContext(
  files: FileStore,
  report: Report,
  job: PrintJob,
): RenderContext {
  const localizer = createLocalizer(report.language, report.region, report.timeZone);
  const yieldIfDue = createThreadYielder();

  async function yieldThread(): Promise<void> {
    await yieldIfDue();
    throwIfCancelled(job);
  }

  return { files, report, localizer, job, undecodablePaths: [], yieldThread };
}
