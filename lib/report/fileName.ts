import { compact } from 'es-toolkit/array/compact';
import type { TFunction } from 'i18next';
import type { Inspection } from '@/lib/inspections/inspectionRepository';
import type { Report } from './report';

const PREFIX = 'Keyday';

/** In UTF-8. Together they keep a name below the file systems' limit of 255 bytes. */
const MAX_LABEL_BYTES = 110;
const MAX_SIGNER_BYTES = 40;

/** An allow-list: letters and digits of any script, with the combining marks that follow them. */
const WORD_PATTERN = /[\p{L}\p{Nd}][\p{L}\p{Nd}\p{Mn}\p{Mc}]*/gu;

/** `number` counts from 1. */
export interface FilePosition {
  number: number;
  total: number;
}

/** Joins the words of `text` with hyphens, in at most `maxBytes` of UTF-8. It can be empty. */
export function formatFileNameSegment(text: string, maxBytes: number): string {
  const words = text.normalize('NFC').match(WORD_PATTERN) ?? [];
  const codePoints = Array.from(words.join('-'));
  while (new TextEncoder().encode(codePoints.join('')).length > maxBytes) codePoints.pop();
  return codePoints.join('').replace(/-$/, '');
}

/** Returns a file name without extension, such as `Keyday-Model-Y-2027-03-10`, for any label. */
export function getFileNameStem({
  vehicleLabel,
  pickupDate,
}: Pick<Inspection, 'vehicleLabel' | 'pickupDate'>): string {
  return compact([PREFIX, formatFileNameSegment(vehicleLabel, MAX_LABEL_BYTES), pickupDate]).join(
    '-',
  );
}

export function getReportFileName(
  { summary, isDefectsOnly, signatures }: Report,
  position: FilePosition,
  t: TFunction,
): string {
  const signerNames = [signatures?.buyer, signatures?.dealer].map(
    (signature) =>
      typeof signature === 'object' && formatFileNameSegment(signature.name, MAX_SIGNER_BYTES),
  );
  const segments = compact([
    getFileNameStem(summary),
    isDefectsOnly && t('report.fileName.defectsOnly'),
    signatures && t('report.fileName.signed'),
    ...signerNames,
    position.total > 1 && t('report.fileName.position', { ...position }),
  ]);
  return `${segments.join('-')}.pdf`;
}
