import {
  startTransition,
  useOptimistic,
  useState,
  type ReactElement,
  type ReactNode,
  type Ref,
} from 'react';
import { TextInput, type TextInputProps } from 'react-native';
import { useIsStackedLayout } from '@/hooks/useIsStackedLayout';
import { useLocalizer } from '@/hooks/useLocalizer';
import { useColors } from '@/hooks/useTheme';
import { InlineMessage } from './InlineMessage';
import { useInputStyles } from './inputStyles';
import { Labeled } from './Labeled';

type InputProps = Pick<
  TextInputProps,
  | 'autoCapitalize'
  | 'autoCorrect'
  | 'autoFocus'
  | 'inputMode'
  | 'multiline'
  | 'onSubmitEditing'
  | 'placeholder'
  | 'returnKeyType'
  | 'submitBehavior'
>;

export interface FieldProps extends InputProps {
  ref?: Ref<TextInput>;
  label: string;
  value: string;
  isOptional?: boolean;
  /** Makes a `multiline` field as tall as its text. */
  isAutoSized?: boolean;
  /** Wraps a one-line value in the stacked layout, so that all of it stays visible. */
  wrapsLargeText?: boolean;
  /** A longer edit is refused with a message. The native `maxLength` would truncate silently. */
  maxLength?: number;
  error?: string;
  /** Further messages or actions below the input. */
  children?: ReactNode;
  /** Runs before the length check. */
  normalizeText?(text: string): string;
  onChangeText(text: string): void;
  onBlur?(): void;
}

const WRAPPING_INPUT_PROPS: TextInputProps = { multiline: true, submitBehavior: 'blurAndSubmit' };

export function Field({
  label,
  value,
  isOptional,
  isAutoSized,
  wrapsLargeText,
  maxLength = Infinity,
  error,
  children,
  normalizeText,
  onChangeText,
  onBlur,
  ...inputProps
}: FieldProps): ReactElement {
  const { t, formatNumber } = useLocalizer();
  const colors = useColors();
  const styles = useInputStyles();
  const isStacked = useIsStackedLayout();
  const [isFocused, setIsFocused] = useState(false);
  const [isEditRefused, setIsEditRefused] = useState(false);
  // In a dialog, an edit returns as `value` one commit later. TextInput would meanwhile restore the
  // old text, which moves the caret.
  const [shownText, showTypedText] = useOptimistic(value);
  const errorMessage = isEditRefused
    ? t('common.tooLong', { limit: formatNumber(maxLength) })
    : error;

  function handleChangeText(rawText: string): void {
    const text = normalizeText ? normalizeText(rawText) : rawText;
    // Shortening is always allowed, so that a text above the limit can be corrected.
    const isTooLong = text.length > maxLength && text.length >= value.length;
    setIsEditRefused(isTooLong);
    if (isTooLong) return;
    onChangeText(text);
    startTransition(() => showTypedText(text));
  }

  function handleBlur(): void {
    setIsFocused(false);
    onBlur?.();
  }

  return (
    <Labeled label={label} annotation={isOptional ? t('common.optional') : undefined}>
      <TextInput
        aria-label={label}
        autoComplete="off"
        placeholderTextColor={colors.inkHint}
        style={[
          styles.box,
          styles.text,
          styles.padded,
          inputProps.multiline && [styles.multiline, isStacked && styles.tall],
          inputProps.multiline && (isAutoSized ? styles.autoSized : styles.bounded),
          isFocused && styles.focused,
          errorMessage !== undefined && styles.invalid,
        ]}
        scrollEnabled={!isAutoSized}
        value={shownText}
        onBlur={handleBlur}
        onChangeText={handleChangeText}
        onFocus={() => setIsFocused(true)}
        {...(wrapsLargeText && isStacked && WRAPPING_INPUT_PROPS)}
        {...inputProps}
      />
      {errorMessage !== undefined && <InlineMessage type="error" message={errorMessage} />}
      {children}
    </Labeled>
  );
}
