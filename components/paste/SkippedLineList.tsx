import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { AppText, CheckboxRow, Section } from '@/components/core';
import { PagedListGroup } from '@/components/templates';
import { countLeftOutLines, type SkippedLine, type SkipReason } from '@/lib/paste/pastedChecklist';
import { formatExcerpt } from '@/lib/text';

interface SkippedLineListProps {
  lines: SkippedLine[];
  restoredSources: string[];
  onToggle(source: string): void;
}

/** Few enough for the preview below to stay in reach. */
const INITIAL_LINE_COUNT = 3;
const MAX_EXCERPT_LENGTH = 55;

/** What a restored line becomes, if not a check. */
const RESTORED_ROLES: Partial<Record<SkipReason, 'section' | 'hint'>> = {
  emptyHeading: 'section',
  extraColumns: 'hint',
};

/** A restored line stays in the list, so that another tap leaves it out again. */
export function SkippedLineList({
  lines,
  restoredSources,
  onToggle,
}: SkippedLineListProps): ReactElement {
  const { t } = useTranslation();
  const title = t('templates.paste.skipped.title', {
    count: countLeftOutLines(lines, restoredSources),
  });

  function renderLine({ lineNumber, source, text, reason }: SkippedLine): ReactElement {
    const isRestored = restoredSources.includes(source);
    const reasonText = isRestored
      ? t(`templates.paste.skipped.restoredAs.${RESTORED_ROLES[reason] ?? 'check'}`)
      : t(`templates.paste.skipped.reasons.${reason}`);
    return (
      <CheckboxRow
        key={`${lineNumber}:${reason}`}
        title={formatExcerpt(text, MAX_EXCERPT_LENGTH)}
        subtitle={t('templates.paste.skipped.line', { lineNumber, reason: reasonText })}
        value={isRestored}
        onChange={() => onToggle(source)}
      />
    );
  }

  return (
    <Section title={title}>
      <AppText variant="secondary" color="inkSoft">
        {t('templates.paste.skipped.advice')}
      </AppText>
      <PagedListGroup
        label={title}
        items={lines}
        initialCount={INITIAL_LINE_COUNT}
        renderItem={renderLine}
      />
    </Section>
  );
}
