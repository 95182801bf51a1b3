import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Card, Reveal, Screen, Section } from '@/components/core';
import { DefectRow } from '@/components/defects';
import { PhotoGrid } from '@/components/photos';
import { goBack } from '@/hooks/navigation';
import { useCopyDefects } from '@/hooks/useCopyDefects';
import type { Defect } from '@/lib/defects/defect';
import type { EventFormValues } from '@/lib/followUp/eventForm';
import type { Inspection } from '@/lib/inspections/inspectionRepository';
import { getInspectionHref } from '@/lib/routes';
import { DefectActions } from './DefectActions';
import { DefectTimeline } from './DefectTimeline';
import { EventDialog } from './EventDialog';
import { UndoEventButton } from './UndoEventButton';

interface DefectHistoryScreenProps {
  inspection: Inspection;
  defect: Defect;
  /** An edit that the end of the app interrupted. Its dialog opens again. */
  draftValues: EventFormValues | null;
}

export function DefectHistoryScreen({
  inspection,
  defect,
  draftValues,
}: DefectHistoryScreenProps): ReactElement {
  const { t } = useTranslation();
  const copyDefects = useCopyDefects(inspection);
  const [editedIndex, setEditedIndex] = useState(draftValues?.eventIndex ?? null);
  const { history, photos } = defect;
  const editedEvent = editedIndex !== null && history[editedIndex];
  const undoableEvent = history.length > 1 && history.at(-1);

  return (
    <Screen
      title={t('defects.numbered', { number: defect.number })}
      subtitle={inspection.vehicleLabel}
      // The row of a closed defect has its own actions.
      footer={defect.state !== 'closed' && <DefectActions defect={defect} />}
      onBack={() => goBack(getInspectionHref(inspection.id, 'follow-up'))}
    >
      <DefectRow defect={defect} />
      <Section title={t('followUp.timeline.title')}>
        <Card testID="defect-history">
          <DefectTimeline defect={defect} onEditEvent={setEditedIndex} />
          {undoableEvent && (
            <Reveal key={history.length}>
              <UndoEventButton defectId={defect.id} lastEvent={undoableEvent} />
            </Reveal>
          )}
        </Card>
      </Section>
      {photos.length > 0 && (
        <Section title={t('photos.count', { count: photos.length })}>
          <PhotoGrid photos={photos} isDeletable={false} />
        </Section>
      )}
      <Button
        label={t('followUp.copyText')}
        icon="content-copy"
        variant="secondary"
        onPress={() => copyDefects([defect])}
      />
      {editedIndex !== null && editedEvent && (
        <EventDialog
          defect={defect}
          event={editedEvent}
          eventIndex={editedIndex}
          draftValues={draftValues}
          onClose={() => setEditedIndex(null)}
        />
      )}
    </Screen>
  );
}
