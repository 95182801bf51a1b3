import { memo, type ReactElement } from 'react';
import { AppText, Banner, Column, Section } from '@/components/core';
import { EntryText, PagedListGroup } from '@/components/templates';
import { spacing } from '@/constants/layout';
import { MAX_CHECK_TEXT_LENGTH, MAX_SECTION_TITLE_LENGTH } from '@/constants/limits';
import { useLocalizer } from '@/hooks/useLocalizer';
import { createThemedStyles } from '@/hooks/useTheme';
import { convertToFormValues, type PastedChecklist } from '@/lib/paste/pastedChecklist';
import { formatPastedText } from '@/lib/templates/templateDescription';
import {
  isSection,
  listEntries,
  listOverlongEntries,
  MAX_HINT_LENGTH,
  type FormEntry,
} from '@/lib/templates/templateForm';

interface PastePreviewProps {
  checklist: PastedChecklist;
}

export const PastePreview = memo(function PastePreview({
  checklist,
}: PastePreviewProps): ReactElement {
  const { t, language, formatNumber } = useLocalizer();
  const styles = useStyles();
  const { name, sections } = convertToFormValues(checklist);
  const overlongCount = listOverlongEntries(sections, language).length;
  const hasNoHeadings = sections.length === 1 && checklist.sections[0]?.title === null;
  const previewTitle = t('templates.paste.preview');

  const renderEntry = (entry: FormEntry): ReactElement => (
    <Column key={entry.id} style={[styles.row, isSection(entry) && styles.sectionRow]}>
      <EntryText entry={entry} />
      {!isSection(entry) && entry.hint && (
        <AppText variant="secondary" color="inkSoft">
          {formatPastedText(entry.hint[language])}
        </AppText>
      )}
    </Column>
  );

  return (
    <>
      {overlongCount > 0 && (
        <Banner
          type="warning"
          title={t('templates.overlong.title', { count: overlongCount })}
          message={t('templates.paste.overlong', {
            checkLimit: MAX_CHECK_TEXT_LENGTH,
            hintLimit: formatNumber(MAX_HINT_LENGTH),
            sectionLimit: MAX_SECTION_TITLE_LENGTH,
          })}
        />
      )}
      {hasNoHeadings && <Banner type="info" message={t('templates.paste.noHeadings')} />}
      <Section title={previewTitle}>
        <AppText variant="secondary" color="inkSoft">
          {name === ''
            ? t('templates.paste.noName')
            : t('templates.paste.name', { name: formatPastedText(name) })}
        </AppText>
        {sections.length > 0 && (
          <PagedListGroup
            label={previewTitle}
            items={listEntries(sections)}
            renderItem={renderEntry}
          />
        )}
      </Section>
    </>
  );
});

const useStyles = createThemedStyles((colors) => ({
  row: { paddingHorizontal: spacing.lg, paddingVertical: spacing.md },
  sectionRow: { backgroundColor: colors.panelRaised },
}));
