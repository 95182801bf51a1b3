import { hoursToMilliseconds } from 'date-fns/hoursToMilliseconds';
import * as v from 'valibot';
import { getTimeZone, type Timestamp } from '@/lib/dates';

export const handoverSchema = v.object({
  at: v.number(),
  /** An IANA name. Null for storage format 1, which did not store it: the device's zone applies. */
  timeZone: v.nullable(v.string()),
  /** True until the user confirms a time that the app inferred. */
  isEstimate: v.boolean(),
});

/** The instant at which the buyer took over the car. It is stored once and never recomputed. */
export type Handover = v.InferOutput<typeof handoverSchema>;

/** Results older than this belong to an earlier visit than the acceptance. */
export const MAX_VISIT_DURATION_MS = hoursToMilliseconds(6);
/** A longer pause between two results ends a period of inspecting. */
const MAX_PAUSE_MS = hoursToMilliseconds(1);

export function createHandover(at: Timestamp): Handover {
  return { at, timeZone: getTimeZone(), isEstimate: false };
}

/** An estimate marks nothing as late. */
export function isAfterHandover(instant: Timestamp, handover: Handover | null): boolean {
  return handover !== null && !handover.isEstimate && instant > handover.at;
}

/**
 * Returns the end of the inspecting as an estimate, if most of `resultTimes` are more than six
 * hours before `acceptedAt` with no refusal between. Otherwise the acceptance is the handover, and
 * it returns null.
 */
export function estimateHandover(
  resultTimes: Timestamp[],
  refusedAt: Timestamp | null,
  acceptedAt: Timestamp,
): Handover | null {
  const earlierTimes = resultTimes
    .filter((time) => acceptedAt - time > MAX_VISIT_DURATION_MS && time > (refusedAt ?? 0))
    .sort((a, b) => a - b);
  if (earlierTimes.length <= resultTimes.length / 2) return null;

  // Starts at the median, so that a single result from hours before or after moves nothing.
  const endTime = earlierTimes
    .slice(Math.floor(earlierTimes.length / 2))
    .find((time, index, times) => (times[index + 1] ?? Infinity) - time > MAX_PAUSE_MS);
  return endTime === undefined ? null : { ...createHandover(endTime), isEstimate: true };
}
