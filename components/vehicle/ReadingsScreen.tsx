import { useState, type ReactElement } from 'react';
import { AppText, Button, Card, Field, Screen } from '@/components/core';
import { goBack } from '@/hooks/navigation';
import { useLocalizer } from '@/hooks/useLocalizer';
import { useReadingField, validateReadingFields } from '@/hooks/useReadingField';
import type { Inspection } from '@/lib/inspections/inspectionRepository';
import { createDistance, getDefaultDistanceUnit } from '@/lib/inspections/readings';
import { getChecklistHref } from '@/lib/routes';
import { DistanceUnitChoice } from './DistanceUnitChoice';
import { useSaveInspectionForm } from './useSaveInspectionForm';

export function ReadingsScreen({ inspection }: { inspection: Inspection }): ReactElement {
  const { t, region } = useLocalizer();
  const savedUnit = inspection.odometer?.unit ?? getDefaultDistanceUnit(region);
  const [unit, setUnit] = useState(savedUnit);
  const odometer = useReadingField(inspection.odometer?.value ?? null, unit);
  const charge = useReadingField(inspection.chargePercent, '%');
  const isDirty = odometer.isDirty || charge.isDirty || unit !== savedUnit;
  const saveChanges = useSaveInspectionForm(inspection.id, isDirty);

  async function handleSave(): Promise<void> {
    if (!validateReadingFields(odometer, charge)) return;
    await saveChanges({
      odometer: createDistance(odometer.value, unit),
      chargePercent: charge.value,
    });
  }

  return (
    <Screen
      title={t('readings.title')}
      footer={<Button label={t('common.save')} onPress={handleSave} />}
      onBack={() => goBack(getChecklistHref(inspection.id))}
    >
      <AppText color="inkSoft">{t('readings.introduction')}</AppText>
      <Card>
        <Field
          isOptional
          label={t('readings.odometer')}
          placeholder={unit}
          {...odometer.fieldProps}
        />
        <DistanceUnitChoice value={unit} onChange={setUnit} />
      </Card>
      <Card>
        <Field
          isOptional
          label={t('readings.chargeLevel')}
          placeholder="%"
          {...charge.fieldProps}
        />
      </Card>
    </Screen>
  );
}
