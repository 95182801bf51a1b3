import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, ButtonRow } from '@/components/core';
import { useToday } from '@/hooks/useClock';
import { useRecordDefectAction } from '@/hooks/useDefects';
import type { Defect } from '@/lib/defects/defect';

/** The events that can follow for an open or a fixed `defect`. Each is dated today. */
export function DefectActions({ defect }: { defect: Defect }): ReactElement {
  const { t } = useTranslation();
  const recordAction = useRecordDefectAction();
  const today = useToday();
  const { id, state, history } = defect;

  if (state === 'fixed') {
    return (
      <Button
        label={t('history.events.cameBack')}
        icon="replay"
        variant="secondary"
        onPress={() => recordAction([id], { type: 'comeBack' })}
      />
    );
  }

  const lastEvent = history.at(-1);
  const isReported = lastEvent?.type === 'reported';
  const isReportedToday = isReported && lastEvent.date === today;
  return (
    <ButtonRow>
      {!isReportedToday && (
        <Button
          label={t(isReported ? 'followUp.reportedAgain' : 'followUp.markReported')}
          variant={isReported ? 'secondary' : 'primary'}
          onPress={() => recordAction([id], { type: 'report' })}
        />
      )}
      <Button
        label={t('history.events.fixed')}
        variant={isReported ? 'primary' : 'secondary'}
        onPress={() => recordAction([id], { type: 'fix' })}
      />
    </ButtonRow>
  );
}
