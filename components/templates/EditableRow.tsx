import { isEqual } from 'es-toolkit/predicate/isEqual';
import { memo, type ReactElement } from 'react';
import { IconButton } from '@/components/core';
import { useLocalizer } from '@/hooks/useLocalizer';
import { formatEntryExcerpt } from '@/lib/templates/templateDescription';
import { isSection, type FormEntry } from '@/lib/templates/templateForm';
import { EntryRowLayout } from './EntryRowLayout';

interface EditableRowProps {
  entry: FormEntry;
  onEdit(entry: FormEntry): void;
  onDelete(entry: FormEntry): Promise<void>;
}

export const EditableRow = memo(function EditableRow({
  entry,
  onEdit,
  onDelete,
}: EditableRowProps): ReactElement {
  const { t, language } = useLocalizer();
  const kind = isSection(entry) ? 'section' : 'check';
  const text = formatEntryExcerpt(entry, language);

  return (
    <EntryRowLayout
      entry={entry}
      variant={kind === 'section' ? 'heading' : 'card'}
      textAction={{
        label: `${t(`templates.${kind}.rename`)}: ${text}`,
        onPress: () => onEdit(entry),
      }}
    >
      <IconButton
        icon="delete-outline"
        label={`${t(`templates.${kind}.delete`)}: ${text}`}
        color="inkSoft"
        variant="plain"
        onPress={() => onDelete(entry)}
      />
    </EntryRowLayout>
  );
}, isEqual);
