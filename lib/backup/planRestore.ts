import { inspections } from '@/lib/database/schema';
import type { AppStorage } from '@/lib/storage/appStorage';
import { isBuiltInTemplateId } from '@/lib/templates/builtInTemplates';
import { createZipJob } from '@/lib/zip/zipJob';
import { areTemplatesIdentical, hasIdenticalInspection } from './compareRecords';
import type { InspectionRecord } from './manifest/inspectionRecord';
import type { DeviceRecord, Manifest, TemplateRecord } from './manifest/manifest';
import { readTemplateRecords } from './readRecords';

/** `addCopy`: the phone has a different version. `skip`: it has an identical one. */
export type RestoreAction = 'add' | 'addCopy' | 'skip';

export interface PlannedRecord<Content> {
  record: Content;
  action: RestoreAction;
}

export interface RestorePlan {
  inspections: PlannedRecord<InspectionRecord>[];
  templates: PlannedRecord<TemplateRecord>[];
  /** Null unless the file has this record and the phone has no inspections. */
  device: DeviceRecord | null;
}

function selectAction(isIdentical: boolean, isIdUsed: boolean): RestoreAction {
  if (isIdentical) return 'skip';
  return isIdUsed ? 'addCopy' : 'add';
}

export function listAddedRecords<Content>(plannedRecords: PlannedRecord<Content>[]): Content[] {
  return plannedRecords.filter(({ action }) => action !== 'skip').map(({ record }) => record);
}

export function hasAdditions(plan: RestorePlan): boolean {
  const plannedRecords = [...plan.inspections, ...plan.templates];
  return plan.device !== null || plannedRecords.some(({ action }) => action !== 'skip');
}

/** Compares `manifest` with what the phone holds, and changes nothing. */
export async function planRestore(
  storage: AppStorage,
  manifest: Manifest,
  signal?: AbortSignal,
): Promise<RestorePlan> {
  const job = createZipJob({ signal });
  const storedTemplates = await storage.runRead(readTemplateRecords);
  const storedInspections = await storage.runRead((db) =>
    db.select({ id: inspections.id }).from(inspections),
  );
  const plan: RestorePlan = {
    inspections: [],
    templates: [],
    device: storedInspections.length === 0 ? manifest.device : null,
  };

  for (const record of manifest.inspections) {
    const isIdentical = await hasIdenticalInspection(storage, record, job);
    const isIdUsed = storedInspections.some(({ id }) => id === record.inspection.id);
    plan.inspections.push({ record, action: selectAction(isIdentical, isIdUsed) });
  }
  for (const record of manifest.templates) {
    const isIdentical = storedTemplates.some((stored) => areTemplatesIdentical(stored, record));
    const isIdUsed =
      isBuiltInTemplateId(record.id) || storedTemplates.some(({ id }) => id === record.id);
    plan.templates.push({ record, action: selectAction(isIdentical, isIdUsed) });
  }
  return plan;
}
