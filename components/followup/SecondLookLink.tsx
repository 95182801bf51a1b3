import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { LinkRow, ListGroup } from '@/components/core';
import { getChecklistHref } from '@/lib/routes';

interface SecondLookLinkProps {
  inspectionId: string;
  openCheckCount: number;
}

export function SecondLookLink({
  inspectionId,
  openCheckCount,
}: SecondLookLinkProps): ReactElement {
  const { t } = useTranslation();
  return (
    <ListGroup>
      <LinkRow
        icon="wb-sunny"
        tone="minor"
        title={t('followUp.secondLook.title')}
        subtitle={t('followUp.secondLook.message', { count: openCheckCount })}
        onPress={() => router.push(getChecklistHref(inspectionId, { filter: 'open' }))}
      />
    </ListGroup>
  );
}
