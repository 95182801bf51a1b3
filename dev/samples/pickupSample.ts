import {
  listChecks,
  passPendingChecks,
  setCheckNote,
  setCheckStatus,
  setUncheckedReason,
  type Check,
} from '@/lib/checks/checkRepository';
import { getToday } from '@/lib/dates';
import { saveDamageEntry } from '@/lib/defects/damageRepository';
import { listDefects, updateDefects } from '@/lib/defects/defectRepository';
import { createInspection } from '@/lib/inspections/createInspection';
import { updateInspection } from '@/lib/inspections/inspectionRepository';
import { recordDecision } from '@/lib/inspections/recordDecision';
import type { VehicleFormValues } from '@/lib/inspections/vehicleForm';
import { setPhotoRing } from '@/lib/photos/photoRepository';
import { INITIAL_RING } from '@/lib/photos/ring';
import type { AppStorage } from '@/lib/storage/appStorage';
import type { WalkStop } from '@/lib/walk/stops';
import { addSamplePhoto } from './samplePhotos';

const OPEN_STOPS: (WalkStop | null)[] = ['leftDoors', 'charging'];

export function createSampleVehicle(vehicleLabel: string): VehicleFormValues {
  return {
    vehicleLabel,
    vin: '7SAYGDEE5TF123456',
    bodyStyle: 'crossover',
    colour: 'blue',
    pickupDate: getToday(),
    location: 'Delivery centre',
  };
}

async function addScratchedFender(storage: AppStorage, checks: Check[]): Promise<void> {
  const check = checks.find(({ key }) => key === 'full.frontRight.fenderPaint');
  if (!check) throw new Error('The checklist has no check with the key of the right front fender');
  const { id: checkId, inspectionId } = check;
  await setCheckStatus(storage, checkId, 'fail');
  await setCheckNote(storage, checkId, 'About 15 cm long, down to the primer.');
  await addSamplePhoto(storage, { type: 'check', inspectionId, checkId }, 0.1);
  await addSamplePhoto(storage, { type: 'check', inspectionId, checkId }, 0.6);

  for (const defect of await storage.runRead((db) => listDefects(db, inspectionId))) {
    await updateDefects(storage, [defect.id], {
      location: { part: 'fenders', side: 'right', end: 'front', pin: null },
      kind: 'scratch',
      severity: 'severe',
      dealerAnswer: 'willFix',
    });
    for (const photo of defect.photos) await setPhotoRing(storage, photo.id, INITIAL_RING);
  }
}

async function addScratchedDoor(storage: AppStorage, inspectionId: string): Promise<void> {
  await addSamplePhoto(storage, { type: 'damageDraft', inspectionId, defectId: null }, 0.9);
  await saveDamageEntry(storage, inspectionId, null, {
    location: { part: 'doors', side: 'left', end: 'rear', pin: null },
    kind: 'scratch',
    severity: 'minor',
    note: 'Fine line below the handle.',
    isResolved: false,
  });
}

/** One decided inspection with two defects, photos, readings and a running deadline. */
export async function loadPickupSample(storage: AppStorage): Promise<void> {
  const inspectionId = await createInspection(
    storage,
    createSampleVehicle('Blue crossover'),
    'crossover_full',
  );
  const checks = await storage.runRead((db) => listChecks(db, inspectionId));
  const getIds = (isMatch: (check: Check) => boolean): string[] =>
    checks.filter(isMatch).map(({ id }) => id);

  await addScratchedFender(storage, checks);
  await addScratchedDoor(storage, inspectionId);
  await setUncheckedReason(
    storage,
    getIds(({ stop }) => stop === 'testDrive'),
    'noTime',
  );
  await passPendingChecks(
    storage,
    getIds(({ stop }) => stop !== 'testDrive' && !OPEN_STOPS.includes(stop)),
  );
  await recordDecision(storage, inspectionId, {
    decision: 'accept_conditions',
    text: 'The right front fender is repainted at no cost.',
  });
  await updateInspection(storage, inspectionId, {
    vinComparison: 'match',
    odometer: { value: 12, unit: 'mi' },
    chargePercent: 78,
    reportingWindow: { type: '3days' },
    distanceLimit: { value: 100, unit: 'mi' },
  });
}
