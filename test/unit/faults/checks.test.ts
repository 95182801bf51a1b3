import { addCheck, deleteAddedCheck, rewordAddedCheck } from '@/lib/checks/addedChecks';
import { createPassReversal, createReasonChange } from '@/lib/checks/checkChange';
import * as checks from '@/lib/checks/checkRepository';
import { markDefectsAsNamed } from '@/lib/defects/defectNumbers';
import { createLocalizer } from '@/lib/i18n/localizer';
import { describeAtomicOperations } from '../../support/faultInjection';
import * as seed from '../../support/seed';

async function importPhotoOrThrow(context, owner) {
  const { saved } = await seed.seedPhotos(context, owner);
  if (saved.length === 0) throw new Error('The photo was not saved');
}

describeAtomicOperations({
  passPendingChecks: {
    run: ({ storage, checkIds }) => checks.passPendingChecks(storage, checkIds),
  },
  saveCheckChanges: {
    run: ({ storage, checkIds }) =>
      checks.saveCheckChanges(storage, [
        createPassReversal(checkIds),
        createReasonChange(checkIds, null),
      ]),
  },
  setUncheckedReason: {
    run: ({ storage, checkIds }) => checks.setUncheckedReason(storage, checkIds, 'locked'),
  },
  setCheckNote: {
    run: ({ storage, openCheckId }) => checks.setCheckNote(storage, openCheckId, 'Loose'),
  },
  deleteNoteAndPhotos: {
    run: ({ storage, failedCheckId }) => checks.deleteNoteAndPhotos(storage, failedCheckId),
    prepare: (context) =>
      importPhotoOrThrow(context, seed.getCheckOwner(context, context.failedCheckId)),
  },
  addCheck: { run: ({ storage, inspectionId }) => addCheck(storage, inspectionId, 'Mats') },
  rewordAddedCheck: {
    async prepare({ storage, inspectionId, addedCheckId }) {
      await checks.setCheckStatus(storage, addedCheckId, 'fail');
      await storage.runTransaction((db) => markDefectsAsNamed(db, inspectionId));
    },
    run: ({ storage, addedCheckId }) =>
      rewordAddedCheck(storage, addedCheckId, 'Rubber mats', createLocalizer('en', 'US')),
  },
  deleteAddedCheck: { run: ({ storage, addedCheckId }) => deleteAddedCheck(storage, addedCheckId) },
});
