import { addDeferredChecks, createInspection } from '@/lib/inspections/createInspection';
import { deleteInspection, updateInspection } from '@/lib/inspections/inspectionRepository';
import { recordDecision } from '@/lib/inspections/recordDecision';
import { addOrderOptions } from '@/lib/order/orderRepository';
import { describeAtomicOperations } from '../../support/faultInjection';
import * as seed from '../../support/seed';

describeAtomicOperations({
  createInspection: {
    run: ({ storage, templateId }) => createInspection(storage, seed.TEST_VEHICLE, templateId),
  },
  'createInspection for a replacement': {
    run: ({ storage, inspectionId }) =>
      createInspection(storage, seed.TEST_VEHICLE, 'essentials', inspectionId),
  },
  addOrderOptions: {
    run: ({ storage, inspectionId }) => addOrderOptions(storage, inspectionId, ['Tow hitch']),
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
