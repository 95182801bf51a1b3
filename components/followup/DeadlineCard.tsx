import { useState, type ReactElement } from 'react';
import { Card, Icon, RowContent, Touchable } from '@/components/core';
import { ReportingTermsFields } from '@/components/handover';
import { borderWidths } from '@/constants/layout';
import { useLocalizer } from '@/hooks/useLocalizer';
import { createThemedStyles } from '@/hooks/useTheme';
import type { AcceptedInspection } from '@/lib/followUp/deadline';
import type { Localizer } from '@/lib/i18n/localizer';
import { DeadlineSummary } from './DeadlineSummary';

interface DeadlineCardProps {
  inspection: AcceptedInspection;
  onEditLimit(): void;
}

/** Returns a label such as "3 days · 100 mi", or an empty string if nothing is set. */
function formatTerms(
  { reportingWindow, distanceLimit }: AcceptedInspection,
  { t, formatDate, formatDistance }: Localizer,
): string {
  const terms = [
    reportingWindow?.type === 'date'
      ? formatDate(reportingWindow.lastDay)
      : reportingWindow && t(`followUp.window.types.${reportingWindow.type}`),
    distanceLimit && formatDistance(distanceLimit),
  ];
  return terms.filter(Boolean).join(' · ');
}

export function DeadlineCard({ inspection, onEditLimit }: DeadlineCardProps): ReactElement {
  const localizer = useLocalizer();
  const { t } = localizer;
  const styles = useStyles();
  const terms = formatTerms(inspection, localizer);
  const [isExpanded, setIsExpanded] = useState(terms === '');

  return (
    <Card variant="flush" testID="deadline-card" style={styles.card}>
      <DeadlineSummary inspection={inspection} onAddReading={onEditLimit} />
      <Touchable
        aria-expanded={isExpanded}
        style={styles.expander}
        pressedStyle={styles.pressed}
        onPress={() => setIsExpanded(!isExpanded)}
      >
        <RowContent
          title={t('followUp.window.title')}
          subtitle={terms || t('followUp.window.notSet')}
          trailing={
            <Icon name={isExpanded ? 'expand-less' : 'expand-more'} size="lg" color="inkHint" />
          }
        />
      </Touchable>
      {isExpanded && <ReportingTermsFields inspection={inspection} />}
    </Card>
  );
}

const useStyles = createThemedStyles((colors) => ({
  // In the light palette, `hairline` does not separate the tinted summary from the glow.
  card: { borderColor: colors.actionShadow },
  expander: { borderTopWidth: borderWidths.thin, borderTopColor: colors.hairline },
  pressed: { backgroundColor: colors.panelPressed },
}));
