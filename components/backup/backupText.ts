import type { Localizer } from '@/lib/i18n/localizer';
import { MAX_ZIP_BYTES, MAX_ZIP_FILE_BYTES, MAX_ZIP_FILE_COUNT } from '@/lib/zip/zipLimits';

/** Rounds up, so that a small file does not read as 0 MB. */
export function formatMegabytes(byteCount: number, { formatNumber }: Localizer): string {
  return formatNumber(Math.max(1, Math.ceil(byteCount / 1e6)));
}

/** Returns the values for the messages that state the limits. */
export function formatZipLimits(
  localizer: Localizer,
): Record<'gigabytes' | 'fileCount' | 'megabytes', string> {
  return {
    gigabytes: localizer.formatNumber(MAX_ZIP_BYTES / 1e9),
    fileCount: localizer.formatNumber(MAX_ZIP_FILE_COUNT),
    megabytes: formatMegabytes(MAX_ZIP_FILE_BYTES, localizer),
  };
}
