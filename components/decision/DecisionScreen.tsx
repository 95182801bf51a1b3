import type { LegendListRef } from '@legendapp/list/react-native';
import { useRef, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, ListScreen } from '@/components/core';
import { estimatedListHeaderHeights, estimatedRowHeights } from '@/constants/layout';
import { goBack } from '@/hooks/navigation';
import { useToday } from '@/hooks/useClock';
import type { StoredDraft } from '@/hooks/useDraft';
import type { CheckCounts } from '@/lib/checks/status';
import { isOpenDefect, type Defect } from '@/lib/defects/defect';
import { getHandoverDay } from '@/lib/followUp/handoverTime';
import { requiresDecisionText } from '@/lib/inspections/decision';
import type { DecisionFormValues } from '@/lib/inspections/decisionForm';
import type { Inspection } from '@/lib/inspections/inspectionRepository';
import { getChecklistHref } from '@/lib/routes';
import { AnswerRow } from './AnswerRow';
import { DecisionFields } from './DecisionFields';
import { DecisionNotices } from './DecisionNotices';
import { DefectListHeading } from './DefectListHeading';
import { DueDateDialog } from './DueDateDialog';
import { getSelectedOption, useDealerAnswers } from './useDealerAnswers';
import { useDecisionForm } from './useDecisionForm';

interface DecisionScreenProps {
  inspection: Inspection;
  defects: Defect[];
  checkCounts: CheckCounts;
  storedDraft: StoredDraft<DecisionFormValues>;
}

/** A repair on the spot stays listed, so that it can be undone here. */
const isListed = (defect: Defect): boolean =>
  defect.state !== 'fixed' || getSelectedOption(defect) === 'fixedOnTheSpot';

export function DecisionScreen({
  inspection,
  defects,
  checkCounts,
  storedDraft,
}: DecisionScreenProps): ReactElement {
  const { t } = useTranslation();
  const today = useToday();
  const listRef = useRef<LegendListRef>(null);
  const [dueDateDefect, setDueDateDefect] = useState<Defect | null>(null);
  const { form, isComplete, confirmDecision } = useDecisionForm(inspection, storedDraft);
  const { decision } = form.values;
  const openDefects = defects.filter(isOpenDefect);
  const answers = useDealerAnswers(inspection.id, openDefects);
  const isAtTheCar = !inspection.handover || getHandoverDay(inspection.handover) >= today;

  const renderRow = (defect: Defect): ReactElement => (
    <AnswerRow
      defect={defect}
      isAtTheCar={isAtTheCar}
      onSelect={answers.selectOption}
      onEditDueDate={setDueDateDefect}
      onAnswerRest={
        defect.id === answers.sourceDefectId ? answers.answerRemainingDefects : undefined
      }
    />
  );

  return (
    <>
      <ListScreen
        hasFields
        title={t('decision.title')}
        subtitle={inspection.vehicleLabel}
        listRef={listRef}
        listHeader={
          <>
            <DecisionNotices inspection={inspection} openCheckCount={checkCounts.open} />
            <DecisionFields
              inspection={inspection}
              openDefects={openDefects}
              values={form.values}
              onChange={form.updateValues}
            />
            {form.isDirty && (
              <Button
                label={t('decision.discardDraft')}
                icon="undo"
                variant="text"
                onPress={form.discardDraft}
              />
            )}
            <DefectListHeading openDefectCount={openDefects.length} checkCounts={checkCounts} />
          </>
        }
        items={defects.filter(isListed)}
        estimatedItemHeight={estimatedRowHeights.defectWithAnswer}
        estimatedHeaderHeight={estimatedListHeaderHeights.decision}
        extraData={renderRow}
        getItemKey={({ id }) => id}
        renderItem={renderRow}
        footer={
          <>
            {!isComplete && (
              <Button
                label={t(`decision.hints.${requiresDecisionText(decision) ? decision : 'choose'}`)}
                icon="arrow-upward"
                variant="text"
                onPress={() => void listRef.current?.scrollToOffset({ offset: 0 })}
              />
            )}
            <Button
              label={t('decision.confirm')}
              haptic="heavy"
              isDisabled={!isComplete}
              onPress={confirmDecision}
            />
          </>
        }
        onBack={() => goBack(getChecklistHref(inspection.id))}
      />
      {dueDateDefect && (
        <DueDateDialog
          defect={dueDateDefect}
          openDefects={openDefects}
          pickupDate={inspection.pickupDate}
          onClose={() => setDueDateDefect(null)}
        />
      )}
    </>
  );
}
