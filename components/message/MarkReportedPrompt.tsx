import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner, Button, ButtonRow } from '@/components/core';

interface MarkReportedPromptProps {
  defectCount: number;
  onConfirm(): Promise<void>;
  onDecline(): void;
}

/** A banner, because iOS presents no dialog over the share sheet, whose end cannot be awaited. */
export function MarkReportedPrompt({
  defectCount,
  onConfirm,
  onDecline,
}: MarkReportedPromptProps): ReactElement {
  const { t } = useTranslation();
  return (
    <Banner
      type="info"
      title={t('message.markReported.title', { count: defectCount })}
      message={t('message.markReported.message')}
    >
      <ButtonRow>
        <Button label={t('message.markReported.decline')} variant="text" onPress={onDecline} />
        <Button label={t('message.markReported.confirm')} onPress={onConfirm} />
      </ButtonRow>
    </Banner>
  );
}
