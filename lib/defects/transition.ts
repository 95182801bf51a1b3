import { formatIsoDate, type IsoDate, type Timestamp } from '@/lib/dates';
import type { DealerAnswer } from './classification';
import { findOpeningIndex, getDefectState, type DefectEvent } from './history';

/** The part of a defect that actions change. */
export interface DefectProgress {
  /** In the order of entry. It starts with `recorded`. */
  history: DefectEvent[];
  recordedAt: Timestamp;
  dealerAnswer: DealerAnswer | null;
  repairDueOn: IsoDate | null;
  /** True once a decision, a signed copy or a message has named the defect. */
  isNamed: boolean;
}

export type DefectAction =
  /** Its check is set to Fail. */
  | { type: 'fail' }
  /** Its check is passed, marked N/A or cleared. */
  | { type: 'leaveFail' }
  | { type: 'report' }
  | { type: 'fix'; isOnTheSpot?: boolean }
  | { type: 'comeBack' }
  /** "Resolved" is switched off in its damage form. */
  | { type: 'unresolve' }
  /** "Recorded by mistake", for a closed defect. */
  | { type: 'withdraw' }
  /** Removes the last event. */
  | { type: 'undo' }
  | { type: 'editEvent'; eventIndex: number; changes: { date?: IsoDate; note?: string } };

export function createDefectProgress(recordedAt: Timestamp): DefectProgress {
  return {
    history: [{ type: 'recorded', date: formatIsoDate(recordedAt), note: '' }],
    recordedAt,
    dealerAnswer: null,
    repairDueOn: null,
    isNamed: false,
  };
}

function appendEvent(defect: DefectProgress, event: Omit<DefectEvent, 'note'>): DefectProgress {
  return { ...defect, history: [...defect.history, { ...event, note: '' }] };
}

function updateEvent(
  defect: DefectProgress,
  eventIndex: number,
  changes: Partial<DefectEvent>,
): DefectProgress {
  const history = defect.history.map((event, index) =>
    index === eventIndex ? { ...event, ...changes } : event,
  );
  return { ...defect, history };
}

/** Removing a `cameBack` event restores the answer that it holds. */
function removeEventsFrom(defect: DefectProgress, eventIndex: number): DefectProgress {
  const { history } = defect;
  return {
    ...defect,
    ...history[eventIndex]?.previousAnswer,
    history: history.slice(0, eventIndex),
  };
}

/** The dealer has not answered the new occurrence, so the old answer moves into the event. */
function appendReturn(defect: DefectProgress, date: IsoDate): DefectProgress {
  const previousAnswer = { dealerAnswer: defect.dealerAnswer, repairDueOn: defect.repairDueOn };
  const unansweredDefect = { ...defect, dealerAnswer: null, repairDueOn: null };
  return appendEvent(unansweredDefect, { type: 'cameBack', date, previousAnswer });
}

/** False while the defect may be no more than an accidental tap. */
function isEstablished({ history, dealerAnswer, isNamed }: DefectProgress): boolean {
  return history.length > 1 || dealerAnswer !== null || isNamed;
}

/** Holds every rule of a defect's life. An action that its state does not allow changes nothing. */
export function applyDefectAction(
  defect: DefectProgress,
  action: DefectAction,
  now: Timestamp,
): DefectProgress {
  const date = formatIsoDate(now);
  const state = getDefectState(defect.history);
  const lastIndex = defect.history.length - 1;
  const lastDate = defect.history[lastIndex]?.date;

  switch (action.type) {
    case 'fail':
      if (state === 'open') return defect;
      if (state === 'withdrawn') return createDefectProgress(now);
      // Leaving Fail and returning to it on one day is a slip, not a return of the fault.
      if (state === 'closed' && lastDate === date) return removeEventsFrom(defect, lastIndex);
      return appendReturn(defect, date);

    case 'leaveFail':
      if (state !== 'open') return defect;
      return appendEvent(defect, { type: isEstablished(defect) ? 'closed' : 'withdrawn', date });

    case 'report': {
      const isRepeated = defect.history[lastIndex]?.type === 'reported' && lastDate === date;
      if (state !== 'open' || isRepeated) return defect;
      return appendEvent(defect, { type: 'reported', date, markedAt: now });
    }

    case 'fix': {
      const fixedEvent = { type: 'fixed', isOnTheSpot: action.isOnTheSpot } as const;
      if (state === 'open') return appendEvent(defect, { ...fixedEvent, date });
      if (state !== 'closed') return defect;
      return updateEvent(defect, lastIndex, { ...fixedEvent, date: lastDate ?? date });
    }

    case 'comeBack':
      return state === 'fixed' ? appendReturn(defect, date) : defect;

    case 'unresolve':
      if (state !== 'fixed') return defect;
      return lastDate === date ? removeEventsFrom(defect, lastIndex) : appendReturn(defect, date);

    case 'withdraw': {
      if (state !== 'closed') return defect;
      // Only the last occurrence was a mistake. An earlier one, and its repair, did happen.
      const openingIndex = findOpeningIndex(defect.history);
      if (openingIndex > 0) return removeEventsFrom(defect, openingIndex);
      return appendEvent(defect, { type: 'withdrawn', date });
    }

    case 'undo':
      return lastIndex > 0 && state !== 'withdrawn' ? removeEventsFrom(defect, lastIndex) : defect;

    case 'editEvent':
      return updateEvent(defect, action.eventIndex, action.changes);
  }
}
