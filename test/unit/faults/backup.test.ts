import { createBackup } from '@/lib/backup/createBackup';
import { setCheckNote } from '@/lib/checks/checkRepository';
import { deleteInspection } from '@/lib/inspections/inspectionRepository';
import { saveTemplate } from '@/lib/templates/templateRepository';
import {
  BACKUP_SETTINGS,
  createBackupBytes,
  EXPORT_OPTIONS,
  restoreBytes,
} from '../../support/backup';
import { describeAtomicOperations, describeExportOperations } from '../../support/faultInjection';
import { printCopy, signReport } from '../../support/report';
import { seedDamageEntry, seedInspection } from '../../support/seed';
import { TEMPLATE_VALUES } from '../../support/seedFullStorage';

let oldPhone;
let backupBytes;

// One photo and one PDF reach every kind of call, in far fewer runs than the seeded phone needs.
beforeAll(async () => {
  oldPhone = await seedInspection({ templateId: 'essentials' });
  await seedDamageEntry(oldPhone);
  await printCopy(oldPhone, await signReport(oldPhone));
  await saveTemplate(oldPhone.storage, 'towing', { ...TEMPLATE_VALUES, name: 'Caravan' });
  backupBytes = await createBackupBytes(oldPhone);
});

const deleteSeededInspection = ({ storage, inspectionId }) =>
  deleteInspection(storage, inspectionId);
const runRestore = (context) => restoreBytes(context, backupBytes);

async function replaceByEditedInspection(context) {
  await deleteSeededInspection(context);
  await runRestore(context);
  await setCheckNote(context.storage, oldPhone.checkIds[0], 'Edited since the backup');
}

describeAtomicOperations({
  'restoreBackup on a phone without inspections': {
    prepare: deleteSeededInspection,
    run: runRestore,
  },
  'restoreBackup beside a differing inspection': {
    prepare: replaceByEditedInspection,
    run: runRestore,
  },
});

describeExportOperations({
  createBackup: {
    async prepare(context) {
      await replaceByEditedInspection(context);
      // The restored copy of the template has a random id, so two files would never be equal.
      context.device.database.sqlite.exec('delete from templates where restored_at is not null');
    },
    run: async ({ storage }) => (await createBackup(storage, BACKUP_SETTINGS, EXPORT_OPTIONS)).path,
  },
});
