import type { ChecklistCheck } from '@/lib/checks/checklist';
import type { UncheckedReason } from '@/lib/checks/status';
import { findBuiltInCheck } from '@/lib/templates/builtInChecks';
import type { WalkStep } from './walkSteps';

/** `affected` covers the whole walk, but only the checks that the reason prevents. */
export const REASON_SCOPES = ['affected', 'stop'] as const;
export type ReasonScope = (typeof REASON_SCOPES)[number];

export interface WalkPosition {
  stepKey: string;
  /** The checks that "Check now" has taken up again. Their stored reason remains for the report. */
  resumedIds: string[];
  /** The steps that the user has moved on from. */
  departedKeys: string[];
}

interface StepSummary {
  status: 'pending' | 'done' | 'defect' | 'unchecked';
  pendingCount: number;
  uncheckedCount: number;
  defectCount: number;
  hasVinMismatch: boolean;
}

function isPendingCheck(check: ChecklistCheck, resumedIds: string[]): boolean {
  return check.status === null && (check.uncheckedReason === null || resumedIds.includes(check.id));
}

function listPendingChecks(step: WalkStep, resumedIds: string[]): ChecklistCheck[] {
  return step.checks.filter((check) => isPendingCheck(check, resumedIds));
}

/** Returns the open checks that wait for "Check now". */
export function listUncheckedChecks(step: WalkStep, resumedIds: string[]): ChecklistCheck[] {
  return step.checks.filter((check) => check.status === null && !isPendingCheck(check, resumedIds));
}

/** Returns the ids of the checks that "Pass the rest" applies to. */
export function listPassableIds(step: WalkStep, resumedIds: string[]): string[] {
  return listPendingChecks(step, resumedIds)
    .filter((check) => !check.hasVinMismatch)
    .map(({ id }) => id);
}

export function getMainAction(
  step: WalkStep,
  resumedIds: string[],
): 'pass' | 'checkNow' | 'moveOn' {
  if (listPassableIds(step, resumedIds).length > 0) return 'pass';
  return listUncheckedChecks(step, resumedIds).length > 0 ? 'checkNow' : 'moveOn';
}

function countOpenDefects({ checks }: WalkStep): number {
  const defects = checks.flatMap((check) => [check.defect, ...check.contradictingDefects]);
  return new Set(defects.flatMap((defect) => (defect?.state === 'open' ? defect.number : []))).size;
}

export function summarizeStep(step: WalkStep): StepSummary {
  const findings = {
    pendingCount: listPendingChecks(step, []).length,
    uncheckedCount: listUncheckedChecks(step, []).length,
    defectCount: countOpenDefects(step),
    hasVinMismatch: step.checks.some((check) => check.hasVinMismatch),
  };
  if (findings.defectCount > 0 || findings.hasVinMismatch) return { ...findings, status: 'defect' };
  if (findings.pendingCount > 0) return { ...findings, status: 'pending' };
  return { ...findings, status: findings.uncheckedCount > 0 ? 'unchecked' : 'done' };
}

/** Returns the first unfinished step, else the first that could not be checked, else the last. */
export function findResumeStep(steps: WalkStep[]): WalkStep {
  const resumeStep =
    steps.find((step) => listPassableIds(step, []).length > 0) ??
    steps.find((step) => step.checks.some(({ status }) => status === null)) ??
    steps.at(-1);
  if (!resumeStep) throw new Error('steps is empty');
  return resumeStep;
}

/**
 * Returns the next unfinished step, or null at the end of the walk. After the last step it returns
 * to those that a jump has bypassed, but not to those that the user has moved on from.
 */
export function findNextStep(
  steps: WalkStep[],
  { stepKey, resumedIds, departedKeys }: WalkPosition,
): WalkStep | null {
  // Once the car is unlocked for one stop, the other locked stops are worth a visit too.
  const resolvedReasons = steps
    .flatMap((step) => step.checks.filter(({ id }) => resumedIds.includes(id)))
    .map((check) => check.uncheckedReason);
  const isUnfinished = (step: WalkStep): boolean =>
    listPassableIds(step, resumedIds).length > 0 ||
    listUncheckedChecks(step, resumedIds).some((check) =>
      resolvedReasons.includes(check.uncheckedReason),
    );

  const index = steps.findIndex(({ key }) => key === stepKey);
  const bypassedSteps = steps.slice(0, index).filter(({ key }) => !departedKeys.includes(key));
  return [...steps.slice(index + 1), ...bypassedSteps].find(isUnfinished) ?? null;
}

/** Returns the checks that "Could not check" marks at `currentStep`. */
export function listPreventedChecks(
  steps: WalkStep[],
  currentStep: WalkStep,
  {
    reason,
    scope,
    resumedIds,
  }: { reason: UncheckedReason; scope: ReasonScope; resumedIds: string[] },
): ChecklistCheck[] {
  if (scope === 'stop') return listPendingChecks(currentStep, resumedIds);
  return steps.flatMap((step) =>
    listPendingChecks(step, resumedIds).filter(({ key }) => {
      const builtInCheck = findBuiltInCheck(key);
      if (builtInCheck) return builtInCheck.uncheckedReasons.includes(reason);
      // What prevents a user's own check is unknown, so it is marked only at `currentStep`.
      return step === currentStep || reason === 'noTime';
    }),
  );
}
