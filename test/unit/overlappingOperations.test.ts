import * as fc from 'fast-check';
import { deleteNoteAndPhotos, setCheckNote, setCheckStatus } from '@/lib/checks/checkRepository';
import { saveDamageEntry } from '@/lib/defects/damageRepository';
import { getDamageDraftKey } from '@/lib/drafts/draftKey';
import { discardDraft } from '@/lib/drafts/draftRepository';
import { deleteOrphanFiles } from '@/lib/storage/cleanup';
import {
  getCheckOwner,
  getDraftOwner,
  readChecks,
  readDefects,
  readPhotos,
  ROOF_DAMAGE,
  seedInspectionWithFaultInjector,
  seedPhotos,
} from '../support/seed';
import { listMissingPaths, listOrphanPaths } from '../support/storedState';

const PHOTO_LIMIT = 10;
const EDITED_CHECK_COUNT = 2;
const PHOTO_CHECK_INDEX = 2;

const checkIndexes = fc.nat(EDITED_CHECK_COUNT - 1);
const photoCounts = fc.integer({ min: 1, max: 6 });
const notes = fc.string({ unit: 'grapheme', maxLength: 8 });

// A command has `updateModel`, applied in the order of the calls, and `run`, which calls the app.
const commands = fc.oneof(
  fc.tuple(checkIndexes, fc.constantFrom('pass', 'fail', 'na', null)).map(([index, status]) => ({
    updateModel: (model) => (model.checks[index].status = status),
    run: ({ storage, checkIds }) => setCheckStatus(storage, checkIds[index], status),
    toString: () => `setCheckStatus(${index}, ${status})`,
  })),
  fc.tuple(checkIndexes, notes).map(([index, note]) => ({
    updateModel: (model) => (model.checks[index].note = note),
    run: ({ storage, checkIds }) => setCheckNote(storage, checkIds[index], note),
    toString: () => `setCheckNote(${index}, ${note})`,
  })),
  photoCounts.map((count) => ({
    updateModel: (model) =>
      (model.checkPhotoCount = Math.min(model.checkPhotoCount + count, PHOTO_LIMIT)),
    run: (context) =>
      seedPhotos(context, getCheckOwner(context, context.checkIds[PHOTO_CHECK_INDEX]), count),
    toString: () => `importCheckPhotos(${count})`,
  })),
  photoCounts.map((count) => ({
    updateModel: (model) =>
      (model.draftPhotoCount = Math.min(model.draftPhotoCount + count, PHOTO_LIMIT)),
    run: (context) => seedPhotos(context, getDraftOwner(context), count),
    toString: () => `importDraftPhotos(${count})`,
  })),
  fc.constant({
    updateModel: (model) => (model.checkPhotoCount = 0),
    run: ({ storage, checkIds }) => deleteNoteAndPhotos(storage, checkIds[PHOTO_CHECK_INDEX]),
    toString: () => 'deleteNoteAndPhotos()',
  }),
  fc.constant({
    updateModel(model) {
      if (model.draftPhotoCount > 0) model.entryPhotoCounts.push(model.draftPhotoCount);
      model.draftPhotoCount = 0;
    },
    run: ({ storage, inspectionId }) =>
      saveDamageEntry(storage, inspectionId, null, ROOF_DAMAGE).catch((error) =>
        expect(error.message).toMatch(/lacks a photo/),
      ),
    toString: () => 'saveDamageEntry()',
  }),
  fc.constant({
    updateModel: (model) => (model.draftPhotoCount = 0),
    run: ({ storage, inspectionId }) =>
      discardDraft(storage, getDamageDraftKey(inspectionId, null)),
    toString: () => 'discardDraft()',
  }),
  fc.constant({
    updateModel: () => undefined,
    run: ({ storage }) => deleteOrphanFiles(storage),
    toString: () => 'deleteOrphanFiles()',
  }),
);

function buildModel(sequence) {
  const model = {
    checks: Array.from({ length: EDITED_CHECK_COUNT }, () => ({ status: null, note: '' })),
    checkPhotoCount: 0,
    draftPhotoCount: 0,
    entryPhotoCounts: [],
  };
  for (const command of sequence) command.updateModel(model);
  const checkDefectCount = model.checks.filter(({ status }) => status === 'fail').length;
  return { ...model, checkDefectCount };
}

async function readModel(context) {
  const checks = await readChecks(context);
  const photos = await readPhotos(context);
  const defects = await readDefects(context);
  return {
    checks: checks.slice(0, EDITED_CHECK_COUNT).map(({ status, note }) => ({ status, note })),
    checkPhotoCount: photos.filter((photo) => photo.checkId).length,
    draftPhotoCount: photos.filter((photo) => photo.draftId).length,
    entryPhotoCounts: defects.filter(({ check }) => !check).map((entry) => entry.photos.length),
    checkDefectCount: defects.filter(({ check }) => check).length,
  };
}

/** Starts each command without waiting for the earlier ones. `scheduler` orders all their steps. */
async function runOverlapping(context, sequence, scheduler) {
  const waitForScheduler = () => scheduler.schedule(Promise.resolve());
  context.delayCalls(waitForScheduler);
  const runs = [];
  for (const command of sequence) {
    await waitForScheduler();
    runs.push(command.run(context));
  }
  await Promise.all(runs);
  context.delayCalls(() => undefined);
}

test('overlapping operations end as if each had waited for the previous one', async () => {
  const sequences = fc.array(commands, { maxLength: 16, size: 'max' });
  const property = fc.asyncProperty(sequences, fc.scheduler(), async (sequence, scheduler) => {
    const context = await seedInspectionWithFaultInjector();
    await scheduler.waitFor(runOverlapping(context, sequence, scheduler));

    expect(await readModel(context)).toEqual(buildModel(sequence));
    expect(listMissingPaths(context.device)).toEqual([]);
    expect(listOrphanPaths(context.device)).toEqual([]);
  });
  await fc.assert(property, { seed: 20270310, numRuns: 40 });
});
