import { compact } from 'es-toolkit/array/compact';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Toolbar } from '@/components/core';
import { getDamageFormHref } from '@/lib/routes';
import { getMainAction } from '@/lib/walk/walkProgress';
import type { GuidedWalk } from './useGuidedWalk';

interface StopToolbarProps {
  inspectionId: string;
  walk: GuidedWalk;
  onAskReason(): void;
}

export function StopToolbar({ inspectionId, walk, onAskReason }: StopToolbarProps): ReactElement {
  const { t } = useTranslation();
  const mainAction = getMainAction(walk.step, walk.resumedIds);

  const actions = compact([
    {
      icon: 'add-a-photo' as const,
      label: t('walk.addDamage'),
      onPress: () => router.navigate(getDamageFormHref(inspectionId, null, { camera: 'open' })),
    },
    mainAction === 'pass' && {
      icon: 'visibility-off' as const,
      label: t('checks.unchecked'),
      onPress: onAskReason,
    },
    mainAction !== 'moveOn' && {
      icon: 'arrow-forward' as const,
      label: t(walk.hasNextStep ? 'walk.nextStop' : 'walk.finish'),
      onPress: walk.goToNextStep,
    },
  ]);

  return <Toolbar actions={actions} />;
}
