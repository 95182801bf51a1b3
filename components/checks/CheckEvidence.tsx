import { useState, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Card, Field } from '@/components/core';
import { PhotoCard } from '@/components/photos';
import { MAX_NOTE_LENGTH } from '@/constants/limits';
import { useAutosave } from '@/hooks/useAutosave';
import { useConfirmDeletion } from '@/hooks/useConfirm';
import { useDiscardGuard } from '@/hooks/useDiscardGuard';
import { useOwnerPhotos } from '@/hooks/useOwnerPhotos';
import { useWrite } from '@/hooks/useWrite';
import { createNoteChange } from '@/lib/checks/checkChange';
import type { ChecklistCheck } from '@/lib/checks/checklist';
import { deleteNoteAndPhotos } from '@/lib/checks/checkRepository';
import type { PhotoOwner } from '@/lib/photos/owner';
import { useChangeChecks } from './useCheckWrites';

interface CheckEvidenceProps {
  check: ChecklistCheck;
  /** Shown between the photos and the note. */
  children: ReactNode;
}

/** A check's photos and its note, which saves itself. */
export function CheckEvidence({ check, children }: CheckEvidenceProps): ReactElement {
  const { t } = useTranslation();
  const { id: checkId, inspectionId } = check;
  const owner: PhotoOwner = { type: 'check', inspectionId, checkId };
  const { data: photos = [] } = useOwnerPhotos(owner);
  const [note, setNote] = useState(check.note);
  const changeChecks = useChangeChecks(inspectionId);
  const autosave = useAutosave((text: string) => changeChecks(createNoteChange(checkId, text)));
  const confirmDeletion = useConfirmDeletion();
  const deleteEvidence = useWrite(deleteNoteAndPhotos);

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
    const { isSaved } = await deleteEvidence(checkId);
    if (isSaved) handleChangeNote('');
  }

  return (
    <>
      <PhotoCard owner={owner} photos={photos} onBeforeLeavingApp={autosave.flushSave} />
      {children}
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
      {(note.trim() !== '' || photos.length > 0) && (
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
