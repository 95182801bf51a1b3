import { crc32 } from 'node:zlib';
import { saveDamageEntry } from '@/lib/defects/damageRepository';
import { deleteDraftRow, discardDraft } from '@/lib/drafts/draftRepository';
import { applyDraftPhotos, hasPhotoChanges, movePhotoToEntry } from '@/lib/photos/draftPhotos';
import { importPhotos } from '@/lib/photos/importPhotos';
import { findIntactPhotoFile } from '@/lib/photos/intactPhotoFile';
import { getOwnerDraftKey } from '@/lib/photos/owner';
import { deletePhoto, setDraftRing, setPhotoRing } from '@/lib/photos/photoRepository';
import { getThumbnailCrop, INITIAL_RING } from '@/lib/photos/ring';
import { getPhotoPath, PHOTO_VARIANTS } from '@/lib/storage/paths';
import { decodeFakeJpeg } from '../fakes/fakeImages';
import { parseLocalTime, setClock } from '../support/clock';
import {
  getCheckOwner,
  getDraftOwner,
  getQueueOwner,
  importImages,
  readDefects,
  readOwnerPhotos,
  readPhotos,
  ROOF_DAMAGE,
  seedDamageEntry,
  seedInspection,
  seedPhotos,
} from '../support/seed';
import { silenceFailureLog } from '../support/silenceFailureLog';
import { listStoredPaths, restartStorage } from '../support/storedState';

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

describe('an import', () => {
  async function importVariants(size) {
    await importImages(context, owner, [createImage(size)]);
    const [{ fileName }] = await readPhotos(context);
    return PHOTO_VARIANTS.map((variant) =>
      decodeFakeJpeg(services.files.contents.get(getPhotoPath(fileName, variant))),
    );
  }

  test('stores a photo, a print copy and a thumbnail, each scaled by its long edge', async () => {
    expect(await importVariants({ width: 3000, height: 4000 })).toEqual([
      { width: 1536, height: 2048, quality: 0.8 },
      { width: 768, height: 1024, quality: 0.7 },
      { width: 288, height: 384, quality: 0.7 },
    ]);
  });

  test('re-encodes a small image without enlarging it', async () => {
    const [fullVariant] = await importVariants({ width: 800, height: 600 });
    expect(fullVariant).toEqual({ width: 800, height: 600, quality: 0.8 });
  });

  test('finishes each photo before it reports the next', async () => {
    const steps = [];
    const onProgress = (imageIndex) =>
      steps.push({ imageIndex, fileCount: listStoredPaths(services, 'documents/').length });
    const images = [createImage(), createImage()];
    await importPhotos(storage, { owner, images, decodeImage: services.decodeImage, onProgress });

    expect(steps).toEqual([
      { imageIndex: 0, fileCount: 0 },
      { imageIndex: 1, fileCount: 3 },
    ]);
  });

  test('keeps only the source if the encoder returns a truncated JPEG', async () => {
    const { readTemporaryFile } = services.files;
    services.files.readTemporaryFile = async (uri) =>
      (await readTemporaryFile(uri)).slice(0, uri.includes('ImageManipulator') ? -1 : undefined);

    expect((await seedPhotos(context, owner)).unsaved).toHaveLength(1);
    expect(await readPhotos(context)).toEqual([]);
    expect(listStoredPaths(services)).toEqual([expect.stringContaining('cache/ImagePicker/')]);
  });
});

