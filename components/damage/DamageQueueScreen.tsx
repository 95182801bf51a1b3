import { useNavigation } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, EmptyState, IconButton, Screen } from '@/components/core';
import { PhotoInputMessages, usePhotoInput } from '@/components/photos';
import { goBack } from '@/hooks/navigation';
import { useConfirm } from '@/hooks/useConfirm';
import { useWrite } from '@/hooks/useWrite';
import { createDamageFormValues } from '@/lib/defects/damageForm';
import { deleteDamageQueue, getQueueOwner, type DamageQueue } from '@/lib/defects/damageQueue';
import type { Defect } from '@/lib/defects/defect';
import { getInspectionHref } from '@/lib/routes';
import { QueuedPhotoForm } from './QueuedPhotoForm';

interface DamageQueueScreenProps {
  inspectionId: string;
  defects: Defect[];
  queue: DamageQueue;
}

/** Shows the photos from "Add several" in the form, one at a time. Leaving keeps the rest. */
export function DamageQueueScreen({
  inspectionId,
  defects,
  queue,
}: DamageQueueScreenProps): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const requestConfirmation = useConfirm();
  const deleteQueue = useWrite(deleteDamageQueue);
  const photoInput = usePhotoInput({ owner: getQueueOwner(inspectionId) });
  const [initialValues, setInitialValues] = useState(() => createDamageFormValues(null));
  const { progress } = photoInput;
  const [photo] = queue.photos;

  function closeQueue(): void {
    // The user may have left while a write was running.
    if (navigation.isFocused()) goBack(getInspectionHref(inspectionId, 'damage'));
  }

  function closeAfterLastPhoto(): void {
    if (queue.photos.length === 1 && !photoInput.hasPendingPhotos) closeQueue();
  }

  async function discardQueue(): Promise<void> {
    const isConfirmed = await requestConfirmation({
      title: t('damage.queue.discardTitle'),
      message: t('damage.queue.discardMessage'),
      confirmLabel: t('common.discard.confirm'),
      isDestructive: true,
    });
    if (!isConfirmed) return;
    await photoInput.discardPendingPhotos();
    if ((await deleteQueue(inspectionId)).isSaved) closeQueue();
  }

  if (!photo) {
    return (
      <Screen title={t('damage.addSeveral')} onBack={closeQueue}>
        <PhotoInputMessages input={photoInput} />
        {!photoInput.hasPendingPhotos && (
          <EmptyState
            icon="photo-library"
            title={t('damage.queue.emptyTitle')}
            message={t('damage.queue.emptyMessage')}
          >
            <Button label={t('common.done')} onPress={closeQueue} />
          </EmptyState>
        )}
      </Screen>
    );
  }

  return (
    <QueuedPhotoForm
      key={photo.id}
      photo={photo}
      queue={queue}
      defects={defects}
      initialValues={initialValues}
      subtitle={
        progress
          ? t('photos.importing', { number: progress.imageIndex + 1, total: progress.imageCount })
          : t('damage.queue.remaining', { count: queue.photos.length })
      }
      headerAction={
        <IconButton
          icon="delete-outline"
          label={t('damage.queue.discard')}
          color="fail"
          onPress={discardQueue}
        />
      }
      onCarryValues={setInitialValues}
      onDone={closeAfterLastPhoto}
      onBack={closeQueue}
    />
  );
}
