import { useRef, useState, type ReactElement } from 'react';
import type { TextInput } from 'react-native';
import { Button, ButtonRow, Dialog, Field } from '@/components/core';
import { MAX_CHECK_TEXT_LENGTH } from '@/constants/limits';
import { useLocalizer } from '@/hooks/useLocalizer';
import type { ItemTexts } from '@/lib/templates/templateEdits';
import { MAX_HINT_LENGTH, type FormItem } from '@/lib/templates/templateForm';
import { normalizeWhitespace } from '@/lib/text';

interface CheckDialogProps {
  /** Null for a new check. */
  item: FormItem | null;
  onConfirm(texts: ItemTexts): void;
  onDismiss(): void;
}

/** The text wraps, but is one line. */
const WRAPPING_INPUT_PROPS = {
  multiline: true,
  returnKeyType: 'done',
  submitBehavior: 'blurAndSubmit',
} as const;

export function CheckDialog({ item, onConfirm, onDismiss }: CheckDialogProps): ReactElement {
  const { t, language } = useLocalizer();
  const initialText = item?.text[language] ?? '';
  const initialHint = item?.hint?.[language] ?? '';
  const textInputRef = useRef<TextInput>(null);
  const [text, setText] = useState(initialText);
  const [typedHint, setTypedHint] = useState<string | null>(null);

  // A built-in hint explains the built-in text, so rewording that text empties the field.
  const isReworded = normalizeWhitespace(text) !== normalizeWhitespace(initialText);
  const isHintBuiltIn = item?.hint?.en !== item?.hint?.de;
  const isHintDropped = typedHint === null && isHintBuiltIn && isReworded;
  const hint = isHintDropped ? '' : (typedHint ?? initialHint);
  const texts = { text: normalizeWhitespace(text), hint: normalizeWhitespace(hint) };

  /** Only pasted text can exceed its limit. */
  function formatLengthError(value: string, maxLength: number): string | undefined {
    const count = value.length - maxLength;
    return count > 0 ? t('common.excessLength', { count }) : undefined;
  }
  const textError = formatLengthError(texts.text, MAX_CHECK_TEXT_LENGTH);
  const hintError = formatLengthError(texts.hint, MAX_HINT_LENGTH);

  return (
    <Dialog
      title={t(item ? 'templates.check.rename' : 'templates.check.add')}
      message={item ? undefined : t('templates.check.advice')}
      onDismiss={onDismiss}
      onShow={() => textInputRef.current?.focus()}
    >
      <Field
        ref={textInputRef}
        {...WRAPPING_INPUT_PROPS}
        label={t('templates.check.label')}
        placeholder={t('templates.check.placeholder')}
        maxLength={MAX_CHECK_TEXT_LENGTH}
        error={textError}
        value={text}
        onChangeText={setText}
      />
      <Field
        isOptional
        {...WRAPPING_INPUT_PROPS}
        label={t('templates.check.hint')}
        placeholder={t('templates.check.hintPlaceholder')}
        maxLength={MAX_HINT_LENGTH}
        error={hintError}
        value={hint}
        onChangeText={setTypedHint}
      >
        {isHintDropped && (
          <Button
            label={t('templates.check.restoreHint')}
            icon="undo"
            variant="text"
            onPress={() => setTypedHint(initialHint)}
          />
        )}
      </Field>
      <ButtonRow>
        <Button label={t('common.cancel')} variant="secondary" onPress={onDismiss} />
        <Button
          label={t(item ? 'common.done' : 'common.add')}
          isDisabled={texts.text === '' || textError !== undefined || hintError !== undefined}
          onPress={() => onConfirm(texts)}
        />
      </ButtonRow>
    </Dialog>
  );
}
