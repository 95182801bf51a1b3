import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { UncheckedReasonButton } from '@/components/checks';
import { Button, ButtonRow, InlineMessage, WrapRow } from '@/components/core';
import { spacing } from '@/constants/layout';
import { usePendingCounts } from '@/hooks/useChecklist';
import type { GuidedWalk } from './useGuidedWalk';

interface WalkActionProps {
  inspectionId: string;
  walk: GuidedWalk;
}

function useStepPendingCount({ inspectionId, walk }: WalkActionProps): number {
  return usePendingCounts(inspectionId, walk.steps).data?.[walk.stepIndex] ?? 0;
}

export function PassRestButton(props: WalkActionProps): ReactElement {
  const { t } = useTranslation();
  const pendingCount = useStepPendingCount(props);

  return (
    <Button
      label={t('walk.passRest')}
      icon="done-all"
      isDisabled={pendingCount === 0}
      onPress={props.walk.passRemainingChecks}
    />
  );
}

export function SkipButtons(props: WalkActionProps): ReactElement {
  const { t } = useTranslation();
  const pendingCount = useStepPendingCount(props);
  const { isLastStep, skipRemainingChecks, goToNextStep } = props.walk;

  return (
    <ButtonRow>
      <UncheckedReasonButton checkCount={pendingCount} onSelect={skipRemainingChecks} />
      <Button
        label={t(isLastStep ? 'walk.finish' : 'walk.nextStop')}
        icon="arrow-forward"
        variant="text"
        onPress={goToNextStep}
      />
    </ButtonRow>
  );
}

export function UndoRow({ walk }: { walk: GuidedWalk }): ReactElement | null {
  const { t } = useTranslation();
  if (!walk.undoablePass) return null;

  return (
    <WrapRow style={styles.undoRow}>
      <InlineMessage
        type="success"
        message={t('walk.passed', { count: walk.undoablePass.checkIds.length })}
      />
      <Button label={t('common.undo')} icon="undo" variant="text" onPress={walk.undoPass} />
    </WrapRow>
  );
}

const styles = StyleSheet.create({
  undoRow: { justifyContent: 'space-between', marginVertical: -spacing.sm },
});
