import type { ReactElement } from 'react';
import { AppText, Banner, InlineMessage, WrapRow } from '@/components/core';
import { DamageDraftBanners } from '@/components/damage';
import { useLocalizer } from '@/hooks/useLocalizer';
import type { Inspection } from '@/lib/inspections/inspectionRepository';
import { DecisionBadge } from './DecisionBadge';

interface DecisionNoticesProps {
  inspection: Inspection;
  openCheckCount: number;
}

/** What the buyer should know before deciding, apart from the defects. */
export function DecisionNotices({
  inspection,
  openCheckCount,
}: DecisionNoticesProps): ReactElement {
  const { t, formatDateTime } = useLocalizer();

  return (
    <>
      {inspection.decidedAt !== null && (
        <WrapRow>
          <DecisionBadge decision={inspection.decision} />
          <AppText variant="secondary" color="inkSoft">
            {formatDateTime(inspection.decidedAt)}
          </AppText>
        </WrapRow>
      )}
      {inspection.vinComparison === 'mismatch' && (
        <Banner type="error" message={t('vin.mismatchWarning')} />
      )}
      <DamageDraftBanners inspectionId={inspection.id} />
      {openCheckCount > 0 && (
        <InlineMessage type="info" message={t('decision.openChecks', { count: openCheckCount })} />
      )}
    </>
  );
}
