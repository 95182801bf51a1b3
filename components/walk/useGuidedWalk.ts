import { router } from 'expo-router';
import { useState } from 'react';
import {
  usePassPendingChecks,
  useReopenPassedChecks,
  useSetUncheckedReason,
} from '@/hooks/useCheckWrites';
import { useGetChecks } from '@/hooks/useLoadedChecklist';
import type { WriteResult } from '@/hooks/useWrite';
import type { UncheckedReason } from '@/lib/checks/status';
import {
  buildWalkSteps,
  filterPendingCheckIds,
  findResumeIndex,
  type WalkStep,
} from '@/lib/walk/walkSteps';

interface UndoablePass {
  stepIndex: number;
  checkIds: string[];
}

export interface GuidedWalk {
  steps: WalkStep[];
  step: WalkStep;
  stepIndex: number;
  isLastStep: boolean;
  /** The latest "Pass the rest", until the user leaves the step that followed it. */
  undoablePass: UndoablePass | null;
  goToPreviousStep(): void;
  goToNextStep(): void;
  passRemainingChecks(): void;
  skipRemainingChecks(reason: UncheckedReason): void;
  undoPass(): void;
}

/** The checklist of `inspectionId` must be loaded. */
export function useGuidedWalk(inspectionId: string): GuidedWalk {
  const getChecks = useGetChecks(inspectionId);
  const passPendingChecks = usePassPendingChecks(inspectionId);
  const reopenPassedChecks = useReopenPassedChecks(inspectionId);
  const setUncheckedReason = useSetUncheckedReason(inspectionId);
  const [steps] = useState(() => buildWalkSteps(getChecks()));
  const [stepIndex, setStepIndex] = useState(() => findResumeIndex(steps, getChecks()));
  const [undoablePass, setUndoablePass] = useState<UndoablePass | null>(null);

  const step = steps[stepIndex];
  if (!step) throw new Error(`stepIndex ${stepIndex} is outside of ${steps.length} steps`);
  const isLastStep = stepIndex === steps.length - 1;
  const getPendingIds = (): string[] => filterPendingCheckIds(step.checkIds, getChecks());

  function goToStep(index: number): void {
    setUndoablePass(null);
    setStepIndex(index);
  }

  function goToNextStep(): void {
    if (isLastStep) router.navigate(`/inspection/${inspectionId}/decision`);
    else goToStep(stepIndex + 1);
  }

  /** Advances at once, and returns to this step if `pendingWrite` fails. */
  function advanceWhileSaving(pendingWrite: Promise<WriteResult>): void {
    goToNextStep();
    void pendingWrite.then(({ isSaved }) => {
      if (!isSaved) goToStep(stepIndex);
    });
  }

  return {
    steps,
    step,
    stepIndex,
    isLastStep,
    undoablePass,
    goToPreviousStep: () => goToStep(stepIndex - 1),
    goToNextStep,
    passRemainingChecks() {
      const checkIds = getPendingIds();
      advanceWhileSaving(passPendingChecks(checkIds));
      if (checkIds.length > 0) setUndoablePass({ stepIndex, checkIds });
    },
    skipRemainingChecks: (reason) =>
      advanceWhileSaving(setUncheckedReason(getPendingIds(), reason)),
    undoPass() {
      if (!undoablePass) return;
      void reopenPassedChecks(undoablePass.checkIds);
      goToStep(undoablePass.stepIndex);
    },
  };
}
