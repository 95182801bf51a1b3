import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { CarMap } from '@/components/car';
import { Card, ChipRow, Column } from '@/components/core';
import { spacing } from '@/constants/layout';
import { useIsStackedLayout } from '@/hooks/useIsStackedLayout';
import { DEFECT_KINDS, SEVERITIES, type DefectClassification } from '@/lib/defects/classification';
import type { Defect } from '@/lib/defects/defect';
import { FieldRow } from './FieldRow';
import { LocationPicker } from './LocationPicker';

interface ClassificationFieldsProps {
  value: DefectClassification;
  /** The inspection's defects. All but that of `defectId` are shown as pins. */
  defects: Defect[];
  /** Null for a new damage entry. */
  defectId: string | null;
  locationError?: ReactNode;
  onChange(changes: Partial<DefectClassification>): void;
}

/** The map, location, severity and kind. Shared by failed checks and damage entries. */
export function ClassificationFields({
  value,
  defects,
  defectId,
  locationError,
  onChange,
}: ClassificationFieldsProps): ReactElement {
  const { t } = useTranslation();
  const isStacked = useIsStackedLayout();
  const otherDefects = defects.filter(({ id }) => id !== defectId);

  return (
    <Column gap="md">
      <CarMap
        variant="form"
        defects={otherDefects}
        selectedLocation={value.location}
        onSelectLocation={(location) => onChange({ location })}
      />
      <Card style={!isStacked && styles.compactCard}>
        <LocationPicker value={value.location} onChange={(location) => onChange({ location })} />
        {locationError}
        <FieldRow label={t('defects.severity')}>
          <ChipRow
            isOptional
            label={t('defects.severity')}
            options={SEVERITIES}
            value={value.severity}
            getOptionLabel={(severity) => t(`defects.severities.${severity}`)}
            onChange={(severity) => onChange({ severity })}
          />
        </FieldRow>
        <FieldRow label={t('defects.kind')}>
          <Column style={!isStacked && styles.toCardEdge}>
            <ChipRow
              isOptional
              isScrollable
              label={t('defects.kind')}
              options={DEFECT_KINDS}
              value={value.kind}
              getOptionLabel={(kind) => t(`defects.kinds.${kind}`)}
              onChange={(kind) => onChange({ kind })}
            />
          </Column>
        </FieldRow>
      </Card>
    </Column>
  );
}

const styles = StyleSheet.create({
  compactCard: {
    gap: 0,
    paddingVertical: spacing.xs,
    paddingRight: spacing.md,
    overflow: 'hidden',
  },
  // A chip that the card's edge cuts off shows that the row scrolls.
  toCardEdge: { marginRight: -spacing.md },
});