test('a photo opens after iOS has moved the container', async () => {
  await seedPhotos(context, owner);
  services.files.containerName = 'moved';
  const { files } = await restartStorage(services);

  const [{ fileName }] = await readPhotos(context);
  const uri = await files.getUri(getPhotoPath(fileName, 'full'));
  expect(uri).toMatch(/^file:\/\/\/moved\//);
  expect(decodeFakeJpeg(await files.readTemporaryFile(uri))).toMatchObject({ width: 2048 });
});

test('deleting a photo while its entry is being saved leaves the entry a photo', async () => {
  await seedPhotos(context, getDraftOwner(context));
  const [draftPhoto] = await readPhotos(context);
  await Promise.all([
    saveDamageEntry(storage, context.inspectionId, null, ROOF_DAMAGE),
    deletePhoto(storage, draftPhoto),
  ]);
  expect(await readDefects(context)).toMatchObject([{ photos: [{ id: draftPhoto.id }] }]);
});

describe('the capture time', () => {
  beforeEach(() => setClock('2027-03-10T12:00'));

  test.each([
    ['2027:03:10 09:30:00', parseLocalTime('2027-03-10T09:30')],
    ['2027:03:10 12:00:20', parseLocalTime('2027-03-10T12:00:20')],
    ['2027:03:10 13:00:00', null],
    ['1970:01:01 00:00:00', null],
    ['0000:00:00 00:00:00', null],
    ['2027:02:30 09:30:00', null],
    ['yesterday', null],
  ])('%s, added on March 10 at noon, is %p', async (exifDateTime, takenAt) => {
    await importImages(context, owner, [createImage({ exifDateTime })]);
    expect(await readPhotos(context)).toMatchObject([{ takenAt }]);
  });

  test.each([0, Date.UTC(2030, 0)])('%i of a stored photo is none', async (takenAt) => {
    await seedPhotos(context, owner);
    services.database.sqlite.exec(`update photos set taken_at = ${takenAt}`);
    expect(await readPhotos(context)).toMatchObject([{ takenAt: null }]);
  });
});

describe('the best intact file', () => {
  const DAMAGES = {
    empty: () => new Uint8Array(),
    zeroed: (bytes) => new Uint8Array(bytes.length),
    'cut in half': (bytes) => bytes.slice(0, bytes.length / 2),
    garbled: (bytes) => bytes.slice().fill(7, 5, 15),
  };
  let photo;

  beforeEach(async () => {
    await seedPhotos(context, owner);
    [photo] = await readPhotos(context);
  });

  function damageFile(variant, damage) {
    const path = getPhotoPath(photo.fileName, variant);
    services.files.addFile(path, DAMAGES[damage](services.files.contents.get(path)));
  }

  const findFile = (changes) =>
    findIntactPhotoFile(services.files, { ...photo, ...changes }, ['print', 'full']);

  test('is the first preference, with the CRC-32 of its bytes', async () => {
    const { variant, path, checksum } = await findFile();
    expect(variant).toBe('print');
    expect(checksum.crc32).toBe(crc32(await services.files.readBytes(path)));
  });

  test.each(Object.keys(DAMAGES))('is the next size if the first is %s', async (damage) => {
    damageFile('print', damage);
    expect(await findFile()).toMatchObject({ variant: 'full' });
  });

  test('is null if one size is missing and the other damaged', async () => {
    await services.files.deletePath(getPhotoPath(photo.fileName, 'print'));
    damageFile('full', 'garbled');
    expect(await findFile()).toBeNull();
  });

  test('of a photo without checksums is the first preference', async () => {
    expect(await findFile({ checksums: null })).toMatchObject({ variant: 'print', checksum: null });
  });

  test.each(['empty', 'zeroed', 'cut in half'])(
    'of a photo without checksums is the next size if the first is %s',
    async (damage) => {
      damageFile('print', damage);
      expect(await findFile({ checksums: null })).toMatchObject({ variant: 'full' });
    },
  );
});

describe("a ring that is removed in an entry's form", () => {
  let draftOwner;
  let savedPhoto;

  beforeEach(async () => {
    draftOwner = getDraftOwner(context, await seedDamageEntry(context));
    await setPhotoRing(storage, (await readPhotos(context))[0].id, INITIAL_RING);
    [savedPhoto] = await readPhotos(context);
    await setDraftRing(storage, savedPhoto.id, null);
  });

  const isFormDirty = async () =>
    hasPhotoChanges(await readOwnerPhotos(context, draftOwner), [savedPhoto]);

  test('is gone in the form, and still on the entry', async () => {
    expect(await readOwnerPhotos(context, draftOwner)).toMatchObject([{ ring: null }]);
    expect(await readDefects(context)).toMatchObject([{ photos: [{ ring: INITIAL_RING }] }]);
  });

  test('is a change until the same ring is drawn again', async () => {
    expect(await isFormDirty()).toBe(true);
    await setDraftRing(storage, savedPhoto.id, INITIAL_RING);
    expect(await isFormDirty()).toBe(false);
  });

  test('returns on Discard', async () => {
    await discardDraft(storage, getOwnerDraftKey(draftOwner));
    expect(await readOwnerPhotos(context, draftOwner)).toMatchObject([{ ring: INITIAL_RING }]);
  });

  test('leaves the entry when the draft is applied', async () => {
    const draftKey = getOwnerDraftKey(draftOwner);
    await storage.runTransaction(async (db) => {
      await applyDraftPhotos(db, draftKey, draftOwner.defectId);
      await deleteDraftRow(db, draftKey);
    });
    expect(await readDefects(context)).toMatchObject([{ photos: [{ ring: null }] }]);
  });
});

describe('the queue', () => {
  test('takes 50 photos', async () => {
    const { saved, overLimit } = await seedPhotos(context, getQueueOwner(context), 51);
    expect([saved.length, overLimit.length]).toEqual([50, 1]);
  });

  test('keeps a photo that a full entry cannot take', async () => {
    const entryId = await seedDamageEntry(context);
    const queue = getQueueOwner(context);
    await seedPhotos(context, queue, 10);
    for (const { id } of await readOwnerPhotos(context, queue)) {
      await storage.runTransaction((db) => movePhotoToEntry(db, id, entryId));
    }
    expect(await readOwnerPhotos(context, queue)).toHaveLength(1);
    expect((await readDefects(context))[0].photos).toHaveLength(10);
  });
});

test('a deletion reads no more rows if many other photos are stored', async () => {
  async function countRowsReadByDeletion() {
    await seedPhotos(context, owner);
    const [photo] = await readOwnerPhotos(context, owner);
    const exec = jest.spyOn(services.database.sqlite, 'exec');
    await deletePhoto(storage, photo);
    const rows = exec.mock.results.flatMap(({ value }) => value[0]?.values ?? []);
    exec.mockRestore();
    return rows.length;
  }

  const initialRowCount = await countRowsReadByDeletion();
  await seedPhotos(context, getQueueOwner(context), 20);
  expect(await countRowsReadByDeletion()).toBe(initialRowCount);
});

test.each([
  ['the centre without a ring', null, { x: 500, y: 0, width: 1000 }],
  ['a small ring closely', { x: 0.25, y: 0.5, radius: 0.05 }, { x: 300, y: 300, width: 400 }],
  [
    'a ring in a corner within the photo',
    { x: 1, y: 0, radius: 0.05 },
    { x: 1600, y: 0, width: 400 },
  ],
  ['a large ring whole', { x: 0.75, y: 0.5, radius: 0.48 }, { x: 1000, y: 0, width: 1000 }],
])('a thumbnail shows %s', (_name, ring, expected) => {
  expect(getThumbnailCrop(ring, { width: 2000, height: 1000 })).toMatchObject(expected);
});
