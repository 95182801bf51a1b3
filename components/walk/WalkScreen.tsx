import type { LegendListRef } from '@legendapp/list/react-native';
import { useIsFocused } from 'expo-router';
import { useRef, useState, type ReactElement } from 'react';
import { Keyboard } from 'react-native';
import { useReducedMotion } from 'react-native-reanimated';
import { useToggleCheckStatus } from '@/components/checks';
import { IconButton, ListScreen } from '@/components/core';
import { estimatedWalkRowHeights } from '@/constants/checks';
import { spacing } from '@/constants/layout';
import { goBack } from '@/hooks/navigation';
import { useIsStackedLayout } from '@/hooks/useIsStackedLayout';
import { useLocalizer } from '@/hooks/useLocalizer';
import { useWakeLock } from '@/hooks/useWakeLock';
import type { Checklist, ChecklistCheck } from '@/lib/checks/checklist';
import { getChecklistHref } from '@/lib/routes';
import { findBuiltInCheck } from '@/lib/templates/builtInChecks';
import { MainButton } from './MainButton';
import { ReasonScopeDialog } from './ReasonScopeDialog';
import { StopHeader } from './StopHeader';
import { StopToolbar } from './StopToolbar';
import { useGuidedWalk } from './useGuidedWalk';
import { useSeenChecks } from './useSeenChecks';
import { WalkRow } from './WalkRow';
import { WalkStepBar } from './WalkStepBar';

function hasReadingField({ key }: ChecklistCheck): boolean {
  const field = findBuiltInCheck(key)?.field;
  return field === 'odometer' || field === 'charge';
}

export function WalkScreen({ checklist }: { checklist: Checklist }): ReactElement {
  const { inspection } = checklist;
  const { t, language } = useLocalizer();
  const isStacked = useIsStackedLayout();
  const isMotionReduced = useReducedMotion();
  const listRef = useRef<LegendListRef>(null);
  const [isAskingReason, setIsAskingReason] = useState(false);
  const toggleStatus = useToggleCheckStatus(inspection.id);
  const walk = useGuidedWalk(checklist);
  const { step, steps, visitKey } = walk;
  const { seenIds, setViewableIds, retainSeenIds } = useSeenChecks(visitKey);
  useWakeLock(useIsFocused());

  const stepIndex = steps.indexOf(step);
  const previousStep = steps[stepIndex - 1];

  function scrollToCheck(key: string): void {
    retainSeenIds();
    Keyboard.dismiss();
    // A row that is cut is not viewable. By default the last row would go to the bottom edge, and
    // without an offset a rounded scroll position could cut any row.
    void listRef.current?.scrollToKey({
      key,
      viewPosition: 0,
      viewOffset: spacing.xs,
      animated: !isMotionReduced,
    });
  }

  // With large text, only the main button stays in the footer.
  const toolbar = (
    <StopToolbar
      inspectionId={inspection.id}
      walk={walk}
      onAskReason={() => setIsAskingReason(true)}
    />
  );

  return (
    <ListScreen
      title={step.title[language]}
      subtitle={t('walk.position', { number: stepIndex + 1, total: steps.length })}
      headerAction={
        <IconButton
          icon="skip-previous"
          label={t('walk.previousStop')}
          isDisabled={!previousStep}
          onPress={() => previousStep && walk.goToStep(previousStep)}
        />
      }
      pinnedContent={<WalkStepBar steps={steps} stepIndex={stepIndex} onSelect={walk.goToStep} />}
      listHeader={<StopHeader colour={inspection.colour} walk={walk} />}
      listFooter={isStacked && toolbar}
      footer={
        <>
          <MainButton walk={walk} seenIds={seenIds} onShowCheck={scrollToCheck} />
          {!isStacked && toolbar}
          {isAskingReason && (
            <ReasonScopeDialog walk={walk} onClose={() => setIsAskingReason(false)} />
          )}
        </>
      }
      listKey={visitKey}
      listRef={listRef}
      items={step.checks}
      itemGap="xs"
      extraData={inspection}
      hasFields={step.checks.some(hasReadingField)}
      estimatedItemHeight={estimatedWalkRowHeights[isStacked ? 'stacked' : 'compact']}
      getItemKey={({ id }) => id}
      renderItem={(check) => (
        <WalkRow inspection={inspection} check={check} onToggleStatus={toggleStatus} />
      )}
      onViewableItemsChange={(checks) => setViewableIds(checks.map(({ id }) => id))}
      onBack={() => goBack(getChecklistHref(inspection.id))}
    />
  );
}
