import { difference } from 'es-toolkit/array/difference';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '@/components/core';
import { getMainAction, listPassableIds } from '@/lib/walk/walkProgress';
import type { GuidedWalk } from './useGuidedWalk';

interface MainButtonProps {
  walk: GuidedWalk;
  /** Null until the list is measured. */
  seenIds: string[] | null;
  onShowCheck(checkId: string): void;
}

export function MainButton({ walk, seenIds, onShowCheck }: MainButtonProps): ReactElement {
  const { t } = useTranslation();
  const mainAction = getMainAction(walk.step, walk.resumedIds);

  if (mainAction === 'checkNow') {
    return (
      <Button label={t('walk.checkNow')} icon="visibility" onPress={walk.resumeUncheckedChecks} />
    );
  }
  if (mainAction === 'moveOn') {
    return (
      <Button
        label={t(walk.hasNextStep ? 'walk.nextStop' : 'walk.finish')}
        icon="arrow-forward"
        onPress={walk.goToNextStep}
      />
    );
  }

  const passableIds = listPassableIds(walk.step, walk.resumedIds);
  const unseenIds = seenIds ? difference(passableIds, seenIds) : [];
  const [firstUnseenId] = unseenIds;
  if (firstUnseenId !== undefined) {
    return (
      <Button
        label={t('walk.showMore', { count: unseenIds.length })}
        icon="unfold-more"
        onPress={() => onShowCheck(firstUnseenId)}
      />
    );
  }
  return (
    <Button
      label={t('walk.passRest', { count: passableIds.length })}
      icon="done-all"
      isDisabled={seenIds === null}
      onPress={walk.passRemainingChecks}
    />
  );
}
