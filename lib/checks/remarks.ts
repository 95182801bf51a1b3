import { compact } from 'es-toolkit/array/compact';
import type { Defect } from '@/lib/defects/defect';
import { formatStateChanges } from '@/lib/defects/historyText';
import type { Localizer } from '@/lib/i18n/localizer';
import { findBuiltInCheck } from '@/lib/templates/builtInChecks';
import { formatContradictedPass } from '@/lib/templates/qualifiedPass';
import type { ChecklistCheck } from './checklist';
import { formatUncheckedReason } from './status';

export type RemarkType = 'vinMismatch' | 'contradiction' | 'history' | 'unchecked' | 'canWait';

/** A fact about a check that its status does not show. */
interface CheckRemark {
  type: RemarkType;
  text: string;
}

function createContradictionRemark(
  { key, contradictingDefects, status }: ChecklistCheck,
  { t }: Localizer,
): CheckRemark | null {
  if (contradictingDefects.length === 0) return null;
  if (status === 'pass') {
    return { type: 'contradiction', text: formatContradictedPass(key, contradictingDefects, t) };
  }
  const text = t('checks.contradicted', {
    count: contradictingDefects.length,
    numbers: contradictingDefects.map(({ number }) => number).join(', '),
  });
  return { type: 'contradiction', text };
}

/** Null while the defect has only been recorded and reported, which Fail already says. */
function createHistoryRemark(defect: Defect, localizer: Localizer): CheckRemark | null {
  const stateChanges = formatStateChanges(defect, localizer);
  if (!stateChanges) return null;
  const text = `${localizer.t('defects.numbered', { number: defect.number })} · ${stateChanges}`;
  return { type: 'history', text };
}

export function listCheckRemarks(check: ChecklistCheck, localizer: Localizer): CheckRemark[] {
  const { t } = localizer;
  const reason = check.status === null && check.uncheckedReason;
  return compact<CheckRemark | false | null | undefined>([
    check.hasVinMismatch && { type: 'vinMismatch', text: t('vin.mismatchWarning') },
    createContradictionRemark(check, localizer),
    check.defect && createHistoryRemark(check.defect, localizer),
    reason && { type: 'unchecked', text: formatUncheckedReason(reason, t) },
    findBuiltInCheck(check.key)?.canWait && { type: 'canWait', text: t('checks.canWait') },
  ]);
}
