import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { LinkRow, ListGroup } from '@/components/core';
import { getInspectionHref } from '@/lib/routes';
import { useOrderChecks } from './useOrderChecks';

export function OrderLink({ inspectionId }: { inspectionId: string }): ReactElement {
  const { t } = useTranslation();
  const count = useOrderChecks(inspectionId).data?.length ?? 0;
  return (
    <ListGroup>
      <LinkRow
        icon="receipt-long"
        title={t('order.title')}
        subtitle={t('order.optionCount', { count })}
        onPress={() => router.navigate(getInspectionHref(inspectionId, 'order'))}
      />
    </ListGroup>
  );
}
