import { SEVERITIES, type DefectKind } from '@/lib/defects/classification';
import { saveDamageEntry } from '@/lib/defects/damageRepository';
import { CAR_ENDS, CAR_SIDES, hasEnds, hasSides, type CarPart } from '@/lib/defects/location';
import type { AppStorage } from '@/lib/storage/appStorage';
import { addSamplePhoto } from './samplePhotos';

const PARTS: CarPart[] = ['frontBumper', 'rearBumper', 'hood', 'doors', 'fenders', 'roof', 'trunk'];
const KINDS: DefectKind[] = ['scratch', 'scuff', 'chip', 'paintFlaw'];

/** Adds `entryCount` paint faults with one photo each. */
export async function addGeneratedDamage(
  storage: AppStorage,
  inspectionId: string,
  entryCount: number,
  random: () => number,
): Promise<void> {
  const pickOption = <Option>(options: readonly Option[]): Option =>
    options[Math.floor(random() * options.length)] as Option;

  for (let count = 0; count < entryCount; count += 1) {
    const part = pickOption(PARTS);
    await addSamplePhoto(storage, { type: 'damageDraft', inspectionId, defectId: null }, random());
    await saveDamageEntry(storage, inspectionId, null, {
      location: {
        part,
        side: hasSides(part) ? pickOption(CAR_SIDES) : null,
        end: hasEnds(part) ? pickOption(CAR_ENDS) : null,
        pin: null,
      },
      kind: pickOption(KINDS),
      severity: pickOption(SEVERITIES),
      note: '',
      isResolved: false,
    });
  }
}
