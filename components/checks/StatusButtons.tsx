import type { ReactElement } from 'react';
import { Column, Row } from '@/components/core';
import { useIsStackedLayout } from '@/hooks/useIsStackedLayout';
import type { CheckStatus } from '@/lib/checks/status';
import { StatusButton } from './StatusButton';

interface StatusButtonsProps {
  status: CheckStatus | null;
  onPress(tappedStatus: CheckStatus): void;
}

export function StatusButtons({ status, onPress }: StatusButtonsProps): ReactElement {
  const Container = useIsStackedLayout() ? Column : Row;
  return (
    <Container>
      <StatusButton status="pass" isSelected={status === 'pass'} onPress={onPress} />
      <StatusButton status="fail" isSelected={status === 'fail'} onPress={onPress} />
      <StatusButton status="na" isSelected={status === 'na'} onPress={onPress} />
    </Container>
  );
}
