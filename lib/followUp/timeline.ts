import type { IsoDate } from '@/lib/dates';
import type { DealerAnswer } from '@/lib/defects/classification';
import { isRepairOverdue, type Defect } from '@/lib/defects/defect';
import type { DefectEvent } from '@/lib/defects/history';
import { getDefectGroup } from './defectGroups';

export interface AnswerEntry {
  type: 'answer';
  dealerAnswer: DealerAnswer;
  repairDueOn: IsoDate | null;
  isOverdue: boolean;
}

export type TimelineEntry =
  | { type: 'event'; event: DefectEvent; eventIndex: number }
  | AnswerEntry
  | { type: 'pending'; milestone: 'reported' | 'fixed' };

function createAnswerEntries(
  answer: DefectEvent['previousAnswer'],
  isOverdue: boolean,
): TimelineEntry[] {
  if (!answer?.dealerAnswer) return [];
  const { dealerAnswer } = answer;
  // A stored date outlives a change of the answer, and is then no promise.
  const repairDueOn = dealerAnswer === 'willFix' ? answer.repairDueOn : null;
  return [{ type: 'answer', dealerAnswer, repairDueOn, isOverdue }];
}

/** An answer has no date, so it is placed at the end of the occurrence that it answers. */
export function buildTimeline(defect: Defect, today: IsoDate): TimelineEntry[] {
  const { history } = defect;
  const entries = history.flatMap((event, eventIndex): TimelineEntry[] => {
    const eventEntry: TimelineEntry = { type: 'event', event, eventIndex };
    if (event.type !== 'fixed' && event.type !== 'closed') return [eventEntry];
    const nextEvent = history[eventIndex + 1];
    const answer = nextEvent ? nextEvent.previousAnswer : defect;
    return [...createAnswerEntries(answer, false), eventEntry];
  });
  if (defect.state !== 'open') return entries;

  const milestone = getDefectGroup(defect) === 'toReport' ? 'reported' : 'fixed';
  const answerEntries = createAnswerEntries(defect, isRepairOverdue(defect, today));
  return [...entries, ...answerEntries, { type: 'pending', milestone }];
}
