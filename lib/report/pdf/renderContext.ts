import { delay } from 'es-toolkit/promise/delay';
import type { FileStore } from '@/lib/device/fileStore';
import { createLocalizer, type Localizer } from '@/lib/i18n/localizer';
import { throwIfCancelled, type PrintJob } from '../printJob';
import type { Report } from '../report';

/** About one frame. Yielding more often wastes time, because each timer waits for a frame. */
const MAX_BLOCKING_MS = 16;

export interface RenderContext {
  files: FileStore;
  report: Report;
  localizer: Localizer;
  job: PrintJob;
  /** Lets touches and rendering run, at most once a frame. Rejects if the job is cancelled. */
  yieldThread(): Promise<void>;
}

export function createRenderContext(
  files: FileStore,
  report: Report,
  job: PrintJob,
): RenderContext {
  let lastYieldTime = performance.now();
  return {
    files,
    report,
    localizer: createLocalizer(report.language, report.region, report.timeZone),
    job,
    async yieldThread() {
      if (performance.now() - lastYieldTime >= MAX_BLOCKING_MS) {
        await delay(0);
        lastYieldTime = performance.now();
      }
      throwIfCancelled(job);
    },
  };
}
