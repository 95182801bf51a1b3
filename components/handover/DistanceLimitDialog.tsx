import { useState, type ReactElement } from 'react';
import { Button, ButtonRow, Dialog, Field } from '@/components/core';
import { DistanceUnitChoice } from '@/components/vehicle';
import { useUpdateInspection } from '@/hooks/useInspections';
import { useLocalizer } from '@/hooks/useLocalizer';
import { useReadingField, validateReadingFields } from '@/hooks/useReadingField';
import type { Inspection } from '@/lib/inspections/inspectionRepository';
import { createDistance, getDefaultDistanceUnit } from '@/lib/inspections/readings';

interface DistanceLimitDialogProps {
  inspection: Inspection;
  onClose(): void;
}

export function DistanceLimitDialog({
  inspection,
  onClose,
}: DistanceLimitDialogProps): ReactElement {
  const { t, region } = useLocalizer();
  const updateInspection = useUpdateInspection();
  const { distanceLimit, odometer } = inspection;
  const savedUnit = distanceLimit?.unit ?? odometer?.unit ?? getDefaultDistanceUnit(region);
  const [limitUnit, setLimitUnit] = useState(savedUnit);
  // Changing the limit's unit must not relabel a reading that is already saved.
  const readingUnit = odometer?.unit ?? limitUnit;
  const limit = useReadingField(distanceLimit?.value ?? null, limitUnit);
  const reading = useReadingField(odometer?.value ?? null, readingUnit);
  const isDirty = limit.isDirty || reading.isDirty || limitUnit !== savedUnit;

  async function handleSave(): Promise<void> {
    if (!validateReadingFields(limit, reading)) return;
    const { isSaved } = await updateInspection(inspection.id, {
      distanceLimit: createDistance(limit.value, limitUnit),
      odometer: createDistance(reading.value, readingUnit),
    });
    if (isSaved) onClose();
  }

  return (
    <Dialog
      title={t('handover.limit.title')}
      message={t('handover.limit.message')}
      // Only Cancel discards typed text. Android's back button saves it.
      onDismiss={isDirty ? handleSave : onClose}
    >
      <Field
        isOptional
        autoFocus={!distanceLimit}
        label={t('handover.limit.distance', { unit: limitUnit })}
        {...limit.fieldProps}
      />
      <DistanceUnitChoice value={limitUnit} onChange={setLimitUnit} />
      <Field
        label={t('handover.limit.pickupReading', { unit: readingUnit })}
        {...reading.fieldProps}
      />
      <ButtonRow>
        <Button label={t('common.cancel')} variant="secondary" onPress={onClose} />
        <Button label={t('common.save')} onPress={handleSave} />
      </ButtonRow>
    </Dialog>
  );
}
