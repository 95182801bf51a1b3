import { readFileSync } from 'node:fs';
import { getTableColumns, isTable } from 'drizzle-orm';
import { omit, pickBy } from 'es-toolkit';
import { unzipSync } from 'fflate';
import { createBackup, createInspectionBackup } from '@/lib/backup/createBackup';
import { inspectionRowsSchema } from '@/lib/backup/manifest/inspectionRecord';
import { deviceRecordSchema, templateRecordSchema } from '@/lib/backup/manifest/manifest';
import {
  carPartSchema,
  carSchema,
  defectKindSchema,
  stopSchema,
} from '@/lib/backup/manifest/values';
import { deleteRestoredSettings } from '@/lib/backup/restoredSettings';
import { UNCHECKED_REASONS } from '@/lib/checks/status';
import * as schema from '@/lib/database/schema';
import { DEFECT_KINDS } from '@/lib/defects/classification';
import { defectEventSchema } from '@/lib/defects/history';
import { CAR_PARTS } from '@/lib/defects/location';
import { BODY_STYLES, CAR_COLOURS } from '@/lib/inspections/appearance';
import { handoverSchema } from '@/lib/inspections/handover';
import { refusedCarSchema } from '@/lib/inspections/refusedCar';
import { EXPORTS_DIRECTORY, getPhotoPath } from '@/lib/storage/paths';
import { WALK_STOPS } from '@/lib/walk/stops';
import {
  BACKUP_SETTINGS,
  createBackupBytes,
  EXPORT_OPTIONS,
  openFullPhone,
  openPhone,
  readManifest,
  restoreBytes,
} from '../support/backup';
import { expectEqualPhones } from '../support/phoneComparison';
import { extractText, getLastHtml, printCopy, readSignedCopies } from '../support/report';
import { readInspection, seedDamageEntry, seedInspection } from '../support/seed';
import { listStoredPaths } from '../support/storedState';

describe('the file', () => {
  const listReadableNames = (bytes) =>
    Object.keys(unzipSync(bytes)).filter((name) => !name.startsWith('previews/'));

  test('has a folder for each inspection, with readable names', async () => {
    const folder = 'Keyday-Test-car-2027-03-10';
    expect(listReadableNames(await createBackupBytes(await openFullPhone()))).toEqual([
      `${folder}/defect-01-photo-01.jpg`,
      `${folder}/check-Roof-rack-fits-photo-01.jpg`,
      `${folder}/defect-02-photo-01.jpg`,
      `${folder}/unfinished-photo-01.jpg`,
      `${folder}/unfinished-photo-01-2.jpg`,
      `${folder}/removed-photo-01.jpg`,
      `${folder}/${folder}-signed-Test-Buyer-Test-Dealer.pdf`,
      'keyday-backup.json',
    ]);
  });

  test('keeps apart two cars whose labels differ only in case', async () => {
    const first = await seedInspection({ templateId: 'essentials' });
    const second = await seedInspection({
      ...first,
      templateId: 'essentials',
      vehicle: { vehicleLabel: 'TEST CAR' },
    });
    await seedDamageEntry(first);
    await seedDamageEntry(second);
    expect(listReadableNames(await createBackupBytes(second))).toContain(
      'Keyday-TEST-CAR-2027-03-10-2/defect-01-photo-01.jpg',
    );
  });

  test('of one inspection holds nothing else from the phone', async () => {
    const { services } = await openFullPhone();
    const { storage, inspectionId } = await seedInspection({ templateId: 'essentials', services });
    const { path } = await createInspectionBackup(storage, inspectionId, EXPORT_OPTIONS);
    expect(readManifest(await storage.files.readBytes(path))).toMatchObject({
      inspections: [{ inspection: { id: inspectionId } }],
      templates: [],
      device: null,
    });
  });

  test('leaves out and names what is damaged on the phone', async () => {
    const { storage, services, checkPhoto } = await openFullPhone();
    const [pdfPath] = listStoredPaths(services, 'documents/signed-copies/');
    services.files.addFile(pdfPath, new Uint8Array());
    services.files.addFile(getPhotoPath(checkPhoto.fileName, 'full'), new Uint8Array(100));

    const { damagedFiles } = await createBackup(storage, BACKUP_SETTINGS, EXPORT_OPTIONS);
    expect(damagedFiles).toMatchObject([
      { subject: { type: 'signedCopy' }, outcome: 'lost' },
      { subject: { defectNumber: 1, photoNumber: 1 }, outcome: 'reduced' },
    ]);
  });

  test('is not started if it would exceed 4 GB', async () => {
    const { storage, services } = await openFullPhone();
    jest.spyOn(services.files, 'getByteSize').mockResolvedValue(300_000_000);
    const openWriter = jest.spyOn(services.files, 'openWriter');
    await expect(createBackup(storage, BACKUP_SETTINGS, EXPORT_OPTIONS)).rejects.toMatchObject({
      reason: 'tooLarge',
    });
    expect(openWriter).not.toHaveBeenCalled();
  });

  test('leaves no trace if it is cancelled', async () => {
    const context = await openFullPhone();
    await context.storage.files.deletePath(EXPORTS_DIRECTORY);
    const controller = new AbortController();
    const onProgress = (percent) => percent > 0 && controller.abort();
    const options = { ...EXPORT_OPTIONS, signal: controller.signal, onProgress };

    await expect(createBackup(context.storage, BACKUP_SETTINGS, options)).rejects.toThrow(
      'aborted',
    );
    expect(listStoredPaths(context.services, EXPORTS_DIRECTORY)).toEqual([]);
    expect((await readInspection(context)).backedUpAt).toBeNull();
  });
});

