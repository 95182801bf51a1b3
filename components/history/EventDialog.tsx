import type { ReactElement } from 'react';
import { Button, ButtonRow, DateField, Dialog, FormField } from '@/components/core';
import { useToday } from '@/hooks/useClock';
import { useLocalizer } from '@/hooks/useLocalizer';
import { usePersistentForm } from '@/hooks/usePersistentForm';
import { useWrite } from '@/hooks/useWrite';
import { formatIsoDate, parseIsoDate } from '@/lib/dates';
import { findEventDateError } from '@/lib/defects/dateValidation';
import type { Defect } from '@/lib/defects/defect';
import type { DefectEvent } from '@/lib/defects/history';
import { formatEventTitle } from '@/lib/defects/historyText';
import {
  eventDraftSchema,
  getEventDraftKey,
  MAX_EVENT_NOTE_LENGTH,
  saveEventForm,
  type EventFormValues,
} from '@/lib/followUp/eventForm';

interface EventDialogProps {
  defect: Defect;
  event: DefectEvent;
  eventIndex: number;
  draftValues: EventFormValues | null;
  onClose(): void;
}

export function EventDialog({
  defect,
  event,
  eventIndex,
  draftValues,
  onClose,
}: EventDialogProps): ReactElement {
  const localizer = useLocalizer();
  const { t } = localizer;
  const today = useToday();
  const saveEvent = useWrite(saveEventForm);
  const form = usePersistentForm<EventFormValues>({
    draftKey: getEventDraftKey(defect.inspectionId, defect.id),
    storedDraft: { values: draftValues?.eventIndex === eventIndex ? draftValues : null },
    savedValues: { eventIndex, date: event.date, note: event.note },
    schema: eventDraftSchema,
  });
  const { date } = form.values;
  // A recording's time is evidence, and a repair on the spot cannot be on another day.
  const isDateEditable = event.type !== 'recorded' && !event.isOnTheSpot;
  const dateError =
    date === null || date === event.date
      ? null
      : findEventDateError(defect.history, eventIndex, date, today, localizer);

  async function handleSave(): Promise<void> {
    if (dateError !== null) return;
    if (await form.submitValues((values) => saveEvent(defect, values))) onClose();
  }

  async function handleCancel(): Promise<void> {
    if (form.isDirty) await form.discardDraft();
    onClose();
  }

  return (
    <Dialog
      title={formatEventTitle(event, t)}
      // Only Cancel discards typed text. Android's back button saves it.
      onDismiss={form.isDirty ? handleSave : onClose}
    >
      {isDateEditable &&
        (date === null ? (
          <Button
            label={t('followUp.event.addDate')}
            variant="text"
            onPress={() => form.updateValues({ date: today })}
          />
        ) : (
          <DateField
            label={t('followUp.event.date')}
            value={parseIsoDate(date)}
            error={dateError ?? undefined}
            onChange={(value) => form.updateValues({ date: formatIsoDate(value) })}
          />
        ))}
      <FormField
        control={form.control}
        name="note"
        isOptional
        multiline
        label={t('common.note')}
        placeholder={t('followUp.event.notePlaceholder')}
        maxLength={MAX_EVENT_NOTE_LENGTH}
      />
      <ButtonRow>
        <Button label={t('common.cancel')} variant="secondary" onPress={handleCancel} />
        <Button label={t('common.save')} isDisabled={dateError !== null} onPress={handleSave} />
      </ButtonRow>
    </Dialog>
  );
}
