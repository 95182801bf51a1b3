import { compact } from 'es-toolkit/array/compact';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { Button } from '@/components/core';
import { useLocalizer } from '@/hooks/useLocalizer';
import type { ChecklistCheck } from '@/lib/checks/checklist';
import { getCheckHref } from '@/lib/routes';

/** Opens the check's screen, and says which evidence it holds. */
export function EvidenceLink({ check }: { check: ChecklistCheck }): ReactElement {
  const { t } = useLocalizer();
  const { id, inspectionId, status, note, photoCount } = check;
  const summary = compact([
    photoCount > 0 && t('photos.count', { count: photoCount }),
    note !== '' && t('common.note'),
  ]).join(' · ');

  return (
    <Button
      label={summary || t(status === 'fail' ? 'checks.addEvidence' : 'checks.addNote')}
      icon={summary ? 'attach-file' : 'add-a-photo'}
      variant="text"
      onPress={() => router.navigate(getCheckHref(inspectionId, id))}
    />
  );
}
