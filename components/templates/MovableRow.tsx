import { isEqual } from 'es-toolkit/predicate/isEqual';
import { memo, type ReactElement } from 'react';
import { IconButton } from '@/components/core';
import { useLocalizer } from '@/hooks/useLocalizer';
import { formatEntryExcerpt } from '@/lib/templates/templateDescription';
import type { MoveDirection } from '@/lib/templates/templateEdits';
import { isSection, type FormEntry, type FormItem } from '@/lib/templates/templateForm';
import { EntryRowLayout } from './EntryRowLayout';

interface MovableRowProps {
  entry: FormEntry;
  isFirst: boolean;
  isLast: boolean;
  onMove(entry: FormEntry, direction: MoveDirection): void;
  onChooseSection(item: FormItem): void;
}

export const MovableRow = memo(function MovableRow({
  entry,
  isFirst,
  isLast,
  onMove,
  onChooseSection,
}: MovableRowProps): ReactElement {
  const { t, language } = useLocalizer();
  const text = formatEntryExcerpt(entry, language);
  const textAction = isSection(entry)
    ? undefined
    : {
        label: `${t('templates.reorder.moveToSection')}: ${text}`,
        onPress: () => onChooseSection(entry),
      };

  const renderMoveButton = (direction: MoveDirection, isDisabled: boolean): ReactElement => (
    <IconButton
      icon={direction === 'up' ? 'arrow-upward' : 'arrow-downward'}
      label={`${t(`templates.reorder.${direction}`)}: ${text}`}
      color="link"
      variant="plain"
      secondTap="allowRepeat"
      isDisabled={isDisabled}
      onPress={() => onMove(entry, direction)}
    />
  );

  return (
    <EntryRowLayout entry={entry} variant="card" textAction={textAction}>
      {renderMoveButton('up', isFirst)}
      {renderMoveButton('down', isLast)}
    </EntryRowLayout>
  );
}, isEqual);
