import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { UncheckedReasonDialog } from '@/components/checks';
import { SegmentedChoice } from '@/components/core';
import type { ChecklistCheck } from '@/lib/checks/checklist';
import type { UncheckedReason } from '@/lib/checks/status';
import { listPreventedChecks, REASON_SCOPES, type ReasonScope } from '@/lib/walk/walkProgress';
import type { GuidedWalk } from './useGuidedWalk';

interface ReasonScopeDialogProps {
  walk: GuidedWalk;
  onClose(): void;
}

/** Asks for the reason after "Could not check", and how far it reaches. */
export function ReasonScopeDialog({ walk, onClose }: ReasonScopeDialogProps): ReactElement {
  const { t } = useTranslation();
  const [scope, setScope] = useState<ReasonScope>('affected');
  const { steps, step, resumedIds } = walk;
  const listChecks = (reason: UncheckedReason): ChecklistCheck[] =>
    listPreventedChecks(steps, step, { reason, scope, resumedIds });

  return (
    <UncheckedReasonDialog
      message={t('walk.uncheckedMessage')}
      countChecks={(reason) => listChecks(reason).length}
      onSelect={(reason) => walk.markAsUnchecked(listChecks(reason), reason)}
      onClose={onClose}
    >
      <SegmentedChoice
        label={t('walk.scope')}
        options={REASON_SCOPES}
        value={scope}
        getOptionLabel={(option) => t(`walk.scopes.${option}`)}
        onChange={setScope}
      />
    </UncheckedReasonDialog>
  );
}
