import { reserveDefectNumbers } from '@/lib/defects/defectNumbers';
import { logFailure } from '@/lib/logging';
import type { AppStorage } from '@/lib/storage/appStorage';

/** Never rejects, so that a full disk cannot block copying or sharing before a deadline. */
export function tryReserveDefectNumbers(storage: AppStorage, inspectionId: string): Promise<void> {
  return storage
    .runTransaction((db) => reserveDefectNumbers(db, inspectionId))
    .catch((error: unknown) => logFailure('reserveDefectNumbers', error));
}
