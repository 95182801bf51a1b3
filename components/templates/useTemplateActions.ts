import { useConfirmDeletion } from '@/hooks/useConfirm';
import { useCopyText } from '@/hooks/useCopyText';
import { useLocalizer } from '@/hooks/useLocalizer';
import { useStorage } from '@/hooks/useStorage';
import { useWrite } from '@/hooks/useWrite';
import type { Language } from '@/lib/i18n/language';
import { logFailure } from '@/lib/logging';
import type { AppStorage } from '@/lib/storage/appStorage';
import type { Template, TemplateSummary } from '@/lib/templates/template';
import { formatCopyName } from '@/lib/templates/templateDescription';
import type { TemplateDraftSummary } from '@/lib/templates/templateDrafts';
import { createTemplateFormValues } from '@/lib/templates/templateForm';
import { deleteTemplate, findTemplate } from '@/lib/templates/templateRepository';
import { showToast } from '@/store/toastStore';
import { useOpenNewTemplate } from './useTemplateDrafts';

export interface TemplateActions {
  createTemplate(): Promise<void>;
  duplicateTemplate(summary: TemplateSummary): Promise<void>;
  copyTemplateAsText(summary: TemplateSummary): Promise<void>;
  deleteTemplate(summary: TemplateSummary): Promise<void>;
}

async function readTemplate(storage: AppStorage, templateId: string): Promise<Template> {
  const template = await storage.runRead((db) => findTemplate(db, templateId));
  if (!template) throw new Error(`Template ${templateId} is missing`);
  return template;
}

/** Loads the formatter on demand, which keeps `marked` out of the app's start. */
async function formatAsText(template: Template, language: Language): Promise<string> {
  const { formatChecklist } = await import('@/lib/paste/checklistText');
  return formatChecklist(template, language);
}

export function useTemplateActions(drafts: TemplateDraftSummary[]): TemplateActions {
  const { t, language } = useLocalizer();
  const storage = useStorage();
  const copyText = useCopyText();
  const confirmDeletion = useConfirmDeletion();
  const openNewTemplate = useOpenNewTemplate(drafts);
  const deleteStoredTemplate = useWrite(deleteTemplate);

  return {
    createTemplate: () => openNewTemplate(null),

    async duplicateTemplate({ id, name }) {
      try {
        const { sections } = await readTemplate(storage, id);
        const copyName = formatCopyName(name[language], t);
        await openNewTemplate(createTemplateFormValues(copyName, sections));
      } catch (error) {
        logFailure('duplicateTemplate', error);
        showToast({ type: 'error', message: t('templates.duplicateFailed') });
      }
    },

    async copyTemplateAsText({ id }) {
      try {
        const template = await readTemplate(storage, id);
        await copyText(await formatAsText(template, language));
      } catch (error) {
        logFailure('copyTemplateAsText', error);
        showToast({ type: 'error', message: t('errors.copyFailed') });
      }
    },

    async deleteTemplate({ id, name }) {
      const message = t('templates.delete.message', { name: name[language] });
      if (await confirmDeletion(t('templates.delete.title'), message)) {
        await deleteStoredTemplate(id);
      }
    },
  };
}
