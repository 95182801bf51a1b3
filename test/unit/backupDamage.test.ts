import { range } from 'es-toolkit';
import { strToU8, zipSync } from 'fflate';
import { getPhotoPath } from '@/lib/storage/paths';
import {
  corruptEntries,
  createBackupBytes,
  editManifest,
  findRestoreProblem,
  openPhone,
  readManifest,
  readPhoneState,
  restoreBytes,
  rezip,
  seedSmallPhone,
} from '../support/backup';
import { readSignedCopies } from '../support/report';
import { readPhotos } from '../support/seed';
import { listMissingPaths, listOrphanPaths } from '../support/storedState';

let smallPhone;
let smallBytes;

beforeAll(async () => {
  smallPhone = await seedSmallPhone();
  smallBytes = await createBackupBytes(smallPhone);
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
