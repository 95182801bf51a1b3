import { intersection, range } from 'es-toolkit';
import { strToU8, zipSync } from 'fflate';
import { findRestoredSettings } from '@/lib/backup/restoredSettings';
import { setCheckNote, setCheckStatus } from '@/lib/checks/checkRepository';
import { saveDraft } from '@/lib/drafts/draftRepository';
import { getEventDraftKey } from '@/lib/followUp/eventForm';
import { deleteInspection } from '@/lib/inspections/inspectionRepository';
import { getPhotoPath } from '@/lib/storage/paths';
import { saveTemplate } from '@/lib/templates/templateRepository';
import {
  BACKUP_SETTINGS,
  corruptEntries,
  createBackupBytes,
  editManifest,
  findRestoreProblem,
  openFullPhone,
  openPhone,
  readManifest,
  readPhoneState,
  restoreBytes,
  rezip,
  seedDistinctPhoto,
} from '../support/backup';
import { printCopy, printReport, readSignedCopies, signReport } from '../support/report';
import { getCheckOwner, readInspection, readPhotos, seedInspection } from '../support/seed';
import { TEMPLATE_VALUES } from '../support/seedFullStorage';
import {
  listMissingPaths,
  listOrphanPaths,
  readTables,
  selectValues,
} from '../support/storedState';

const listActions = (plannedRecords) => plannedRecords.map(({ action }) => action);
const listIds = (value) => JSON.stringify(value).match(/\b[0-9a-z]{20}\b/g);

/** One failed check with two distinct photos, and a printed signed copy. */
async function seedSmallPhone() {
  const context = await seedInspection({
    templateId: 'essentials',
    vehicle: { vehicleLabel: 'Müller' },
  });
  const [checkId] = context.checkIds;
  await setCheckStatus(context.storage, checkId, 'fail');
  await seedDistinctPhoto(context, getCheckOwner(context, checkId), 2000);
  await seedDistinctPhoto(context, getCheckOwner(context, checkId), 3000);
  await printCopy(context, await signReport(context, { includePhotos: false }));
  return context;
}

let smallPhone;
let smallBytes;

beforeAll(async () => {
  smallPhone = await seedSmallPhone();
  smallBytes = await createBackupBytes(smallPhone);
});

