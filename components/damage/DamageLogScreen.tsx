import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { AddCheckDialog } from '@/components/checks';
import { AppText, Button, ButtonRow, Card, Column, ListScreen } from '@/components/core';
import { DefectRow } from '@/components/defects';
import { PhotoInputMessages, usePhotoInput } from '@/components/photos';
import { damageSizes } from '@/constants/damage';
import { estimatedListHeaderHeights } from '@/constants/layout';
import { goBack } from '@/hooks/navigation';
import { useOwnerPhotos } from '@/hooks/useOwnerPhotos';
import { getQueueOwner } from '@/lib/defects/damageQueue';
import { isOpenDefect, type Defect } from '@/lib/defects/defect';
import { getChecklistHref, getDamageFormHref } from '@/lib/routes';
import { DamageDraftBanners } from './DamageDraftBanners';
import { DamageMap } from './DamageMap';
import { getDamageQueueHref } from './formParams';

interface DamageLogScreenProps {
  inspectionId: string;
  defects: Defect[];
}

/** Lists failed checks beside the damage entries, so that every pin on the map has its row. */
export function DamageLogScreen({ inspectionId, defects }: DamageLogScreenProps): ReactElement {
  const { t } = useTranslation();
  const [isAddingCheck, setIsAddingCheck] = useState(false);
  const queueOwner = getQueueOwner(inspectionId);
  const queueInput = usePhotoInput({ owner: queueOwner });
  const queuedPhotoCount = useOwnerPhotos(queueOwner).data?.length ?? 0;

  async function addSeveral(): Promise<void> {
    const { progress, unsavedCount, limit } = queueInput;
    const canPick = progress === null && queuedPhotoCount + unsavedCount < limit;
    if (!canPick || (await queueInput.openPicker('library')))
      router.navigate(getDamageQueueHref(inspectionId));
  }

  return (
    <ListScreen
      title={t('damage.title')}
      subtitle={t('defects.openCount', { count: defects.filter(isOpenDefect).length })}
      listHeader={
        <>
          <PhotoInputMessages input={queueInput} />
          <DamageDraftBanners inspectionId={inspectionId} />
          <DamageMap inspectionId={inspectionId} defects={defects} />
        </>
      }
      emptyState={
        <Card>
          <Column gap="xs">
            <AppText role="heading" aria-level={2} variant="cardTitle" isCentered>
              {t('damage.empty.title')}
            </AppText>
            <AppText variant="secondary" color="inkSoft" isCentered>
              {t('damage.empty.message')}
            </AppText>
          </Column>
        </Card>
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
          <ButtonRow>
            <Button
              label={t('damage.addSeveral')}
              icon="photo-library"
              variant="secondary"
              // The picker's promise may never settle, and would then block the button.
              onPress={() => void addSeveral()}
            />
            <Button
              label={t('common.add')}
              icon="add-a-photo"
              onPress={() => router.navigate(getDamageFormHref(inspectionId, null))}
            />
          </ButtonRow>
          {isAddingCheck && (
            <AddCheckDialog inspectionId={inspectionId} onClose={() => setIsAddingCheck(false)} />
          )}
        </>
      }
      items={defects}
      itemGap="sm"
      estimatedItemHeight={damageSizes.estimatedRowHeight}
      estimatedHeaderHeight={estimatedListHeaderHeights.damageLog}
      getItemKey={(defect) => defect.id}
      renderItem={(defect) => <DefectRow defect={defect} />}
      onBack={() => goBack(getChecklistHref(inspectionId))}
    />
  );
}
