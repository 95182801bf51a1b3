import { isSubset } from 'es-toolkit/array/isSubset';
import { router } from 'expo-router';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useChangeChecks } from '@/components/checks';
import {
  createPassChange,
  createPassReversal,
  createReasonChange,
  createReasonReversals,
  type CheckChange,
} from '@/lib/checks/checkChange';
import {
  applyChecklistChanges,
  canSetUncheckedReason,
  type Checklist,
  type ChecklistCheck,
} from '@/lib/checks/checklist';
import type { UncheckedReason } from '@/lib/checks/status';
import { getInspectionHref } from '@/lib/routes';
import {
  findNextStep,
  findResumeStep,
  listPassableIds,
  listUncheckedChecks,
  type WalkPosition,
} from '@/lib/walk/walkProgress';
import { buildWalkSteps, type WalkStep } from '@/lib/walk/walkSteps';

interface UndoableAction {
  message: string;
  reversals: CheckChange[];
  previousPosition: WalkPosition;
}

export interface GuidedWalk {
  steps: WalkStep[];
  step: WalkStep;
  resumedIds: string[];
  /** Changes with each action. The list then starts at its top, with no row seen. */
  visitKey: string;
  /** False if moving on opens Decision. */
  hasNextStep: boolean;
  /** Describes the last action while it can be undone. */
  undoMessage: string | null;
  goToStep(step: WalkStep): void;
  goToNextStep(): void;
  passRemainingChecks(): void;
  markAsUnchecked(checks: ChecklistCheck[], reason: UncheckedReason): void;
  resumeUncheckedChecks(): void;
  undoLastAction(): void;
}

const getIds = (checks: ChecklistCheck[]): string[] => checks.map(({ id }) => id);

export function useGuidedWalk(checklist: Checklist): GuidedWalk {
  const { t } = useTranslation();
  const { inspection } = checklist;
  const changeChecks = useChangeChecks(inspection.id);
  const steps = buildWalkSteps(checklist);
  const [position, setPosition] = useState<WalkPosition>(() => ({
    stepKey: findResumeStep(steps).key,
    resumedIds: [],
    departedKeys: [],
  }));
  const [visitCount, setVisitCount] = useState(0);
  const [lastAction, setLastAction] = useState<UndoableAction | null>(null);

  // A step disappears with the deletion of its last check.
  const step = steps.find(({ key }) => key === position.stepKey) ?? findResumeStep(steps);
  if (step.key !== position.stepKey) setPosition({ ...position, stepKey: step.key });
  const { resumedIds } = position;

  function startVisit(newPosition: WalkPosition, action: UndoableAction | null = null): void {
    setPosition(newPosition);
    setLastAction(action);
    setVisitCount((count) => count + 1);
  }

  function leaveStep(nextStep: WalkStep | null, from: WalkPosition, action?: UndoableAction): void {
    const departedKeys = [...from.departedKeys, step.key];
    startVisit({ ...from, stepKey: (nextStep ?? step).key, departedKeys }, action);
    if (!nextStep) router.navigate(getInspectionHref(inspection.id, 'decision'));
  }

  /** The walk does not wait for the write, and returns to this step if it fails. */
  async function saveChange(change: CheckChange): Promise<void> {
    const { isSaved } = await changeChecks(change);
    if (!isSaved) startVisit(position);
  }

  function passRemainingChecks(): void {
    const checkIds = listPassableIds(step, resumedIds);
    void saveChange(createPassChange(checkIds));
    leaveStep(findNextStep(steps, position), position, {
      message: t('walk.passed', { count: checkIds.length }),
      reversals: [createPassReversal(checkIds)],
      previousPosition: position,
    });
  }

  function markAsUnchecked(checks: ChecklistCheck[], reason: UncheckedReason): void {
    const changedChecks = checks.filter((check) => canSetUncheckedReason(inspection, check));
    const change = createReasonChange(getIds(changedChecks), reason);
    void saveChange(change);

    const newPosition = { ...position, resumedIds: [] };
    const action = {
      message: t('walk.leftOpen', { count: checks.length }),
      reversals: createReasonReversals(changedChecks),
      previousPosition: position,
    };
    if (isSubset(getIds(checks), listPassableIds(step, resumedIds))) {
      const newSteps = buildWalkSteps(applyChecklistChanges(checklist, [change]));
      leaveStep(findNextStep(newSteps, newPosition), newPosition, action);
    } else {
      startVisit(newPosition, action);
    }
  }

  return {
    steps,
    step,
    resumedIds,
    visitKey: `${step.key}-${visitCount}`,
    hasNextStep: findNextStep(steps, position) !== null,
    undoMessage: lastAction?.message ?? null,
    goToStep: ({ key }) => startVisit({ ...position, stepKey: key }),
    goToNextStep: () => leaveStep(findNextStep(steps, position), position),
    passRemainingChecks,
    markAsUnchecked,
    resumeUncheckedChecks() {
      const uncheckedIds = getIds(listUncheckedChecks(step, resumedIds));
      startVisit({ ...position, resumedIds: [...resumedIds, ...uncheckedIds] });
    },
    undoLastAction() {
      if (!lastAction) return;
      void changeChecks(...lastAction.reversals);
      startVisit(lastAction.previousPosition);
    },
  };
}
