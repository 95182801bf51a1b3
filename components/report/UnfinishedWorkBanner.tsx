import { sumBy } from 'es-toolkit/math/sumBy';
import { router, type Href } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import * as v from 'valibot';
import { Banner, Button } from '@/components/core';
import { DamageDraftBanners } from '@/components/damage';
import { useRead } from '@/hooks/useRead';
import { getDecisionDraftKey } from '@/lib/drafts/draftKey';
import { findDraft } from '@/lib/drafts/draftRepository';
import { getInspectionHref, getPhotoOwnerHref } from '@/lib/routes';
import { useUnsavedPhotosStore } from '@/store/unsavedPhotosStore';

interface LinkBannerProps {
  message: string;
  linkLabel: string;
  href: Href;
}

/** Names what the user entered that no report contains yet. */
export function UnfinishedWorkBanner({ inspectionId }: { inspectionId: string }): ReactElement {
  const { t } = useTranslation();
  const importsByOwnerId = useUnsavedPhotosStore((state) => state.importsByOwnerId);
  const { data: hasDecisionDraft } = useRead(
    ['hasDecisionDraft', inspectionId],
    async (db) => (await findDraft(db, getDecisionDraftKey(inspectionId), v.unknown())) !== null,
  );

  return (
    <>
      {hasDecisionDraft && (
        <LinkBanner
          message={t('report.unfinished.decision')}
          linkLabel={t('report.unfinished.finishDecision')}
          href={getInspectionHref(inspectionId, 'decision')}
        />
      )}
      <DamageDraftBanners inspectionId={inspectionId} />
      {Object.entries(importsByOwnerId).map(([ownerId, { unsavedBatches }]) => {
        const owner = unsavedBatches[0]?.session.owner;
        if (owner?.inspectionId !== inspectionId) return null;
        const count = sumBy(unsavedBatches, ({ images }) => images.length);
        return (
          <LinkBanner
            key={ownerId}
            message={t('report.unfinished.photos', { count })}
            linkLabel={t('report.unfinished.showPhotos', { count })}
            href={getPhotoOwnerHref(owner)}
          />
        );
      })}
    </>
  );
}

function LinkBanner({ message, linkLabel, href }: LinkBannerProps): ReactElement {
  return (
    <Banner type="warning" message={message}>
      <Button label={linkLabel} variant="secondary" onPress={() => router.navigate(href)} />
    </Banner>
  );
}
