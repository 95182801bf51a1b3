import { insertOwnChecks } from '@/lib/checks/addedChecks';
import type { QueryBuilder } from '@/lib/database/database';
import { listDefects } from '@/lib/defects/defectRepository';
import { formatDefectTitle } from '@/lib/defects/defectText';
import { createUserText } from '@/lib/i18n/language';
import { createLocalizer } from '@/lib/i18n/localizer';
import { listOrderChecks } from '@/lib/order/orderRepository';
import { getInspection, updateInspectionRow } from './inspectionRepository';

/**
 * Gives a new inspection the order of a refused car, and a check for each of its faults.
 * Everything is copied, so the two inspections do not depend on each other.
 */
export async function copyFromRefusedCar(
  db: QueryBuilder,
  refusedInspectionId: string,
  inspectionId: string,
): Promise<void> {
  const { vin, refusedAt, orderNumber, dealerEmail } = await getInspection(db, refusedInspectionId);
  const refusedCar = refusedAt === null ? null : { vin, refusedAt };
  await updateInspectionRow(db, inspectionId, { orderNumber, dealerEmail, refusedCar });

  const orderChecks = await listOrderChecks(db, refusedInspectionId);
  await insertOwnChecks(
    db,
    inspectionId,
    'order',
    orderChecks.map(({ text }) => ({ text })),
  );

  const english = createLocalizer('en', null);
  const german = createLocalizer('de', null);
  const faultChecks = (await listDefects(db, refusedInspectionId)).map((defect) => ({
    // After a second refusal, the check's own text already names the fault.
    text:
      defect.check?.key === 'refusedCar'
        ? defect.check.text
        : { en: formatDefectTitle(defect, english), de: formatDefectTitle(defect, german) },
    hint: defect.note.trim() ? createUserText(defect.note.trim()) : null,
  }));
  await insertOwnChecks(db, inspectionId, 'refusedCar', faultChecks);
}
