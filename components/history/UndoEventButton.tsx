import type { ReactElement } from 'react';
import { Button } from '@/components/core';
import { useConfirm } from '@/hooks/useConfirm';
import { useRecordDefectAction } from '@/hooks/useDefects';
import { useLocalizer } from '@/hooks/useLocalizer';
import { getToday } from '@/lib/dates';
import type { DefectEvent } from '@/lib/defects/history';
import { formatDefectEvent, formatEventTitle } from '@/lib/defects/historyText';

interface UndoEventButtonProps {
  defectId: string;
  lastEvent: DefectEvent;
}

/** Asks first if `lastEvent` has a note or an earlier date, because it is then no accidental tap. */
export function UndoEventButton({ defectId, lastEvent }: UndoEventButtonProps): ReactElement {
  const localizer = useLocalizer();
  const { t } = localizer;
  const recordAction = useRecordDefectAction();
  const requestConfirmation = useConfirm();
  const event = formatDefectEvent(lastEvent, localizer);

  async function undoEvent(): Promise<void> {
    const isConfirmed =
      (lastEvent.date === getToday() && lastEvent.note === '') ||
      (await requestConfirmation({
        title: t('followUp.undo.title', { event }),
        message: t(`followUp.undo.${lastEvent.type === 'fixed' ? 'repairMessage' : 'message'}`),
        confirmLabel: t('followUp.undo.confirm'),
        isDestructive: true,
      }));
    if (isConfirmed) await recordAction([defectId], { type: 'undo' });
  }

  return (
    <Button
      label={`${t('common.undo')}: ${formatEventTitle(lastEvent, t)}`}
      accessibilityLabel={`${t('common.undo')}: ${event}`}
      icon="undo"
      variant="text"
      onPress={undoEvent}
    />
  );
}
