import { setCheckNote } from '@/lib/checks/checkRepository';
import { NewerDatabaseError } from '@/lib/database/openDatabase';
import { addDeferredChecks, createInspection } from '@/lib/inspections/createInspection';
import { deleteInspection } from '@/lib/inspections/inspectionRepository';
import { beginPickerSession } from '@/lib/photos/pickerSessions';
import { createPdf } from '@/lib/report/createPdf';
import { openAppStorage } from '@/lib/storage/appStorage';
import { isDiskFullError } from '@/lib/storage/errors';
import { createFakeServices } from '../fakes/fakeServices';
import { signReport } from '../support/report';
import {
  getCheckOwner,
  getDraftOwner,
  readPhotos,
  seedInspection,
  seedPhotos,
  TEST_VEHICLE,
} from '../support/seed';
import { REPORT_OPTIONS, seedFullStorage } from '../support/seedFullStorage';
import { silenceFailureLog } from '../support/silenceFailureLog';
import {
  limitDatabaseSize,
  listOrphanPaths,
  listStoredPaths,
  readTables,
  removeDatabaseSizeLimit,
} from '../support/storedState';

silenceFailureLog();

describe('on SQLITE_FULL', () => {
  let context;

  beforeEach(async () => {
    context = await seedInspection({ templateId: 'essentials' });
    limitDatabaseSize(context.services);
  });

  describe.each(
    Object.entries({
      setCheckNote: ({ storage, checkIds }) => setCheckNote(storage, checkIds[0], '€'.repeat(2000)),
      createInspection: ({ storage }) => createInspection(storage, TEST_VEHICLE, 'standard'),
      addDeferredChecks: ({ storage, inspectionId }) => addDeferredChecks(storage, inspectionId),
      createSignedCopy: signReport,
    }),
  )('%s', (_name, runWrite) => {
    test('rejects with the disk-full error, not that of the rollback', async () => {
      expect(await runWrite(context).catch(isDiskFullError)).toBe(true);
    });

    test('changes nothing until there is room', async () => {
      const initialTables = readTables(context.services);
      await expect(runWrite(context)).rejects.toThrow();
      expect(readTables(context.services)).toEqual(initialTables);

      removeDatabaseSizeLimit(context.services);
      await runWrite(context);
      expect(readTables(context.services)).not.toEqual(initialTables);
    });
  });

  test('a photo whose row does not fit keeps its source and no other file', async () => {
    const results = await Promise.all(
      context.checkIds.slice(0, 5).map((id) => seedPhotos(context, getCheckOwner(context, id), 10)),
    );
    const unsavedImages = results.flatMap(({ unsaved }) => unsaved);
    const orphanUris = await Promise.all(
      listOrphanPaths(context.services).map(context.services.files.getUri),
    );

    expect(unsavedImages).not.toEqual([]);
    expect(await readPhotos(context)).toHaveLength(50 - unsavedImages.length);
    expect(orphanUris).toEqual(unsavedImages.map(({ uri }) => uri));
  });
});

describe('opening', () => {
  test('refuses a newer database and leaves it unmodified', async () => {
    const { services } = await seedInspection();
    const { sqlite } = services.database;
    sqlite.exec('pragma user_version = 1000');
    const initialBytes = sqlite.export();

    await expect(openAppStorage(services)).rejects.toThrow(NewerDatabaseError);
    expect(Buffer.compare(sqlite.export(), initialBytes)).toBe(0);
  });

  test('refuses a damaged database without trying to write to it', async () => {
    const services = createFakeServices({ databaseBytes: new Uint8Array(4096).fill(7) });
    const connection = jest.spyOn(services.database, 'connection');

    await expect(openAppStorage(services)).rejects.toThrow('file is not a database');
    expect(connection.mock.calls).toEqual([['pragma user_version', []]]);
  });
});

test('deleting an inspection leaves none of its rows and files', async () => {
  const context = await seedFullStorage();
  const { storage, services, inspectionId } = context;
  await createPdf(storage, inspectionId, REPORT_OPTIONS, { printer: services.printer });
  await beginPickerSession(storage, getDraftOwner(context));
  await deleteInspection(storage, inspectionId);

  expect(listStoredPaths(services)).toEqual([]);
  expect(JSON.stringify(readTables(services))).not.toContain(inspectionId);
  expect(readTables(services).signed_copy_photos).toEqual([]);
});
