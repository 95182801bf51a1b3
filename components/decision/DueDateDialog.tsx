import { useState, type ReactElement } from 'react';
import { Button, ButtonRow, CheckboxRow, DateField, Dialog, ListGroup } from '@/components/core';
import { useUpdateDefects } from '@/hooks/useDefects';
import { useLocalizer } from '@/hooks/useLocalizer';
import { formatIsoDate, getToday, parseIsoDate, type IsoDate } from '@/lib/dates';
import { findRepairDueDateError } from '@/lib/defects/dateValidation';
import type { Defect } from '@/lib/defects/defect';

interface DueDateDialogProps {
  defect: Defect;
  openDefects: Defect[];
  pickupDate: IsoDate;
  onClose(): void;
}

/** Sets the date of one promised repair, or of all. */
export function DueDateDialog({
  defect,
  openDefects,
  pickupDate,
  onClose,
}: DueDateDialogProps): ReactElement {
  const localizer = useLocalizer();
  const { t } = localizer;
  const updateDefects = useUpdateDefects(defect.inspectionId);
  const promisedDefects = openDefects.filter(({ dealerAnswer }) => dealerAnswer === 'willFix');
  const [date, setDate] = useState(defect.repairDueOn ?? getToday());
  // The first date serves all promises. A later one overwrites no other date by default.
  const [isForAll, setIsForAll] = useState(
    promisedDefects.every(({ repairDueOn }) => !repairDueOn),
  );
  const error = findRepairDueDateError(date, pickupDate, localizer);

  async function saveDate(repairDueOn: IsoDate | null): Promise<void> {
    const defectIds = (isForAll ? promisedDefects : [defect]).map(({ id }) => id);
    const { isSaved } = await updateDefects(defectIds, { repairDueOn });
    if (isSaved) onClose();
  }

  return (
    <Dialog title={t('decision.dueDate.title')} onDismiss={onClose}>
      <DateField
        label={t('decision.dueDate.label')}
        value={parseIsoDate(date)}
        error={error ?? undefined}
        onChange={(value) => setDate(formatIsoDate(value))}
      />
      {promisedDefects.length > 1 && (
        <ListGroup>
          <CheckboxRow
            title={t('decision.dueDate.forAll', { total: promisedDefects.length })}
            value={isForAll}
            onChange={setIsForAll}
          />
        </ListGroup>
      )}
      {defect.repairDueOn !== null && (
        <Button
          label={t('decision.dueDate.remove')}
          variant="destructiveText"
          onPress={() => saveDate(null)}
        />
      )}
      <ButtonRow>
        <Button label={t('common.cancel')} variant="secondary" onPress={onClose} />
        <Button
          label={t('common.save')}
          isDisabled={error !== null}
          onPress={() => saveDate(date)}
        />
      </ButtonRow>
    </Dialog>
  );
}
