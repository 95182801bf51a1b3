import { startOfMinute } from 'date-fns/startOfMinute';
import { useState, type ReactElement } from 'react';
import { ButtonRow, DateField } from '@/components/core';
import { useLocalizer } from '@/hooks/useLocalizer';
import {
  findHandoverDateError,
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
  // Both fields show a refused time, so that choosing an earlier day afterwards saves it.
  const [futureTime, setFutureTime] = useState<Date | null>(null);
  const zonedTime = futureTime ?? toHandoverZone(handover.at, handover);
  const getZonedNow = (): Date => toHandoverZone(Date.now(), handover);

  function saveTime(value: Date): void {
    setFutureTime(null);
    onChange(setHandoverTime(handover, value, Date.now()));
  }

  function handleTimeChange(value: Date): void {
    if (startOfMinute(value) > getZonedNow()) setFutureTime(value);
    else saveTime(value);
  }

  return (
    <ButtonRow>
      <ValidatedDateField
        label={t('handover.date')}
        value={zonedTime}
        findError={(value) =>
          findHandoverDateError(value, getZonedNow(), reportingWindow, localizer)
        }
        onChange={saveTime}
      />
      <DateField
        label={t('handover.time')}
        mode="time"
        value={zonedTime}
        error={futureTime ? t('handover.errors.futureTime') : undefined}
        onChange={handleTimeChange}
      />
    </ButtonRow>
  );
}
