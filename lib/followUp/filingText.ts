import type { Defect } from '@/lib/defects/defect';
import { formatDefectTitle, formatFailedCheck, formatLocation } from '@/lib/defects/defectText';
import { formatEventTitle } from '@/lib/defects/historyText';
import type { Localizer } from '@/lib/i18n/localizer';
import type { Inspection } from '@/lib/inspections/inspectionRepository';
import { formatVehicleReferences } from './vehicleReferences';

function formatField(label: string, value: string | null): string | null {
  return value ? `${label}: ${value}` : null;
}

function joinLines(lines: (string | null)[]): string {
  return lines.filter(Boolean).join('\n');
}

function formatDefect(defect: Defect, localizer: Localizer): string {
  const { t, formatDate, formatDateTime } = localizer;
  const { number, check, location, kind, severity, note, recordedAt, history } = defect;
  const repairEvents = history.filter(({ type }) => type === 'fixed' || type === 'cameBack');
  return joinLines([
    t('defects.numbered', { number }),
    formatField(t('defects.location'), location && formatLocation(location, t)),
    formatField(t('defects.kind'), kind && t(`defects.kinds.${kind}`)),
    formatField(t('defects.severity'), severity && t(`defects.severities.${severity}`)),
    check && (formatFailedCheck(defect, localizer) ?? formatDefectTitle(defect, localizer)),
    formatField(t('common.note'), note),
    formatField(t('history.events.recorded'), formatDateTime(recordedAt)),
    ...repairEvents.map((event) =>
      formatField(formatEventTitle(event, t), event.date && formatDate(event.date)),
    ),
  ]);
}

function formatVehicle(inspection: Inspection, { t, formatDate }: Localizer): string {
  return joinLines([
    ...formatVehicleReferences(inspection, t),
    formatField(t('vehicle.pickupDate'), formatDate(inspection.pickupDate)),
  ]);
}

/** Returns plain text for a service request: one paragraph per defect, then the vehicle. */
export function formatFilingText(
  inspection: Inspection,
  defects: Defect[],
  localizer: Localizer,
): string {
  const paragraphs = defects.map((defect) => formatDefect(defect, localizer));
  return [...paragraphs, formatVehicle(inspection, localizer)].join('\n\n');
}
