import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { SaveCopyHint } from '@/components/backup';
import { Button, EmptyState, ListScreen } from '@/components/core';
import { RefusalCard } from '@/components/handover';
import { UnfinishedWorkBanner } from '@/components/report';
import { damageSizes } from '@/constants/damage';
import { estimatedListHeaderHeights } from '@/constants/layout';
import { goBack } from '@/hooks/navigation';
import { isOpenDefect, type Defect } from '@/lib/defects/defect';
import { isAccepted } from '@/lib/followUp/deadline';
import { findLetterPurpose } from '@/lib/followUp/letter';
import type { Inspection } from '@/lib/inspections/inspectionRepository';
import { getChecklistHref, getInspectionHref } from '@/lib/routes';
import { DeadlineCard } from './DeadlineCard';
import { DefectGroupHeader } from './DefectGroupHeader';
import { ExportLinks } from './ExportLinks';
import { FollowUpDefectRow } from './FollowUpDefectRow';
import { FollowUpToolbar } from './FollowUpToolbar';
import { buildListItems, type ListItem } from './listItems';
import { RepairBanner } from './RepairBanner';
import { SecondLookLink } from './SecondLookLink';

interface FollowUpScreenProps {
  /** Accepted or refused. */
  inspection: Inspection;
  defects: Defect[];
  /** The numbers of the defects that the dealer signed for. */
  signedNumbers: number[];
  openCheckCount: number;
}

function renderItem(item: ListItem): ReactElement {
  return item.type === 'header' ? (
    <DefectGroupHeader group={item.group} defectIds={item.defectIds} />
  ) : (
    <FollowUpDefectRow defect={item.defect} isSignedByDealer={item.isSignedByDealer} />
  );
}

export function FollowUpScreen({
  inspection,
  defects,
  signedNumbers,
  openCheckCount,
}: FollowUpScreenProps): ReactElement {
  const { t } = useTranslation();
  const { id } = inspection;
  const openDefects = defects.filter(isOpenDefect);

  return (
    <ListScreen
      title={t(isAccepted(inspection) ? 'followUp.title' : 'followUp.refusedTitle')}
      subtitle={inspection.vehicleLabel}
      listHeader={
        <>
          <UnfinishedWorkBanner inspectionId={id} />
          {isAccepted(inspection) ? (
            <DeadlineCard inspection={inspection} defects={defects} />
          ) : (
            <RefusalCard inspection={inspection} omitsDefects />
          )}
          <FollowUpToolbar inspectionId={id} hasOpenDefects={openDefects.length > 0} />
          <RepairBanner defects={defects} />
          {isAccepted(inspection) && openCheckCount > 0 && (
            <SecondLookLink inspectionId={id} openCheckCount={openCheckCount} />
          )}
        </>
      }
      emptyState={
        isAccepted(inspection) && (
          <EmptyState
            icon="check-circle-outline"
            tone="pass"
            title={t('followUp.empty.title')}
            message={t('followUp.empty.message')}
          />
        )
      }
      listFooter={
        <>
          <ExportLinks inspection={inspection} defects={defects} />
          <SaveCopyHint inspection={inspection} />
        </>
      }
      footer={
        findLetterPurpose(inspection, openDefects) && (
          <Button
            label={t('message.title')}
            icon="mail-outline"
            onPress={() => router.navigate(getInspectionHref(id, 'message'))}
          />
        )
      }
      items={buildListItems(defects, signedNumbers)}
      itemGap="sm"
      estimatedItemHeight={damageSizes.estimatedRowHeight}
      estimatedHeaderHeight={estimatedListHeaderHeights.followUp}
      getItemKey={({ key }) => key}
      renderItem={renderItem}
      onBack={() => goBack(getChecklistHref(id))}
    />
  );
}
