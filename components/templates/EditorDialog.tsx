import type { ReactElement } from 'react';
import { PromptDialog } from '@/components/core';
import {
  MAX_CHECK_TEXT_LENGTH,
  MAX_TEMPLATE_NAME_LENGTH,
  MAX_SECTION_TITLE_LENGTH,
} from '@/constants/limits';
import { useLocalizer } from '@/hooks/useLocalizer';
import { addItem, addSection, moveItemToSection, renameEntry } from '@/lib/templates/templateEdits';
import {
  getEntryText,
  isSection,
  type FormEntry,
  type FormSection,
} from '@/lib/templates/templateForm';
import { MoveToSectionDialog } from './MoveToSectionDialog';
import type { DialogRequest } from './useEditorDialog';
import type { TemplateForm } from './useTemplateForm';

interface EditorDialogProps {
  request: DialogRequest;
  form: TemplateForm;
  onClose(): void;
}

export function EditorDialog({ request, form, onClose }: EditorDialogProps): ReactElement {
  const { t, language } = useLocalizer();
  const { sections } = form;

  const sectionField = {
    fieldLabel: t('templates.section.label'),
    placeholder: t('templates.section.placeholder'),
    maxLength: MAX_SECTION_TITLE_LENGTH,
  };
  const checkField = {
    fieldLabel: t('checks.add.label'),
    placeholder: t('checks.add.placeholder'),
    maxLength: MAX_CHECK_TEXT_LENGTH,
  };

  function applyName(name: string): void {
    form.setName(name);
    onClose();
  }

  function applyEdit(editedSections: FormSection[]): void {
    form.setSections(editedSections);
    onClose();
  }

  function formatHint(entry: FormEntry): string | undefined {
    if (isSection(entry) || !entry.hint) return undefined;
    return t('templates.check.hint', { hint: entry.hint[language] });
  }

  switch (request.type) {
    case 'editName':
      return (
        <PromptDialog
          title={t('templates.editor.editName')}
          fieldLabel={t('templates.editor.name')}
          maxLength={MAX_TEMPLATE_NAME_LENGTH}
          initialText={form.name}
          confirmLabel={t('common.done')}
          onConfirm={applyName}
          onDismiss={onClose}
        />
      );
    case 'addSection':
      return (
        <PromptDialog
          {...sectionField}
          title={t('templates.section.add')}
          confirmLabel={t('common.add')}
          onConfirm={(title) => applyEdit(addSection(sections, title))}
          onDismiss={onClose}
        />
      );
    case 'addCheck':
      return (
        <PromptDialog
          {...checkField}
          title={t('templates.check.add')}
          message={t('templates.check.advice')}
          confirmLabel={t('common.add')}
          onConfirm={(text) => applyEdit(addItem(sections, request.section.id, text))}
          onDismiss={onClose}
        />
      );
    case 'rename': {
      const { entry } = request;
      return (
        <PromptDialog
          {...(isSection(entry) ? sectionField : checkField)}
          title={t(isSection(entry) ? 'templates.section.rename' : 'templates.check.rename')}
          message={formatHint(entry)}
          initialText={getEntryText(entry, language)}
          confirmLabel={t('common.done')}
          onConfirm={(text) => applyEdit(renameEntry(sections, entry, text, language))}
          onDismiss={onClose}
        />
      );
    }
    case 'moveToSection':
      return (
        <MoveToSectionDialog
          item={request.item}
          sections={sections}
          onSelect={(sectionId) => applyEdit(moveItemToSection(sections, request.item, sectionId))}
          onDismiss={onClose}
        />
      );
  }
}
