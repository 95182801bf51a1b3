import { compact } from 'es-toolkit/array/compact';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Toolbar } from '@/components/core';
import { getDamageFormHref, getInspectionHref } from '@/lib/routes';

interface FollowUpToolbarProps {
  inspectionId: string;
  hasOpenDefects: boolean;
}

/** Home opens Follow-up directly, so Back may not lead to the Checklist's toolbar. */
export function FollowUpToolbar({
  inspectionId,
  hasOpenDefects,
}: FollowUpToolbarProps): ReactElement {
  const { t } = useTranslation();
  return (
    <Toolbar
      actions={compact([
        {
          icon: 'add-a-photo',
          label: t('followUp.addDamage'),
          onPress: () => router.navigate(getDamageFormHref(inspectionId, null)),
        },
        hasOpenDefects && {
          icon: 'storefront',
          label: t('followUp.dealerAnswers'),
          onPress: () =>
            router.navigate(getInspectionHref(inspectionId, 'decision', { returnTo: 'follow-up' })),
        },
        {
          icon: 'picture-as-pdf',
          label: t('report.title'),
          onPress: () => router.navigate(getInspectionHref(inspectionId, 'report')),
        },
      ])}
    />
  );
}
