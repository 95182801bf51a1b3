import * as checks from '@/lib/checks/checkRepository';
import { createPdf, printSignedCopy } from '@/lib/report/createPdf';
import { deleteSignedCopy } from '@/lib/report/signedCopyRepository';
import { describeAtomicOperations, describeExportOperations } from '../../support/faultInjection';
import { signReport } from '../../support/report';
import { REPORT_OPTIONS } from '../../support/seedFullStorage';

const failOpenCheck = ({ storage, openCheckId }) =>
  checks.setCheckStatus(storage, openCheckId, 'fail');
const printCopy = ({ storage, services, unprintedCopyId }) =>
  printSignedCopy(storage, unprintedCopyId, services);
const deleteCopy = ({ storage, unprintedCopyId }) => deleteSignedCopy(storage, unprintedCopyId);

describeAtomicOperations({
  createSignedCopy: {
    prepare: failOpenCheck,
    run: signReport,
  },
  'deleteSignedCopy, unprinted': { run: deleteCopy },
  'deleteSignedCopy, printed': { prepare: printCopy, run: deleteCopy },
  printSignedCopy: { run: printCopy },
});

describeExportOperations({
  createPdf: {
    prepare: failOpenCheck,
    run: async ({ storage, services, inspectionId }) =>
      (await createPdf(storage, inspectionId, REPORT_OPTIONS, services)).paths[0],
  },
});
