import { formatISO } from 'date-fns/formatISO';
import { parseISO } from 'date-fns/parseISO';
import * as v from 'valibot';

/** A calendar day as `YYYY-MM-DD`, without a time zone. */
export type IsoDate = string;
export const isoDateSchema = v.pipe(v.string(), v.isoDate());

/** Milliseconds since the Unix epoch. */
export type Timestamp = number;

/** Returns the local calendar day of `instant`. */
export function formatIsoDate(instant: Date | Timestamp): IsoDate {
  return formatISO(instant, { representation: 'date' });
}

/** Returns local midnight. `new Date(isoDate)` would return midnight UTC. */
export function parseIsoDate(isoDate: IsoDate): Date {
  return parseISO(isoDate);
}

/** Returns the IANA name of the device's time zone. */
export function getTimeZone(): string {
  return new Intl.DateTimeFormat().resolvedOptions().timeZone;
}

export function getToday(): IsoDate {
  return formatIsoDate(Date.now());
}
