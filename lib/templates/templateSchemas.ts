import * as v from 'valibot';
import { MAX_TEMPLATE_NAME_LENGTH } from '@/constants/limits';
import { localizedTextSchema } from '@/lib/i18n/language';
import type { Localizer } from '@/lib/i18n/localizer';
import { normalizeWhitespace } from '@/lib/text';
import { WALK_STOPS } from '@/lib/walk/stops';
import { listOverlongEntries, type TemplateFormValues } from './templateForm';

const itemSchema = v.object({
  id: v.string(),
  text: localizedTextSchema,
  hint: v.nullable(localizedTextSchema),
  key: v.nullish(v.string()),
  stop: v.nullish(v.picklist(WALK_STOPS)),
});

const sectionsSchema = v.array(
  v.object({ id: v.string(), title: localizedTextSchema, items: v.array(itemSchema) }),
);

export const templateDraftSchema = v.object({
  name: v.string(),
  sections: sectionsSchema,
  paste: v.optional(v.object({ name: v.string(), hasEditedSections: v.boolean() })),
});

/** Returns the rules for saving a template. */
export function createTemplateSchema({
  t,
  language,
}: Localizer): v.GenericSchema<TemplateFormValues> {
  const limit = MAX_TEMPLATE_NAME_LENGTH;
  return v.object({
    ...templateDraftSchema.entries,
    name: v.pipe(
      v.string(),
      v.transform(normalizeWhitespace),
      v.nonEmpty(t('templates.editor.nameRequired')),
      v.maxLength(limit, t('templates.editor.nameTooLong', { limit })),
    ),
    sections: v.pipe(
      sectionsSchema,
      v.check((sections) => listOverlongEntries(sections, language).length === 0),
    ),
  });
}
