import { useState, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Card, Field } from '@/components/core';
import { PhotoCard } from '@/components/photos';
import { MAX_NOTE_LENGTH } from '@/constants/limits';
import { useAutosave } from '@/hooks/useAutosave';
import { useDeleteNoteAndPhotos, useSetCheckNote } from '@/hooks/useCheckWrites';
import { useConfirmDeletion } from '@/hooks/useConfirm';
import { useDiscardGuard } from '@/hooks/useDiscardGuard';
import { useOwnerPhotos } from '@/hooks/usePhotos';
import type { Check } from '@/lib/checks/checkRepository';
import type { PhotoOwner } from '@/lib/photos/owner';

interface CheckEvidenceProps {
  check: Check;
  /** Shown between the note and the delete button. */
  children: ReactNode;
}

/** A check's photos and its note, which saves itself. */
export function CheckEvidence({ check, children }: CheckEvidenceProps): ReactElement {
  const { t } = useTranslation();
  const { id: checkId, inspectionId } = check;
  const owner: PhotoOwner = { type: 'check', inspectionId, checkId };
  const { data: photos = [] } = useOwnerPhotos(owner);
  const [note, setNote] = useState(check.note);
  const setCheckNote = useSetCheckNote(inspectionId);
  const autosave = useAutosave((text: string) => setCheckNote(checkId, text));
  const confirmDeletion = useConfirmDeletion();
  const deleteNoteAndPhotos = useDeleteNoteAndPhotos();

  async function discardNote(): Promise<boolean> {
    autosave.cancelSave();
    return true;
  }

  // After a failed save, the text exists only on this screen.
  useDiscardGuard(autosave.hasFailed, discardNote, autosave.retrySave);

  function handleChangeNote(text: string): void {
    setNote(text);
    autosave.scheduleSave(text);
  }

  async function handleDelete(): Promise<void> {
    const isConfirmed = await confirmDeletion(
      t('checks.deleteEvidence.title'),
      t('checks.deleteEvidence.message'),
    );
    if (!isConfirmed) return;
    // A pending autosave would otherwise restore the note after the deletion.
    autosave.flushSave();
    const { isSaved } = await deleteNoteAndPhotos(checkId);
    if (isSaved) handleChangeNote('');
  }

  return (
    <>
      <PhotoCard owner={owner} photos={photos} onBeforeLeavingApp={autosave.flushSave} />
      <Card>
        <Field
          multiline
          label={t('common.note')}
          placeholder={t('defects.notePlaceholder')}
          maxLength={MAX_NOTE_LENGTH}
          value={note}
          onChangeText={handleChangeNote}
        />
      </Card>
      {children}
      {(note !== '' || photos.length > 0) && (
        <Button
          label={t('checks.deleteEvidence.action')}
          icon="delete-outline"
          variant="destructiveText"
          onPress={handleDelete}
        />
      )}
    </>
  );
}
