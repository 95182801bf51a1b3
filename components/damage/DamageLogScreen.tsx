import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { AddCheckDialog } from '@/components/checks';
import { AppText, Button, Column, EmptyState, ListScreen } from '@/components/core';
import { CarMap } from '@/components/car';
import { DefectRow } from '@/components/defects';
import { estimatedRowHeights } from '@/constants/layout';
import { goBack } from '@/hooks/navigation';
import { isOpenDefect, type Defect } from '@/lib/defects/defect';
import { getChecklistHref, getDamageFormHref } from '@/lib/routes';
import { DamageDraftBanners } from './DamageDraftBanners';

interface DamageLogScreenProps {
  inspectionId: string;
  defects: Defect[];
}

/** Lists failed checks beside the damage entries, so that every pin on the map has its row. */
export function DamageLogScreen({ inspectionId, defects }: DamageLogScreenProps): ReactElement {
  const { t } = useTranslation();
  const [isAddingCheck, setIsAddingCheck] = useState(false);

  return (
    <ListScreen
      title={t('damage.title')}
      subtitle={t('defects.openCount', { count: defects.filter(isOpenDefect).length })}
      listHeader={
        <>
          <DamageDraftBanners inspectionId={inspectionId} />
          {defects.length > 0 && (
            <CarMap
              variant="log"
              defects={defects}
              onSelectLocation={() => router.navigate(getDamageFormHref(inspectionId, null))}
            />
          )}
        </>
      }
      emptyState={
        <EmptyState
          icon="car-crash"
          title={t('damage.empty.title')}
          message={t('damage.empty.message')}
        />
      }
      listFooter={
        <Column gap="xxs">
          <AppText variant="secondary" color="inkSoft" isCentered>
            {t('damage.withoutPhoto')}
          </AppText>
          <Button
            label={t('checks.add.title')}
            icon="playlist-add"
            variant="text"
            onPress={() => setIsAddingCheck(true)}
          />
        </Column>
      }
      footer={
        <>
          <Button
            label={t('common.add')}
            icon="add-a-photo"
            onPress={() => router.navigate(getDamageFormHref(inspectionId, null))}
          />
          {isAddingCheck && (
            <AddCheckDialog inspectionId={inspectionId} onClose={() => setIsAddingCheck(false)} />
          )}
        </>
      }
      items={defects}
      estimatedItemHeight={estimatedRowHeights.defect}
      getItemKey={(defect) => defect.id}
      renderItem={(defect) => <DefectRow defect={defect} />}
      onBack={() => goBack(getChecklistHref(inspectionId))}
    />
  );
}
