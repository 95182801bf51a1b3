import type { ReactElement } from 'react';
import { AppText, Badge, Button, Column, Icon, type IconName } from '@/components/core';
import { spacing } from '@/constants/layout';
import { useCurrentMinute } from '@/hooks/useClock';
import { useLocalizer } from '@/hooks/useLocalizer';
import { createThemedStyles } from '@/hooks/useTheme';
import { formatIsoDate, type Timestamp } from '@/lib/dates';
import {
  formatTimeLeft,
  getDeadline,
  hasDeadlinePassed,
  type AcceptedInspection,
} from '@/lib/followUp/deadline';
import { getEndReading } from '@/lib/followUp/distanceLimit';

interface DeadlineSummaryProps {
  inspection: AcceptedInspection;
  onAddReading(): void;
}

type InactiveState = 'unset' | 'passed';

const INACTIVE_ICONS: Record<InactiveState, IconName> = { unset: 'more-time', passed: 'history' };

function InactiveDeadline({ state }: { state: InactiveState }): ReactElement {
  const { t } = useLocalizer();
  return (
    <>
      <Icon name={INACTIVE_ICONS[state]} size="xl" color="notice" />
      <AppText role="heading" aria-level={2} variant="cardTitle" isCentered>
        {t(`followUp.deadline.${state}.title`)}
      </AppText>
      <AppText variant="secondary" color="inkSoft" isCentered>
        {t(`followUp.deadline.${state}.message`)}
      </AppText>
    </>
  );
}

function RunningDeadline({ deadline, now }: { deadline: Timestamp; now: Timestamp }): ReactElement {
  const { t, locale, formatDate, formatTime } = useLocalizer();
  const weekday = new Date(deadline).toLocaleDateString(locale, { weekday: 'long' });
  return (
    <>
      <AppText role="heading" aria-level={2} variant="label" color="notice" isCentered>
        {t('followUp.deadline.title')}
      </AppText>
      <Column gap="xxs">
        <AppText variant="figure" color="highlight" isCentered>
          {formatDate(formatIsoDate(deadline))}
        </AppText>
        <AppText variant="cardTitle" isCentered>
          {t('followUp.deadline.time', { weekday, time: formatTime(deadline) })}
        </AppText>
      </Column>
      <Badge isSolid icon="timer" tone="notice" label={formatTimeLeft(deadline, now, t)} />
    </>
  );
}

function EndReading({ inspection, onAddReading }: DeadlineSummaryProps): ReactElement | null {
  const { t, formatDistance } = useLocalizer();
  const { odometer, distanceLimit, reportingWindow } = inspection;
  if (!distanceLimit) return null;
  if (!odometer) {
    return (
      <Button
        label={t('followUp.limit.addReading')}
        icon="speed"
        variant="text"
        onPress={onAddReading}
      />
    );
  }
  return (
    <AppText variant="secondaryStrong" color="highlight" isCentered>
      {t(reportingWindow ? 'followUp.limit.endsSoonerAt' : 'followUp.limit.endsAt', {
        reading: formatDistance(getEndReading(odometer, distanceLimit)),
      })}
    </AppText>
  );
}

export function DeadlineSummary({ inspection, onAddReading }: DeadlineSummaryProps): ReactElement {
  const styles = useStyles();
  const now = useCurrentMinute();
  const deadline = getDeadline(inspection);

  if (deadline !== null && hasDeadlinePassed(deadline, now)) {
    return (
      <Column style={[styles.summary, styles.passed]}>
        <InactiveDeadline state="passed" />
      </Column>
    );
  }
  return (
    <Column style={styles.summary}>
      {deadline === null ? (
        <InactiveDeadline state="unset" />
      ) : (
        <RunningDeadline deadline={deadline} now={now} />
      )}
      <EndReading inspection={inspection} onAddReading={onAddReading} />
    </Column>
  );
}

const useStyles = createThemedStyles((colors) => ({
  summary: {
    alignItems: 'center',
    paddingHorizontal: spacing.lg,
    paddingVertical: spacing.xl,
    backgroundColor: colors.noticeWash,
  },
  passed: { backgroundColor: colors.skipWash },
}));
