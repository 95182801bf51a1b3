import type { IsoDate } from '@/lib/dates';
import type { Localizer } from '@/lib/i18n/localizer';
import type { Distance } from '@/lib/inspections/readings';

export const REPORTING_WINDOW_TYPES = ['24hours', '3days', '7days', 'date'] as const;
export type ReportingWindowType = (typeof REPORTING_WINDOW_TYPES)[number];

/** The time that the dealer allows for reporting defects. */
export type ReportingWindow =
  { type: Exclude<ReportingWindowType, 'date'> } | { type: 'date'; lastDay: IsoDate };

/** Returns a label such as "3 days · 100 mi", or an empty string if nothing is set. */
export function formatReportingTerms(
  reportingWindow: ReportingWindow | null,
  distanceLimit: Distance | null,
  { t, formatDate, formatDistance }: Localizer,
): string {
  const terms = [
    reportingWindow?.type === 'date'
      ? formatDate(reportingWindow.lastDay)
      : reportingWindow && t(`handover.window.types.${reportingWindow.type}`),
    distanceLimit && formatDistance(distanceLimit),
  ];
  return terms.filter(Boolean).join(' · ');
}
