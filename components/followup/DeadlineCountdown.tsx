import type { ReactElement } from 'react';
import { AppText, Badge, Column } from '@/components/core';
import { spacing } from '@/constants/layout';
import { useLocalizer } from '@/hooks/useLocalizer';
import { createThemedStyles } from '@/hooks/useTheme';
import { formatIsoDate, type Timestamp } from '@/lib/dates';
import {
  formatTimeLeft,
  isDeadlineEstimated,
  type AcceptedInspection,
} from '@/lib/followUp/deadline';
import { EndReading } from './EndReading';

interface DeadlineCountdownProps {
  inspection: AcceptedInspection;
  deadline: Timestamp;
  now: Timestamp;
}

export function DeadlineCountdown({
  inspection,
  deadline,
  now,
}: DeadlineCountdownProps): ReactElement {
  const { t, locale, formatDate, formatTime } = useLocalizer();
  const styles = useStyles();
  const weekday = new Date(deadline).toLocaleDateString(locale, { weekday: 'long' });

  return (
    <Column style={styles.countdown}>
      <AppText role="heading" aria-level={2} variant="label" color="notice" isCentered>
        {t(`followUp.deadline.${isDeadlineEstimated(inspection) ? 'estimatedTitle' : 'title'}`)}
      </AppText>
      <Column gap="xxs">
        <AppText variant="figure" color="highlight" isCentered>
          {formatDate(formatIsoDate(deadline))}
        </AppText>
        <AppText variant="bodyStrong" isCentered>
          {t('followUp.deadline.time', { weekday, time: formatTime(deadline) })}
        </AppText>
      </Column>
      <Badge isSolid icon="timer" tone="notice" label={formatTimeLeft(deadline, now, t)} />
      <EndReading inspection={inspection} isCentered />
    </Column>
  );
}

const useStyles = createThemedStyles((colors) => ({
  countdown: {
    alignItems: 'center',
    paddingHorizontal: spacing.lg,
    paddingVertical: spacing.screen,
    backgroundColor: colors.noticeWash,
  },
}));
