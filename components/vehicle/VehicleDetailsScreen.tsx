import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Card, FormField, Screen } from '@/components/core';
import { OrderLink } from '@/components/order';
import { useConfirmVinChange } from '@/components/vin';
import type { StoredDraft } from '@/hooks/useDraft';
import type { Inspection } from '@/lib/inspections/inspectionRepository';
import {
  convertToVehicleDetailsValues,
  createVehicleDetailsSchema,
  getVehicleDetailsDraftKey,
  type VehicleDetailsValues,
} from '@/lib/inspections/vehicleForm';
import { useInspectionForm } from './useInspectionForm';
import { VehicleFields } from './VehicleFields';

const MAX_ORDER_NUMBER_LENGTH = 40;
const MAX_EMAIL_LENGTH = 254;

interface VehicleDetailsScreenProps {
  inspection: Inspection;
  storedDraft: StoredDraft<VehicleDetailsValues>;
}

export function VehicleDetailsScreen({
  inspection,
  storedDraft,
}: VehicleDetailsScreenProps): ReactElement {
  const { t } = useTranslation();
  const confirmVinChange = useConfirmVinChange(inspection);
  const form = useInspectionForm(inspection.id, {
    draftKey: getVehicleDetailsDraftKey(inspection.id),
    storedDraft,
    savedValues: convertToVehicleDetailsValues(inspection),
    schema: createVehicleDetailsSchema(t),
  });
  const { control, values } = form;

  async function handleSave(): Promise<void> {
    if ((await form.validateValues()) && (await confirmVinChange(values.vin))) {
      await form.saveAndClose();
    }
  }

  return (
    <Screen
      title={t('vehicle.title')}
      footer={<Button label={t('common.save')} onPress={handleSave} />}
      onBack={form.closeScreen}
    >
      <OrderLink inspectionId={inspection.id} />
      <VehicleFields control={control} values={values} onChange={form.updateValues}>
        <Card>
          <FormField
            isOptional
            control={control}
            name="orderNumber"
            label={t('vehicle.orderNumber')}
            autoCapitalize="characters"
            autoCorrect={false}
            maxLength={MAX_ORDER_NUMBER_LENGTH}
          />
          <FormField
            isOptional
            wrapsLargeText
            control={control}
            name="dealerEmail"
            label={t('vehicle.dealerEmail')}
            autoCapitalize="none"
            autoCorrect={false}
            inputMode="email"
            maxLength={MAX_EMAIL_LENGTH}
          />
        </Card>
      </VehicleFields>
    </Screen>
  );
}
