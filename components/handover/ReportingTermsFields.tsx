import { useState, type ReactElement } from 'react';
import { ChipGroup, Column, LinkRow, ListGroup, Reveal } from '@/components/core';
import { useToday } from '@/hooks/useClock';
import { useUpdateInspection } from '@/hooks/useInspections';
import { useLocalizer } from '@/hooks/useLocalizer';
import { formatIsoDate, parseIsoDate } from '@/lib/dates';
import { findLastDayError, getHandoverDay } from '@/lib/followUp/handoverTime';
import {
  REPORTING_WINDOW_TYPES,
  type ReportingWindow,
  type ReportingWindowType,
} from '@/lib/followUp/reportingWindow';
import type { Handover } from '@/lib/inspections/handover';
import type { Inspection } from '@/lib/inspections/inspectionRepository';
import { DistanceLimitDialog } from './DistanceLimitDialog';
import { ValidatedDateField } from './ValidatedDateField';

interface ReportingTermsFieldsProps {
  inspection: Inspection;
  /** The handover that is about to be stored. Defaults to the stored one, or else to today. */
  handover?: Handover | null;
}

/** The time and the distance that the dealer allows for reporting. Every change is saved at once. */
export function ReportingTermsFields({
  inspection,
  handover = inspection.handover,
}: ReportingTermsFieldsProps): ReactElement {
  const localizer = useLocalizer();
  const { t, formatDistance } = localizer;
  const updateInspection = useUpdateInspection();
  const today = useToday();
  const [isEditingLimit, setIsEditingLimit] = useState(false);
  const { id, reportingWindow, distanceLimit } = inspection;
  const handoverDay = handover ? getHandoverDay(handover) : today;

  function saveWindow(nextWindow: ReportingWindow | null): void {
    void updateInspection(id, { reportingWindow: nextWindow });
  }

  function createWindow(type: ReportingWindowType): ReportingWindow {
    // West of the handover's time zone, today can precede the handover's day.
    return type === 'date'
      ? { type, lastDay: today < handoverDay ? handoverDay : today }
      : { type };
  }

  return (
    <Column gap="lg">
      <ChipGroup
        isOptional
        label={t('handover.window.label')}
        options={REPORTING_WINDOW_TYPES}
        value={reportingWindow?.type ?? null}
        getOptionLabel={(type) => t(`handover.window.types.${type}`)}
        onChange={(type) => saveWindow(type && createWindow(type))}
      />
      {reportingWindow?.type === 'date' && (
        <Reveal>
          <ValidatedDateField
            label={t('handover.window.lastDay')}
            value={parseIsoDate(reportingWindow.lastDay)}
            findError={(date) => findLastDayError(formatIsoDate(date), handoverDay, localizer)}
            onChange={(date) => saveWindow({ type: 'date', lastDay: formatIsoDate(date) })}
          />
        </Reveal>
      )}
      <ListGroup>
        <LinkRow
          icon="speed"
          title={t('handover.limit.title')}
          subtitle={distanceLimit ? formatDistance(distanceLimit) : t('common.optional')}
          onPress={() => setIsEditingLimit(true)}
        />
      </ListGroup>
      {isEditingLimit && (
        <DistanceLimitDialog inspection={inspection} onClose={() => setIsEditingLimit(false)} />
      )}
    </Column>
  );
}
