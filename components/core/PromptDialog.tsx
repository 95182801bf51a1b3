import { useRef, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { TextInput } from 'react-native';
import { normalizeWhitespace } from '@/lib/text';
import { Button } from './Button';
import { Dialog } from './Dialog';
import { Field } from './Field';
import { ButtonRow } from './Layout';

interface PromptDialogProps {
  title: string;
  message?: string;
  fieldLabel: string;
  placeholder?: string;
  initialText?: string;
  maxLength: number;
  confirmLabel: string;
  /** Keeps line breaks. Otherwise the text wraps, but is one line. */
  isMultiline?: boolean;
  /** Allows confirming an empty text. */
  isOptional?: boolean;
  /** Receives the trimmed text. */
  onConfirm(text: string): unknown;
  onDismiss(): void;
}

export function PromptDialog({
  title,
  message,
  fieldLabel,
  placeholder,
  initialText = '',
  maxLength,
  confirmLabel,
  isMultiline,
  isOptional,
  onConfirm,
  onDismiss,
}: PromptDialogProps): ReactElement {
  const { t } = useTranslation();
  const [text, setText] = useState(initialText);
  const inputRef = useRef<TextInput>(null);
  const normalizedText = isMultiline ? text.trim() : normalizeWhitespace(text);
  // Only `initialText` can exceed `maxLength`.
  const excessCount = normalizedText.length - maxLength;

  return (
    <Dialog
      title={title}
      message={message}
      onDismiss={onDismiss}
      onShow={() => inputRef.current?.focus()}
    >
      <Field
        ref={inputRef}
        multiline
        returnKeyType={isMultiline ? 'default' : 'done'}
        submitBehavior={isMultiline ? 'newline' : 'blurAndSubmit'}
        isOptional={isOptional}
        label={fieldLabel}
        placeholder={placeholder}
        maxLength={maxLength}
        error={excessCount > 0 ? t('common.excessLength', { count: excessCount }) : undefined}
        value={text}
        onChangeText={setText}
      />
      <ButtonRow>
        <Button label={t('common.cancel')} variant="secondary" onPress={onDismiss} />
        <Button
          label={confirmLabel}
          isDisabled={(normalizedText === '' && !isOptional) || excessCount > 0}
          onPress={() => onConfirm(normalizedText)}
        />
      </ButtonRow>
    </Dialog>
  );
}
