import type { ReactElement } from 'react';
import { AppText } from '@/components/core';
import { useLocalizer } from '@/hooks/useLocalizer';
import { formatSectionGuidance } from '@/lib/checks/ownSections';

export function SectionGuidance({ sectionIndex }: { sectionIndex: number }): ReactElement | null {
  const { t } = useLocalizer();
  const guidance = formatSectionGuidance(sectionIndex, t);
  if (guidance === null) return null;

  return (
    <AppText variant="secondary" color="inkSoft">
      {guidance}
    </AppText>
  );
}
