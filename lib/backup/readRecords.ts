import { and, eq, inArray, isNull, sql } from 'drizzle-orm';
import * as v from 'valibot';
import type { QueryBuilder } from '@/lib/database/database';
import {
  checks,
  defects,
  drafts,
  photos,
  preparationTicks,
  signedCopies,
  signedCopyPhotos,
  templates,
} from '@/lib/database/schema';
import { getTemplateDraftKey } from '@/lib/drafts/draftKey';
import { findDraft } from '@/lib/drafts/draftRepository';
import { getInspection } from '@/lib/inspections/inspectionRepository';
import { findTemplate } from '@/lib/templates/templateRepository';
import { inspectionRowsSchema, type InspectionRows } from './manifest/inspectionRecord';
import {
  deviceRecordSchema,
  templateRecordSchema,
  type BackupSettings,
  type DeviceRecord,
  type TemplateRecord,
} from './manifest/manifest';

/** A restore inserts rows in this order. It is also the order in which photos are shown. */
export const INSERTION_ORDER = sql`rowid`;

type ChildTable =
  typeof checks | typeof defects | typeof drafts | typeof photos | typeof signedCopies;

export async function readInspectionRows(
  db: QueryBuilder,
  inspectionId: string,
): Promise<InspectionRows> {
  const selectRows = (table: ChildTable): Promise<unknown[]> =>
    db.select().from(table).where(eq(table.inspectionId, inspectionId)).orderBy(INSERTION_ORDER);
  const signedCopyIds = db
    .select({ id: signedCopies.id })
    .from(signedCopies)
    .where(eq(signedCopies.inspectionId, inspectionId));

  return v.parse(inspectionRowsSchema, {
    inspection: await getInspection(db, inspectionId),
    checks: await selectRows(checks),
    defects: await selectRows(defects),
    drafts: await selectRows(drafts),
    photos: await selectRows(photos),
    signedCopies: await selectRows(signedCopies),
    signedCopyPhotos: await db
      .select()
      .from(signedCopyPhotos)
      .where(inArray(signedCopyPhotos.signedCopyId, signedCopyIds))
      .orderBy(INSERTION_ORDER),
  });
}

export async function readTemplateRecords(db: QueryBuilder): Promise<TemplateRecord[]> {
  const records: TemplateRecord[] = [];
  for (const row of await db.select().from(templates).orderBy(INSERTION_ORDER)) {
    const template = await findTemplate(db, row.id);
    const draft = await findDraft(db, getTemplateDraftKey(row.id), v.unknown());
    records.push(v.parse(templateRecordSchema, { ...row, sections: template?.sections, draft }));
  }
  return records;
}

export async function readDeviceRecord(
  db: QueryBuilder,
  settings: BackupSettings,
): Promise<DeviceRecord> {
  return v.parse(deviceRecordSchema, {
    settings,
    preparationTicks: await db.select().from(preparationTicks).orderBy(INSERTION_ORDER),
    drafts: await db
      .select()
      .from(drafts)
      .where(and(isNull(drafts.inspectionId), isNull(drafts.templateId))),
  });
}
