import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { ButtonRow, ChipGroup, Column, DateField, LinkRow } from '@/components/core';
import { spacing } from '@/constants/layout';
import { useUpdateInspection } from '@/hooks/useInspections';
import { useLocalizer } from '@/hooks/useLocalizer';
import { formatIsoDate, getToday, parseIsoDate } from '@/lib/dates';
import type { AcceptedInspection } from '@/lib/followUp/deadline';
import {
  REPORTING_WINDOW_TYPES,
  type ReportingWindow,
  type ReportingWindowType,
} from '@/lib/followUp/reportingWindow';
import { createHandover } from '@/lib/inspections/handover';

interface WindowFieldsProps {
  inspection: AcceptedInspection;
  onEditLimit(): void;
}

function createWindow(type: ReportingWindowType): ReportingWindow {
  return type === 'date' ? { type, lastDay: getToday() } : { type };
}

/** Every change is saved at once. */
export function WindowFields({ inspection, onEditLimit }: WindowFieldsProps): ReactElement {
  const { t, formatDistance } = useLocalizer();
  const updateInspection = useUpdateInspection();
  const { id, reportingWindow, distanceLimit } = inspection;
  const handover = new Date(inspection.handover.at);

  const saveWindow = (nextWindow: ReportingWindow | null): void =>
    void updateInspection(id, { reportingWindow: nextWindow });
  const saveHandover = (date: Date): void =>
    void updateInspection(id, { handover: createHandover(date.getTime()) });

  return (
    <>
      <Column gap="lg" style={styles.fields}>
        <ChipGroup
          isOptional
          label={t('followUp.window.label')}
          options={REPORTING_WINDOW_TYPES}
          value={reportingWindow?.type ?? null}
          getOptionLabel={(type) => t(`followUp.window.types.${type}`)}
          onChange={(type) => saveWindow(type && createWindow(type))}
        />
        {reportingWindow?.type === 'date' && (
          <DateField
            label={t('followUp.window.lastDay')}
            value={parseIsoDate(reportingWindow.lastDay)}
            onChange={(date) => saveWindow({ type: 'date', lastDay: formatIsoDate(date) })}
          />
        )}
        {reportingWindow && reportingWindow.type !== 'date' && (
          <ButtonRow>
            <DateField
              label={t('followUp.window.handoverDate')}
              value={handover}
              onChange={saveHandover}
            />
            <DateField
              label={t('followUp.window.handoverTime')}
              mode="time"
              value={handover}
              onChange={saveHandover}
            />
          </ButtonRow>
        )}
      </Column>
      <LinkRow
        icon="speed"
        title={t('followUp.limit.title')}
        subtitle={distanceLimit ? formatDistance(distanceLimit) : t('common.optional')}
        onPress={onEditLimit}
      />
    </>
  );
}

const styles = StyleSheet.create({
  fields: { paddingHorizontal: spacing.lg, paddingVertical: spacing.xs },
});
