import { unzipSync } from 'fflate';
import { setCheckStatus } from '@/lib/checks/checkRepository';
import { exportPhoto, exportPhotoArchive } from '@/lib/followUp/photoExport';
import { createLocalizer } from '@/lib/i18n/localizer';
import { deleteInspection } from '@/lib/inspections/inspectionRepository';
import { recordDecision } from '@/lib/inspections/recordDecision';
import { EXPORTS_DIRECTORY, getPhotoPath, listPhotoPaths } from '@/lib/storage/paths';
import {
  getCheckOwner,
  getDraftOwner,
  readInspection,
  readPhotos,
  seedDamageEntry,
  seedInspection,
  seedPhotos,
} from '../support/seed';

const localizer = createLocalizer('en', 'US');
const { t } = localizer;

/** Defect 1 is a damage entry with one photo. Defect 2 is a failed check with two. */
async function seedDefects() {
  const context = await seedInspection();
  await seedDamageEntry(context);
  await setCheckStatus(context.storage, context.checkIds[0], 'fail');
  await seedPhotos(context, getCheckOwner(context, context.checkIds[0]), 2);
  return { ...context, files: context.storage.files, photos: await readPhotos(context) };
}

async function exportArchive({ storage, inspectionId }, options = {}) {
  return (await exportPhotoArchive(storage, inspectionId, { localizer, ...options })).path;
}

async function listDamagedFiles({ storage, inspectionId }) {
  return (await exportPhotoArchive(storage, inspectionId, { localizer })).damagedFiles;
}

function deleteAllSizes({ files }, photo) {
  for (const path of listPhotoPaths(photo.fileName)) files.contents.delete(path);
}

async function exportAndUnzip(context) {
  return unzipSync(await context.files.readBytes(await exportArchive(context)));
}

const getStoredPath = (photo) => getPhotoPath(photo.fileName, 'full');

afterEach(() => jest.restoreAllMocks());

