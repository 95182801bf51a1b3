import type { ReactElement } from 'react';
import {
  useController,
  type Control,
  type FieldPath,
  type FieldPathByValue,
  type FieldValues,
} from 'react-hook-form';
import { Field, type FieldProps } from './Field';
import { InlineMessage } from './InlineMessage';

interface FormFieldProps<Values extends FieldValues, Output> extends Omit<
  FieldProps,
  'ref' | 'value' | 'error' | 'onChangeText'
> {
  control: Control<Values, unknown, Output>;
  name: FieldPathByValue<Values, string>;
}

/** A text field of a form. It shows its error, and takes the focus if it is the first invalid one. */
export function FormField<Values extends FieldValues, Output>({
  control,
  name,
  ...props
}: FormFieldProps<Values, Output>): ReactElement {
  const {
    field: { ref, value, onChange },
    fieldState: { error },
  } = useController({ control, name });
  return (
    <Field {...props} ref={ref} value={value} error={error?.message} onChangeText={onChange} />
  );
}

interface FormErrorProps<Values extends FieldValues, Output> {
  control: Control<Values, unknown, Output>;
  name: FieldPath<Values>;
}

/** The error of a form value that has no `FormField`, such as a choice. */
export function FormError<Values extends FieldValues, Output>(
  props: FormErrorProps<Values, Output>,
): ReactElement | null {
  const message = useController(props).fieldState.error?.message;
  return message === undefined ? null : <InlineMessage type="error" message={message} />;
}
