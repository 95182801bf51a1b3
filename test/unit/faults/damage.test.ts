import { deleteDamageEntry, saveDamageEntry } from '@/lib/defects/damageRepository';
import { describeAtomicOperations } from '../../support/faultInjection';
import * as seed from '../../support/seed';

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
});
