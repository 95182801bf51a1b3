import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { AppText, Button, ButtonRow, Column, InlineMessage } from '@/components/core';
import { PrintProgressPanel } from '@/components/report';
import type { MessageExport } from './useMessageExport';

interface MessageActionsProps {
  messageExport: MessageExport;
  hasDefects: boolean;
  /** Says why the message cannot be sent yet. */
  disabledReason: string | null;
}

export function MessageActions({
  messageExport,
  hasDefects,
  disabledReason,
}: MessageActionsProps): ReactElement {
  const { t } = useTranslation();
  const { isMailAvailable, pdf, sendEmail, sendEmailWithoutPdf, sharePdf, copyText } =
    messageExport;
  const isDisabled = disabledReason !== null;
  const hasPdfFailed = pdf.job?.status === 'failed';

  if (pdf.job?.status === 'running') {
    return <PrintProgressPanel progress={pdf.job.progress} onCancel={pdf.cancelJob} />;
  }
  return (
    <Column gap="xs">
      {hasPdfFailed && <InlineMessage type="error" message={t('report.failed')} />}
      {hasPdfFailed && isMailAvailable && (
        <Button
          label={t('message.sendWithoutPdf')}
          variant="text"
          isDisabled={isDisabled}
          onPress={sendEmailWithoutPdf}
        />
      )}
      {isDisabled && (
        <AppText variant="caption" color="inkSoft" isCentered>
          {disabledReason}
        </AppText>
      )}
      {isMailAvailable && (
        <Button
          label={t('message.sendEmail')}
          icon="send"
          isDisabled={isDisabled}
          onPress={sendEmail}
        />
      )}
      <ButtonRow>
        {hasDefects && (
          <Button
            label={t('message.sharePdf')}
            icon="picture-as-pdf"
            variant={isMailAvailable ? 'text' : 'secondary'}
            onPress={sharePdf}
          />
        )}
        <Button
          label={t('followUp.copyText')}
          icon="content-copy"
          variant={isMailAvailable ? 'text' : 'primary'}
          isDisabled={isDisabled}
          onPress={copyText}
        />
      </ButtonRow>
    </Column>
  );
}
