import type { UseQueryResult } from '@tanstack/react-query';
import { router } from 'expo-router';
import { useTranslation } from 'react-i18next';
import { useConfirm } from '@/hooks/useConfirm';
import { useRead } from '@/hooks/useRead';
import { useWrite } from '@/hooks/useWrite';
import { getTemplateDraftKey } from '@/lib/drafts/draftKey';
import { saveDraft } from '@/lib/drafts/draftRepository';
import { getTemplateEditorHref } from '@/lib/routes';
import type { AppStorage } from '@/lib/storage/appStorage';
import { formatDraftName } from '@/lib/templates/templateDescription';
import { listTemplateDrafts, type TemplateDraftSummary } from '@/lib/templates/templateDrafts';
import type { TemplateFormValues } from '@/lib/templates/templateForm';

export function useTemplateDrafts(): UseQueryResult<TemplateDraftSummary[]> {
  return useRead(['templateDrafts'], listTemplateDrafts);
}

/** Navigates before the drafts are reloaded, or this one would flash up as interrupted. */
async function openEditorWithDraft(
  storage: AppStorage,
  values: TemplateFormValues | null,
): Promise<void> {
  await saveDraft(storage, getTemplateDraftKey(null), values);
  router.navigate(getTemplateEditorHref(null));
}

/**
 * The returned function opens the editor on a new template with `values`, or on a blank one for
 * null. It asks before it replaces one of `drafts`.
 */
export function useOpenNewTemplate(
  drafts: TemplateDraftSummary[],
): (values: TemplateFormValues | null) => Promise<void> {
  const { t } = useTranslation();
  const requestConfirmation = useConfirm();
  const openEditor = useWrite(openEditorWithDraft);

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
    if (!interruptedDraft || (await confirmReplacement(interruptedDraft))) await openEditor(values);
  };
}
