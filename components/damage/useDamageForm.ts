import { useNavigation } from 'expo-router';
import { useEffect, useEffectEvent, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { usePhotoInput, type PhotoInput } from '@/components/photos';
import type { StoredDraft } from '@/hooks/useDraft';
import { useOwnerPhotos } from '@/hooks/useOwnerPhotos';
import { usePersistentForm, type PersistentForm } from '@/hooks/usePersistentForm';
import { useWrite } from '@/hooks/useWrite';
import {
  createDamageFormSchema,
  createDamageFormValues,
  type DamageFormValues,
} from '@/lib/defects/damageForm';
import { deleteDamageEntry, saveDamageEntry } from '@/lib/defects/damageRepository';
import type { Defect } from '@/lib/defects/defect';
import { getDamageDraftKey } from '@/lib/drafts/draftKey';
import { hasPhotoChanges } from '@/lib/photos/draftPhotos';
import type { PhotoOwner } from '@/lib/photos/owner';

interface DamageFormOptions {
  inspectionId: string;
  /** Null for a new entry. */
  entry: Defect | null;
  storedDraft: StoredDraft<DamageFormValues>;
  /** A new entry's initial values, which alone make no unfinished entry. */
  initialValues: DamageFormValues;
  opensCamera: boolean;
}

interface SavedEntry {
  id: string;
  values: DamageFormValues;
}

/** The fields stay editable during `importing`, and the save takes those edits. */
type SavePhase = 'idle' | 'importing' | 'writing';

interface DamageForm {
  form: PersistentForm<DamageFormValues>;
  photoInput: PhotoInput;
  isDirty: boolean;
  savePhase: SavePhase;
  /** Resolves to null if the entry was not saved, or if the user has left the form since. */
  saveEntry(): Promise<SavedEntry | null>;
  /** Starts another new entry with `values` as its initial values. */
  startEntry(values: DamageFormValues): void;
  /** Resolves to true on success. */
  discardEdits(): Promise<boolean>;
  deleteEntry(defectId: string): Promise<void>;
}

export function useDamageForm(options: DamageFormOptions): DamageForm {
  const { inspectionId, entry, storedDraft, opensCamera } = options;
  const { t } = useTranslation();
  const navigation = useNavigation();
  const defectId = entry?.id ?? null;
  const owner: PhotoOwner = { type: 'damageDraft', inspectionId, defectId };
  const [initialValues, setInitialValues] = useState(options.initialValues);
  const [savePhase, setSavePhase] = useState<SavePhase>('idle');
  const isSaveCancelled = useRef(false);

  const form = usePersistentForm({
    draftKey: getDamageDraftKey(inspectionId, defectId),
    storedDraft,
    savedValues: entry ? createDamageFormValues(entry) : initialValues,
    schema: createDamageFormSchema(t),
  });
  const photoInput = usePhotoInput({
    owner,
    initialPicker: opensCamera ? 'camera' : null,
    // After a kill, a new entry's photo must not come back without its initial values.
    onBeforeLeavingApp: entry ? form.flushDraft : form.retainDraft,
    onNothingPicked: form.releaseDraft,
  });
  const { data: photos = [], refetch: refetchPhotos } = useOwnerPhotos(owner);
  const writeEntry = useWrite(saveDamageEntry);
  const deleteStoredEntry = useWrite(deleteDamageEntry);
  const isDirty =
    form.isDirty || photoInput.hasPendingPhotos || hasPhotoChanges(photos, entry?.photos ?? []);

  const discardUneditedDraft = useEffectEvent(() => {
    if (storedDraft.values && !isDirty) void form.discardDraft();
  });
  useEffect(
    () => navigation.addListener('beforeRemove', () => discardUneditedDraft()),
    [navigation],
  );

  /** Resolves to the values as they are once the photos are stored, or to null if any is invalid. */
  async function validateAfterImports(): Promise<DamageFormValues | null> {
    const areAllStored = await photoInput.waitForImports();
    const { data: storedPhotos = [] } = await refetchPhotos();
    const values = await form.validateValues();
    return areAllStored && storedPhotos.length > 0 ? values : null;
  }

  async function writeValues(values: DamageFormValues): Promise<SavedEntry | null> {
    setSavePhase('writing');
    const pendingWrite = writeEntry(inspectionId, defectId, values);
    await form.closeDraft(() => pendingWrite);
    const result = await pendingWrite;
    return result.isSaved ? { id: result.value, values } : null;
  }

  async function saveEntry(): Promise<SavedEntry | null> {
    isSaveCancelled.current = false;
    setSavePhase('importing');
    const values = await validateAfterImports();
    // During the import the user may have discarded the entry or opened one of its photos.
    const canWrite = values !== null && !isSaveCancelled.current && navigation.isFocused();
    const savedEntry = canWrite ? await writeValues(values) : null;
    setSavePhase('idle');
    return navigation.isFocused() ? savedEntry : null;
  }

  async function cancelPendingWork(): Promise<void> {
    isSaveCancelled.current = true;
    await photoInput.discardPendingPhotos();
  }

  return {
    form,
    photoInput,
    isDirty,
    savePhase,
    saveEntry,
    startEntry(values) {
      setInitialValues(values);
      form.resetValues(values);
    },
    async discardEdits() {
      await cancelPendingWork();
      return form.discardDraft();
    },
    async deleteEntry(id) {
      await cancelPendingWork();
      await form.closeDraft(() => deleteStoredEntry(id));
    },
  };
}
