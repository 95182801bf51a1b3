import { parseISO } from 'date-fns/parseISO';
import type { Timestamp } from '@/lib/dates';

const EXIF_DATE_TIME = /^(\d{4}):(\d{2}):(\d{2}) (\d{2}:\d{2}:\d{2})$/;

/** EXIF dates from 1995, so an earlier time comes from a clock that was never set. */
const EARLIEST_CAPTURE_TIME = Date.UTC(1995, 0, 1);
/** Allows for a second phone whose clock is slightly ahead. */
const CLOCK_TOLERANCE_MS = 60_000;

/** Returns null for a `takenAt` that cannot be true of a photo that was added at `addedAt`. */
export function validateCaptureTime(
  takenAt: Timestamp | null,
  addedAt: Timestamp,
): Timestamp | null {
  const isPlausible =
    takenAt !== null && takenAt >= EARLIEST_CAPTURE_TIME && takenAt <= addedAt + CLOCK_TOLERANCE_MS;
  return isPlausible ? takenAt : null;
}

/** Reads `exifDateTime` as local time, because Android omits its time zone offset. */
export function parseCaptureTime(
  exifDateTime: string | null,
  addedAt: Timestamp,
): Timestamp | null {
  if (!exifDateTime || !EXIF_DATE_TIME.test(exifDateTime)) return null;
  const captureTime = parseISO(exifDateTime.replace(EXIF_DATE_TIME, '$1-$2-$3T$4'));
  return validateCaptureTime(captureTime.getTime(), addedAt);
}
