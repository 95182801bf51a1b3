import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Field, LinkRow, ListGroup } from '@/components/core';
import { MAX_TEMPLATE_NAME_LENGTH } from '@/constants/limits';
import { useIsStackedLayout } from '@/hooks/useIsStackedLayout';
import { formatDraftName } from '@/lib/templates/templateDescription';
import type { TemplateForm } from './useTemplateForm';

interface NameControlProps {
  form: TemplateForm;
  onOpenDialog(): void;
}

/** With large text the name scrolls with the list, which cannot hold a text input. */
export function NameControl({ form, onOpenDialog }: NameControlProps): ReactElement {
  const { t } = useTranslation();
  const isStacked = useIsStackedLayout();
  const label = t('templates.editor.name');

  if (isStacked) {
    return (
      <ListGroup>
        <LinkRow title={label} subtitle={formatDraftName(form.name, t)} onPress={onOpenDialog} />
      </ListGroup>
    );
  }
  return (
    <Field
      label={label}
      placeholder={t('templates.editor.namePlaceholder')}
      maxLength={MAX_TEMPLATE_NAME_LENGTH}
      value={form.name}
      error={form.nameErrorMessage}
      onChangeText={form.setName}
    />
  );
}
