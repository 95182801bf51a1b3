import { uniq } from 'es-toolkit/array/uniq';
import type { IsoDate } from '@/lib/dates';
import type { Defect } from './defect';

/** Returns the date that a further promise takes: the one that all dated promises share, unless past. */
export function findSharedDueDate(openDefects: Defect[], today: IsoDate): IsoDate | null {
  const [date, ...otherDates] = uniq(openDefects.flatMap(({ repairDueOn }) => repairDueOn ?? []));
  return date !== undefined && date >= today && otherDates.length === 0 ? date : null;
}
