import { xorBy } from 'es-toolkit/array/xorBy';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { goBack } from '@/hooks/navigation';
import { useConfirmDeletion } from '@/hooks/useConfirm';
import { useDeleteDamageEntry, useSaveDamageEntry } from '@/hooks/useDefects';
import { useDiscardGuard } from '@/hooks/useDiscardGuard';
import { useDraftForm, type DraftForm, type StoredDraft } from '@/hooks/useDraft';
import { useDiscardUnsavedImages, useUnsavedPhotoCount } from '@/hooks/usePhotoImport';
import {
  createDamageFormValues,
  findMissingDamageField,
  type DamageFormValues,
  type RequiredDamageField,
} from '@/lib/defects/damageForm';
import type { Defect } from '@/lib/defects/defect';
import { getDamageDraftKey } from '@/lib/drafts/draftKey';
import type { PhotoOwner } from '@/lib/photos/owner';
import type { Photo } from '@/lib/photos/photoRepository';
import { hasUnsavedBatches } from '@/store/unsavedPhotosStore';

export interface DamageFormSource {
  inspectionId: string;
  /** Null for a new entry. */
  entry: Defect | null;
  storedDraft: StoredDraft<DamageFormValues>;
  photos: Photo[];
}

/** The reason why the form cannot be saved. */
type SaveBlocker = RequiredDamageField | 'unsavedPhoto';

interface DamageForm {
  draft: DraftForm<DamageFormValues>;
  photoOwner: PhotoOwner;
  /** Null until the user has tried to save. */
  saveBlocker: SaveBlocker | null;
  closeForm(): void;
  saveEntry(): Promise<void>;
  deleteEntry(): Promise<void>;
}

export function useDamageForm({
  inspectionId,
  entry,
  storedDraft,
  photos,
}: DamageFormSource): DamageForm {
  const { t } = useTranslation();
  const defectId = entry?.id ?? null;
  const photoOwner: PhotoOwner = { type: 'damageDraft', inspectionId, defectId };
  const draft = useDraftForm(
    getDamageDraftKey(inspectionId, defectId),
    createDamageFormValues(entry),
    storedDraft,
  );
  const hasUnsavedPhotos = useUnsavedPhotoCount(photoOwner) > 0;
  const discardUnsavedImages = useDiscardUnsavedImages(photoOwner);
  const saveDamageEntry = useSaveDamageEntry();
  const deleteDamageEntry = useDeleteDamageEntry();
  const confirmDeletion = useConfirmDeletion();
  const [isSaveAttempted, setIsSaveAttempted] = useState(false);

  const hasPhotoChanges = xorBy(photos, entry?.photos ?? [], (photo) => photo.id).length > 0;
  const saveBlocker = hasUnsavedPhotos
    ? 'unsavedPhoto'
    : findMissingDamageField(draft.values, photos.length);
  const closeForm = (): void => goBack(`/inspection/${inspectionId}/damage`);

  const disableDiscardGuard = useDiscardGuard(
    draft.isDirty || hasPhotoChanges || hasUnsavedPhotos,
    async () => {
      const isDiscarded = await draft.discardDraft();
      if (isDiscarded) await discardUnsavedImages();
      return isDiscarded;
    },
  );

  async function saveEntry(): Promise<void> {
    const isBlocked = saveBlocker !== null || (await hasUnsavedBatches(photoOwner));
    setIsSaveAttempted(isBlocked);
    if (isBlocked) return;
    if (await draft.submitDraft(() => saveDamageEntry(inspectionId, defectId, draft.values))) {
      disableDiscardGuard();
      closeForm();
    }
  }

  async function deleteEntry(): Promise<void> {
    if (!defectId || !(await confirmDeletion(t('damage.delete.title'), t('damage.delete.message'))))
      return;
    disableDiscardGuard();
    closeForm();
    if (await draft.submitDraft(() => deleteDamageEntry(defectId))) await discardUnsavedImages();
  }

  return {
    draft,
    photoOwner,
    saveBlocker: isSaveAttempted ? saveBlocker : null,
    closeForm,
    saveEntry,
    deleteEntry,
  };
}
