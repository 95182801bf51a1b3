import { partition } from 'es-toolkit/array/partition';
import type { TFunction } from 'i18next';
import { formatNumberRanges } from '@/lib/text';
import { findBuiltInCheck, isExceptionTo, type DamageDescription } from './builtInChecks';

type NumberedDamage = DamageDescription & { number: number };

function listNumbers(defects: NumberedDamage[]): { count: number; numbers: string } {
  return {
    count: defects.length,
    numbers: formatNumberRanges(defects.map(({ number }) => number)),
  };
}

/**
 * Returns a result such as "Pass, apart from defect 3; see also defect 7". A defect that only may
 * concern the check follows "see also", so the text claims no damage that nobody recorded.
 */
export function formatContradictedPass(
  checkKey: string | null,
  contradictingDefects: NumberedDamage[],
  t: TFunction,
): string {
  const check = findBuiltInCheck(checkKey);
  const [exceptions, others] = partition(
    contradictingDefects,
    (defect) => check !== null && isExceptionTo(check, defect),
  );
  const result =
    exceptions.length > 0
      ? t('report.passApartFrom', listNumbers(exceptions))
      : t('report.checkStates.pass');
  return others.length > 0 ? t('templates.seeAlso', { result, ...listNumbers(others) }) : result;
}
