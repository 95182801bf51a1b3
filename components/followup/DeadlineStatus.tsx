import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { AppText, Column, Icon, Row, type Appearance } from '@/components/core';
import { spacing } from '@/constants/layout';
import { useIsStackedLayout } from '@/hooks/useIsStackedLayout';
import { useLocalizer } from '@/hooks/useLocalizer';
import { useColors } from '@/hooks/useTheme';
import type { Timestamp } from '@/lib/dates';
import type { Defect } from '@/lib/defects/defect';
import { countTimelyReports, type DeadlineState } from '@/lib/followUp/deadlineState';
import type { Inspection } from '@/lib/inspections/inspectionRepository';
import { EndReading } from './EndReading';

type InactiveState = Exclude<DeadlineState, { type: 'running' }>;

const APPEARANCES: Record<InactiveState['type'], Appearance> = {
  unset: { icon: 'more-time', tone: 'notice' },
  allReported: { icon: 'check-circle-outline', tone: 'pass' },
  mayHavePassed: { icon: 'help-outline', tone: 'minor' },
  passed: { icon: 'history', tone: 'skip' },
};

interface TimelyReportsProps {
  defects: Defect[];
  deadline: Timestamp;
}

function TimelyReports({ defects, deadline }: TimelyReportsProps): ReactElement | null {
  const { t } = useTranslation();
  const { timelyCount, totalCount } = countTimelyReports(defects, deadline);
  if (timelyCount === 0) return null;
  return (
    <AppText variant="secondaryStrong" color="pass">
      {timelyCount === totalCount
        ? t('followUp.deadline.allInTime')
        : t('followUp.deadline.someInTime', { timelyCount, totalCount })}
    </AppText>
  );
}

interface DeadlineStatusProps {
  inspection: Inspection;
  defects: Defect[];
  state: InactiveState;
}

/** The compact summary that replaces the countdown while none is running. */
export function DeadlineStatus({ inspection, defects, state }: DeadlineStatusProps): ReactElement {
  const { t, formatDateTime } = useLocalizer();
  const colors = useColors();
  const isStacked = useIsStackedLayout();
  const { type } = state;
  const { icon, tone } = APPEARANCES[type];
  const message =
    type === 'unset'
      ? t('followUp.deadline.unset.message')
      : state.deadline !== null &&
        t(`followUp.deadline.${type}.message`, { deadline: formatDateTime(state.deadline) });

  return (
    <Row gap="md" style={[styles.status, { backgroundColor: colors[`${tone}Wash`] }]}>
      {!isStacked && <Icon name={icon} size="lg" color={tone} />}
      <Column gap="xxs" isFlexible>
        <AppText role="heading" aria-level={2} variant="bodyStrong">
          {t(`followUp.deadline.${type}.title`)}
        </AppText>
        {type === 'passed' && <TimelyReports defects={defects} deadline={state.deadline} />}
        {message && (
          <AppText variant="secondary" color="inkSoft">
            {message}
          </AppText>
        )}
        {(type === 'unset' || type === 'allReported') && <EndReading inspection={inspection} />}
      </Column>
    </Row>
  );
}

const styles = StyleSheet.create({
  status: { alignItems: 'flex-start', padding: spacing.lg },
});
