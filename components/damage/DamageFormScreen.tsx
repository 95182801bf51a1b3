import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, ButtonRow, IconButton, InlineMessage, Screen } from '@/components/core';
import { DefectTimestamp } from '@/components/defects';
import { CompactPhotoCard } from '@/components/photos';
import { goBack } from '@/hooks/navigation';
import { useConfirmDeletion } from '@/hooks/useConfirm';
import { useDiscardGuard } from '@/hooks/useDiscardGuard';
import type { StoredDraft } from '@/hooks/useDraft';
import { useImportStatus } from '@/hooks/usePhotoImport';
import {
  createCarriedValues,
  createDamageFormValues,
  type DamageFormValues,
} from '@/lib/defects/damageForm';
import type { Defect } from '@/lib/defects/defect';
import type { Photo } from '@/lib/photos/photoRepository';
import { getInspectionHref } from '@/lib/routes';
import { DamageFields } from './DamageFields';
import type { DamageFormParams } from './formParams';
import { ResumeDraftDialog } from './ResumeDraftDialog';
import { useDamageForm } from './useDamageForm';

interface DamageFormScreenProps {
  inspectionId: string;
  params: DamageFormParams;
  defects: Defect[];
  /** Null for a new entry. */
  entry: Defect | null;
  storedDraft: StoredDraft<DamageFormValues>;
  photos: Photo[];
}

const EMPTY_VALUES = createDamageFormValues(null);

export function DamageFormScreen({
  inspectionId,
  params,
  defects,
  entry,
  storedDraft,
  photos,
}: DamageFormScreenProps): ReactElement {
  const { t } = useTranslation();
  const confirmDeletion = useConfirmDeletion();
  const { defectId } = params;
  const { progress, unsavedCount } = useImportStatus({
    type: 'damageDraft',
    inspectionId,
    defectId,
  });
  const hasPhoto = photos.length > 0 || progress !== null || unsavedCount > 0;
  const [isResumeOffered, setIsResumeOffered] = useState(
    !entry && params.draft !== 'continue' && (hasPhoto || storedDraft.values !== null),
  );
  const [previousEntryId, setPreviousEntryId] = useState<string | null>(null);
  const previousEntry = defects.find(({ id }) => id === previousEntryId);

  const requestedValues = { ...EMPTY_VALUES, location: params.location };
  const { form, photoInput, isDirty, savePhase, saveEntry, startEntry, discardEdits, deleteEntry } =
    useDamageForm({
      inspectionId,
      entry,
      storedDraft,
      initialValues: isResumeOffered ? EMPTY_VALUES : requestedValues,
      opensCamera: params.camera === 'open' && !isResumeOffered,
    });
  const disableDiscardGuard = useDiscardGuard(isDirty && savePhase !== 'writing', discardEdits);
  const isSaving = savePhase !== 'idle';
  const closeForm = (): void => goBack(getInspectionHref(inspectionId, 'damage'));
  // The picker's promise may never settle, so no button may wait for it.
  const openCamera = (): void => void photoInput.openPicker('camera');

  async function saveAndClose(): Promise<void> {
    if (!(await saveEntry())) return;
    disableDiscardGuard();
    closeForm();
  }

  async function saveAndStartNext(): Promise<void> {
    const savedEntry = await saveEntry();
    if (!savedEntry) return;
    startEntry(createCarriedValues(savedEntry.values));
    setPreviousEntryId(savedEntry.id);
    openCamera();
  }

  async function replaceDraft(): Promise<boolean> {
    const isDiscarded = await discardEdits();
    if (isDiscarded) startEntry(requestedValues);
    return isDiscarded;
  }

  async function confirmAndDelete({ id }: Defect): Promise<void> {
    if (!(await confirmDeletion(t('damage.delete.title'), t('damage.delete.message')))) return;
    disableDiscardGuard();
    closeForm();
    await deleteEntry(id);
  }

  return (
    <Screen
      // Each entry starts scrolled to the top.
      key={previousEntryId}
      title={entry ? t('defects.numbered', { number: entry.number }) : t('damage.newEntry')}
      subtitle={previousEntry && t('damage.saved', { number: previousEntry.number })}
      headerAction={
        entry && (
          <IconButton
            icon="delete-outline"
            label={t('damage.delete.action')}
            color="fail"
            onPress={() => confirmAndDelete(entry)}
          />
        )
      }
      footer={
        <ButtonRow>
          {!entry && (
            <Button
              label={t('damage.saveAndNext')}
              variant="secondary"
              isDisabled={isSaving}
              onPress={saveAndStartNext}
            />
          )}
          {previousEntry && !isDirty ? (
            <Button label={t('common.done')} onPress={closeForm} />
          ) : (
            <Button label={t('common.save')} isDisabled={isSaving} onPress={saveAndClose} />
          )}
        </ButtonRow>
      }
      onBack={closeForm}
    >
      <DamageFields
        form={form}
        defects={defects}
        defectId={defectId}
        isWriting={savePhase === 'writing'}
      >
        <CompactPhotoCard input={photoInput} photos={photos} />
        {form.isSubmitted && (!hasPhoto || unsavedCount > 0) && (
          <InlineMessage
            type="error"
            message={t(`damage.errors.${hasPhoto ? 'unsavedPhoto' : 'photo'}`)}
          />
        )}
      </DamageFields>
      {entry && <DefectTimestamp defect={entry} />}
      {isResumeOffered && (
        <ResumeDraftDialog
          values={form.values}
          photos={photos}
          onReplaceDraft={replaceDraft}
          onDismiss={() => setIsResumeOffered(false)}
          onReplaced={params.camera === 'open' ? openCamera : undefined}
        />
      )}
    </Screen>
  );
}
