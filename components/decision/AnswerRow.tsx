import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { Button, ChipRow, WrapRow } from '@/components/core';
import { DefectRow } from '@/components/defects';
import { spacing } from '@/constants/layout';
import { useLocalizer } from '@/hooks/useLocalizer';
import { DEALER_ANSWERS } from '@/lib/defects/classification';
import type { Defect } from '@/lib/defects/defect';
import { getSelectedOption, type AnswerOption } from './useDealerAnswers';

const OPTIONS_AT_THE_CAR = [...DEALER_ANSWERS, 'fixedOnTheSpot'] as const;

interface AnswerRowProps {
  defect: Defect;
  /** False after the day of the handover, when a repair is no longer "on the spot". */
  isAtTheCar: boolean;
  offersSameAnswer: boolean;
  onSelect(defect: Defect, option: AnswerOption | null): unknown;
  onEditDueDate(defect: Defect): void;
  onAnswerRest(source: Defect): unknown;
}

export function AnswerRow({
  defect,
  isAtTheCar,
  offersSameAnswer,
  onSelect,
  onEditDueDate,
  onAnswerRest,
}: AnswerRowProps): ReactElement {
  const { t, formatDate } = useLocalizer();
  const { number, repairDueOn } = defect;
  const option = getSelectedOption(defect);
  const dueDateLabel = repairDueOn
    ? t('decision.dueDate.value', { date: formatDate(repairDueOn) })
    : t('decision.dueDate.add');

  if (defect.state === 'closed') return <DefectRow defect={defect} />;
  return (
    <DefectRow defect={defect}>
      <ChipRow
        isOptional
        label={t('decision.answerLabel', { number })}
        options={isAtTheCar || option === 'fixedOnTheSpot' ? OPTIONS_AT_THE_CAR : DEALER_ANSWERS}
        value={option}
        getOptionLabel={(answer) => t(`decision.answerOptions.${answer}`)}
        onChange={(answer) => onSelect(defect, answer)}
      />
      {(option === 'willFix' || offersSameAnswer) && (
        <WrapRow style={styles.actions}>
          {option === 'willFix' && (
            <Button label={dueDateLabel} variant="text" onPress={() => onEditDueDate(defect)} />
          )}
          {offersSameAnswer && (
            <Button
              label={t('decision.sameAnswer')}
              variant="text"
              onPress={() => onAnswerRest(defect)}
            />
          )}
        </WrapRow>
      )}
    </DefectRow>
  );
}

const styles = StyleSheet.create({
  actions: { justifyContent: 'space-between', gap: 0, marginVertical: -spacing.sm },
});
