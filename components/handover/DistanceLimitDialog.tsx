import type { ReactElement } from 'react';
import * as v from 'valibot';
import { Button, ButtonRow, Dialog } from '@/components/core';
import { DistanceField } from '@/components/vehicle';
import { useStoredDraft, type StoredDraft } from '@/hooks/useDraft';
import { useUpdateInspection } from '@/hooks/useInspections';
import { useLocalizer } from '@/hooks/useLocalizer';
import { usePersistentForm } from '@/hooks/usePersistentForm';
import {
  distanceLimitDraftSchema,
  getDistanceLimitDraftKey,
  type DistanceLimitFormValues,
} from '@/lib/followUp/distanceLimit';
import type { Inspection } from '@/lib/inspections/inspectionRepository';
import { createDistanceInput, createDistanceSchema } from '@/lib/inspections/readingsForm';

interface DistanceLimitDialogProps {
  inspection: Inspection;
  onClose(): void;
}

interface DistanceLimitFormProps extends DistanceLimitDialogProps {
  storedDraft: StoredDraft<DistanceLimitFormValues>;
}

function DistanceLimitForm({
  inspection: { id, distanceLimit, odometer },
  storedDraft,
  onClose,
}: DistanceLimitFormProps): ReactElement {
  const localizer = useLocalizer();
  const { t } = localizer;
  const updateInspection = useUpdateInspection();
  const draftKey = getDistanceLimitDraftKey(id);
  // An empty field starts with the unit of the other one.
  const emptyInput = { ...createDistanceInput(distanceLimit ?? odometer, localizer), text: '' };
  const distanceSchema = createDistanceSchema(localizer);
  const form = usePersistentForm({
    draftKey,
    storedDraft,
    savedValues: {
      limit: distanceLimit ? createDistanceInput(distanceLimit, localizer) : emptyInput,
      reading: emptyInput,
    },
    // A stored reading has no field here, and a draft from before it was stored must not replace it.
    schema: v.object({
      limit: distanceSchema,
      reading: odometer ? v.fallback(distanceSchema, null) : distanceSchema,
    }),
  });

  async function handleSave(): Promise<void> {
    const isSaved = await form.submitValues(({ limit, reading }) =>
      updateInspection(id, { distanceLimit: limit, odometer: odometer ?? reading }, draftKey),
    );
    if (isSaved) onClose();
  }

  async function handleCancel(): Promise<void> {
    if (form.isDirty) await form.discardDraft();
    onClose();
  }

  return (
    <Dialog
      title={t('handover.limit.title')}
      message={t('handover.limit.message')}
      // Only Cancel discards typed text. Android's back button saves it.
      onDismiss={form.isDirty ? handleSave : onClose}
    >
      <DistanceField
        control={form.control}
        name="limit"
        label={t('handover.limit.distance', { unit: form.values.limit.unit })}
      />
      {!odometer && (
        <DistanceField
          control={form.control}
          name="reading"
          label={t('handover.limit.pickupReading', { unit: form.values.reading.unit })}
        />
      )}
      <ButtonRow>
        <Button label={t('common.cancel')} variant="secondary" onPress={handleCancel} />
        <Button label={t('common.save')} onPress={handleSave} />
      </ButtonRow>
    </Dialog>
  );
}

/** Also asks for the odometer reading at pickup if that is missing. */
export function DistanceLimitDialog(props: DistanceLimitDialogProps): ReactElement | null {
  const draftKey = getDistanceLimitDraftKey(props.inspection.id);
  const { data: storedDraft } = useStoredDraft(draftKey, distanceLimitDraftSchema);
  return storedDraft ? <DistanceLimitForm {...props} storedDraft={storedDraft} /> : null;
}
