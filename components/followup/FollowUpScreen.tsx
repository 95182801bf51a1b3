import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, EmptyState, ListScreen, Section } from '@/components/core';
import { DistanceLimitDialog } from '@/components/handover';
import { estimatedRowHeights } from '@/constants/layout';
import { goBack } from '@/hooks/navigation';
import { useCopyDefects } from '@/hooks/useFollowUp';
import { isOpenDefect, type Defect } from '@/lib/defects/defect';
import type { AcceptedInspection } from '@/lib/followUp/deadline';
import { getChecklistHref } from '@/lib/routes';
import { DeadlineCard } from './DeadlineCard';
import { DefectProgressCard } from './DefectProgressCard';
import { FollowUpActions } from './FollowUpActions';
import { RelatedLinks } from './RelatedLinks';
import { RepairBanner } from './RepairBanner';

interface FollowUpScreenProps {
  inspection: AcceptedInspection;
  defects: Defect[];
  openCheckCount: number;
}

export function FollowUpScreen({
  inspection,
  defects,
  openCheckCount,
}: FollowUpScreenProps): ReactElement {
  const { t } = useTranslation();
  const copyDefects = useCopyDefects(inspection);
  const [isEditingLimit, setIsEditingLimit] = useState(false);
  const openDefects = defects.filter(isOpenDefect);
  const hasOpenDefects = openDefects.length > 0;

  return (
    <>
      <ListScreen
        title={t('followUp.title')}
        subtitle={inspection.vehicleLabel}
        listHeader={
          <>
            <DeadlineCard inspection={inspection} onEditLimit={() => setIsEditingLimit(true)} />
            <RepairBanner defects={defects} />
            <FollowUpActions
              inspectionId={inspection.id}
              openCheckCount={openCheckCount}
              photoCount={defects.flatMap((defect) => defect.photos).length}
            />
            {defects.length > 0 && (
              <Section title={t('defects.openCount', { count: openDefects.length })} />
            )}
          </>
        }
        emptyState={
          <EmptyState
            icon="check-circle-outline"
            tone="pass"
            title={t('followUp.empty.title')}
            message={t('followUp.empty.message')}
          />
        }
        listFooter={<RelatedLinks inspectionId={inspection.id} hasOpenDefects={hasOpenDefects} />}
        footer={
          hasOpenDefects && (
            <Button
              label={t('followUp.copyAll')}
              accessibilityLabel={t('followUp.copyAllLabel')}
              icon="content-copy"
              onPress={() => copyDefects(openDefects)}
            />
          )
        }
        items={defects.map((defect) => ({ inspection, defect }))}
        estimatedItemHeight={estimatedRowHeights.defectWithTimeline}
        getItemKey={({ defect }) => defect.id}
        renderItem={(item) => <DefectProgressCard {...item} />}
        onBack={() => goBack(getChecklistHref(inspection.id))}
      />
      {isEditingLimit && (
        <DistanceLimitDialog inspection={inspection} onClose={() => setIsEditingLimit(false)} />
      )}
    </>
  );
}
