import * as checks from '@/lib/checks/checkRepository';
import { createPdf, printSignedCopy } from '@/lib/report/createPdf';
import { createSignedCopy } from '@/lib/report/signedCopyRepository';
import { describeAtomicOperations, describeExportOperations } from '../../support/faultInjection';
import { REPORT_OPTIONS, SIGNATURES } from '../../support/seedFullStorage';

const failOpenCheck = ({ storage, openCheckId }) =>
  checks.setCheckStatus(storage, openCheckId, 'fail');

describeAtomicOperations({
  createSignedCopy: {
    prepare: failOpenCheck,
    run: ({ storage, inspectionId }) =>
      createSignedCopy(storage, inspectionId, REPORT_OPTIONS, SIGNATURES),
  },
  printSignedCopy: {
    run: ({ storage, services, unprintedCopyId }) =>
      printSignedCopy(storage, unprintedCopyId, services),
  },
});

describeExportOperations({
  createPdf: {
    prepare: failOpenCheck,
    run: async ({ storage, services, inspectionId }) =>
      (await createPdf(storage, inspectionId, REPORT_OPTIONS, services)).paths[0],
  },
});
