import { compact } from 'es-toolkit/array/compact';
import type { TFunction } from 'i18next';
import type { Inspection } from '@/lib/inspections/inspectionRepository';

/** Returns a line each for the VIN and the order number. A mismatched VIN is not the car's own. */
export function formatVehicleReferences(
  { vin, vinComparison, orderNumber }: Inspection,
  t: TFunction,
): string[] {
  const vinKey = vinComparison === 'mismatch' ? 'mismatchedVin' : 'vin';
  return compact([
    vin && t(`message.letter.${vinKey}`, { vin }),
    orderNumber && t('message.letter.orderNumber', { orderNumber }),
  ]);
}

/** Returns the one reference by which a dealer finds the sale most easily. */
export function formatMainReference(
  { orderNumber, vin, vehicleLabel }: Inspection,
  t: TFunction,
): string {
  if (orderNumber) return t('message.letter.orderNumber', { orderNumber });
  return vin ? t('message.letter.vin', { vin }) : vehicleLabel;
}
