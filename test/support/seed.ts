import { listChecks } from '@/lib/checks/checkRepository';
import { openDatabase } from '@/lib/database/openDatabase';
import { createDamageFormValues } from '@/lib/defects/damageForm';
import { saveDamageEntry } from '@/lib/defects/damageRepository';
import { listDefects } from '@/lib/defects/defectRepository';
import { createInspection } from '@/lib/inspections/createInspection';
import { findInspection } from '@/lib/inspections/inspectionRepository';
import { importPhotos } from '@/lib/photos/importPhotos';
import { listOwnerPhotos } from '@/lib/photos/owner';
import { listInspectionPhotos } from '@/lib/photos/photoRepository';
import { beginPickerSession } from '@/lib/photos/pickerSessions';
import { openAppStorage } from '@/lib/storage/appStorage';
import { createFakeServices } from '../fakes/fakeServices';
import { createFaultInjector } from '../fakes/faultInjector';
import { createMemoryDatabase } from '../fakes/memoryDatabase';

export const TEST_VEHICLE = {
  vehicleLabel: 'Test car',
  vin: '',
  bodyStyle: 'crossover',
  colour: 'blue',
  pickupDate: '2027-03-10',
  location: '',
};

export const ROOF_DAMAGE = {
  ...createDamageFormValues(null),
  location: { part: 'roof', side: null, end: null, pin: null },
};

/** Migrating is the slowest step of a short test, so seeded phones start from a copy of its result. */
let migratedDatabaseBytes;

beforeAll(async () => {
  const { sqlite, connection } = createMemoryDatabase();
  await openDatabase(connection);
  migratedDatabaseBytes = sqlite.export();
});

const createMigratedServices = () => createFakeServices({ databaseBytes: migratedDatabaseBytes });

/** Returns the context that the other functions of this file take. */
export async function seedInspection({
  templateId = 'standard',
  vehicle = {},
  services = createMigratedServices(),
} = {}) {
  const storage = await openAppStorage(services);
  const inspectionId = await createInspection(storage, { ...TEST_VEHICLE, ...vehicle }, templateId);
  const checks = await readChecks({ storage, inspectionId });
  return { services, storage, inspectionId, checkIds: checks.map((check) => check.id) };
}

/** Adds the injector's controls to the context. `device` is the fake phone behind `services`. */
export async function seedInspectionWithFaultInjector() {
  const device = createMigratedServices();
  const { services, ...controls } = createFaultInjector(device);
  return { ...(await seedInspection({ templateId: 'essentials', services })), ...controls, device };
}

export const getCheckOwner = ({ inspectionId }, checkId) => ({
  type: 'check',
  inspectionId,
  checkId,
});
export const getDraftOwner = ({ inspectionId }, defectId = null) => ({
  type: 'damageDraft',
  inspectionId,
  defectId,
});

export const getQueueOwner = ({ inspectionId }) => ({ type: 'damageQueue', inspectionId });

export function importImages({ storage, services }, owner, images) {
  return importPhotos(storage, { owner, images, decodeImage: services.decodeImage });
}

function createImages({ services }, count) {
  return Array.from({ length: count }, () => services.photoSource.createImage());
}

export function seedPhotos(context, owner, count = 1) {
  return importImages(context, owner, createImages(context, count));
}

/** Opens a picker that writes `count` images into the cache, without importing them. */
export async function seedImageBatch(context, owner, count = 1) {
  const session = await beginPickerSession(context.storage, owner);
  return { session, images: createImages(context, count) };
}

/** Returns the id of a new damage entry with one photo. */
export async function seedDamageEntry(context, values = {}) {
  await seedPhotos(context, getDraftOwner(context));
  return saveDamageEntry(context.storage, context.inspectionId, null, {
    ...ROOF_DAMAGE,
    ...values,
  });
}

const createReader =
  (query) =>
  ({ storage, inspectionId }) =>
    storage.runRead((db) => query(db, inspectionId));

export const readInspection = createReader(findInspection);
export const readChecks = createReader(listChecks);
export const readDefects = createReader(listDefects);
export const readPhotos = createReader(listInspectionPhotos);

export const readOwnerPhotos = ({ storage }, owner) =>
  storage.runRead((db) => listOwnerPhotos(db, owner));
