import { intersection } from 'es-toolkit';
import { findRestoredSettings } from '@/lib/backup/restoredSettings';
import { setCheckNote } from '@/lib/checks/checkRepository';
import { saveDraft } from '@/lib/drafts/draftRepository';
import { getEventDraftKey } from '@/lib/followUp/eventForm';
import { deleteInspection } from '@/lib/inspections/inspectionRepository';
import { getPhotoPath } from '@/lib/storage/paths';
import { saveTemplate } from '@/lib/templates/templateRepository';
import {
  BACKUP_SETTINGS,
  createBackupBytes,
  editManifest,
  openFullPhone,
  openPhone,
  readPhoneState,
  restoreBytes,
  seedSmallPhone,
} from '../support/backup';
import { printCopy, printReport } from '../support/report';
import { readInspection, seedInspection } from '../support/seed';
import { TEMPLATE_VALUES } from '../support/seedFullStorage';
import { listMissingPaths, readTables, selectValues } from '../support/storedState';

const listActions = (plannedRecords) => plannedRecords.map(({ action }) => action);
const listIds = (value) => JSON.stringify(value).match(/\b[0-9a-z]{20}\b/g);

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
