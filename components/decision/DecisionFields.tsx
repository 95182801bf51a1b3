import type { ReactElement } from 'react';
import { Banner, ChoiceCard, Column, Reveal, Section } from '@/components/core';
import { useLocalizer } from '@/hooks/useLocalizer';
import type { Defect } from '@/lib/defects/defect';
import { DECISIONS, requiresDecisionText } from '@/lib/inspections/decision';
import type { DecisionFormValues } from '@/lib/inspections/decisionForm';
import type { Inspection } from '@/lib/inspections/inspectionRepository';
import { buildSuggestedText } from '@/lib/inspections/suggestedText';
import { AcceptanceFields } from './AcceptanceFields';
import { DECISION_APPEARANCES } from './decisionAppearance';
import { DecisionTextField } from './DecisionTextField';

interface DecisionFieldsProps {
  inspection: Inspection;
  openDefects: Defect[];
  values: DecisionFormValues;
  onChange(changes: Partial<DecisionFormValues>): void;
}

export function DecisionFields({
  inspection,
  openDefects,
  values,
  onChange,
}: DecisionFieldsProps): ReactElement {
  const localizer = useLocalizer();
  const { t } = localizer;
  const { decision, texts } = values;
  const hasVinMismatch = inspection.vinComparison === 'mismatch';

  return (
    <Section title={t('decision.yourDecision')}>
      <Column role="radiogroup" aria-label={t('decision.yourDecision')}>
        {DECISIONS.map((option) => (
          <ChoiceCard
            key={option}
            {...DECISION_APPEARANCES[option]}
            title={t(`decision.options.${option}`)}
            isSelected={option === decision}
            onPress={() => onChange({ decision: option })}
          />
        ))}
      </Column>
      {decision === 'accept' && openDefects.length > 0 && (
        <Banner
          type="warning"
          message={t('decision.acceptWarning', { count: openDefects.length })}
        />
      )}
      {requiresDecisionText(decision) && (
        <Reveal key={decision}>
          <DecisionTextField
            label={t(`decision.textLabels.${decision}`)}
            value={texts[decision]}
            suggestedText={buildSuggestedText({ decision, openDefects, hasVinMismatch }, localizer)}
            onChange={(text) => onChange({ texts: { ...texts, [decision]: text } })}
          />
        </Reveal>
      )}
      {decision !== null && decision !== 'refuse' && (
        <AcceptanceFields
          inspection={inspection}
          isHandoverNow={values.isHandoverNow}
          onChangeIsHandoverNow={(isHandoverNow) => onChange({ isHandoverNow })}
        />
      )}
    </Section>
  );
}
