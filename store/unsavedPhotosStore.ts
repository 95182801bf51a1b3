import { Mutex } from 'async-mutex';
import { create } from 'zustand';
import type { ImageBatch } from '@/lib/photos/imageBatch';
import { getOwnerId, type PhotoOwner } from '@/lib/photos/owner';

export interface ImportProgress {
  imageIndex: number;
  imageCount: number;
}

/** Images whose import failed. */
export interface UnsavedBatch extends ImageBatch {
  isDiskFull: boolean;
}

/** The photos of one owner that are picked but not stored. */
interface OwnerImports {
  /** Held from the start of an import until its unsaved images are in `unsavedBatches`. */
  mutex: Mutex;
  /** Cancels the running imports, and those of a picker that has yet to return. */
  abortController: AbortController;
  /** Null unless an import is running. */
  progress: ImportProgress | null;
  unsavedBatches: UnsavedBatch[];
}

/** Held in memory because the disk may be full, and outside screens so that the user can leave. */
export const useUnsavedPhotosStore = create<{ importsByOwnerId: Record<string, OwnerImports> }>(
  () => ({ importsByOwnerId: {} }),
);

function setOwnerImports(owner: PhotoOwner, imports: OwnerImports): OwnerImports {
  useUnsavedPhotosStore.setState(({ importsByOwnerId }) => ({
    importsByOwnerId: { ...importsByOwnerId, [getOwnerId(owner)]: imports },
  }));
  return imports;
}

/** Creates the entry of `owner` if it is missing. */
export function ensureOwnerImports(owner: PhotoOwner): OwnerImports {
  return (
    useUnsavedPhotosStore.getState().importsByOwnerId[getOwnerId(owner)] ??
    setOwnerImports(owner, {
      mutex: new Mutex(),
      abortController: new AbortController(),
      progress: null,
      unsavedBatches: [],
    })
  );
}

function updateOwnerImports(owner: PhotoOwner, changes: Partial<OwnerImports>): void {
  setOwnerImports(owner, { ...ensureOwnerImports(owner), ...changes });
}

export function setImportProgress(owner: PhotoOwner, progress: ImportProgress | null): void {
  updateOwnerImports(owner, { progress });
}

export function addUnsavedBatch(batch: UnsavedBatch): void {
  const { owner } = batch.session;
  const { unsavedBatches } = ensureOwnerImports(owner);
  updateOwnerImports(owner, { unsavedBatches: [...unsavedBatches, batch] });
}

/** Removes the batches of `owner` from the store and returns them. */
export function takeUnsavedBatches(owner: PhotoOwner): UnsavedBatch[] {
  const { unsavedBatches } = ensureOwnerImports(owner);
  updateOwnerImports(owner, { unsavedBatches: [] });
  return unsavedBatches;
}

/** Waits for the running imports of `owner`, any of which may still add a batch. */
export function hasUnsavedBatches(owner: PhotoOwner): Promise<boolean> {
  return ensureOwnerImports(owner).mutex.runExclusive(
    () => ensureOwnerImports(owner).unsavedBatches.length > 0,
  );
}

/** Resolves once the imports of `owner` have stopped. */
export async function cancelImports(owner: PhotoOwner): Promise<void> {
  const { abortController, mutex } = ensureOwnerImports(owner);
  abortController.abort();
  updateOwnerImports(owner, { abortController: new AbortController() });
  await mutex.runExclusive(() => undefined);
}
