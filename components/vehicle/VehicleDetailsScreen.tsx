import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Screen } from '@/components/core';
import { goBack } from '@/hooks/navigation';
import type { Inspection } from '@/lib/inspections/inspectionRepository';
import { convertToVehicleColumns, convertToVehicleFormValues } from '@/lib/inspections/vehicleForm';
import { getChecklistHref } from '@/lib/routes';
import { useSaveInspectionForm } from './useSaveInspectionForm';
import { useVehicleForm } from './useVehicleForm';
import { VehicleFields } from './VehicleFields';

export function VehicleDetailsScreen({ inspection }: { inspection: Inspection }): ReactElement {
  const { t } = useTranslation();
  const form = useVehicleForm(convertToVehicleFormValues(inspection));
  const saveChanges = useSaveInspectionForm(inspection.id, form.isDirty);

  async function handleSave(): Promise<void> {
    if (form.validateValues()) await saveChanges(convertToVehicleColumns(form.values));
  }

  return (
    <Screen
      title={t('vehicle.title')}
      footer={<Button label={t('common.save')} onPress={handleSave} />}
      onBack={() => goBack(getChecklistHref(inspection.id))}
    >
      <VehicleFields form={form} />
    </Screen>
  );
}
