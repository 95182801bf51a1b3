import type { ReactElement } from 'react';
import { AppText, Badge, WrapRow } from '@/components/core';
import { useLocalizer } from '@/hooks/useLocalizer';
import type { AnswerEntry } from '@/lib/followUp/timeline';

export function AnswerSummary({ answer }: { answer: AnswerEntry }): ReactElement {
  const { t, formatDate } = useLocalizer();
  const { dealerAnswer, repairDueOn, isOverdue } = answer;
  return (
    <>
      <AppText variant="bodyStrong">
        {t('followUp.timeline.dealerAnswer', {
          answer: t(`defects.dealerAnswers.${dealerAnswer}`),
        })}
      </AppText>
      {repairDueOn !== null && (
        <WrapRow gap="xs">
          <AppText variant="secondary" color="inkSoft">
            {t('followUp.timeline.promisedBy', { date: formatDate(repairDueOn) })}
          </AppText>
          {isOverdue && (
            <Badge isSolid icon="event-busy" tone="fail" label={t('followUp.timeline.overdue')} />
          )}
        </WrapRow>
      )}
    </>
  );
}
