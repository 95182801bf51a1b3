import { useEffect, useEffectEvent, useRef, type ReactElement } from 'react';
import { Button, Card, Field } from '@/components/core';
import { MAX_NOTE_LENGTH } from '@/constants/limits';
import { useConfirm } from '@/hooks/useConfirm';
import { useLocalizer } from '@/hooks/useLocalizer';

interface DecisionTextFieldProps {
  label: string;
  value: string;
  /** Empty if there is nothing to suggest. */
  suggestedText: string;
  onChange(text: string): void;
}

export function DecisionTextField({
  label,
  value,
  suggestedText,
  onChange,
}: DecisionTextFieldProps): ReactElement {
  const { t } = useLocalizer();
  const requestConfirmation = useConfirm();
  const insertedText = useRef<string | null>(null);

  function insertSuggestion(): void {
    insertedText.current = suggestedText;
    onChange(suggestedText);
  }

  // An unedited suggestion follows the answers, so that it never quotes one that was changed.
  const refreshSuggestion = useEffectEvent(() => {
    if (value === insertedText.current) insertSuggestion();
  });
  useEffect(() => refreshSuggestion(), [suggestedText]);

  async function handleUseSuggestion(): Promise<void> {
    const isConfirmed =
      value.trim() === '' ||
      (await requestConfirmation({
        title: t('decision.replaceText.title'),
        message: t('decision.replaceText.message'),
        confirmLabel: t('decision.overwrite.action'),
      }));
    if (isConfirmed) insertSuggestion();
  }

  return (
    <Card>
      <Field
        multiline
        label={label}
        maxLength={MAX_NOTE_LENGTH}
        value={value}
        onChangeText={onChange}
      >
        {suggestedText !== '' && suggestedText !== value && (
          <Button
            label={t('decision.useSuggestion')}
            icon="auto-fix-high"
            variant="text"
            onPress={handleUseSuggestion}
          />
        )}
      </Field>
    </Card>
  );
}
