import { useState, type ReactElement } from 'react';
import { AppText, Button, ButtonRow, Card, Column } from '@/components/core';
import { ClosedDefectActions } from '@/components/defects';
import { useLocalizer } from '@/hooks/useLocalizer';
import { createReasonChange } from '@/lib/checks/checkChange';
import { canSetUncheckedReason, type ChecklistCheck } from '@/lib/checks/checklist';
import type { UncheckedReason } from '@/lib/checks/status';
import type { Inspection } from '@/lib/inspections/inspectionRepository';
import { CheckField } from './CheckField';
import { CheckHint } from './CheckHint';
import { CheckRemarks } from './CheckRemarks';
import { SectionGuidance } from './SectionGuidance';
import { StatusButtons } from './StatusButtons';
import { UncheckedReasonDialog } from './UncheckedReasonDialog';
import { useChangeChecks, useToggleCheckStatus } from './useCheckWrites';

interface CheckStatusCardProps {
  inspection: Inspection;
  check: ChecklistCheck;
}

export function CheckStatusCard({ inspection, check }: CheckStatusCardProps): ReactElement {
  const { t, language } = useLocalizer();
  const [isAskingReason, setIsAskingReason] = useState(false);
  const toggleStatus = useToggleCheckStatus(inspection.id);
  const changeChecks = useChangeChecks(inspection.id);
  const { id, status, defect } = check;
  const setReason = (reason: UncheckedReason | null): void =>
    void changeChecks(createReasonChange([id], reason));

  return (
    <Card>
      <Column>
        <AppText variant="cardTitle">{check.text[language]}</AppText>
        <SectionGuidance sectionIndex={check.sectionIndex} />
        <CheckHint checkId={id} />
      </Column>
      <CheckField inspection={inspection} checkKey={check.key} />
      <StatusButtons status={status} onPress={(tappedStatus) => toggleStatus(id, tappedStatus)} />
      <CheckRemarks check={check} />
      {defect?.state === 'closed' && <ClosedDefectActions defect={defect} />}
      {status === null && (
        <ButtonRow>
          {canSetUncheckedReason(inspection, check) && (
            <Button
              label={t('checks.unchecked')}
              icon="visibility-off"
              variant="text"
              onPress={() => setIsAskingReason(true)}
            />
          )}
          {check.uncheckedReason && (
            <Button
              label={t('checks.removeReason')}
              variant="text"
              onPress={() => setReason(null)}
            />
          )}
        </ButtonRow>
      )}
      {isAskingReason && (
        <UncheckedReasonDialog
          message={t('checks.uncheckedDialog.message')}
          onSelect={setReason}
          onClose={() => setIsAskingReason(false)}
        />
      )}
    </Card>
  );
}
