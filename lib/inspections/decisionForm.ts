import * as v from 'valibot';
import { DECISIONS, requiresDecisionText, type Decision, type DecisionInput } from './decision';

const decisionSchema = v.nullable(v.picklist(DECISIONS));

export const decisionFormSchema = v.object({
  decision: decisionSchema,
  /** Each option has its own text, so that a reason never becomes the conditions. */
  texts: v.object({ accept_conditions: v.string(), refuse: v.string() }),
  isHandoverNow: v.boolean(),
});
export type DecisionFormValues = v.InferOutput<typeof decisionFormSchema>;

export function createDecisionFormValues(
  decision: Decision | null,
  text: string,
): DecisionFormValues {
  const texts =
    decision === 'accept_conditions'
      ? { accept_conditions: text, refuse: '' }
      : { accept_conditions: '', refuse: text };
  return { decision, texts, isHandoverNow: false };
}

const format1DraftSchema = v.pipe(
  v.object({ decision: decisionSchema, text: v.string() }),
  v.transform(({ decision, text }) => createDecisionFormValues(decision, text)),
);
export const decisionDraftSchema = v.union([decisionFormSchema, format1DraftSchema]);

export function convertToDecisionInput(values: DecisionFormValues): DecisionInput {
  const { decision, texts, isHandoverNow } = values;
  return { decision, text: requiresDecisionText(decision) ? texts[decision] : '', isHandoverNow };
}
