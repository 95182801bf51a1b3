import { compact } from 'es-toolkit/array/compact';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { AppText, Icon, Touchable } from '@/components/core';
import { sizes, spacing } from '@/constants/layout';
import { useLocalizer } from '@/hooks/useLocalizer';
import type { Defect } from '@/lib/defects/defect';
import type { DefectEvent } from '@/lib/defects/history';
import { formatEventTitle } from '@/lib/defects/historyText';
import type { Localizer } from '@/lib/i18n/localizer';

interface EventSummaryProps {
  defect: Defect;
  event: DefectEvent;
  onPress(): void;
}

/** Only the recording has a clock time. */
function formatTimeLines(defect: Defect, event: DefectEvent, localizer: Localizer): string[] {
  const { t, formatDate, formatDateTime } = localizer;
  const { recordedAt, earlierPhotoTakenAt } = defect;
  if (event.type !== 'recorded') return event.date ? [formatDate(event.date)] : [];
  return compact([
    formatDateTime(recordedAt),
    earlierPhotoTakenAt !== null &&
      t('history.photoTakenEarlier', { time: formatDateTime(earlierPhotoTakenAt) }),
  ]);
}

export function EventSummary({ defect, event, onPress }: EventSummaryProps): ReactElement {
  const localizer = useLocalizer();
  const { t } = localizer;
  const title =
    event.type === 'recorded' && defect.isRecordedAfterHandover
      ? t('history.recordedAfterHandover')
      : formatEventTitle(event, t);
  const timeLines = formatTimeLines(defect, event, localizer);
  const summary = compact([title, ...timeLines, event.note]).join(', ');

  return (
    <Touchable
      aria-label={t('followUp.event.editLabel', { event: summary })}
      style={styles.summary}
      onPress={onPress}
    >
      <View style={styles.text}>
        <AppText variant="bodyStrong">{title}</AppText>
        {timeLines.map((line) => (
          <AppText key={line} variant="secondary" color="inkSoft">
            {line}
          </AppText>
        ))}
        {event.note !== '' && <AppText variant="secondary">{event.note}</AppText>}
      </View>
      <View style={styles.icon}>
        <Icon name="edit" color="link" />
      </View>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  summary: { flexDirection: 'row', gap: spacing.sm },
  text: { flex: 1, justifyContent: 'center', paddingVertical: spacing.xxs },
  icon: { height: sizes.touchTarget, justifyContent: 'center' },
});
