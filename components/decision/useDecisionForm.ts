import { compact } from 'es-toolkit/array/compact';
import { router, useLocalSearchParams } from 'expo-router';
import { useTranslation } from 'react-i18next';
import { goBack } from '@/hooks/navigation';
import { useConfirm } from '@/hooks/useConfirm';
import { useDiscardGuard } from '@/hooks/useDiscardGuard';
import type { StoredDraft } from '@/hooks/useDraft';
import { usePersistentForm, type PersistentForm } from '@/hooks/usePersistentForm';
import { useWrite } from '@/hooks/useWrite';
import { getDecisionDraftKey } from '@/lib/drafts/draftKey';
import { isDecisionComplete } from '@/lib/inspections/decision';
import {
  convertToDecisionInput,
  createDecisionFormValues,
  decisionFormSchema,
  type DecisionFormValues,
} from '@/lib/inspections/decisionForm';
import type { Inspection } from '@/lib/inspections/inspectionRepository';
import { recordDecision } from '@/lib/inspections/recordDecision';
import { getInspectionHref } from '@/lib/routes';

interface DecisionForm {
  form: PersistentForm<DecisionFormValues>;
  isComplete: boolean;
  confirmDecision(): Promise<void>;
}

export function useDecisionForm(
  inspection: Inspection,
  storedDraft: StoredDraft<DecisionFormValues>,
): DecisionForm {
  const { t } = useTranslation();
  const { returnTo } = useLocalSearchParams<{ returnTo?: string }>();
  const requestConfirmation = useConfirm();
  const saveDecision = useWrite(recordDecision);
  const { id, decision: savedDecision } = inspection;
  const savedText = inspection.decisionText ?? '';
  const form = usePersistentForm({
    draftKey: getDecisionDraftKey(id),
    storedDraft,
    savedValues: createDecisionFormValues(savedDecision, savedText),
    schema: decisionFormSchema,
  });
  const input = convertToDecisionInput(form.values);
  // Leaving normally keeps the draft, so it needs no question.
  const disableDiscardGuard = useDiscardGuard(
    form.hasAutosaveFailed,
    undefined,
    form.retryAutosave,
  );

  async function confirmOverwrite(): Promise<boolean> {
    if (!savedDecision) return true;
    const sentences = compact([
      t('decision.overwrite.message', { outcome: t(`decision.outcomes.${savedDecision}`) }),
      input.decision === 'refuse' && inspection.handover && t('decision.overwrite.clearsHandover'),
    ]);
    return requestConfirmation({
      title: t('decision.overwrite.title'),
      message: sentences.join(' '),
      confirmLabel: t('decision.overwrite.action'),
    });
  }

  /** An unchanged decision is not stored again, so that it keeps its time. */
  async function storeDecision(): Promise<boolean> {
    const isUnchanged = input.decision === savedDecision && input.text.trim() === savedText;
    if (isUnchanged) return !form.isDirty || form.discardDraft();
    return (await confirmOverwrite()) && form.closeDraft(() => saveDecision(id, input));
  }

  async function confirmDecision(): Promise<void> {
    if (!(await storeDecision())) return;
    disableDiscardGuard();
    if (returnTo === 'follow-up') goBack(getInspectionHref(id, 'follow-up'));
    else router.replace(getInspectionHref(id, 'report'));
  }

  return { form, isComplete: isDecisionComplete(input), confirmDecision };
}
