import type { ReactElement } from 'react';
import { ButtonRow } from '@/components/core';
import { useLocalizer } from '@/hooks/useLocalizer';
import {
  findHandoverDateError,
  findHandoverTimeError,
  setHandoverTime,
  toHandoverZone,
} from '@/lib/followUp/handoverTime';
import type { ReportingWindow } from '@/lib/followUp/reportingWindow';
import type { Handover } from '@/lib/inspections/handover';
import { ValidatedDateField } from './ValidatedDateField';

interface HandoverFieldsProps {
  handover: Handover;
  reportingWindow: ReportingWindow | null;
  /** Receives only a valid handover, which is no longer an estimate. */
  onChange(handover: Handover): void;
}

/** The date and the time of a handover, in its own time zone. */
export function HandoverFields({
  handover,
  reportingWindow,
  onChange,
}: HandoverFieldsProps): ReactElement {
  const localizer = useLocalizer();
  const { t } = localizer;
  const zonedTime = toHandoverZone(handover.at, handover);
  const getZonedNow = (): Date => toHandoverZone(Date.now(), handover);

  function handleChange(value: Date): void {
    onChange(setHandoverTime(handover, value, Date.now()));
  }

  return (
    <ButtonRow>
      <ValidatedDateField
        label={t('handover.date')}
        value={zonedTime}
        findError={(value) =>
          findHandoverDateError(value, getZonedNow(), reportingWindow, localizer)
        }
        onChange={handleChange}
      />
      <ValidatedDateField
        label={t('handover.time')}
        mode="time"
        value={zonedTime}
        findError={(value) => findHandoverTimeError(value, getZonedNow(), localizer)}
        onChange={handleChange}
      />
    </ButtonRow>
  );
}
