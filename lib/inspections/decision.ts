export const DECISIONS = ['accept', 'accept_conditions', 'refuse'] as const;
export type Decision = (typeof DECISIONS)[number];

export interface DecisionInput {
  decision: Decision | null;
  /** The conditions, or the reason for refusing. */
  text: string;
  /** True if the user chose the time of this decision over an estimated handover. */
  isHandoverNow?: boolean;
}

export function requiresDecisionText(
  decision: Decision | null,
): decision is 'accept_conditions' | 'refuse' {
  return decision === 'accept_conditions' || decision === 'refuse';
}

export function isDecisionComplete({ decision, text }: DecisionInput): boolean {
  return requiresDecisionText(decision) ? text.trim() !== '' : decision !== null;
}
