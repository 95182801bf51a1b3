import { findBuiltInCheck, isContradictedBy } from '@/lib/templates/builtInChecks';
import type { Defect } from './defect';

/** A failed check says nothing about another check until it has a location and a kind. */
function describesDamage({ check, location, kind }: Defect): boolean {
  return check === null || (location !== null && kind !== null);
}

/**
 * Returns the defects that a plain Pass of the check would deny, without the check's own. A fixed
 * defect counts too, because the Pass would otherwise say that it never existed.
 */
export function findContradictingDefects(
  checkKey: string | null,
  defects: readonly Defect[],
): Defect[] {
  const builtInCheck = findBuiltInCheck(checkKey);
  if (!builtInCheck || builtInCheck.contradictedBy.kinds.length === 0) return [];
  return defects.filter(
    (defect) =>
      defect.check?.key !== checkKey &&
      describesDamage(defect) &&
      isContradictedBy(builtInCheck, defect),
  );
}
