import { useState, type ReactElement } from 'react';
import * as v from 'valibot';
import { Field } from '@/components/core';
import { useAutosave } from '@/hooks/useAutosave';
import { useUpdateInspection } from '@/hooks/useInspections';
import { useLocalizer } from '@/hooks/useLocalizer';
import type { Inspection, InspectionChanges } from '@/lib/inspections/inspectionRepository';
import { createDistance, findDistanceUnit } from '@/lib/inspections/readings';
import {
  createDistanceInput,
  createReadingSchema,
  formatReading,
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
  const [typedText, setTypedText] = useState<string | null>(null);

  const isOdometer = reading === 'odometer';
  const odometer = createDistanceInput(inspection.odometer, localizer);
  const savedText = isOdometer ? odometer.text : formatReading(inspection.chargePercent, localizer);
  const text = typedText ?? savedText;
  const schema = createReadingSchema(isOdometer ? 'distance' : 'percentage', localizer);

  function handleChangeText(nextText: string): void {
    const result = v.safeParse(schema, nextText);
    const value = result.success ? result.output : null;
    const unit = findDistanceUnit(nextText) ?? odometer.unit;
    setTypedText(nextText);
    autosave.scheduleSave(
      isOdometer ? { odometer: createDistance(value, unit) } : { chargePercent: value },
    );
  }

  return (
    <Field
      label={localizer.t(`readings.inlineLabels.${reading}`, { unit: odometer.unit })}
      placeholder={localizer.t('common.optional')}
      inputMode="decimal"
      value={text}
      error={v.safeParse(schema, text).issues?.[0].message}
      onChangeText={handleChangeText}
      onBlur={autosave.flushSave}
    />
  );
}
