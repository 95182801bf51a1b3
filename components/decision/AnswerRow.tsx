import { memo, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { Button, ChipRow, WrapRow } from '@/components/core';
import { DefectRow } from '@/components/defects';
import { spacing } from '@/constants/layout';
import { useIsNarrowLayout } from '@/hooks/useIsStackedLayout';
import { useLocalizer } from '@/hooks/useLocalizer';
import { DEALER_ANSWERS } from '@/lib/defects/classification';
import type { Defect } from '@/lib/defects/defect';
import { normalizeWhitespace } from '@/lib/text';
import { getSelectedOption, type AnswerOption } from './useDealerAnswers';

const OPTIONS_AT_THE_CAR = [...DEALER_ANSWERS, 'fixedOnTheSpot'] as const;

interface AnswerRowProps {
  defect: Defect;
  /** False after the day of the handover, when a repair is no longer "on the spot". */
  isAtTheCar: boolean;
  onSelect(defect: Defect, option: AnswerOption | null): unknown;
  onEditDueDate(defect: Defect): void;
  /** Set on the one row that offers "Same answer for the rest". */
  onAnswerRest?(source: Defect): unknown;
}

export const AnswerRow = memo(function AnswerRow({
  defect,
  isAtTheCar,
  onSelect,
  onEditDueDate,
  onAnswerRest,
}: AnswerRowProps): ReactElement {
  const { t, formatDate } = useLocalizer();
  const isNarrow = useIsNarrowLayout();
  const { number, repairDueOn } = defect;
  const option = getSelectedOption(defect);
  const dueDateLabel = repairDueOn
    ? t('decision.dueDate.value', { date: formatDate(repairDueOn) })
    : t('decision.dueDate.add');
  const options = isAtTheCar || option === 'fixedOnTheSpot' ? OPTIONS_AT_THE_CAR : DEALER_ANSWERS;

  /** A label's line break serves only to fit four chips into one row. */
  function getOptionLabel(answer: AnswerOption): string {
    const label = t(`decision.answerOptions.${answer}`);
    return options === OPTIONS_AT_THE_CAR && !isNarrow ? label : normalizeWhitespace(label);
  }

  if (defect.state === 'closed') return <DefectRow defect={defect} />;
  return (
    <DefectRow defect={defect}>
      <ChipRow
        isOptional
        label={t('decision.answerLabel', { number })}
        options={options}
        value={option}
        getOptionLabel={getOptionLabel}
        onChange={(answer) => onSelect(defect, answer)}
      />
      {(option === 'willFix' || onAnswerRest) && (
        <WrapRow style={styles.actions}>
          {option === 'willFix' && (
            <Button label={dueDateLabel} variant="text" onPress={() => onEditDueDate(defect)} />
          )}
          {onAnswerRest && (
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
});

const styles = StyleSheet.create({
  actions: { justifyContent: 'space-between', gap: 0, marginVertical: -spacing.sm },
});
