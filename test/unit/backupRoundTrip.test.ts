import * as fc from 'fast-check';
import { deleteRestoredSettings } from '@/lib/backup/restoredSettings';
import { setCheckNote, setCheckStatus, setUncheckedReason } from '@/lib/checks/checkRepository';
import { UNCHECKED_REASONS } from '@/lib/checks/status';
import { DEALER_ANSWERS, SEVERITIES } from '@/lib/defects/classification';
import { updateDefects } from '@/lib/defects/defectRepository';
import { recordDefectAction } from '@/lib/defects/historyRepository';
import { DECISIONS } from '@/lib/inspections/decision';
import { updateInspection } from '@/lib/inspections/inspectionRepository';
import { recordDecision } from '@/lib/inspections/recordDecision';
import { deletePhoto, setDraftRing, setPhotoRing } from '@/lib/photos/photoRepository';
import { calculateContentChecksum } from '@/lib/report/contentChecksum';
import { getPhotoPath } from '@/lib/storage/paths';
import {
  createBackupBytes,
  openFullPhone,
  openPhone,
  readPhoneState,
  restoreBytes,
  seedDistinctPhoto,
} from '../support/backup';
import { restoreFormat1Services } from '../support/format1';
import { expectEqualPhones } from '../support/phoneComparison';
import {
  printCopy,
  readPreview,
  readReport,
  readSignedCopies,
  signReport,
} from '../support/report';
import {
  getCheckOwner,
  getDraftOwner,
  getQueueOwner,
  readDefects,
  readPhotos,
  seedDamageEntry,
  seedInspection,
} from '../support/seed';

const RING = { x: 0.25, y: 0.75, radius: 0.1 };

async function moveToNewPhone(oldPhone) {
  const newPhone = { ...(await openPhone()), inspectionId: oldPhone.inspectionId };
  await restoreBytes(newPhone, await createBackupBytes(oldPhone));
  await newPhone.storage.runTransaction(deleteRestoredSettings);
  return newPhone;
}

const pickAt = (list, index) => list[index % list.length];

const withDefect = (runEdit) => async (context, input) => {
  const defect = pickAt(await readDefects(context), input.index);
  if (defect) await runEdit(context, defect, input);
};

const withPhoto = (runEdit) => async (context, input) => {
  const photo = pickAt(await readPhotos(context), input.index);
  if (photo) await runEdit(context.storage, photo);
};

const EDITS = {
  setStatus: ({ storage, checkIds }, { index, choice }) =>
    setCheckStatus(storage, checkIds[index], pickAt(['fail', 'pass', 'fail', 'na', null], choice)),
  setReason: ({ storage, checkIds }, { index, choice }) =>
    setUncheckedReason(storage, [checkIds[index]], pickAt(UNCHECKED_REASONS, choice)),
  setNote: ({ storage, checkIds }, { index, text }) => setCheckNote(storage, checkIds[index], text),
  addDamage: (context, { choice, text }) =>
    seedDamageEntry(context, { note: text, severity: pickAt([...SEVERITIES, null], choice) }),
  addPhoto(context, { index, choice }) {
    const owners = [
      getCheckOwner(context, context.checkIds[index]),
      getDraftOwner(context),
      getQueueOwner(context),
    ];
    return seedDistinctPhoto(context, pickAt(owners, choice), 1000 + 50 * choice);
  },
  setRing: withPhoto((storage, { id, defectId }) =>
    (defectId ? setDraftRing : setPhotoRing)(storage, id, RING),
  ),
  deletePhoto: withPhoto(deletePhoto),
  setAnswer: withDefect(({ storage }, { id }, { choice }) =>
    updateDefects(storage, [id], {
      dealerAnswer: pickAt(DEALER_ANSWERS, choice),
      repairDueOn: '2099-03-24',
    }),
  ),
  addEvents: withDefect(async ({ storage }, { id }, { choice }) => {
    const actions = [{ type: 'report' }, { type: 'fix', isOnTheSpot: true }, { type: 'comeBack' }];
    for (const action of actions.slice(0, 1 + (choice % 3)))
      await recordDefectAction(storage, [id], action);
  }),
  editVehicle: ({ storage, inspectionId }, { text }) =>
    updateInspection(storage, inspectionId, {
      vehicleLabel: `Car ${text}`,
      reportingWindow: { type: '3days' },
      refusedCar: { vin: null, refusedAt: 1_800_000_000_000 },
    }),
  decide: ({ storage, inspectionId }, { choice, text }) =>
    recordDecision(storage, inspectionId, {
      decision: pickAt(DECISIONS, choice),
      text: `Why: ${text}`,
    }),
  sign: (context) => signReport(context),
  signAndPrint: async (context) => printCopy(context, await signReport(context)),
};

describe('backing up and restoring', () => {
  test('gives equal rows, files and report content after any edits', async () => {
    const editArbitrary = fc.record({
      name: fc.constantFrom(...Object.keys(EDITS)),
      index: fc.nat(3),
      choice: fc.nat(29),
      text: fc.string({ unit: 'grapheme', maxLength: 12 }),
    });
    const property = fc.asyncProperty(
      fc.array(editArbitrary, { minLength: 8, maxLength: 16 }),
      async (edits) => {
        const oldPhone = await seedInspection({ templateId: 'essentials' });
        for (const { name, ...input } of edits) await EDITS[name](oldPhone, input);

        const newPhone = await moveToNewPhone(oldPhone);
        expectEqualPhones(newPhone, oldPhone);
        expect(await readReport(newPhone)).toEqual(await readReport(oldPhone));
      },
    );
    await fc.assert(property, { seed: 1, numRuns: 15 });
  });

  test('does not count as a change since signing, though it reorders JSON keys', async () => {
    const oldPhone = await seedInspection({ templateId: 'essentials' });
    await seedDamageEntry(oldPhone, {
      location: { pin: null, end: null, side: null, part: 'roof' },
    });
    const readChecksum = async (phone) =>
      calculateContentChecksum((await readPreview(phone)).content);
    expect(await readChecksum(await moveToNewPhone(oldPhone))).toBe(await readChecksum(oldPhone));
  });

  test('gives equal rows and files for a phone with a row in every table', async () => {
    const oldPhone = await openFullPhone();
    expectEqualPhones(await moveToNewPhone(oldPhone), oldPhone);
  });
});

describe('data from storage format 1', () => {
  let oldPhone;
  let newPhone;

  beforeAll(async () => {
    oldPhone = await openPhone(restoreFormat1Services());
    newPhone = await moveToNewPhone({
      ...oldPhone,
      inspectionId: readPhoneState(oldPhone).tables.inspections[0].id,
    });
  });

  test('keeps every file', () => {
    expect(readPhoneState(newPhone).files).toEqual(readPhoneState(oldPhone).files);
  });

  test('gains checksums', async () => {
    const [{ fileName, checksums }] = await readPhotos(newPhone);
    expect(checksums.full.md5).toBe(
      await oldPhone.storage.files.getMd5(getPhotoPath(fileName, 'full')),
    );
  });

  test('prints its unprinted signed copy with every photo', async () => {
    const unprintedCopy = (await readSignedCopies(newPhone)).find(({ paths }) => !paths);
    expect(await printCopy(newPhone, unprintedCopy.id)).toMatchObject({ missingPhotoCount: 0 });
  });
});
