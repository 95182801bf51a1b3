import type { UseQueryResult } from '@tanstack/react-query';
import { useLocalizer } from '@/hooks/useLocalizer';
import { useRead } from '@/hooks/useRead';
import { isBuiltInTemplateId } from '@/lib/templates/builtInTemplates';
import {
  BLANK_TEMPLATE_VALUES,
  createTemplateFormValues,
  type TemplateFormValues,
} from '@/lib/templates/templateForm';
import { findTemplate } from '@/lib/templates/templateRepository';

/** The data is null for a template that is missing, or built in and therefore not editable. */
export function useSavedTemplateValues(
  templateId: string | null,
): UseQueryResult<TemplateFormValues | null> {
  const { language } = useLocalizer();
  return useRead(['template', templateId ?? ''], async (db) => {
    if (templateId === null) return BLANK_TEMPLATE_VALUES;
    const template = isBuiltInTemplateId(templateId) ? null : await findTemplate(db, templateId);
    return template && createTemplateFormValues(template.name[language], template.sections);
  });
}
