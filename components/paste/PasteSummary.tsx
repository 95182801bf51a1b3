import type { ReactElement } from 'react';
import { InlineMessage } from '@/components/core';
import { useLocalizer } from '@/hooks/useLocalizer';
import {
  countLeftOutLines,
  countPastedChecks,
  type PastedChecklist,
} from '@/lib/paste/pastedChecklist';
import { formatTemplateSize } from '@/lib/templates/templateDescription';

interface PasteSummaryProps {
  checklist: PastedChecklist;
  restoredSources: string[];
}

/** Reports success only if nothing but separators and header rows was left out. */
export function PasteSummary({ checklist, restoredSources }: PasteSummaryProps): ReactElement {
  const localizer = useLocalizer();
  const checkCount = countPastedChecks(checklist);
  const size = formatTemplateSize(checkCount, checklist.sections.length, localizer);
  const count = countLeftOutLines(checklist.skippedLines, restoredSources);
  const contentLines = checklist.skippedLines.filter(
    ({ reason }) => reason !== 'formatting' && reason !== 'tableHeader',
  );
  const isComplete = countLeftOutLines(contentLines, restoredSources) === 0;

  if (checkCount === 0) return <InlineMessage type="warning" message={size} />;
  if (isComplete) return <InlineMessage type="success" message={size} />;
  return (
    <InlineMessage
      type="info"
      message={localizer.t('templates.paste.skipped.summary', { size, count })}
    />
  );
}
