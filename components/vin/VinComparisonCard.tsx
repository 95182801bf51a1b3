import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { AppText, Card, ChoiceCard, Column, type Appearance } from '@/components/core';
import { VIN_COMPARISONS, type VinComparison } from '@/lib/vin/vin';
import { VinGroups } from './VinGroups';

interface VinComparisonCardProps {
  vin: string;
  comparison: VinComparison | null;
  onChange(comparison: VinComparison | null): void;
}

const COMPARISON_APPEARANCES: Record<VinComparison, Appearance> = {
  match: { icon: 'check', tone: 'pass' },
  mismatch: { icon: 'close', tone: 'fail' },
};

export function VinComparisonCard({
  vin,
  comparison,
  onChange,
}: VinComparisonCardProps): ReactElement {
  const { t } = useTranslation();
  return (
    <Column gap="md">
      <Card variant="hero">
        <VinGroups isLarge vin={vin} />
        <AppText variant="secondary" color="inkSoft" isCentered>
          {t('vin.compareHint')}
        </AppText>
      </Card>
      <Column role="radiogroup" aria-label={t('vin.comparison')} gap="md">
        {VIN_COMPARISONS.map((option) => (
          <ChoiceCard
            key={option}
            {...COMPARISON_APPEARANCES[option]}
            title={t(`vin.comparisons.${option}`)}
            isSelected={option === comparison}
            onPress={() => onChange(option === comparison ? null : option)}
          />
        ))}
      </Column>
    </Column>
  );
}
