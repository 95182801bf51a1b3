import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Dialog, IconButton, StatusStepBar } from '@/components/core';
import { summarizeStep } from '@/lib/walk/walkProgress';
import type { WalkStep } from '@/lib/walk/walkSteps';
import { StopRow } from './StopRow';

interface WalkStepBarProps {
  steps: WalkStep[];
  stepIndex: number;
  onSelect(step: WalkStep): void;
}

/** Shows the outcome of each stop, and opens the list of stops. */
export function WalkStepBar({ steps, stepIndex, onSelect }: WalkStepBarProps): ReactElement {
  const { t } = useTranslation();
  const [isListOpen, setIsListOpen] = useState(false);
  const closeList = (): void => setIsListOpen(false);

  function selectStep(step: WalkStep): void {
    closeList();
    if (step !== steps[stepIndex]) onSelect(step);
  }

  return (
    <>
      <StatusStepBar
        label={t('walk.allStops')}
        steps={steps.map((step) => summarizeStep(step).status)}
        currentIndex={stepIndex}
        onPress={() => setIsListOpen(true)}
      />
      {isListOpen && (
        <Dialog
          title={t('walk.allStops')}
          titleAction={
            <IconButton
              icon="close"
              label={t('common.dismiss')}
              variant="plain"
              onPress={closeList}
            />
          }
          onDismiss={closeList}
        >
          <View>
            {steps.map((step, index) => (
              <StopRow
                key={step.key}
                step={step}
                isCurrent={index === stepIndex}
                onPress={() => selectStep(step)}
              />
            ))}
          </View>
        </Dialog>
      )}
    </>
  );
}
