import { eq } from 'drizzle-orm';
import { listChecks } from '@/lib/checks/checkRepository';
import { insertRows } from '@/lib/database/insertRows';
import { checks, inspections } from '@/lib/database/schema';
import { deleteDraftRow } from '@/lib/drafts/draftRepository';
import { createId } from '@/lib/ids';
import type { AppStorage } from '@/lib/storage/appStorage';
import { getBuiltInTemplate } from '@/lib/templates/builtInTemplates';
import { countTemplateItems, type Template } from '@/lib/templates/template';
import { findTemplate } from '@/lib/templates/templateRepository';
import { updateInspectionRow, type Inspection } from './inspectionRepository';
import { copyFromRefusedCar } from './replacement';
import {
  convertToVehicleColumns,
  getNewInspectionDraftKey,
  type VehicleFormValues,
} from './vehicleForm';

function createCheckRows(template: Template, inspectionId: string): (typeof checks.$inferInsert)[] {
  const updatedAt = Date.now();
  return template.sections.flatMap((section, sectionIndex) =>
    section.items.map((item, itemIndex) => ({
      ...item,
      id: createId(),
      inspectionId,
      sectionIndex,
      sectionTitle: section.title,
      itemIndex,
      updatedAt,
    })),
  );
}

/**
 * Copies the template's items, so later edits of the template do not affect the inspection.
 * `refusedInspectionId` is given for a car that replaces a refused one.
 */
export function createInspection(
  storage: AppStorage,
  vehicle: VehicleFormValues,
  templateId: string,
  refusedInspectionId?: string,
): Promise<string> {
  return storage.runTransaction(async (db) => {
    const template = await findTemplate(db, templateId);
    if (!template || countTemplateItems(template.sections) === 0) {
      throw new Error(`Template ${templateId} is missing or has no items`);
    }
    const id = createId();
    const createdAt = Date.now();
    await db.insert(inspections).values({
      ...convertToVehicleColumns(vehicle),
      id,
      templateId,
      templateName: template.name,
      createdAt,
      updatedAt: createdAt,
    });
    await insertRows(db, checks, createCheckRows(template, id));
    if (refusedInspectionId) await copyFromRefusedCar(db, refusedInspectionId, id);
    await deleteDraftRow(db, getNewInspectionDraftKey(refusedInspectionId));
    return id;
  });
}

export function hasDeferredChecks(inspection: Inspection): boolean {
  return inspection.templateId === 'essentials';
}

/** Turns an Essentials inspection into a Standard one. Existing checks keep their results. */
export function addDeferredChecks(storage: AppStorage, inspectionId: string): Promise<void> {
  const standard = getBuiltInTemplate('standard');
  return storage.runTransaction(async (db) => {
    const existingChecks = await listChecks(db, inspectionId);
    const missingRows = [];
    for (const row of createCheckRows(standard, inspectionId)) {
      const existingCheck = existingChecks.find((check) => check.key === row.key);
      if (existingCheck) {
        const { sectionIndex, itemIndex, stop } = row;
        await db
          .update(checks)
          .set({ sectionIndex, itemIndex, stop })
          .where(eq(checks.id, existingCheck.id));
      } else {
        missingRows.push(row);
      }
    }
    await insertRows(db, checks, missingRows);
    await updateInspectionRow(db, inspectionId, {
      templateId: standard.id,
      templateName: standard.name,
    });
  });
}
