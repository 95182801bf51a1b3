import type { ReactElement } from 'react';
import { View } from 'react-native';
import { AppText, Badge, Row, type Appearance } from '@/components/core';
import { useToday } from '@/hooks/useClock';
import { useRecordDefectAction } from '@/hooks/useDefects';
import { useLocalizer } from '@/hooks/useLocalizer';
import type { IsoDate } from '@/lib/dates';
import { isRepairOverdue, type Defect } from '@/lib/defects/defect';
import type { DefectAction } from '@/lib/defects/transition';
import { MilestoneStep } from './MilestoneStep';
import { COMPLETED_MARKER, TimelineStep } from './TimelineStep';

const ANSWER_MARKER: Appearance = { icon: 'storefront', tone: 'notice' };
const OVERDUE_MARKER: Appearance = { icon: 'priority-high', tone: 'fail' };

function DealerAnswerStep({ defect }: { defect: Defect }): ReactElement | null {
  const { t, formatDate } = useLocalizer();
  const isOverdue = isRepairOverdue(defect, useToday());
  const { dealerAnswer, repairDueOn } = defect;
  if (!dealerAnswer) return null;

  return (
    <TimelineStep marker={isOverdue ? OVERDUE_MARKER : ANSWER_MARKER}>
      {isOverdue ? (
        <Row>
          <Badge isSolid icon="event-busy" tone="fail" label={t('followUp.timeline.overdue')} />
        </Row>
      ) : (
        <AppText variant="secondaryStrong">
          {t('followUp.timeline.dealerAnswer', {
            answer: t(`defects.dealerAnswers.${dealerAnswer}`),
          })}
        </AppText>
      )}
      {repairDueOn !== null && (
        <AppText variant="secondary" color={isOverdue ? 'fail' : 'inkSoft'}>
          {t('followUp.timeline.promisedBy', { date: formatDate(repairDueOn) })}
        </AppText>
      )}
    </TimelineStep>
  );
}

export function DefectTimeline({ defect }: { defect: Defect }): ReactElement {
  const { t, formatDateTime } = useLocalizer();
  const recordAction = useRecordDefectAction();

  function createAction(milestone: 'reported' | 'fixed', date: IsoDate | null): DefectAction {
    if (date === null) return { type: 'undo' };
    if (defect[`${milestone}On`] === null)
      return { type: milestone === 'fixed' ? 'fix' : 'report' };
    const eventIndex = defect.history.findLastIndex(({ type }) => type === milestone);
    return { type: 'editEvent', eventIndex, changes: { date } };
  }

  return (
    <View role="list">
      <TimelineStep isFirst marker={COMPLETED_MARKER}>
        <AppText variant="secondaryStrong">{t('defects.recorded')}</AppText>
        <AppText variant="secondary" color="inkSoft">
          {formatDateTime(defect.recordedAt)}
        </AppText>
      </TimelineStep>
      <MilestoneStep
        milestone="reported"
        defectNumber={defect.number}
        date={defect.reportedOn}
        onChange={(date) => recordAction([defect.id], createAction('reported', date))}
      />
      <DealerAnswerStep defect={defect} />
      <MilestoneStep
        milestone="fixed"
        defectNumber={defect.number}
        date={defect.fixedOn}
        onChange={(date) => recordAction([defect.id], createAction('fixed', date))}
      />
    </View>
  );
}
