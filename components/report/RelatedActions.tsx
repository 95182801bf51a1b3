import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { SaveCopyRow } from '@/components/backup';
import { LinkRow, ListGroup } from '@/components/core';
import type { Inspection } from '@/lib/inspections/inspectionRepository';
import { getInspectionHref } from '@/lib/routes';

export function RelatedActions({ inspection }: { inspection: Inspection }): ReactElement {
  const { t } = useTranslation();
  return (
    <ListGroup>
      {inspection.decision !== null && (
        <LinkRow
          icon="event-available"
          title={t(inspection.decision === 'refuse' ? 'followUp.refusedTitle' : 'followUp.title')}
          onPress={() => router.navigate(getInspectionHref(inspection.id, 'follow-up'))}
        />
      )}
      <SaveCopyRow inspection={inspection} />
    </ListGroup>
  );
}
