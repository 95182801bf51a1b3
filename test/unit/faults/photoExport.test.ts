import * as checks from '@/lib/checks/checkRepository';
import { exportPhoto, exportPhotoArchive } from '@/lib/followUp/photoExport';
import { createLocalizer } from '@/lib/i18n/localizer';
import { describeExportOperations } from '../../support/faultInjection';

const { t } = createLocalizer('en', 'DE');

const failOpenCheck = ({ storage, openCheckId }) =>
  checks.setCheckStatus(storage, openCheckId, 'fail');

describeExportOperations({
  exportPhoto: {
    prepare: failOpenCheck,
    run: ({ storage, checkPhoto }) => exportPhoto(storage, checkPhoto, t),
  },
  exportPhotoArchive: {
    prepare: failOpenCheck,
    run({ storage, inspectionId }) {
      const { signal } = new AbortController();
      return exportPhotoArchive(storage, inspectionId, { t, signal, onProgress: jest.fn() });
    },
  },
});
