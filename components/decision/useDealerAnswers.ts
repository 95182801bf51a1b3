import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useToday } from '@/hooks/useClock';
import { useDefects, useRecordDefectAction, useUpdateDefects } from '@/hooks/useDefects';
import type { DealerAnswer } from '@/lib/defects/classification';
import { findSharedDueDate } from '@/lib/defects/dealerAnswers';
import type { Defect } from '@/lib/defects/defect';
import { showToast } from '@/store/toastStore';

/** What the dealer said about a defect, or did. */
export type AnswerOption = DealerAnswer | 'fixedOnTheSpot';

interface DealerAnswers {
  /** The defect whose row offers "Same answer for the rest". */
  sourceDefectId: string | undefined;
  selectOption(defect: Defect, option: AnswerOption | null): Promise<void>;
  answerRemainingDefects(source: Defect): Promise<void>;
}

export function getSelectedOption({ history, dealerAnswer }: Defect): AnswerOption | null {
  return history.at(-1)?.isOnTheSpot ? 'fixedOnTheSpot' : dealerAnswer;
}

export function useDealerAnswers(inspectionId: string, openDefects: Defect[]): DealerAnswers {
  const { t } = useTranslation();
  const today = useToday();
  const { refetch: reloadDefects } = useDefects(inspectionId);
  const updateDefects = useUpdateDefects(inspectionId);
  const recordAction = useRecordDefectAction();
  const [lastAnsweredId, setLastAnsweredId] = useState<string>();

  const unansweredIds = openDefects.filter(({ dealerAnswer }) => !dealerAnswer).map(({ id }) => id);
  const answeredDefects = openDefects.filter(({ dealerAnswer }) => dealerAnswer);
  const sourceDefect =
    answeredDefects.find(({ id }) => id === lastAnsweredId) ?? answeredDefects.at(-1);
  // `selectOption` depends on this instead of `openDefects`, so an answer re-renders no other row.
  const sharedDueDate = findSharedDueDate(openDefects, today);

  async function saveAnswer(defectId: string, dealerAnswer: DealerAnswer | null): Promise<void> {
    const isPromise = dealerAnswer === 'willFix';
    setLastAnsweredId(defectId);
    await updateDefects([defectId], {
      dealerAnswer,
      ...(isPromise && sharedDueDate && { repairDueOn: sharedDueDate }),
    });
    // The row may still hold the date of an earlier promise, which the cache does not.
    if (isPromise && !sharedDueDate) await reloadDefects();
  }

  async function selectOption(defect: Defect, option: AnswerOption | null): Promise<void> {
    if (option === 'fixedOnTheSpot') {
      await recordAction([defect.id], { type: 'fix', isOnTheSpot: true });
    } else if (getSelectedOption(defect) === 'fixedOnTheSpot') {
      const { isSaved } = await recordAction([defect.id], { type: 'undo' });
      if (isSaved && option) await saveAnswer(defect.id, option);
    } else {
      await saveAnswer(defect.id, option);
    }
  }

  async function answerRemainingDefects({ dealerAnswer, repairDueOn }: Defect): Promise<void> {
    const { isSaved } = await updateDefects(unansweredIds, { dealerAnswer, repairDueOn });
    if (!isSaved) return;
    const noAnswer = { dealerAnswer: null, repairDueOn: null };
    showToast({
      type: 'success',
      message: t('decision.answeredRest', { count: unansweredIds.length }),
      action: { label: t('common.undo'), onPress: () => updateDefects(unansweredIds, noAnswer) },
    });
  }

  return {
    sourceDefectId: unansweredIds.length > 0 ? sourceDefect?.id : undefined,
    selectOption,
    answerRemainingDefects,
  };
}