describe('an inspection that is on the phone', () => {
  let phone;
  let bytes;

  beforeEach(async () => {
    phone = await openFullPhone();
    bytes = await createBackupBytes(phone);
  });

  async function restoreBesideEditedOriginal() {
    await setCheckNote(phone.storage, phone.failedCheckId, 'Edited since the backup');
    const [{ record }] = (await restoreBytes(phone, bytes)).inspections;
    return record;
  }

  test('is skipped if it is identical', async () => {
    const expectedState = readPhoneState(phone);
    await restoreBytes(phone, bytes);
    expect(readPhoneState(phone)).toEqual(expectedState);
  });

  test('is still identical after a report and a signed copy are printed', async () => {
    await printReport(phone);
    await printCopy(phone, phone.unprintedCopyId);
    expect(listActions((await restoreBytes(phone, bytes)).inspections)).toEqual(['skip']);
  });

  test('is still identical after an edit is reverted', async () => {
    await setCheckNote(phone.storage, phone.openCheckId, 'Temporary');
    await setCheckNote(phone.storage, phone.openCheckId, '');
    expect(listActions((await restoreBytes(phone, bytes)).inspections)).toEqual(['skip']);
  });

  test('differs if one of its photos is damaged', async () => {
    phone.services.files.addFile(
      getPhotoPath(phone.checkPhoto.fileName, 'full'),
      new Uint8Array(9),
    );
    expect(listActions((await restoreBytes(phone, bytes)).inspections)).toEqual(['addCopy']);
  });

  test('gets a marked copy beside it if it differs', async () => {
    await restoreBesideEditedOriginal();
    expect(
      selectValues(phone.services, 'select restored_at from inspections order by rowid'),
    ).toEqual([null, expect.any(Number)]);
  });

  test('keeps its own rows when a copy is added', async () => {
    await restoreBesideEditedOriginal();
    expect(
      selectValues(phone.services, "select note from checks where note != '' order by rowid"),
    ).toEqual(['Edited since the backup', 'Uneven gap']);
  });

  test('shares no id or file with its copy', async () => {
    const rows = Object.values(readTables(phone.services)).flat();
    const originalIds = listIds(rows.map((row) => [row.id, row.file_name]));
    expect(intersection(listIds(await restoreBesideEditedOriginal()), originalIds)).toEqual([]);
  });

  test("gives its copy the draft of a defect's event under the copy's own id", async () => {
    await saveDraft(phone.storage, getEventDraftKey(phone.inspectionId, phone.checkDefect.id), {
      note: 'Half typed',
    });
    bytes = await createBackupBytes(phone);
    const { inspection, defects } = await restoreBesideEditedOriginal();
    expect(selectValues(phone.services, 'select id from drafts')).toContain(
      getEventDraftKey(inspection.id, defects[0].id).id,
    );
  });

  test('gets no second copy from the same file', async () => {
    await restoreBesideEditedOriginal();
    const expectedState = readPhoneState(phone);
    await restoreBytes(phone, bytes);
    expect(readPhoneState(phone)).toEqual(expectedState);
  });

  test('is unchanged after its copy is deleted', async () => {
    await setCheckNote(phone.storage, phone.failedCheckId, 'Edited since the backup');
    const expectedState = readPhoneState(phone);
    const [{ record }] = (await restoreBytes(phone, bytes)).inspections;
    await deleteInspection(phone.storage, record.inspection.id);
    expect(readPhoneState(phone)).toEqual(expectedState);
  });

  test('is unchanged if adding its copy fails', async () => {
    await setCheckNote(phone.storage, phone.failedCheckId, 'Edited since the backup');
    const expectedState = readPhoneState(phone);
    phone.services.files.isFull = true;
    await expect(restoreBytes(phone, bytes)).rejects.toThrow('ENOSPC');
    expect(readPhoneState(phone)).toEqual(expectedState);
  });

  test('leaves its copy whole when it is deleted', async () => {
    const copy = await restoreBesideEditedOriginal();
    await deleteInspection(phone.storage, phone.inspectionId);
    expect(listMissingPaths(phone.services)).toEqual([]);
    expect(await printCopy(phone, copy.signedCopies.at(-1).id)).toMatchObject({
      missingPhotoCount: 0,
    });
  });

  test('keeps the settings and the ticks from being restored', async () => {
    const otherPhone = await seedInspection({ templateId: 'essentials' });
    await restoreBytes(otherPhone, bytes);
    expect(await otherPhone.storage.runRead(findRestoredSettings)).toBeNull();
    expect(readTables(otherPhone.services).preparation_ticks).toEqual([]);
  });
});

test('a differing template is added once, as a marked copy', async () => {
  const phone = await openPhone();
  await saveTemplate(phone.storage, 'towing', TEMPLATE_VALUES);
  const bytes = await createBackupBytes(phone);
  await saveTemplate(phone.storage, 'towing', { ...TEMPLATE_VALUES, name: 'Caravan' });

  await restoreBytes(phone, bytes);
  await restoreBytes(phone, bytes);
  expect(readTables(phone.services).templates).toMatchObject([
    { name: 'Caravan', restored_at: null },
    { name: 'Towing', restored_at: expect.any(Number) },
  ]);
});

test('a phone without inspections gets the settings', async () => {
  const phone = await openPhone();
  await restoreBytes(phone, smallBytes);
  expect(await phone.storage.runRead(findRestoredSettings)).toEqual(BACKUP_SETTINGS);
});

test('a new inspection that reuses the file names of another overwrites nothing', async () => {
  const phone = await openPhone();
  await restoreBytes(phone, smallBytes);
  const bytes = editManifest(smallBytes, ({ inspections: [{ inspection }] }) => {
    Object.assign(inspection, { id: 'x'.repeat(20), vehicleLabel: 'Another car' });
  });
  await restoreBytes(phone, bytes);
  expect(selectValues(phone.services, 'select distinct file_name from photos')).toHaveLength(4);
});

test('a handover in a time zone that the phone lacks keeps its instant', async () => {
  const phone = { ...(await openPhone()), inspectionId: smallPhone.inspectionId };
  const handover = { at: 1_800_000_000_000, timeZone: 'Europe/Unknown', isEstimate: false };
  const bytes = editManifest(smallBytes, ({ inspections: [{ inspection }] }) => {
    inspection.handover = handover;
  });
  await restoreBytes(phone, bytes);
  expect((await readInspection(phone)).handover).toEqual({ ...handover, timeZone: null });
});

