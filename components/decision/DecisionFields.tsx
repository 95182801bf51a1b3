import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner, Card, ChoiceCard, Column, Field, Reveal, Section } from '@/components/core';
import { MAX_NOTE_LENGTH } from '@/constants/limits';
import { DECISIONS, requiresDecisionText, type DecisionInput } from '@/lib/inspections/decision';
import { DECISION_APPEARANCES } from './decisionAppearance';

interface DecisionFieldsProps {
  values: DecisionInput;
  openDefectCount: number;
  onChange(changes: Partial<DecisionInput>): void;
}

export function DecisionFields({
  values,
  openDefectCount,
  onChange,
}: DecisionFieldsProps): ReactElement {
  const { t } = useTranslation();
  return (
    <Section title={t('decision.yourDecision')}>
      <Column role="radiogroup" aria-label={t('decision.yourDecision')}>
        {DECISIONS.map((decision) => (
          <ChoiceCard
            key={decision}
            {...DECISION_APPEARANCES[decision]}
            title={t(`decision.options.${decision}`)}
            isSelected={decision === values.decision}
            onPress={() => onChange({ decision })}
          />
        ))}
      </Column>
      {values.decision === 'accept' && openDefectCount > 0 && (
        <Banner type="warning" message={t('decision.acceptWarning', { count: openDefectCount })} />
      )}
      {requiresDecisionText(values.decision) && (
        <Reveal key={values.decision}>
          <Card>
            <Field
              multiline
              label={t(`decision.textLabels.${values.decision}`)}
              maxLength={MAX_NOTE_LENGTH}
              value={values.text}
              onChangeText={(text) => onChange({ text })}
            />
          </Card>
        </Reveal>
      )}
    </Section>
  );
}
