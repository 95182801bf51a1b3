import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Card } from '@/components/core';
import { ReportingTermsRow } from '@/components/handover';
import { borderWidths } from '@/constants/layout';
import { useCurrentMinute } from '@/hooks/useClock';
import { createThemedStyles } from '@/hooks/useTheme';
import type { Defect } from '@/lib/defects/defect';
import type { AcceptedInspection } from '@/lib/followUp/deadline';
import { getDeadlineState } from '@/lib/followUp/deadlineState';
import { DeadlineCountdown } from './DeadlineCountdown';
import { DeadlineStatus } from './DeadlineStatus';
import { HandoverRow } from './HandoverRow';

interface DeadlineCardProps {
  inspection: AcceptedInspection;
  defects: Defect[];
}

export function DeadlineCard({ inspection, defects }: DeadlineCardProps): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const now = useCurrentMinute();
  const state = getDeadlineState(inspection, defects, now);

  return (
    <Card variant="flush" testID="deadline-card" style={styles.card}>
      {state.type === 'running' ? (
        <DeadlineCountdown inspection={inspection} deadline={state.deadline} now={now} />
      ) : (
        <DeadlineStatus inspection={inspection} defects={defects} state={state} />
      )}
      <View style={styles.row}>
        <HandoverRow inspection={inspection} />
      </View>
      <View style={styles.row}>
        <ReportingTermsRow
          label={t('handover.window.title')}
          inspection={inspection}
          isInitiallyExpanded={state.type === 'unset' && inspection.distanceLimit === null}
        />
      </View>
    </Card>
  );
}

const useStyles = createThemedStyles((colors) => ({
  // In the light palette, `hairline` does not separate the tinted summary from the glow.
  card: { borderColor: colors.actionShadow },
  row: { borderTopWidth: borderWidths.thin, borderTopColor: colors.hairline },
}));
