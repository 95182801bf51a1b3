import type { ReactElement } from 'react';
import { PromptDialog } from '@/components/core';
import { MAX_SECTION_TITLE_LENGTH } from '@/constants/limits';
import { useLocalizer } from '@/hooks/useLocalizer';
import {
  addItem,
  addSection,
  editItem,
  moveItemToSection,
  renameSection,
} from '@/lib/templates/templateEdits';
import type { FormSection } from '@/lib/templates/templateForm';
import { CheckDialog } from './CheckDialog';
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

  function applyEdit(editedSections: FormSection[]): void {
    form.setSections(editedSections);
    onClose();
  }

  switch (request.type) {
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
        <CheckDialog
          item={null}
          onConfirm={(texts) => applyEdit(addItem(sections, request.section.id, texts))}
          onDismiss={onClose}
        />
      );
    case 'editCheck':
      return (
        <CheckDialog
          item={request.item}
          onConfirm={(texts) => applyEdit(editItem(sections, request.item, texts, language))}
          onDismiss={onClose}
        />
      );
    case 'renameSection':
      return (
        <PromptDialog
          {...sectionField}
          title={t('templates.section.rename')}
          initialText={request.section.title[language]}
          confirmLabel={t('common.done')}
          onConfirm={(title) =>
            applyEdit(renameSection(sections, request.section, title, language))
          }
          onDismiss={onClose}
        />
      );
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
