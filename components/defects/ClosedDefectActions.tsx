import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { AppText, Button, ButtonRow, Column } from '@/components/core';
import { useConfirm } from '@/hooks/useConfirm';
import { useRecordDefectAction } from '@/hooks/useDefects';
import type { Defect } from '@/lib/defects/defect';
import { findOpeningIndex } from '@/lib/defects/history';

/** Asks why the check of a closed `defect` left Fail. */
export function ClosedDefectActions({ defect }: { defect: Defect }): ReactElement {
  const { t } = useTranslation();
  const recordAction = useRecordDefectAction();
  const requestConfirmation = useConfirm();

  async function withdrawDefect(): Promise<void> {
    const hasComeBack = findOpeningIndex(defect.history) > 0;
    const isConfirmed = await requestConfirmation({
      title: t('defects.closed.withdrawTitle', { number: defect.number }),
      message: t(`defects.closed.${hasComeBack ? 'withdrawReturnMessage' : 'withdrawMessage'}`),
      confirmLabel: t('defects.closed.withdrawConfirm'),
      isDestructive: true,
    });
    if (isConfirmed) await recordAction([defect.id], { type: 'withdraw' });
  }

  return (
    <Column>
      <AppText variant="secondary" color="inkSoft">
        {t('defects.closed.question')}
      </AppText>
      <ButtonRow>
        <Button
          label={t('history.events.fixed')}
          variant="secondary"
          onPress={() => recordAction([defect.id], { type: 'fix' })}
        />
        <Button label={t('history.events.withdrawn')} variant="text" onPress={withdrawDefect} />
      </ButtonRow>
    </Column>
  );
}
