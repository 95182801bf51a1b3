import {
  addQueuedPhotoToEntry,
  deleteDamageQueue,
  deleteQueuedPhoto,
  saveQueuedPhotoAsEntry,
} from '@/lib/defects/damageQueue';
import { deleteDamageEntry, saveDamageEntry } from '@/lib/defects/damageRepository';
import { describeAtomicOperations } from '../../support/faultInjection';
import * as seed from '../../support/seed';

async function seedQueue(context) {
  const owner = seed.getQueueOwner(context);
  await seed.seedPhotos(context, owner);
  const [queuedPhoto] = await seed.readOwnerPhotos(context, owner);
  return { queuedPhoto };
}

describeAtomicOperations({
  'saveDamageEntry, new': {
    run: ({ storage, inspectionId }) =>
      saveDamageEntry(storage, inspectionId, null, seed.ROOF_DAMAGE),
  },
  'saveDamageEntry, edited': {
    run: ({ storage, inspectionId, entryId }) =>
      saveDamageEntry(storage, inspectionId, entryId, seed.ROOF_DAMAGE),
  },
  deleteDamageEntry: { run: ({ storage, entryId }) => deleteDamageEntry(storage, entryId) },
  saveQueuedPhotoAsEntry: {
    prepare: seedQueue,
    run: ({ storage, queuedPhoto }) =>
      saveQueuedPhotoAsEntry(storage, queuedPhoto, seed.ROOF_DAMAGE),
  },
  addQueuedPhotoToEntry: {
    prepare: seedQueue,
    run: ({ storage, queuedPhoto, entryId }) =>
      addQueuedPhotoToEntry(storage, queuedPhoto, entryId),
  },
  deleteQueuedPhoto: {
    prepare: seedQueue,
    run: ({ storage, queuedPhoto }) => deleteQueuedPhoto(storage, queuedPhoto),
  },
  deleteDamageQueue: {
    prepare: seedQueue,
    run: ({ storage, inspectionId }) => deleteDamageQueue(storage, inspectionId),
  },
});
