import type { ReactElement, ReactNode } from 'react';
import type { Control, FieldPathByValue } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Card, DateField, Field, FormField } from '@/components/core';
import { VinField } from '@/components/vin';
import { MAX_LOCATION_LENGTH, MAX_VEHICLE_LABEL_LENGTH } from '@/constants/limits';
import { formatIsoDate, parseIsoDate } from '@/lib/dates';
import type { VehicleFormValues } from '@/lib/inspections/vehicleForm';
import { AppearancePicker } from './AppearancePicker';

interface VehicleFieldsProps<Values extends VehicleFormValues, Output> {
  control: Control<Values, unknown, Output>;
  values: VehicleFormValues;
  /** Further fields, shown below the label and the VIN. */
  children?: ReactNode;
  onChange(changes: Partial<VehicleFormValues>): void;
}

/** The fields that New inspection and Vehicle details share. */
export function VehicleFields<Values extends VehicleFormValues, Output>({
  control,
  values,
  children,
  onChange,
}: VehicleFieldsProps<Values, Output>): ReactElement {
  const { t } = useTranslation();

  return (
    <>
      <Card>
        <FormField
          control={control}
          name={'vehicleLabel' as FieldPathByValue<Values, string>}
          label={t('vehicle.label')}
          placeholder={t('vehicle.labelPlaceholder')}
          maxLength={MAX_VEHICLE_LABEL_LENGTH}
        />
        <VinField isOptional value={values.vin} onChange={(vin) => onChange({ vin })} />
      </Card>
      {children}
      <AppearancePicker
        bodyStyle={values.bodyStyle}
        colour={values.colour}
        onChangeBodyStyle={(bodyStyle) => onChange({ bodyStyle })}
        onChangeColour={(colour) => onChange({ colour })}
      />
      <Card>
        <DateField
          label={t('vehicle.pickupDate')}
          value={parseIsoDate(values.pickupDate)}
          onChange={(date) => onChange({ pickupDate: formatIsoDate(date) })}
        />
        <Field
          isOptional
          label={t('vehicle.location')}
          maxLength={MAX_LOCATION_LENGTH}
          value={values.location}
          onChangeText={(location) => onChange({ location })}
        />
      </Card>
    </>
  );
}
