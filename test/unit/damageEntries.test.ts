import * as v from 'valibot';
import { setCheckStatus } from '@/lib/checks/checkRepository';
import { inspections } from '@/lib/database/schema';
import { damageDraftSchema } from '@/lib/defects/damageForm';
import { saveQueuedPhotoAsEntry } from '@/lib/defects/damageQueue';
import {
  deleteDamageEntry,
  listDamageDrafts,
  saveDamageEntry,
} from '@/lib/defects/damageRepository';
import { isOpenDefect, sortDefectsBySeverity } from '@/lib/defects/defect';
import { getDamageDraftKey } from '@/lib/drafts/draftKey';
import { discardDraft, findDraft } from '@/lib/drafts/draftRepository';
import { recordDecision } from '@/lib/inspections/recordDecision';
import { deletePhoto, setDraftRing } from '@/lib/photos/photoRepository';
import { openAppStorage } from '@/lib/storage/appStorage';
import { parseLocalTime, setClock } from '../support/clock';
import { restoreFormat1Services } from '../support/format1';
import {
  getDraftOwner,
  getQueueOwner,
  readDefects,
  readPhotos,
  ROOF_DAMAGE,
  seedDamageEntry,
  seedInspection,
  seedPhotos,
} from '../support/seed';

let context;
let storage;
let checkIds;

beforeEach(async () => {
  context = await seedInspection({ templateId: 'essentials' });
  ({ storage, checkIds } = context);
});

afterEach(() => jest.restoreAllMocks());

const readNumbers = async () => (await readDefects(context)).map((defect) => defect.number);
const acceptCar = () =>
  recordDecision(storage, context.inspectionId, { decision: 'accept', text: '' });

test('failed checks and damage entries share one sequence of numbers', async () => {
  await setCheckStatus(storage, checkIds[3], 'fail');
  await seedDamageEntry(context);
  await setCheckStatus(storage, checkIds[0], 'fail');

  expect(await readDefects(context)).toMatchObject([
    { number: 1, check: { id: checkIds[3] } },
    { number: 2, check: null },
    { number: 3, check: { id: checkIds[0] } },
  ]);
});

describe('a damage entry', () => {
  test('cannot be saved without a photo', async () => {
    await expect(saveDamageEntry(storage, context.inspectionId, null, ROOF_DAMAGE)).rejects.toThrow(
      'lacks a photo',
    );
    expect(await readDefects(context)).toEqual([]);
  });

  test('is not open once it is resolved', async () => {
    await seedDamageEntry(context, { isResolved: true });
    expect((await readDefects(context)).map(isOpenDefect)).toEqual([false]);
  });

  test('does not renumber the others when it is deleted', async () => {
    const firstId = await seedDamageEntry(context);
    await seedDamageEntry(context);
    await deleteDamageEntry(storage, firstId);
    expect(await readNumbers()).toEqual([2]);
  });

  test('never reuses a number that was in a decision', async () => {
    const firstId = await seedDamageEntry(context);
    await acceptCar();
    await deleteDamageEntry(storage, firstId);
    await seedDamageEntry(context);
    expect(await readNumbers()).toEqual([2]);
  });
});

describe('replacing the photo of a damage entry', () => {
  let defectId;
  let oldPhoto;
  let newPhoto;

  beforeEach(async () => {
    defectId = await seedDamageEntry(context);
    await seedPhotos(context, getDraftOwner(context, defectId));
    [oldPhoto, newPhoto] = await readPhotos(context);
    await deletePhoto(storage, oldPhoto);
  });

  test('changes nothing before Save', async () => {
    expect(await readDefects(context)).toMatchObject([{ photos: [{ id: oldPhoto.id }] }]);
  });

  test('leaves only the new photo after Save', async () => {
    await saveDamageEntry(storage, context.inspectionId, defectId, ROOF_DAMAGE);
    expect(await readPhotos(context)).toMatchObject([{ id: newPhoto.id, defectId }]);
  });

  test('leaves only the old photo after Discard', async () => {
    await discardDraft(storage, getDamageDraftKey(context.inspectionId, defectId));
    expect(await readPhotos(context)).toEqual([oldPhoto]);
  });
});

describe('a ring that the form of a saved entry has changed', () => {
  const ring = { x: 0.2, y: 0.4, radius: 0.1 };
  let defectId;

  beforeEach(async () => {
    defectId = await seedDamageEntry(context);
    await setDraftRing(storage, (await readPhotos(context))[0].id, ring);
  });

  test('makes the entry unfinished', async () => {
    expect(await storage.runRead((db) => listDamageDrafts(db, context.inspectionId))).toEqual([
      { defectId },
    ]);
  });

  test('is applied by Save', async () => {
    await saveDamageEntry(storage, context.inspectionId, defectId, ROOF_DAMAGE);
    expect(await readDefects(context)).toMatchObject([{ photos: [{ ring }] }]);
  });
});

test('the entry of a queued photo dates from when the photo was picked', async () => {
  setClock('2027-03-10T10:00');
  await seedPhotos(context, getQueueOwner(context));
  setClock('2027-03-11T08:00');
  await saveQueuedPhotoAsEntry(storage, (await readPhotos(context))[0], ROOF_DAMAGE);

  expect(await readDefects(context)).toMatchObject([
    { recordedAt: parseLocalTime('2027-03-10T10:00') },
  ]);
});

test('the draft schema opens the damage drafts of storage format 1 whole', async () => {
  const format1Storage = await openAppStorage(restoreFormat1Services());
  const readDrafts = (schema) =>
    format1Storage.runRead(async (db) => {
      const values = [];
      for (const { id } of await db.select().from(inspections)) {
        for (const { defectId } of await listDamageDrafts(db, id))
          values.push(await findDraft(db, getDamageDraftKey(id, defectId), schema));
      }
      return values;
    });

  const storedValues = await readDrafts(v.any());
  expect(storedValues).toHaveLength(2);
  expect(await readDrafts(damageDraftSchema)).toEqual(storedValues);
});

test('sortDefectsBySeverity puts the worst first and the unrated last', () => {
  const defects = [null, 'minor', 'severe', 'moderate', 'severe'].map((severity, index) => ({
    number: index + 1,
    severity,
  }));
  expect(sortDefectsBySeverity(defects).map((defect) => defect.number)).toEqual([3, 5, 4, 2, 1]);
});
