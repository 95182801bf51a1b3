import type { ReactElement } from 'react';
import { Button, Dialog, LinkRow, RowContent } from '@/components/core';
import { useLocalizer } from '@/hooks/useLocalizer';
import { formatEntryExcerpt } from '@/lib/templates/templateDescription';
import { findParentSection } from '@/lib/templates/templateEdits';
import type { FormItem, FormSection } from '@/lib/templates/templateForm';
import { PagedListGroup } from './PagedListGroup';

interface MoveToSectionDialogProps {
  item: FormItem;
  sections: FormSection[];
  onSelect(sectionId: string): void;
  onDismiss(): void;
}

export function MoveToSectionDialog({
  item,
  sections,
  onSelect,
  onDismiss,
}: MoveToSectionDialogProps): ReactElement {
  const { t, language } = useLocalizer();
  const dialogTitle = t('templates.reorder.moveToSection');
  const currentSection = findParentSection(sections, item);

  function renderSection(section: FormSection): ReactElement {
    const title = formatEntryExcerpt(section, language);
    return section === currentSection ? (
      <RowContent key={section.id} title={title} subtitle={t('templates.reorder.currentSection')} />
    ) : (
      <LinkRow key={section.id} title={title} onPress={() => onSelect(section.id)} />
    );
  }

  return (
    <Dialog title={dialogTitle} message={formatEntryExcerpt(item, language)} onDismiss={onDismiss}>
      <PagedListGroup label={dialogTitle} items={sections} renderItem={renderSection} />
      <Button label={t('common.cancel')} variant="secondary" onPress={onDismiss} />
    </Dialog>
  );
}
