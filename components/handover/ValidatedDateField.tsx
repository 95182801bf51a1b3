import { useState, type ComponentProps, type ReactElement } from 'react';
import { DateField } from '@/components/core';

interface ValidatedDateFieldProps extends Omit<ComponentProps<typeof DateField>, 'error'> {
  /** Returns the reason for refusing `value`, or null. */
  findError(value: Date): string | null;
}

/** For a date that is saved at once. A refused value stays in the field and skips `onChange`. */
export function ValidatedDateField({
  value,
  findError,
  onChange,
  ...props
}: ValidatedDateFieldProps): ReactElement {
  const [refusedInput, setRefusedInput] = useState<{ value: Date; error: string } | null>(null);

  function handleChange(nextValue: Date): void {
    const error = findError(nextValue);
    setRefusedInput(error === null ? null : { value: nextValue, error });
    if (error === null) onChange(nextValue);
  }

  return (
    <DateField
      {...props}
      value={refusedInput?.value ?? value}
      error={refusedInput?.error}
      onChange={handleChange}
    />
  );
}
