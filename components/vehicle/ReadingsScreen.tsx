import type { ReactElement } from 'react';
import * as v from 'valibot';
import { AppText, Button, Card, FormField, Screen } from '@/components/core';
import type { StoredDraft } from '@/hooks/useDraft';
import { useLocalizer } from '@/hooks/useLocalizer';
import type { Inspection } from '@/lib/inspections/inspectionRepository';
import {
  createDistanceInput,
  createDistanceSchema,
  createReadingSchema,
  formatReading,
  getReadingsDraftKey,
  type ReadingsFormValues,
} from '@/lib/inspections/readingsForm';
import { DistanceField } from './DistanceField';
import { useInspectionForm } from './useInspectionForm';

interface ReadingsScreenProps {
  inspection: Inspection;
  storedDraft: StoredDraft<ReadingsFormValues>;
}

export function ReadingsScreen({ inspection, storedDraft }: ReadingsScreenProps): ReactElement {
  const localizer = useLocalizer();
  const { t } = localizer;
  const { control, closeScreen, saveAndClose } = useInspectionForm(inspection.id, {
    draftKey: getReadingsDraftKey(inspection.id),
    storedDraft,
    savedValues: {
      odometer: createDistanceInput(inspection.odometer, localizer),
      chargePercent: formatReading(inspection.chargePercent, localizer),
    },
    schema: v.object({
      odometer: createDistanceSchema(localizer),
      chargePercent: createReadingSchema('percentage', localizer),
    }),
  });

  return (
    <Screen
      title={t('readings.title')}
      footer={<Button label={t('common.save')} onPress={saveAndClose} />}
      onBack={closeScreen}
    >
      <AppText color="inkSoft">{t('readings.introduction')}</AppText>
      <Card>
        <DistanceField control={control} name="odometer" label={t('readings.odometer')} />
      </Card>
      <Card>
        <FormField
          isOptional
          control={control}
          name="chargePercent"
          label={t('readings.chargeLevel')}
          placeholder="%"
          inputMode="decimal"
        />
      </Card>
    </Screen>
  );
}
