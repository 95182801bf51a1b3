import { mapKeys, once } from 'es-toolkit';
import { strFromU8, strToU8, unzipSync, zipSync } from 'fflate';
import { openBackup } from '@/lib/backup/backupArchive';
import { getBackupProblem } from '@/lib/backup/backupError';
import { createBackup } from '@/lib/backup/createBackup';
import { restoreBackup } from '@/lib/backup/restoreBackup';
import { setCheckStatus } from '@/lib/checks/checkRepository';
import { createLocalizer } from '@/lib/i18n/localizer';
import { openAppStorage } from '@/lib/storage/appStorage';
import { createFakeServices } from '../fakes/fakeServices';
import { printCopy, signReport } from './report';
import { getCheckOwner, importImages, seedInspection } from './seed';
import { seedFullStorage } from './seedFullStorage';
import { listStoredPaths, readTables, restoreServices } from './storedState';

const MANIFEST_NAME = 'keyday-backup.json';
const PICKED_PATH = 'cache/DocumentPicker/picked';

export const EXPORT_OPTIONS = { localizer: createLocalizer('en', 'US') };

export const BACKUP_SETTINGS = {
  language: 'en',
  theme: 'dark',
  defaultCar: { bodyStyle: 'fastback', colour: 'red' },
  buyerName: 'Test Buyer',
};

export async function openPhone(services = createFakeServices()) {
  return { services, storage: await openAppStorage(services) };
}

const seedFullStorageOnce = once(seedFullStorage);

/** Returns a new copy of the phone of `seedFullStorage`, which is faster than seeding it again. */
export async function openFullPhone() {
  const { services, ...ids } = await seedFullStorageOnce();
  const disk = {
    databaseBytes: services.database.sqlite.export(),
    fileEntries: services.files.contents,
  };
  return { ...ids, ...(await openPhone(restoreServices(disk))) };
}

export async function createBackupBytes({ storage }) {
  const { path } = await createBackup(storage, BACKUP_SETTINGS, EXPORT_OPTIONS);
  return storage.files.readBytes(path);
}

export async function restoreBytes({ storage, services, device = services }, bytes, options) {
  device.files.addFile(PICKED_PATH, bytes);
  return restoreBackup(storage, await openBackup(storage.files, PICKED_PATH), options);
}

/** Resolves to the problem that the user is told, or to null if the restore succeeds. */
export function findRestoreProblem(phone, bytes) {
  return restoreBytes(phone, bytes).then(() => null, getBackupProblem);
}

/** A fake image's bytes depend on its aspect ratio, so each `height` gives other files. */
export function seedDistinctPhoto(context, owner, height) {
  return importImages(context, owner, [context.services.photoSource.createImage({ height })]);
}

/** Returns every row and every permanent file. */
export function readPhoneState({ services }) {
  const files = listStoredPaths(services, 'documents/').map((path) => [
    path,
    Buffer.from(services.files.contents.get(path)).toString('base64'),
  ]);
  return { tables: readTables(services), files: Object.fromEntries(files) };
}

export const readManifest = (bytes) => JSON.parse(strFromU8(unzipSync(bytes)[MANIFEST_NAME]));

/** Returns a deflated archive with each entry renamed, and with `extraEntries` after them. */
export function rezip(bytes, getName = (name) => name, extraEntries = {}) {
  return zipSync({ ...mapKeys(unzipSync(bytes), (_, name) => getName(name)), ...extraEntries });
}

/** `changeManifest` mutates the parsed manifest. */
export function editManifest(bytes, changeManifest) {
  const manifest = readManifest(bytes);
  changeManifest(manifest);
  return rezip(bytes, undefined, { [MANIFEST_NAME]: strToU8(JSON.stringify(manifest)) });
}

/** Inverts one byte of each named entry of an uncompressed archive, and leaves its headers intact. */
export function corruptEntries(bytes, entryNames) {
  const entries = unzipSync(bytes);
  const buffer = Buffer.from(bytes);
  for (const name of entryNames) {
    const dataOffset = buffer.indexOf(entries[name], buffer.indexOf(name));
    buffer[dataOffset + Math.floor(entries[name].length / 2)] ^= 0xff;
  }
  return new Uint8Array(buffer);
}

/** One failed check with two distinct photos, and a printed signed copy. */
export async function seedSmallPhone() {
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
