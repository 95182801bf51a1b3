import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { AppText, Button, ButtonRow, Column, InlineMessage } from '@/components/core';
import { PrintProgressPanel } from '@/components/report';
import { MarkReportedPrompt } from './MarkReportedPrompt';
import type { MessageExport } from './useMessageExport';

interface MessageActionsProps {
  messageExport: MessageExport;
  hasDefects: boolean;
  /** Says why the message cannot be sent yet. */
  disabledReason: string | null;
  onMarkReported(): Promise<void>;
}

export function MessageActions({
  messageExport,
  hasDefects,
  disabledReason,
  onMarkReported,
}: MessageActionsProps): ReactElement {
  const { t } = useTranslation();
  const { isMailAvailable, pdf, exportedDefectIds } = messageExport;
  const isDisabled = disabledReason !== null;
  const hasPdfFailed = pdf.job?.status === 'failed';
  const emailProps = {
    label: t('message.sendEmail'),
    isDisabled,
    onPress: messageExport.sendEmail,
  };
  const shareProps = { label: t('message.sharePdf'), onPress: messageExport.sharePdf };
  const copyProps = { label: t('followUp.copyText'), isDisabled, onPress: messageExport.copyText };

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
          onPress={messageExport.sendEmailWithoutPdf}
        />
      )}
      {isDisabled && (
        <AppText variant="caption" color="inkSoft" isCentered>
          {disabledReason}
        </AppText>
      )}
      {exportedDefectIds.length > 0 ? (
        <>
          <MarkReportedPrompt
            defectCount={exportedDefectIds.length}
            onConfirm={onMarkReported}
            onDecline={messageExport.resetExport}
          />
          <ButtonRow>
            {isMailAvailable && <Button {...emailProps} variant="text" />}
            {hasDefects && <Button {...shareProps} variant="text" />}
            <Button {...copyProps} variant="text" />
          </ButtonRow>
        </>
      ) : (
        <>
          {isMailAvailable && <Button {...emailProps} icon="send" />}
          <ButtonRow>
            {hasDefects && (
              <Button
                {...shareProps}
                icon="picture-as-pdf"
                variant={isMailAvailable ? 'text' : 'secondary'}
              />
            )}
            <Button
              {...copyProps}
              icon="content-copy"
              variant={isMailAvailable ? 'text' : 'primary'}
            />
          </ButtonRow>
        </>
      )}
    </Column>
  );
}
