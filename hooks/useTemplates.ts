import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import { useFocusEffect } from 'expo-router';
import { useCallback } from 'react';
import { useTranslation } from 'react-i18next';
import { getTemplateDraftKey } from '@/lib/drafts/draftKey';
import { saveDraft } from '@/lib/drafts/draftRepository';
import type { ChecklistParser } from '@/lib/paste/pastedChecklist';
import { isBuiltInTemplateId } from '@/lib/templates/builtInTemplates';
import type { TemplateSummary } from '@/lib/templates/template';
import { formatDraftName } from '@/lib/templates/templateDescription';
import { listTemplateDrafts, type TemplateDraftSummary } from '@/lib/templates/templateDrafts';
import {
  BLANK_TEMPLATE_VALUES,
  createTemplateFormValues,
  type TemplateFormValues,
} from '@/lib/templates/templateForm';
import {
  deleteTemplate,
  findTemplate,
  listTemplateSummaries,
  saveTemplate,
} from '@/lib/templates/templateRepository';
import { useConfirm } from './useConfirm';
import { getDraftQueryKey, type StoredDraft } from './useDraft';
import { useLocalizer } from './useLocalizer';
import { useRead } from './useRead';
import { useOptimisticWrite, useWrite, type Write } from './useWrite';

export function useTemplateSummaries(): UseQueryResult<TemplateSummary[]> {
  return useRead(['templateSummaries'], listTemplateSummaries);
}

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

export function useTemplateDrafts(): UseQueryResult<TemplateDraftSummary[]> {
  const drafts = useRead(['templateDrafts'], listTemplateDrafts);
  const { refetch } = drafts;
  // The editor's autosave changes drafts without invalidating any query.
  useFocusEffect(useCallback(() => void refetch(), [refetch]));
  return drafts;
}

/**
 * Stores the values that the editor of a new template starts with, or null for a blank one. Asks
 * before it replaces one of `drafts`, and resolves to true if the editor can open.
 */
export function useStartTemplateDraft(
  drafts: TemplateDraftSummary[],
): (values: TemplateFormValues | null) => Promise<boolean> {
  const { t } = useTranslation();
  const requestConfirmation = useConfirm();
  const draftKey = getTemplateDraftKey(null);
  // `useWrite` would reload `drafts`, and show this one as interrupted while the editor opens.
  const writeDraft = useOptimisticWrite<StoredDraft<TemplateFormValues>>(
    getDraftQueryKey(draftKey),
  );

  function confirmReplacement({ name }: TemplateDraftSummary): Promise<boolean> {
    return requestConfirmation({
      title: t('templates.draft.replace.title'),
      message: t('templates.draft.replace.message', { name: formatDraftName(name, t) }),
      confirmLabel: t('common.discard.confirm'),
      isDestructive: true,
    });
  }

  return async (values) => {
    const interruptedDraft = drafts.find((draft) => draft.templateId === null);
    if (interruptedDraft && !(await confirmReplacement(interruptedDraft))) return false;
    const { isSaved } = await writeDraft({
      updateCache: () => ({ values }),
      writeChange: (storage) => saveDraft(storage, draftKey, values),
    });
    return isSaved;
  };
}

export function useSaveTemplate(): Write<[templateId: string, values: TemplateFormValues]> {
  return useWrite(saveTemplate);
}

export function useDeleteTemplate(): Write<[templateId: string]> {
  return useWrite(deleteTemplate);
}

async function loadChecklistParser(): Promise<ChecklistParser> {
  const { createCachedParser } = await import('@/lib/paste/checklistText');
  return createCachedParser();
}

/** Loads the parser on demand, which keeps `marked` out of the app's start. */
export function useChecklistParser(): UseQueryResult<ChecklistParser> {
  return useQuery({ queryKey: ['checklistParser'], queryFn: loadChecklistParser });
}
