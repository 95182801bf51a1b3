import { useFocusEffect } from 'expo-router';
import { useCallback, useState, type ReactElement } from 'react';
import * as v from 'valibot';
import { Field } from '@/components/core';
import { useAutosave } from '@/hooks/useAutosave';
import { useUpdateInspection } from '@/hooks/useInspections';
import { useLocalizer } from '@/hooks/useLocalizer';
import type { Inspection, InspectionChanges } from '@/lib/inspections/inspectionRepository';
import { createDistance } from '@/lib/inspections/readings';
import {
  applyDistanceText,
  createDistanceInput,
  createReadingSchema,
  formatReading,
  type DistanceInput,
} from '@/lib/inspections/readingsForm';

interface InlineReadingFieldProps {
  inspection: Inspection;
  reading: 'odometer' | 'charge';
}

/** Saves a reading while it is typed. Invalid text clears it, so that no half-typed value stays. */
export function InlineReadingField({ inspection, reading }: InlineReadingFieldProps): ReactElement {
  const localizer = useLocalizer();
  const updateInspection = useUpdateInspection();
  const autosave = useAutosave((changes: InspectionChanges) =>
    updateInspection(inspection.id, changes),
  );
  const [typedInput, setTypedInput] = useState<DistanceInput | null>(null);
  // Another screen can change the reading while this one is covered.
  useFocusEffect(useCallback(() => () => setTypedInput(null), []));

  const isOdometer = reading === 'odometer';
  const odometer = createDistanceInput(inspection.odometer, localizer);
  const savedText = isOdometer ? odometer.text : formatReading(inspection.chargePercent, localizer);
  const input = typedInput ?? { text: savedText, unit: odometer.unit };
  const schema = createReadingSchema(isOdometer ? 'distance' : 'percentage', localizer);

  function handleChangeText(nextText: string): void {
    const result = v.safeParse(schema, nextText);
    const value = result.success ? result.output : null;
    const nextInput = applyDistanceText(input, nextText);
    setTypedInput(nextInput);
    autosave.scheduleSave(
      isOdometer ? { odometer: createDistance(value, nextInput.unit) } : { chargePercent: value },
    );
  }

  return (
    <Field
      label={localizer.t(`readings.inlineLabels.${reading}`, { unit: input.unit })}
      placeholder={localizer.t('common.optional')}
      inputMode="decimal"
      value={input.text}
      error={v.safeParse(schema, input.text).issues?.[0].message}
      onChangeText={handleChangeText}
      onBlur={autosave.flushSave}
    />
  );
}
