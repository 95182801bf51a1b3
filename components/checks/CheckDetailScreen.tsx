import { useState, type ReactElement } from 'react';
import { AppText, Button, Screen } from '@/components/core';
import { goBack } from '@/hooks/navigation';
import { useLocalizer } from '@/hooks/useLocalizer';
import type { ChecklistCheck } from '@/lib/checks/checklist';
import { isOwnCheck } from '@/lib/checks/ownSections';
import type { Defect } from '@/lib/defects/defect';
import { formatDefectTitle } from '@/lib/defects/defectText';
import type { Inspection } from '@/lib/inspections/inspectionRepository';
import { getChecklistHref } from '@/lib/routes';
import { CheckDefectFields } from './CheckDefectFields';
import { CheckEvidence } from './CheckEvidence';
import { CheckStatusCard } from './CheckStatusCard';
import { OwnCheckActions } from './OwnCheckActions';

interface CheckDetailScreenProps {
  inspection: Inspection;
  check: ChecklistCheck;
  defects: Defect[];
}

export function CheckDetailScreen({
  inspection,
  check,
  defects,
}: CheckDetailScreenProps): ReactElement {
  const localizer = useLocalizer();
  const { t, language } = localizer;
  const isFailed = check.status === 'fail';
  // The order is fixed on arrival, so that a status tap does not move its own button away.
  const [isEvidenceFirst] = useState(isFailed);
  const openDefect = isFailed && defects.find((defect) => defect.check?.id === check.id);
  const closeScreen = (): void => goBack(getChecklistHref(inspection.id));
  const statusCard = <CheckStatusCard inspection={inspection} check={check} />;

  return (
    <Screen
      title={t('checks.detailTitle')}
      subtitle={check.sectionTitle[language]}
      headerAction={
        isOwnCheck(check) && <OwnCheckActions check={check} onBeforeDelete={closeScreen} />
      }
      footer={
        (isFailed || isEvidenceFirst) && <Button label={t('checks.done')} onPress={closeScreen} />
      }
      gap="md"
      onBack={closeScreen}
    >
      {!isEvidenceFirst && statusCard}
      {isEvidenceFirst && openDefect && (
        <AppText variant="bodyStrong">{`${t('defects.numbered', { number: openDefect.number })} · ${formatDefectTitle(openDefect, localizer)}`}</AppText>
      )}
      <CheckEvidence check={check}>
        {openDefect && <CheckDefectFields defect={openDefect} defects={defects} />}
      </CheckEvidence>
      {isEvidenceFirst && statusCard}
    </Screen>
  );
}
