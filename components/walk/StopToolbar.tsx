import { compact } from 'es-toolkit/array/compact';
import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Toolbar } from '@/components/core';
import { getDamageFormHref } from '@/lib/routes';
import { getMainAction } from '@/lib/walk/walkProgress';
import { ReasonScopeDialog } from './ReasonScopeDialog';
import type { GuidedWalk } from './useGuidedWalk';

interface StopToolbarProps {
  inspectionId: string;
  walk: GuidedWalk;
}

export function StopToolbar({ inspectionId, walk }: StopToolbarProps): ReactElement {
  const { t } = useTranslation();
  const [isAskingReason, setIsAskingReason] = useState(false);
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
      onPress: () => setIsAskingReason(true),
    },
    mainAction !== 'moveOn' && {
      icon: 'arrow-forward' as const,
      label: t(walk.hasNextStep ? 'walk.nextStop' : 'walk.finish'),
      onPress: walk.goToNextStep,
    },
  ]);

  return (
    <>
      <Toolbar actions={actions} />
      {isAskingReason && <ReasonScopeDialog walk={walk} onClose={() => setIsAskingReason(false)} />}
    </>
  );
}
