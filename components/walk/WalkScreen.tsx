import { useIsFocused } from 'expo-router';
import type { ReactElement } from 'react';
import { WalkPositionMap } from '@/components/car';
import { CheckRow } from '@/components/checks';
import { IconButton, ListScreen } from '@/components/core';
import { estimatedRowHeights } from '@/constants/layout';
import { goBack } from '@/hooks/navigation';
import { useIsStackedLayout } from '@/hooks/useIsStackedLayout';
import { useLocalizer } from '@/hooks/useLocalizer';
import { useWakeLock } from '@/hooks/useWakeLock';
import type { Inspection } from '@/lib/inspections/inspectionRepository';
import { getChecklistHref } from '@/lib/routes';
import { useGuidedWalk } from './useGuidedWalk';
import { PassRestButton, SkipButtons, UndoRow } from './WalkActions';
import { WalkStepBar } from './WalkStepBar';

export function WalkScreen({ inspection }: { inspection: Inspection }): ReactElement {
  const { t, language } = useLocalizer();
  const inspectionId = inspection.id;
  const isStacked = useIsStackedLayout();
  const walk = useGuidedWalk(inspectionId);
  const { step, steps, stepIndex } = walk;
  const title = step.title[language];
  useWakeLock(useIsFocused());

  // With large text, only the main action stays in the footer.
  const undoRow = <UndoRow walk={walk} />;
  const skipButtons = <SkipButtons inspectionId={inspectionId} walk={walk} />;

  return (
    <ListScreen
      title={title}
      subtitle={t('walk.position', { number: stepIndex + 1, total: steps.length })}
      headerAction={
        <IconButton
          icon="skip-previous"
          label={t('walk.previousStop')}
          isDisabled={stepIndex === 0}
          onPress={walk.goToPreviousStep}
        />
      }
      pinnedContent={
        <WalkStepBar inspectionId={inspectionId} steps={steps} stepIndex={stepIndex} />
      }
      listHeader={
        <>
          {isStacked && undoRow}
          <WalkPositionMap
            stop={step.stop}
            colour={inspection.colour}
            accessibilityLabel={t('walk.mapLabel', { title })}
          />
        </>
      }
      listFooter={isStacked && skipButtons}
      footer={
        <>
          {!isStacked && undoRow}
          <PassRestButton inspectionId={inspectionId} walk={walk} />
          {!isStacked && skipButtons}
        </>
      }
      listKey={stepIndex}
      items={step.checkIds}
      estimatedItemHeight={estimatedRowHeights.checkWithHint}
      getItemKey={(checkId) => checkId}
      renderItem={(checkId) => <CheckRow showsHint inspectionId={inspectionId} checkId={checkId} />}
      onBack={() => goBack(getChecklistHref(inspectionId))}
    />
  );
}