describe('exportPhotoArchive', () => {
  const EXPECTED_NAMES = [
    'defect-01-photo-01.jpg',
    'defect-02-photo-01.jpg',
    'defect-02-photo-02.jpg',
  ];

  test('names the photos by defect number', async () => {
    expect(Object.keys(await exportAndUnzip(await seedDefects()))).toEqual(EXPECTED_NAMES);
  });

  test('holds the stored files unchanged', async () => {
    const context = await seedDefects();
    const storedFiles = context.photos.map((photo) =>
      context.files.contents.get(getStoredPath(photo)),
    );
    expect(Object.values(await exportAndUnzip(context))).toEqual(storedFiles);
  });

  test.each([
    ['the draft of a new entry', (context) => getDraftOwner(context)],
    ['the draft of a saved entry', (context) => getDraftOwner(context, context.photos[0].defectId)],
    ['a check without a defect', (context) => getCheckOwner(context, context.checkIds[1])],
  ])('omits a photo of %s', async (_name, getOwner) => {
    const context = await seedDefects();
    await seedPhotos(context, getOwner(context));
    expect(Object.keys(await exportAndUnzip(context))).toEqual(EXPECTED_NAMES);
  });

  test('marks the photos of a fixed defect', async () => {
    const context = await seedDefects();
    await seedDamageEntry(context, { isResolved: true });
    expect(Object.keys(await exportAndUnzip(context))).toContain('defect-03-photo-01-fixed.jpg');
  });

  test('reports progress before each photo', async () => {
    const onProgress = jest.fn();
    await exportArchive(await seedDefects(), { onProgress });
    expect(onProgress.mock.calls.map(([percent]) => Math.floor(percent))).toEqual([0, 33, 66]);
  });

  test('reserves the defect numbers', async () => {
    const context = await seedDefects();
    await exportArchive(context);
    expect((await readInspection(context)).lastReservedDefectNumber).toBe(2);
  });

  test('keeps an earlier archive when a later export fails', async () => {
    const context = await seedDefects();
    const sharedPath = await exportArchive(context);
    const expectedBytes = await context.files.readBytes(sharedPath);
    context.files.isFull = true;
    await expect(exportArchive(context)).rejects.toThrow('ENOSPC');
    expect(await context.files.readBytes(sharedPath)).toEqual(expectedBytes);
  });

  test('leaves no file on a full disk', async () => {
    const context = await seedDefects();
    context.files.isFull = true;
    await expect(exportArchive(context)).rejects.toThrow('ENOSPC');
    expect(await context.files.listNames(EXPORTS_DIRECTORY)).toEqual([]);
  });

  test('does not mark the photos of a closed defect as fixed', async () => {
    const context = await seedDefects();
    await recordDecision(context.storage, context.inspectionId, { decision: 'accept', text: '' });
    await setCheckStatus(context.storage, context.checkIds[0], 'pass');
    expect(Object.keys(await exportAndUnzip(context))).toEqual(EXPECTED_NAMES);
  });

  describe.each([
    ['zeroed', (bytes) => new Uint8Array(bytes.length)],
    ['cut in half', (bytes) => bytes.slice(0, bytes.length / 2)],
    ['garbled', (bytes) => bytes.slice().fill(7, 10, 20)],
  ])('for a photo that is %s', (_name, damageBytes) => {
    let context;

    beforeAll(async () => {
      context = await seedDefects();
      const path = getStoredPath(context.photos[2]);
      context.files.addFile(path, damageBytes(context.files.contents.get(path)));
    });

    test('holds the next smaller size', async () => {
      const printBytes = context.files.contents.get(
        getPhotoPath(context.photos[2].fileName, 'print'),
      );
      expect((await exportAndUnzip(context))['defect-02-photo-02.jpg']).toEqual(printBytes);
    });

    test('names the photo', async () => {
      expect(await listDamagedFiles(context)).toMatchObject([
        { subject: { defectNumber: 2, photoNumber: 2 }, outcome: 'reduced' },
      ]);
    });
  });

  test('leaves out and names a photo that has no intact size', async () => {
    const context = await seedDefects();
    deleteAllSizes(context, context.photos[0]);
    expect(Object.keys(await exportAndUnzip(context))).toEqual(EXPECTED_NAMES.slice(1));
    expect(await listDamagedFiles(context)).toMatchObject([
      { subject: { defectNumber: 1, photoNumber: 1 }, outcome: 'lost' },
    ]);
  });

  test('has nothing to share if no photo is intact', async () => {
    const context = await seedDefects();
    for (const photo of context.photos) deleteAllSizes(context, photo);
    expect(await exportArchive(context)).toBeNull();
  });

  test('leaves no file when it is aborted', async () => {
    const context = await seedDefects();
    const controller = new AbortController();
    const onProgress = (percent) => percent > 0 && controller.abort();
    const pendingExport = exportArchive(context, { signal: controller.signal, onProgress });
    await expect(pendingExport).rejects.toThrow('aborted');
    expect(await context.files.listNames(EXPORTS_DIRECTORY)).toEqual([]);
  });

  test('creates a file that is deleted with its inspection', async () => {
    const context = await seedDefects();
    const path = await exportArchive(context);
    await deleteInspection(context.storage, context.inspectionId);
    expect(await context.files.getByteSize(path)).toBeNull();
  });
});

describe('exportPhoto', () => {
  test('copies the stored file under its name in the archive', async () => {
    const { storage, files, photos } = await seedDefects();
    const path = await exportPhoto(storage, photos[2], t);
    expect(path).toMatch(/^cache\/exports\/.*-defect-02-photo-02\.jpg$/);
    expect(await files.readBytes(path)).toEqual(await files.readBytes(getStoredPath(photos[2])));
  });

  test('copies the next smaller size of a damaged photo', async () => {
    const { storage, files, photos } = await seedDefects();
    files.addFile(getStoredPath(photos[0]), new Uint8Array(100));
    expect(await files.readBytes(await exportPhoto(storage, photos[0], t))).toEqual(
      await files.readBytes(getPhotoPath(photos[0].fileName, 'print')),
    );
  });

  test('returns null if no size is intact', async () => {
    const context = await seedDefects();
    deleteAllSizes(context, context.photos[0]);
    expect(await exportPhoto(context.storage, context.photos[0], t)).toBeNull();
  });

  test('gives no number to a photo without a defect', async () => {
    const context = await seedInspection();
    await seedPhotos(context, getCheckOwner(context, context.checkIds[0]));
    const [photo] = await readPhotos(context);
    expect(await exportPhoto(context.storage, photo, t)).toMatch(/-photo\.jpg$/);
  });

  test('returns the stored file on a full disk', async () => {
    jest.spyOn(console, 'warn').mockImplementation();
    const { storage, files, photos } = await seedDefects();
    files.isFull = true;
    expect(await exportPhoto(storage, photos[0], t)).toBe(getStoredPath(photos[0]));
  });
});
