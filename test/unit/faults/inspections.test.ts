import { addDeferredChecks, createInspection } from '@/lib/inspections/createInspection';
import { deleteInspection, updateInspection } from '@/lib/inspections/inspectionRepository';
import { recordDecision } from '@/lib/inspections/recordDecision';
import { describeAtomicOperations } from '../../support/faultInjection';
import * as seed from '../../support/seed';

describeAtomicOperations({
  createInspection: {
    run: ({ storage, templateId }) => createInspection(storage, seed.TEST_VEHICLE, templateId),
  },
  addDeferredChecks: {
    run: ({ storage, inspectionId }) => addDeferredChecks(storage, inspectionId),
  },
  updateInspection: {
    run: ({ storage, inspectionId }) => updateInspection(storage, inspectionId, { vin: null }),
  },
  deleteInspection: { run: ({ storage, inspectionId }) => deleteInspection(storage, inspectionId) },
  recordDecision: {
    run: ({ storage, inspectionId }) =>
      recordDecision(storage, inspectionId, { decision: 'accept', text: '' }),
  },
});
