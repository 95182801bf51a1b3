import { minutesToMilliseconds } from 'date-fns/minutesToMilliseconds';
import { sortBy } from 'es-toolkit/array/sortBy';
import type { IsoDate, Timestamp } from '@/lib/dates';
import type { LocalizedText } from '@/lib/i18n/language';
import type { Photo } from '@/lib/photos/photoRepository';
import { SEVERITIES, type DealerAnswer, type DefectClassification } from './classification';
import type { DefectEvent, DefectState } from './history';

/** A shot from the app's camera is added within this time of being taken. */
const MAX_IMPORT_DELAY_MS = minutesToMilliseconds(2);

/** A check that has failed, or a damage entry. */
export interface Defect extends DefectClassification {
  id: string;
  inspectionId: string;
  /** Unique within the inspection, and never changes. */
  number: number;
  /** Null for a damage entry. */
  check: { id: string; key: string | null; text: LocalizedText } | null;
  note: string;
  photos: Photo[];
  recordedAt: Timestamp;
  isRecordedAfterHandover: boolean;
  /** For a defect recorded after the handover: when a photo that precedes it was taken. */
  earlierPhotoTakenAt: Timestamp | null;
  dealerAnswer: DealerAnswer | null;
  /** The promised repair date. Null unless `dealerAnswer` is `willFix`. */
  repairDueOn: IsoDate | null;
  history: DefectEvent[];
  state: DefectState;
  /** The first report since the defect was recorded or last came back. */
  reportedOn: IsoDate | null;
  /** Null unless `state` is `fixed`. Earlier repairs are in `history`. */
  fixedOn: IsoDate | null;
}

export function isOpenDefect(defect: Defect): boolean {
  return defect.state === 'open';
}

/** A repair is overdue from the day after its promised date. */
export function isRepairOverdue(
  { state, repairDueOn }: Pick<Defect, 'state' | 'repairDueOn'>,
  today: IsoDate,
): boolean {
  return state === 'open' && repairDueOn !== null && repairDueOn < today;
}

export function findEarlierCaptureTime(photos: Photo[], recordedAt: Timestamp): Timestamp | null {
  const earliestTime = Math.min(...photos.map(({ takenAt }) => takenAt ?? Infinity));
  return recordedAt - earliestTime > MAX_IMPORT_DELAY_MS ? earliestTime : null;
}

/** Sorts the worst first. Defects without a severity come last, and ties keep their numeric order. */
export function sortDefectsBySeverity<Item extends Pick<Defect, 'severity' | 'number'>>(
  defects: Item[],
): Item[] {
  const getRank = ({ severity }: Item): number => (severity ? SEVERITIES.indexOf(severity) : -1);
  return sortBy(defects, [(defect) => -getRank(defect), 'number']);
}
