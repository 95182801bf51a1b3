import {
  listChecks,
  passPendingChecks,
  setCheckNote,
  setCheckStatus,
  type Check,
} from '@/lib/checks/checkRepository';
import { createId } from '@/lib/ids';
import { createInspection } from '@/lib/inspections/createInspection';
import { DECISIONS } from '@/lib/inspections/decision';
import { recordDecision } from '@/lib/inspections/recordDecision';
import type { AppStorage } from '@/lib/storage/appStorage';
import { createTemplateFormValues } from '@/lib/templates/templateForm';
import { saveTemplate } from '@/lib/templates/templateRepository';
import { range } from 'es-toolkit/math';
import { createRandom } from '../random';
import { addGeneratedDamage } from './generatedDamage';
import { generateSections } from './generatedSections';
import { createSampleVehicle } from './pickupSample';
import { addSamplePhoto } from './samplePhotos';

const PHOTOS_PER_CHECK = 2;

async function saveGeneratedTemplate(
  storage: AppStorage,
  checkCount: number,
  random: () => number,
): Promise<string> {
  const templateId = createId();
  const sections = generateSections(checkCount, random);
  await saveTemplate(storage, templateId, createTemplateFormValues('Generated', sections));
  return templateId;
}

/** Returns `count` checks that are spread over the list. */
function selectChecks(checks: Check[], count: number): Check[] {
  const interval = Math.max(1, Math.floor(checks.length / count));
  return checks.filter((_, index) => (index + 1) % interval === 0).slice(0, count);
}

/** docs/development.md describes `parameters`. All but `inspections` apply to the newest car. */
export async function loadGeneratedSample(
  storage: AppStorage,
  parameters: URLSearchParams,
): Promise<void> {
  const readNumber = (name: string, fallback: number): number =>
    Number(parameters.get(name) ?? fallback);
  const random = createRandom(readNumber('seed', 1));

  for (const index of range(1, readNumber('inspections', 1))) {
    await createInspection(storage, createSampleVehicle(`Car ${index}`), 'crossover_full');
  }

  const templateId =
    parameters.get('template') ??
    (await saveGeneratedTemplate(storage, readNumber('checks', 133), random));
  const vehicle = createSampleVehicle('Generated car');
  const inspectionId = await createInspection(storage, vehicle, templateId);
  const checks = await storage.runRead((db) => listChecks(db, inspectionId));

  for (const { id } of selectChecks(checks, readNumber('failed', 0))) {
    await setCheckStatus(storage, id, 'fail');
  }
  const photoCheckCount = Math.ceil(readNumber('photos', 0) / PHOTOS_PER_CHECK);
  for (const { id: checkId, text } of selectChecks(checks, photoCheckCount)) {
    await setCheckStatus(storage, checkId, 'fail');
    await setCheckNote(storage, checkId, text.de);
    for (let count = 0; count < PHOTOS_PER_CHECK; count += 1) {
      await addSamplePhoto(storage, { type: 'check', inspectionId, checkId }, random());
    }
  }
  await addGeneratedDamage(storage, inspectionId, readNumber('damage', 0), random);

  const checkIds = checks.map(({ id }) => id);
  if (parameters.get('rest') === 'pass') await passPendingChecks(storage, checkIds);

  const decision = DECISIONS.find((name) => name === (parameters.get('decision') ?? 'accept'));
  if (decision) await recordDecision(storage, inspectionId, { decision, text: 'Paint flaws' });
}
