import { useState, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, ButtonRow, Screen } from '@/components/core';
import { useConfirm } from '@/hooks/useConfirm';
import { useDiscardGuard } from '@/hooks/useDiscardGuard';
import { usePersistentForm } from '@/hooks/usePersistentForm';
import { useWrite, type WriteResult } from '@/hooks/useWrite';
import {
  createCarriedValues,
  createDamageFormSchema,
  type DamageFormValues,
} from '@/lib/defects/damageForm';
import {
  addQueuedPhotoToEntry,
  deleteQueuedPhoto,
  getQueueFormDraftKey,
  saveQueuedPhotoAsEntry,
  type DamageQueue,
} from '@/lib/defects/damageQueue';
import type { Defect } from '@/lib/defects/defect';
import type { Photo } from '@/lib/photos/photoRepository';
import { DamageFields } from './DamageFields';
import { QueuedPhotoCard } from './QueuedPhotoCard';

interface QueuedPhotoFormProps {
  photo: Photo;
  queue: DamageQueue;
  defects: Defect[];
  initialValues: DamageFormValues;
  subtitle: string;
  headerAction: ReactNode;
  /** Called before the write, because the next photo's form mounts as soon as that ends. */
  onCarryValues(values: DamageFormValues): void;
  /** Called once `photo` has left the queue. */
  onDone(): void;
  onBack(): void;
}

export function QueuedPhotoForm({
  photo,
  queue,
  defects,
  initialValues,
  subtitle,
  headerAction,
  onCarryValues,
  onDone,
  onBack,
}: QueuedPhotoFormProps): ReactElement {
  const { t } = useTranslation();
  const requestConfirmation = useConfirm();
  const saveAsEntry = useWrite(saveQueuedPhotoAsEntry);
  const addToEntry = useWrite(addQueuedPhotoToEntry);
  const deletePhoto = useWrite(deleteQueuedPhoto);
  const [isWriting, setIsWriting] = useState(false);
  const form = usePersistentForm({
    draftKey: getQueueFormDraftKey(photo.inspectionId),
    storedDraft: { values: queue.draftValues },
    savedValues: initialValues,
    schema: createDamageFormSchema(t),
  });
  useDiscardGuard(form.hasAutosaveFailed, undefined, form.retryAutosave);

  async function dequeuePhoto(runWrite: () => Promise<WriteResult>): Promise<void> {
    setIsWriting(true);
    const isSaved = await form.closeDraft(runWrite);
    setIsWriting(false);
    if (isSaved) onDone();
  }

  async function saveEntry(): Promise<void> {
    const values = await form.validateValues();
    if (!values) return;
    onCarryValues(createCarriedValues(values));
    await dequeuePhoto(() => saveAsEntry(photo, values));
  }

  /** Asks first if that would lose a typed note. */
  async function dequeueWithoutEntry(runWrite: () => Promise<WriteResult>): Promise<void> {
    const isConfirmed =
      form.values.note.trim() === '' ||
      (await requestConfirmation({
        title: t('damage.queue.discardNoteTitle'),
        message: t('damage.queue.discardNoteMessage'),
        confirmLabel: t('common.discard.confirm'),
        isDestructive: true,
      }));
    if (isConfirmed) await dequeuePhoto(runWrite);
  }

  return (
    <Screen
      title={t('damage.newEntry')}
      subtitle={subtitle}
      headerAction={headerAction}
      footer={
        <ButtonRow>
          <Button
            label={t('damage.queue.skip')}
            variant="secondary"
            isDisabled={isWriting}
            onPress={() => dequeueWithoutEntry(() => deletePhoto(photo))}
          />
          <Button label={t('damage.saveAndNext')} isDisabled={isWriting} onPress={saveEntry} />
        </ButtonRow>
      }
      onBack={onBack}
    >
      <DamageFields form={form} defects={defects} defectId={null} isWriting={isWriting}>
        <QueuedPhotoCard
          photo={photo}
          previousEntry={defects.find(({ id }) => id === queue.previousEntryId)}
          onAddToEntry={({ id }) => dequeueWithoutEntry(() => addToEntry(photo, id))}
        />
      </DamageFields>
    </Screen>
  );
}
