import { groupBy } from 'es-toolkit/array/groupBy';
import type { CheckStatus, UncheckedReason } from './status';

interface CheckValues {
  status: CheckStatus | null;
  uncheckedReason: UncheckedReason | null;
  note: string;
}

/** One description of a write, which both SQLite and the cached checklist apply. */
export interface CheckChange {
  checkIds: string[];
  values: Partial<CheckValues>;
  /** If defined, checks with any other status are skipped. */
  requiredStatus?: 'pass' | null;
}

export function createStatusChange(checkId: string, status: CheckStatus | null): CheckChange {
  return { checkIds: [checkId], values: { status } };
}

export function createNoteChange(checkId: string, note: string): CheckChange {
  return { checkIds: [checkId], values: { note: note.trim() } };
}

export function createPassChange(checkIds: string[]): CheckChange {
  return { checkIds, values: { status: 'pass' }, requiredStatus: null };
}

/** Reverts `createPassChange`, and keeps a result that was changed since. */
export function createPassReversal(checkIds: string[]): CheckChange {
  return { checkIds, values: { status: null }, requiredStatus: 'pass' };
}

export function createReasonChange(
  checkIds: string[],
  uncheckedReason: UncheckedReason | null,
): CheckChange {
  return { checkIds, values: { uncheckedReason }, requiredStatus: null };
}

/** Returns the changes that restore the reasons that `checks` have now. */
export function createReasonReversals(checks: (CheckValues & { id: string })[]): CheckChange[] {
  const groups = Object.values(groupBy(checks, (check) => check.uncheckedReason ?? 'none'));
  return groups.map((group) => ({
    checkIds: group.map(({ id }) => id),
    values: { uncheckedReason: group[0]?.uncheckedReason ?? null },
  }));
}

/** Returns a copy in which only the changed checks are new objects. */
export function applyCheckChange<Item extends CheckValues & { id: string }>(
  checks: Item[],
  { checkIds, values, requiredStatus }: CheckChange,
): Item[] {
  const ids = new Set(checkIds);
  const isChanged = ({ id, status }: Item): boolean =>
    ids.has(id) && (requiredStatus === undefined || status === requiredStatus);
  return checks.map((check) => (isChanged(check) ? { ...check, ...values } : check));
}
