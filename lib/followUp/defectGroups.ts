import type { Defect } from '@/lib/defects/defect';
import { findCurrentEventDate, getDefectState } from '@/lib/defects/history';

/** In display order. */
export const DEFECT_GROUPS = ['toReport', 'waiting', 'closed', 'fixed'] as const;
export type DefectGroup = (typeof DEFECT_GROUPS)[number];

/** A defect that came back is to be reported again. */
export function getDefectGroup({ history }: Pick<Defect, 'history'>): DefectGroup {
  const state = getDefectState(history);
  if (state === 'open') return findCurrentEventDate(history, 'reported') ? 'waiting' : 'toReport';
  return state === 'fixed' ? 'fixed' : 'closed';
}
