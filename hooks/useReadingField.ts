import { useState } from 'react';
import { MAX_DISTANCE } from '@/constants/limits';
import { parseReading, type DistanceUnit } from '@/lib/inspections/readings';
import { useLocalizer } from './useLocalizer';

interface ReadingField {
  /** Null if the text is empty or invalid. */
  value: number | null;
  isValid: boolean;
  isDirty: boolean;
  /** To be spread onto a `Field`. */
  fieldProps: {
    value: string;
    error?: string;
    inputMode: 'decimal';
    onChangeText(text: string): void;
  };
  revealError(): void;
}

export function useReadingField(savedValue: number | null, unit: DistanceUnit | '%'): ReadingField {
  const { t, formatNumber } = useLocalizer();
  const savedText = savedValue === null ? '' : formatNumber(savedValue);
  const [text, setText] = useState(savedText);
  // A half-typed number is invalid, so errors stay hidden until the first attempt to save.
  const [isErrorRevealed, setIsErrorRevealed] = useState(false);

  const maximum = unit === '%' ? 100 : MAX_DISTANCE;
  const reading = parseReading(text, unit === '%' ? 'percentage' : 'distance');
  const isValid = 'value' in reading;
  const error =
    isValid || !isErrorRevealed
      ? undefined
      : t(`readings.errors.${reading.error}`, { unit, maximum: formatNumber(maximum) });

  return {
    value: isValid ? reading.value : null,
    isValid,
    isDirty: text !== savedText,
    fieldProps: { value: text, error, inputMode: 'decimal', onChangeText: setText },
    revealError: () => setIsErrorRevealed(true),
  };
}

/** Shows the errors of `fields`, and returns true if there are none. */
export function validateReadingFields(...fields: ReadingField[]): boolean {
  fields.forEach((field) => field.revealError());
  return fields.every((field) => field.isValid);
}
