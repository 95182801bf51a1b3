import { compact } from 'es-toolkit/array/compact';
import { useTranslation } from 'react-i18next';
import { useConfirm } from '@/hooks/useConfirm';
import type { Inspection } from '@/lib/inspections/inspectionRepository';
import { formatVinWarnings } from '@/lib/vin/vin';

/** The returned function asks only if a changed VIN has warnings or clears the comparison. */
export function useConfirmVinChange(inspection: Inspection): (vin: string) => Promise<boolean> {
  const { t } = useTranslation();
  const requestConfirmation = useConfirm();
  const { vinComparison } = inspection;

  return async (vin) => {
    const warnings = formatVinWarnings(vin, t);
    const isChanged = vin !== (inspection.vin ?? '');
    if (!isChanged || (warnings.length === 0 && !vinComparison)) return true;

    const reason = warnings.length > 0 ? 'confirm' : 'confirmChange';
    const comparisonNotice =
      vinComparison &&
      t('vin.clearsComparison', { comparison: t(`vin.comparisons.${vinComparison}`) });
    return requestConfirmation({
      title: t(`vin.${reason}.title`),
      message: compact([...warnings, comparisonNotice]).join('\n'),
      confirmLabel: t(`vin.${reason}.action`),
    });
  };
}