describe('a file that was zipped again', () => {
  /** Replaces the two UTF-8 bytes of "ü" by bytes that are not valid UTF-8. */
  const encodeLegacyNames = (bytes) =>
    new Uint8Array(
      Buffer.from(
        Buffer.from(bytes).toString('latin1').replaceAll('MÃ¼ller', 'M\x81\x81ller'),
        'latin1',
      ),
    );

  test.each([
    [
      'on a Mac',
      () =>
        rezip(smallBytes, (name) => `Backup 2/${name.normalize('NFD')}`, {
          '__MACOSX/._keyday-backup.json': strToU8('AppleDouble'),
          'Backup 2/.DS_Store': strToU8('Finder'),
          'Backup 2/': new Uint8Array(),
        }),
    ],
    [
      'on Windows',
      () => encodeLegacyNames(rezip(smallBytes, (name) => `Müller/${name}`.replaceAll('/', '\\'))),
    ],
  ])('%s restores like the original', async (_name, createBytes) => {
    const phone = await openPhone();
    await restoreBytes(phone, createBytes());
    expect(readPhoneState(phone).files).toEqual(readPhoneState(smallPhone).files);
  });
});

describe('a damaged file in the archive', () => {
  function corruptSecondPhoto(variants) {
    const [{ photos, photoFiles }] = readManifest(smallBytes).inspections;
    const files = photoFiles.filter(
      ({ fileName, variant }) => fileName === photos[1].fileName && variants.includes(variant),
    );
    return corruptEntries(
      smallBytes,
      files.map(({ entryName }) => entryName),
    );
  }

  async function restoreOnEmptyPhone(bytes) {
    const phone = { ...(await openPhone()), inspectionId: smallPhone.inspectionId };
    return { phone, ...(await restoreBytes(phone, bytes)) };
  }

  test('costs only that photo, which is named', async () => {
    const { phone, damagedFiles } = await restoreOnEmptyPhone(
      corruptSecondPhoto(['full', 'print', 'thumbnail']),
    );
    expect(await readPhotos(phone)).toEqual((await readPhotos(smallPhone)).slice(0, 1));
    expect(damagedFiles).toEqual([
      {
        vehicleLabel: 'Müller',
        subject: { type: 'defectPhoto', defectNumber: 1, photoNumber: 2 },
        outcome: 'lost',
      },
    ]);
  });

  test('is replaced by the next smaller size of the photo', async () => {
    const { phone, damagedFiles } = await restoreOnEmptyPhone(corruptSecondPhoto(['full']));
    const [, { fileName, checksums }] = await readPhotos(phone);
    expect(await phone.storage.files.getMd5(getPhotoPath(fileName, 'full'))).toBe(
      checksums.print.md5,
    );
    expect(checksums.full).toEqual(checksums.print);
    expect(damagedFiles).toMatchObject([{ outcome: 'reduced' }]);
  });

  test('costs nothing if it is only a thumbnail', async () => {
    const { phone, damagedFiles } = await restoreOnEmptyPhone(corruptSecondPhoto(['thumbnail']));
    expect(damagedFiles).toEqual([]);
    expect(listMissingPaths(phone.services)).toEqual([]);
  });

  test('is named if it is a signed copy, whose record stays', async () => {
    const [{ entryName }] = readManifest(smallBytes).inspections[0].signedFiles;
    const { phone, damagedFiles } = await restoreOnEmptyPhone(
      corruptEntries(smallBytes, [entryName]),
    );
    expect(damagedFiles).toMatchObject([{ subject: { type: 'signedCopy' }, outcome: 'lost' }]);
    expect(await readSignedCopies(phone)).toHaveLength(1);
  });

  test('does not make a second restore add a copy', async () => {
    const bytes = corruptSecondPhoto(['full', 'print', 'thumbnail']);
    const { phone } = await restoreOnEmptyPhone(bytes);
    const expectedState = readPhoneState(phone);
    await restoreBytes(phone, bytes);
    expect(readPhoneState(phone)).toEqual(expectedState);
  });
});

