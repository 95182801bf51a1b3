import * as v from 'valibot';
import { isoDateSchema, type IsoDate } from '@/lib/dates';
import { DEALER_ANSWERS } from './classification';

const EVENT_TYPES = ['recorded', 'reported', 'fixed', 'cameBack', 'closed', 'withdrawn'] as const;
export type DefectEventType = (typeof EVENT_TYPES)[number];

export const defectEventSchema = v.object({
  type: v.picklist(EVENT_TYPES),
  /** Null for an event from storage format 1, which did not store its day. */
  date: v.nullable(isoDateSchema),
  note: v.string(),
  /** On `reported`: the time at which the buyer marked it, so the report was no later. */
  markedAt: v.optional(v.number()),
  /** On `fixed`: the dealer put it right at the car. */
  isOnTheSpot: v.optional(v.boolean()),
  /** On `cameBack`: the dealer's answer to the previous occurrence. */
  previousAnswer: v.optional(
    v.object({
      dealerAnswer: v.nullable(v.picklist(DEALER_ANSWERS)),
      repairDueOn: v.nullable(isoDateSchema),
    }),
  ),
});
export type DefectEvent = v.InferOutput<typeof defectEventSchema>;

/**
 * `closed`: its check left Fail, and the buyer has not said whether it was fixed.
 * `withdrawn`: it was recorded by mistake, and is listed nowhere.
 */
export type DefectState = 'open' | 'fixed' | 'closed' | 'withdrawn';

const STATE_BY_LAST_EVENT: Record<DefectEventType, DefectState> = {
  recorded: 'open',
  reported: 'open',
  cameBack: 'open',
  fixed: 'fixed',
  closed: 'closed',
  withdrawn: 'withdrawn',
};

export function getDefectState(history: DefectEvent[]): DefectState {
  return STATE_BY_LAST_EVENT[history.at(-1)?.type ?? 'withdrawn'];
}

/** Returns the index of the event that last opened the defect. */
export function findOpeningIndex(history: DefectEvent[]): number {
  return history.findLastIndex(({ type }) => type === 'recorded' || type === 'cameBack');
}

/** Returns the day of the first event of `type` since the defect was last opened. */
export function findCurrentEventDate(
  history: DefectEvent[],
  type: DefectEventType,
): IsoDate | null {
  const currentEvents = history.slice(findOpeningIndex(history));
  return currentEvents.find((event) => event.type === type)?.date ?? null;
}
