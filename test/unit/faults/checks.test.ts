import { addCheck, deleteAddedCheck } from '@/lib/checks/addedChecks';
import * as checks from '@/lib/checks/checkRepository';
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
  reopenPassedChecks: {
    run: ({ storage, checkIds }) => checks.reopenPassedChecks(storage, checkIds),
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
  deleteAddedCheck: { run: ({ storage, addedCheckId }) => deleteAddedCheck(storage, addedCheckId) },
});
