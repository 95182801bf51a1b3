import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { AppText, type Appearance } from '@/components/core';
import { useToday } from '@/hooks/useClock';
import type { Defect } from '@/lib/defects/defect';
import type { DefectEventType } from '@/lib/defects/history';
import { buildTimeline, type TimelineEntry } from '@/lib/followUp/timeline';
import { AnswerSummary } from './AnswerSummary';
import { EventSummary } from './EventSummary';
import { TimelineStep } from './TimelineStep';

const EVENT_MARKERS: Record<DefectEventType, Appearance> = {
  recorded: { icon: 'flag', tone: 'notice' },
  reported: { icon: 'mail-outline', tone: 'notice' },
  fixed: { icon: 'check', tone: 'pass' },
  cameBack: { icon: 'replay', tone: 'fail' },
  closed: { icon: 'remove', tone: 'skip' },
  withdrawn: { icon: 'close', tone: 'skip' },
};

function getMarker(entry: TimelineEntry): Appearance | null {
  if (entry.type === 'pending') return null;
  if (entry.type === 'event') return EVENT_MARKERS[entry.event.type];
  return { icon: 'storefront', tone: entry.isOverdue ? 'fail' : 'notice' };
}

interface DefectTimelineProps {
  defect: Defect;
  onEditEvent(eventIndex: number): void;
}

export function DefectTimeline({ defect, onEditEvent }: DefectTimelineProps): ReactElement {
  const { t } = useTranslation();
  const entries = buildTimeline(defect, useToday());

  return (
    <View role="list">
      {entries.map((entry, index) => (
        <TimelineStep
          key={index}
          marker={getMarker(entry)}
          isFirst={index === 0}
          isLast={index === entries.length - 1}
        >
          {entry.type === 'event' && (
            <EventSummary
              defect={defect}
              event={entry.event}
              onPress={() => onEditEvent(entry.eventIndex)}
            />
          )}
          {entry.type === 'answer' && <AnswerSummary answer={entry} />}
          {entry.type === 'pending' && (
            <AppText color="inkSoft">{t(`followUp.timeline.pending.${entry.milestone}`)}</AppText>
          )}
        </TimelineStep>
      ))}
    </View>
  );
}
