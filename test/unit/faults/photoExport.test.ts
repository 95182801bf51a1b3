import * as checks from '@/lib/checks/checkRepository';
import { exportPhoto, exportPhotoArchive } from '@/lib/followUp/photoExport';
import { createLocalizer } from '@/lib/i18n/localizer';
import { describeExportOperations } from '../../support/faultInjection';

const localizer = createLocalizer('en', 'DE');

const failOpenCheck = ({ storage, openCheckId }) =>
  checks.setCheckStatus(storage, openCheckId, 'fail');

describeExportOperations({
  exportPhoto: {
    prepare: failOpenCheck,
    run: ({ storage, checkPhoto }) => exportPhoto(storage, checkPhoto, localizer.t),
  },
  exportPhotoArchive: {
    prepare: failOpenCheck,
    run: async ({ storage, inspectionId }) =>
      (await exportPhotoArchive(storage, inspectionId, { localizer })).path,
  },
});
