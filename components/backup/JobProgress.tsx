import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { AppText, Button, Column, ProgressBar, Row } from '@/components/core';
import { useAnnouncement } from '@/hooks/useAnnouncement';
import { useIsStackedLayout } from '@/hooks/useIsStackedLayout';

interface JobProgressProps {
  label: string;
  percent: number;
  onCancel(): void;
}

export function JobProgress({ label, percent, onCancel }: JobProgressProps): ReactElement {
  const { t } = useTranslation();
  const isStacked = useIsStackedLayout();
  const Container = isStacked ? Column : Row;
  useAnnouncement(label);

  return (
    <Container gap={isStacked ? 'xs' : 'lg'}>
      <Column isFlexible={!isStacked}>
        <AppText variant="secondaryStrong">
          {`${label} · ${t('common.percent', { value: Math.floor(percent) })}`}
        </AppText>
        <ProgressBar label={label} percent={percent} />
      </Column>
      <Button label={t('common.cancel')} variant="text" onPress={onCancel} />
    </Container>
  );
}