// Never regenerate these files: every later release must restore them.
describe('the committed file of version 1', () => {
  const readFixture = (name) => new Uint8Array(readFileSync(`test/fixtures/${name}`));
  const fixtureBytes = readFixture('backup1.zip');
  const fixtureManifest = readManifest(fixtureBytes);

  async function restoreFixture(bytes = fixtureBytes) {
    const phone = await openPhone();
    await restoreBytes(phone, bytes);
    await phone.storage.runTransaction(deleteRestoredSettings);
    return { ...phone, inspectionId: fixtureManifest.inspections[0].inspection.id };
  }

  test('is what the app writes for its content', async () => {
    const manifest = readManifest(await createBackupBytes(await restoreFixture()));
    expect(omit(manifest, ['createdAt'])).toEqual(omit(fixtureManifest, ['createdAt']));
  });

  test('holds an unprinted signed copy that prints', async () => {
    const phone = await restoreFixture();
    const unprintedCopy = (await readSignedCopies(phone)).find(({ paths }) => !paths);
    expect(await printCopy(phone, unprintedCopy.id)).toMatchObject({ missingPhotoCount: 0 });
    expect(extractText(getLastHtml(phone))).toContain('Uneven gap');
  });

  test('restores alike after Info-ZIP has nested and deflated it with ZIP64 headers', async () => {
    expectEqualPhones(
      await restoreFixture(readFixture('backup1Zip64.zip')),
      await restoreFixture(),
    );
  });
});

describe('the manifest', () => {
  const tables = pickBy(schema, isTable);
  const rowSchemas = inspectionRowsSchema.entries;
  const sectionSchema = templateRecordSchema.entries.sections.item;

  /** Each table with the schema of its rows, and the columns that it leaves out on purpose. */
  const BACKED_UP_TABLES = {
    // A restore sets `backedUpAt` to the time of the file.
    inspections: [rowSchemas.inspection, ['backedUpAt']],
    // Nesting and order take the place of a parent's id and of an index.
    checks: [rowSchemas.checks.item, ['inspectionId']],
    defects: [rowSchemas.defects.item, ['inspectionId']],
    drafts: [rowSchemas.drafts.item, ['inspectionId', 'templateId']],
    // The checksums are in `photoFiles`.
    photos: [rowSchemas.photos.item, ['inspectionId', 'checksums']],
    signedCopies: [rowSchemas.signedCopies.item, ['inspectionId']],
    signedCopyPhotos: [rowSchemas.signedCopyPhotos.item, []],
    templates: [templateRecordSchema, []],
    templateSections: [sectionSchema, ['id', 'templateId', 'sectionIndex']],
    templateItems: [sectionSchema.entries.items.item, ['id', 'sectionId', 'itemIndex']],
    preparationTicks: [deviceRecordSchema.entries.preparationTicks.item, []],
  };
  /** An open picker is state of this phone's system, not of an inspection. */
  const OMITTED_TABLES = ['pickerSessions'];

  test.each([
    ['a defect’s event', rowSchemas.defects.item.entries.history.item, defectEventSchema],
    ['the handover', rowSchemas.inspection.entries.handover.wrapped, handoverSchema],
    ['a refused car', rowSchemas.inspection.entries.refusedCar.wrapped, refusedCarSchema],
  ])('holds every field of %s', (_name, { entries }, appSchema) => {
    expect(Object.keys(entries).sort()).toEqual(Object.keys(appSchema.entries).sort());
  });

  test('holds every table, or leaves it out on purpose', () => {
    expect(Object.keys(tables).sort()).toEqual(
      [...Object.keys(BACKED_UP_TABLES), ...OMITTED_TABLES].sort(),
    );
  });

  test.each(Object.entries(BACKED_UP_TABLES))(
    'holds every column of %s, or leaves it out on purpose',
    (tableName, [rowSchema, omittedColumns]) => {
      const columns = Object.keys(getTableColumns(tables[tableName]));
      expect(columns.filter((column) => !(column in rowSchema.entries))).toEqual(omittedColumns);
    },
  );

  test.each([
    ['stop', stopSchema, WALK_STOPS],
    ['car part', carPartSchema, CAR_PARTS],
    ['defect kind', defectKindSchema, DEFECT_KINDS],
    ['body style', carSchema.entries.bodyStyle, BODY_STYLES],
    ['colour', carSchema.entries.colour, CAR_COLOURS],
    [
      'reason for not checking',
      rowSchemas.checks.item.entries.uncheckedReason.wrapped,
      UNCHECKED_REASONS,
    ],
  ])('accepts every %s of the app', (_name, { options }, values) => {
    expect(options).toEqual(expect.arrayContaining(values));
  });
});
