import { useState, type ReactElement } from 'react';
import { Card } from '@/components/core';
import { ReportingTermsFields } from '@/components/handover';
import { useCurrentMinute } from '@/hooks/useClock';
import { useLocalizer } from '@/hooks/useLocalizer';
import { createThemedStyles } from '@/hooks/useTheme';
import type { Defect } from '@/lib/defects/defect';
import type { AcceptedInspection } from '@/lib/followUp/deadline';
import { getDeadlineState } from '@/lib/followUp/deadlineState';
import { formatReportingTerms } from '@/lib/followUp/reportingWindow';
import { DeadlineCountdown } from './DeadlineCountdown';
import { DeadlineStatus } from './DeadlineStatus';
import { ExpandableRow } from './ExpandableRow';
import { HandoverRow } from './HandoverRow';

interface DeadlineCardProps {
  inspection: AcceptedInspection;
  defects: Defect[];
}

export function DeadlineCard({ inspection, defects }: DeadlineCardProps): ReactElement {
  const localizer = useLocalizer();
  const { t } = localizer;
  const styles = useStyles();
  const now = useCurrentMinute();
  const state = getDeadlineState(inspection, defects, now);
  const { reportingWindow, distanceLimit } = inspection;
  const terms = formatReportingTerms(reportingWindow, distanceLimit, localizer);
  const [areTermsExpanded, setAreTermsExpanded] = useState(state.type === 'unset' && terms === '');

  return (
    <Card variant="flush" testID="deadline-card" style={styles.card}>
      {state.type === 'running' ? (
        <DeadlineCountdown inspection={inspection} deadline={state.deadline} now={now} />
      ) : (
        <DeadlineStatus inspection={inspection} defects={defects} state={state} />
      )}
      <HandoverRow inspection={inspection} />
      <ExpandableRow
        label={t('handover.window.title')}
        valueText={terms || t('followUp.deadline.noTerms')}
        isExpanded={areTermsExpanded}
        onToggle={setAreTermsExpanded}
      >
        <ReportingTermsFields inspection={inspection} />
      </ExpandableRow>
    </Card>
  );
}

const useStyles = createThemedStyles((colors) => ({
  // In the light palette, `hairline` does not separate the tinted summary from the glow.
  card: { borderColor: colors.actionShadow },
}));
