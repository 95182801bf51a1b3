import { count, eq, getTableColumns } from 'drizzle-orm';
import { groupBy } from 'es-toolkit/array/groupBy';
import type { QueryBuilder } from '@/lib/database/database';
import { insertRows } from '@/lib/database/insertRows';
import { templateItems, templates, templateSections } from '@/lib/database/schema';
import { getTemplateDraftKey } from '@/lib/drafts/draftKey';
import { deleteDraftRow } from '@/lib/drafts/draftRepository';
import { createUserText } from '@/lib/i18n/language';
import { createId } from '@/lib/ids';
import { PASTE_DRAFT_KEY } from '@/lib/paste/pasteForm';
import type { AppStorage } from '@/lib/storage/appStorage';
import { BUILT_IN_TEMPLATE_IDS, getBuiltInTemplate, isBuiltInTemplateId } from './builtInTemplates';
import { countTemplateItems, type Template, type TemplateSummary } from './template';
import type { TemplateFormValues } from './templateForm';

function listBuiltInSummaries(): TemplateSummary[] {
  return BUILT_IN_TEMPLATE_IDS.map(getBuiltInTemplate).map(({ id, name, sections }) => ({
    id,
    name,
    itemCount: countTemplateItems(sections),
    isRestoredCopy: false,
    nameConflict: null,
  }));
}

async function listCustomSummaries(db: QueryBuilder): Promise<TemplateSummary[]> {
  const rows = await db
    .select({ ...getTableColumns(templates), itemCount: count(templateItems.id) })
    .from(templates)
    .leftJoin(templateSections, eq(templateSections.templateId, templates.id))
    .leftJoin(templateItems, eq(templateItems.sectionId, templateSections.id))
    .groupBy(templates.id)
    .orderBy(templates.createdAt);

  return rows.map((row) => {
    const sameNameRows = rows.filter((other) => other.name === row.name);
    const number = sameNameRows.indexOf(row) + 1;
    return {
      id: row.id,
      name: createUserText(row.name),
      itemCount: row.itemCount,
      isRestoredCopy: row.restoredAt !== null,
      nameConflict: sameNameRows.length > 1 ? { number, updatedAt: row.updatedAt } : null,
    };
  });
}

/** Returns the built-in templates, then the custom ones from oldest to newest. */
export async function listTemplateSummaries(db: QueryBuilder): Promise<TemplateSummary[]> {
  return [...listBuiltInSummaries(), ...(await listCustomSummaries(db))];
}

export async function findTemplate(db: QueryBuilder, templateId: string): Promise<Template | null> {
  if (isBuiltInTemplateId(templateId)) return getBuiltInTemplate(templateId);

  const [template] = await db.select().from(templates).where(eq(templates.id, templateId));
  if (!template) return null;

  const belongsToTemplate = eq(templateSections.templateId, templateId);
  const sections = await db
    .select()
    .from(templateSections)
    .where(belongsToTemplate)
    .orderBy(templateSections.sectionIndex);
  const items = await db
    .select({
      sectionId: templateItems.sectionId,
      text: templateItems.text,
      hint: templateItems.hint,
      key: templateItems.key,
      stop: templateItems.stop,
    })
    .from(templateItems)
    .innerJoin(templateSections, eq(templateSections.id, templateItems.sectionId))
    .where(belongsToTemplate)
    .orderBy(templateItems.itemIndex);
  const itemsBySectionId = groupBy(items, (item) => item.sectionId);

  return {
    id: template.id,
    name: createUserText(template.name),
    sections: sections.map(({ id, title }) => ({
      title,
      items: (itemsBySectionId[id] ?? []).map(({ text, hint, key, stop }) => ({
        text,
        hint,
        key,
        stop,
      })),
    })),
  };
}

export async function replaceSections(
  db: QueryBuilder,
  templateId: string,
  newSections: Template['sections'],
): Promise<void> {
  const sections = newSections.map((section) => ({ ...section, id: createId() }));
  const sectionRows = sections.map(({ id, title }, sectionIndex) => ({
    id,
    templateId,
    sectionIndex,
    title,
  }));
  const itemRows = sections.flatMap(({ id: sectionId, items }) =>
    items.map((item, itemIndex) => ({ ...item, id: createId(), sectionId, itemIndex })),
  );
  await db.delete(templateSections).where(eq(templateSections.templateId, templateId));
  await insertRows(db, templateSections, sectionRows);
  await insertRows(db, templateItems, itemRows);
}

/**
 * Creates or replaces the template and deletes its draft. The caller chooses the `templateId` of a
 * new template, so a repeated call cannot create a second one.
 */
export function saveTemplate(
  storage: AppStorage,
  templateId: string,
  values: TemplateFormValues,
): Promise<void> {
  return storage.runTransaction(async (db) => {
    const [existingRow] = await db.select().from(templates).where(eq(templates.id, templateId));
    const changes = { name: values.name, updatedAt: Date.now() };
    await db
      .insert(templates)
      .values({ ...changes, id: templateId, createdAt: changes.updatedAt })
      .onConflictDoUpdate({ target: templates.id, set: changes });
    await replaceSections(db, templateId, values.sections);
    await deleteDraftRow(db, getTemplateDraftKey(existingRow ? templateId : null));
    if (values.paste) await deleteDraftRow(db, PASTE_DRAFT_KEY);
  });
}

/** Also deletes the template's draft. Inspections keep their copies of its checks. */
export async function deleteTemplate(storage: AppStorage, templateId: string): Promise<void> {
  await storage.runTransaction((db) => db.delete(templates).where(eq(templates.id, templateId)));
}
