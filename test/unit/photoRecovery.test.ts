import { deleteInspection } from '@/lib/inspections/inspectionRepository';
import { discardImageBatch, importImageBatch } from '@/lib/photos/imageBatch';
import { beginPickerSession } from '@/lib/photos/pickerSessions';
import { parseLocalTime, setClock } from '../support/clock';
import {
  getCheckOwner,
  getDraftOwner,
  getQueueOwner,
  readOwnerPhotos,
  seedDamageEntry,
  seedImageBatch,
  seedInspection,
} from '../support/seed';
import { silenceFailureLog } from '../support/silenceFailureLog';
import { listOrphanPaths, listStoredPaths, restartStorage } from '../support/storedState';

let context;
let services;
let storage;
let owner;

silenceFailureLog();

beforeEach(async () => {
  context = await seedInspection({ templateId: 'essentials' });
  ({ services, storage } = context);
  owner = getCheckOwner(context, context.checkIds[0]);
});

afterEach(() => Date.now.mockRestore?.());

const createImage = (options) => services.photoSource.createImage(options);
const failDecoding = () => Promise.reject(new Error('Out of memory'));

async function importOnFullDisk(batch) {
  services.files.isFull = true;
  const result = await importImageBatch(storage, batch, { decodeImage: services.decodeImage });
  services.files.isFull = false;
  return result;
}

async function importUndecodable(options) {
  const batch = await seedImageBatch(context, owner);
  return importImageBatch(storage, batch, { decodeImage: failDecoding, ...options });
}

describe('a failed decode', () => {
  test('keeps a camera shot, which the next start saves', async () => {
    await importUndecodable();
    await restartStorage(services);
    expect(await readOwnerPhotos(context, owner)).toHaveLength(1);
  });

  test('deletes the copy of a library file', async () => {
    expect((await importUndecodable({ isFromLibrary: true })).unreadable).toHaveLength(1);
    expect(listStoredPaths(services)).toEqual([]);
  });
});

describe('a full disk is named as the cause', () => {
  test('of a truncated file, although Android reports its reserved space as free', async () => {
    services.files.getFreeByteCount = async () => 500_000_000;
    expect((await importOnFullDisk(await seedImageBatch(context, owner))).isDiskFull).toBe(true);
  });

  test.each([
    [1_000_000, true],
    [5_000_000_000, false],
  ])('of an unspecific error with %i free bytes: %p', async (freeByteCount, expected) => {
    services.files.freeByteCount = freeByteCount;
    expect((await importUndecodable()).isDiskFull).toBe(expected);
  });
});

describe('a shot that waits for space', () => {
  let batch;

  beforeEach(async () => {
    const { session, images } = await seedImageBatch(context, owner);
    batch = { session, images: (await importOnFullDisk({ session, images })).unsaved };
  });

  test('survives the system purging the cache', async () => {
    await services.files.deletePath('cache');
    await restartStorage(services);
    expect(await readOwnerPhotos(context, owner)).toHaveLength(1);
  });

  test('is deleted at once when it is discarded', async () => {
    await discardImageBatch(storage, batch);
    expect(listStoredPaths(services)).toEqual([]);
  });

  test('is deleted at once with its inspection', async () => {
    await deleteInspection(storage, context.inspectionId);
    expect(listStoredPaths(services)).toEqual([]);
  });
});

test('cancelling an import drops the images that it has not begun', async () => {
  const controller = new AbortController();
  await importImageBatch(storage, await seedImageBatch(context, owner, 3), {
    decodeImage: services.decodeImage,
    signal: controller.signal,
    onProgress: (imageIndex) => imageIndex === 1 && controller.abort(),
  });
  await restartStorage(services);
  expect(await readOwnerPhotos(context, owner)).toHaveLength(1);
});

describe('the next start', () => {
  test('gives an interrupted shot to the draft of the entry that was being edited', async () => {
    const draftOwner = getDraftOwner(context, await seedDamageEntry(context));
    await seedImageBatch(context, draftOwner);
    await restartStorage(services);
    expect(await readOwnerPhotos(context, draftOwner)).toHaveLength(2);
  });

  test('ignores and deletes a cached image that is older than the session', async () => {
    const { launchedAt } = await beginPickerSession(storage, owner);
    createImage({ modifiedAt: launchedAt - 1 });
    await restartStorage(services);
    expect(listStoredPaths(services)).toEqual([]);
  });

  test('gives a shot that waited a day the times at which it was taken and added', async () => {
    const pickedAt = parseLocalTime('2027-03-10T09:31');
    const session = { ...(await beginPickerSession(storage, owner)), pickedAt };
    await importOnFullDisk({
      session,
      images: [createImage({ exifDateTime: '2027:03:10 09:30:00' })],
    });
    setClock('2027-03-11T10:00');
    await restartStorage(services);

    expect(await readOwnerPhotos(context, owner)).toMatchObject([
      { takenAt: parseLocalTime('2027-03-10T09:30'), createdAt: pickedAt },
    ]);
  });

  test('completes the queue in the order of picking', async () => {
    const queue = getQueueOwner(context);
    const session = await beginPickerSession(storage, queue);
    const images = [100, 200, 300].map((width) => createImage({ width, height: 50 }));
    await importOnFullDisk({ session, images });
    const { listNames } = services.files;
    services.files.listNames = async (directory) => (await listNames(directory)).reverse();
    await restartStorage(services);

    const photos = await readOwnerPhotos(context, queue);
    expect(photos.map(({ width }) => width)).toEqual([100, 200, 300]);
  });

  test('keeps a shot for a later start while the disk is full', async () => {
    await seedImageBatch(context, owner);
    services.files.isFull = true;
    await restartStorage(services);
    services.files.isFull = false;
    await restartStorage(services);
    expect(await readOwnerPhotos(context, owner)).toHaveLength(1);
  });

  test('saves an unsaved library photo whose file kept an old modification time', async () => {
    const session = await beginPickerSession(storage, owner);
    await importOnFullDisk({ session, images: [createImage({ modifiedAt: 0 })] });
    await restartStorage(services);
    expect(await readOwnerPhotos(context, owner)).toHaveLength(1);
  });

  test('gives the unsaved photos of two sessions each to their own owner', async () => {
    await importOnFullDisk(await seedImageBatch(context, owner, 1));
    await importOnFullDisk(await seedImageBatch(context, getDraftOwner(context), 2));
    await restartStorage(services);

    expect(await readOwnerPhotos(context, owner)).toHaveLength(1);
    expect(await readOwnerPhotos(context, getDraftOwner(context))).toHaveLength(2);
  });

  test('does not give the unsaved photo of a deleted inspection to another', async () => {
    const otherContext = await seedInspection({ services });
    await importOnFullDisk(await seedImageBatch(context, owner));
    await importOnFullDisk(await seedImageBatch(otherContext, getDraftOwner(otherContext)));
    await deleteInspection(storage, otherContext.inspectionId);
    await restartStorage(services);

    expect(await readOwnerPhotos(context, owner)).toHaveLength(1);
    expect(listOrphanPaths(services)).toEqual([]);
  });

  test('does not delete a shot that is taken during the recovery', async () => {
    await seedImageBatch(context, owner);
    const { decodeImage } = services;
    let newImage;
    services.decodeImage = (source) => {
      newImage = createImage();
      return decodeImage(source);
    };
    await restartStorage(services);
    await expect(services.files.readTemporaryFile(newImage.uri)).resolves.not.toHaveLength(0);
  });
});
