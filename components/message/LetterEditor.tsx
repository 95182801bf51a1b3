import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner, Button, ButtonRow, Field } from '@/components/core';
import { useConfirm } from '@/hooks/useConfirm';
import type { MessageForm } from './useMessageForm';

export function LetterEditor({ form }: { form: MessageForm }): ReactElement {
  const { t } = useTranslation();
  const requestConfirmation = useConfirm();
  const { letter, textStatus, editText, keepEditedText, discardEditedText } = form;

  async function regenerateText(): Promise<void> {
    const isConfirmed = await requestConfirmation({
      title: t('message.rewrite.title'),
      message: t('message.rewrite.message'),
      confirmLabel: t('message.rewrite.confirm'),
      isDestructive: true,
    });
    if (isConfirmed) discardEditedText();
  }

  const regenerateButton = (
    <Button label={t('message.rewrite.action')} variant="text" onPress={regenerateText} />
  );

  return (
    <>
      {textStatus === 'conflicting' && (
        <Banner
          type="warning"
          title={t('message.outdated.title')}
          message={t('message.outdated.message')}
        >
          <ButtonRow>
            <Button label={t('message.outdated.keep')} variant="text" onPress={keepEditedText} />
            {regenerateButton}
          </ButtonRow>
        </Banner>
      )}
      <Field
        multiline
        isAutoSized
        label={t('message.text')}
        value={letter.body}
        onChangeText={editText}
      >
        {textStatus === 'edited' && regenerateButton}
      </Field>
    </>
  );
}
