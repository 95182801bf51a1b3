import type { ReactElement } from 'react';
import {
  get,
  useController,
  type Control,
  type FieldPathByValue,
  type FieldValues,
} from 'react-hook-form';
import { Field } from '@/components/core';
import { removeUnit } from '@/lib/inspections/readings';
import { applyDistanceText, type DistanceInput } from '@/lib/inspections/readingsForm';
import { DistanceUnitChoice } from './DistanceUnitChoice';

interface DistanceFieldProps<Values extends FieldValues, Output> {
  control: Control<Values, unknown, Output>;
  name: FieldPathByValue<Values, DistanceInput>;
  label: string;
}

/** An optional distance of a form, with the choice of its unit. */
export function DistanceField<Values extends FieldValues, Output>({
  control,
  name,
  label,
}: DistanceFieldProps<Values, Output>): ReactElement {
  const {
    field: { ref, value, onChange },
    fieldState: { error },
  } = useController({ control, name });
  const input: DistanceInput = value;

  return (
    <>
      <Field
        ref={ref}
        isOptional
        label={label}
        placeholder={input.unit}
        inputMode="decimal"
        value={input.text}
        error={get(error, 'text.message')}
        onChangeText={(text) => onChange(applyDistanceText(input, text))}
      />
      <DistanceUnitChoice
        value={input.unit}
        onChange={(unit) => onChange({ text: removeUnit(input.text), unit })}
      />
    </>
  );
}
