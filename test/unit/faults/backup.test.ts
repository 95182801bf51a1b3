import { createBackup } from '@/lib/backup/createBackup';
import { deleteInspection } from '@/lib/inspections/inspectionRepository';
import { deleteTemplate, saveTemplate } from '@/lib/templates/templateRepository';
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

describeAtomicOperations({ restoreBackup: { prepare: deleteSeededInspection, run: runRestore } });

describeExportOperations({
  createBackup: {
    async prepare(context) {
      await deleteSeededInspection(context);
      await deleteTemplate(context.storage, context.templateId);
      await runRestore(context);
    },
    run: async ({ storage }) => (await createBackup(storage, BACKUP_SETTINGS, EXPORT_OPTIONS)).path,
  },
});
