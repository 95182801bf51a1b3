import { unzipSync } from 'fflate';
import { setCheckStatus } from '@/lib/checks/checkRepository';
import { exportPhoto, exportPhotoArchive } from '@/lib/followUp/photoExport';
import { writeZip } from '@/lib/followUp/writeZip';
import { createLocalizer } from '@/lib/i18n/localizer';
import { deleteInspection } from '@/lib/inspections/inspectionRepository';
import { EXPORTS_DIRECTORY, getPhotoPath } from '@/lib/storage/paths';
import { createMemoryFileStore } from '../fakes/memoryFileStore';
import {
  getCheckOwner,
  getDraftOwner,
  readInspection,
  readPhotos,
  seedDamageEntry,
  seedInspection,
  seedPhotos,
} from '../support/seed';

const { t } = createLocalizer('en', 'US');

/** Defect 1 is a damage entry with one photo. Defect 2 is a failed check with two. */
async function seedDefects() {
  const context = await seedInspection();
  await seedDamageEntry(context);
  await setCheckStatus(context.storage, context.checkIds[0], 'fail');
  await seedPhotos(context, getCheckOwner(context, context.checkIds[0]), 2);
  return { ...context, files: context.storage.files, photos: await readPhotos(context) };
}

function exportArchive({ storage, inspectionId }, options = {}) {
  const { signal } = new AbortController();
  return exportPhotoArchive(storage, inspectionId, {
    t,
    signal,
    onProgress: jest.fn(),
    ...options,
  });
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

  test('rejects with the defect number and leaves no file if a photo is missing', async () => {
    const context = await seedDefects();
    await context.files.deletePath(getStoredPath(context.photos[2]));
    await expect(exportArchive(context)).rejects.toMatchObject({ defectNumber: 2 });
    expect(await context.files.listNames(EXPORTS_DIRECTORY)).toEqual([]);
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

describe('writeZip', () => {
  test('writes each entry before it reads the next', async () => {
    const ENTRY_SIZE = 10_000;
    const path = 'cache/test.zip';
    const files = createMemoryFileStore();
    const writtenEntryCounts = [];
    async function readBytes() {
      writtenEntryCounts.push(Math.floor((await files.getByteSize(path)) / ENTRY_SIZE));
      return new Uint8Array(ENTRY_SIZE);
    }
    const entries = ['a', 'b', 'c'].map((name) => ({ name, modifiedAt: Date.now(), readBytes }));
    await writeZip(files, path, entries);
    expect(writtenEntryCounts).toEqual([0, 1, 2]);
  });
});

describe('exportPhoto', () => {
  test('copies the stored file under its name in the archive', async () => {
    const { storage, files, photos } = await seedDefects();
    const path = await exportPhoto(storage, photos[2], t);
    expect(path).toMatch(/^cache\/exports\/.*-defect-02-photo-02\.jpg$/);
    expect(await files.readBytes(path)).toEqual(await files.readBytes(getStoredPath(photos[2])));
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