describe('nothing changes on the phone', () => {
  let phone;
  let expectedState;

  beforeEach(async () => {
    phone = await openPhone();
    expectedState = readPhoneState(phone);
  });

  afterEach(() => expect(readPhoneState(phone)).toEqual(expectedState));

  const editInspection = (changeRecord) => () =>
    editManifest(smallBytes, ({ inspections }) => changeRecord(inspections[0]));

  /** Overwrites the uncompressed size that the central directory states for the last entry. */
  function declareManifestSize(byteSize) {
    const buffer = Buffer.from(rezip(smallBytes));
    buffer.writeUInt32LE(byteSize, buffer.lastIndexOf('PK\x01\x02') + 24);
    return new Uint8Array(buffer);
  }

  test.each([
    ['a PDF', 'notBackup', () => strToU8('%PDF-1.7')],
    ['the photo ZIP', 'notBackup', () => zipSync({ 'defect-01-photo-01.jpg': new Uint8Array(9) })],
    [
      'a manifest of another app',
      'notBackup',
      () => zipSync({ 'keyday-backup.json': strToU8('[]') }),
    ],
    ['an empty file', 'truncated', () => new Uint8Array()],
    ['the first half of a backup', 'truncated', () => smallBytes.slice(0, smallBytes.length / 2)],
    ['a backup without its last byte', 'truncated', () => smallBytes.slice(0, -1)],
    [
      'a newer version with other fields',
      'newerVersion',
      () =>
        editManifest(smallBytes, (manifest) =>
          Object.assign(manifest, { version: 2, inspections: {} }),
        ),
    ],
    [
      'a manifest with one changed byte',
      'damaged',
      () => corruptEntries(smallBytes, ['keyday-backup.json']),
    ],
    ['an entry that inflates beyond its stated size', 'damaged', () => declareManifestSize(100)],
    ['an entry of 2 GB', 'tooLarge', () => declareManifestSize(2e9)],
    [
      'records that extract more than 4 GB',
      'tooLarge',
      editInspection((record) => {
        record.photoFiles = range(101).map(() => ({ ...record.photoFiles[0], byteSize: 40e6 }));
      }),
    ],
    [
      'more than 30,000 files',
      'tooLarge',
      () =>
        zipSync(Object.fromEntries(range(30_001).map((index) => [index, new Uint8Array()])), {
          level: 0,
        }),
    ],
  ])('for %s', async (_name, expectedProblem, createBytes) => {
    expect(await findRestoreProblem(phone, createBytes())).toBe(expectedProblem);
  });

  test.each([
    ['inspection id', ({ inspection }) => inspection, { id: '../../documents' }],
    ['pickup date', ({ inspection }) => inspection, { pickupDate: '../x' }],
    ['photo file name', ({ photos }) => photos[0], { fileName: '../../SQLite/keyday.db' }],
    ['signed copy id', ({ signedCopies }) => signedCopies[0], { id: '..' }],
    ['PDF file name', ({ signedCopies }) => signedCopies[0], { fileNames: ['a/../../b.pdf'] }],
    [
      'file name in a snapshot',
      ({ signedCopies }) => signedCopies[0],
      { snapshot: { photos: [{ fileName: '../a.jpg' }] } },
    ],
    [
      'reference to a check outside the record',
      ({ photos }) => photos[0],
      { checkId: 'x'.repeat(20) },
    ],
  ])('for an invalid %s', async (_name, getRow, changes) => {
    const createBytes = editInspection((record) => Object.assign(getRow(record), changes));
    expect(await findRestoreProblem(phone, createBytes())).toBe('damaged');
  });

  test('for a full disk', async () => {
    phone.services.files.isFull = true;
    expect(await findRestoreProblem(phone, smallBytes)).toBe('noSpace');
  });

  test('for a full disk whose error iOS has translated', async () => {
    phone.services.files.freeByteCount = 100;
    jest
      .spyOn(phone.services.files, 'openWriter')
      .mockRejectedValue(new Error('Nicht genügend Speicher'));
    expect(await findRestoreProblem(phone, smallBytes)).toBe('noSpace');
  });

  test('for a cancelled restore', async () => {
    const controller = new AbortController();
    const onProgress = (percent) => percent > 0 && controller.abort();
    await expect(
      restoreBytes(phone, smallBytes, { signal: controller.signal, onProgress }),
    ).rejects.toThrow('aborted');
  });
});

test('an entry name is never used as a path', async () => {
  const phone = await openPhone();
  await restoreBytes(
    phone,
    rezip(smallBytes, (name) => `../../documents/${name}`),
  );
  expect(listOrphanPaths(phone.services)).toEqual(['cache/DocumentPicker/picked']);
});
