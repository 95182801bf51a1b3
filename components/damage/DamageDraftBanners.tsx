import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner, Button } from '@/components/core';
import { useOwnerPhotos } from '@/hooks/useOwnerPhotos';
import { useRead } from '@/hooks/useRead';
import { getQueueOwner } from '@/lib/defects/damageQueue';
import { listDamageDrafts } from '@/lib/defects/damageRepository';
import { getDamageFormHref } from '@/lib/routes';
import { getDamageQueueHref } from './formParams';

/** Points to interrupted damage forms and queued photos, which are in no list or report. */
export function DamageDraftBanners({ inspectionId }: { inspectionId: string }): ReactElement {
  const { t } = useTranslation();
  const drafts = useRead(['damageDrafts', inspectionId], (db) =>
    listDamageDrafts(db, inspectionId),
  );
  const queuedPhotoCount = useOwnerPhotos(getQueueOwner(inspectionId)).data?.length ?? 0;

  return (
    <>
      {drafts.data?.map(({ defectId }) => (
        <Banner key={defectId} type="warning" message={t('damage.draft.message')}>
          <Button
            label={t('damage.draft.action')}
            variant="secondary"
            onPress={() =>
              router.navigate(getDamageFormHref(inspectionId, defectId, { draft: 'continue' }))
            }
          />
        </Banner>
      ))}
      {queuedPhotoCount > 0 && (
        <Banner type="warning" message={t('damage.queue.waiting', { count: queuedPhotoCount })}>
          <Button
            label={t('damage.queue.continue', { count: queuedPhotoCount })}
            variant="secondary"
            onPress={() => router.navigate(getDamageQueueHref(inspectionId))}
          />
        </Banner>
      )}
    </>
  );
}
