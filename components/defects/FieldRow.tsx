import type { ReactElement, ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { AppText, Column, Labeled, Row } from '@/components/core';
import { damageSizes } from '@/constants/damage';
import { sizes } from '@/constants/layout';
import { useIsStackedLayout } from '@/hooks/useIsStackedLayout';

interface FieldRowProps {
  label: string;
  children: ReactNode;
}

/** A control beside its visible label. Large text puts the label above it. */
export function FieldRow({ label, children }: FieldRowProps): ReactElement {
  const isStacked = useIsStackedLayout();
  if (isStacked) return <Labeled label={label}>{children}</Labeled>;

  return (
    <Row style={styles.row}>
      <AppText variant="secondaryStrong" color="inkSoft" style={styles.label}>
        {label}
      </AppText>
      <Column isFlexible>{children}</Column>
    </Row>
  );
}

const styles = StyleSheet.create({
  row: { minHeight: sizes.touchTarget },
  label: { minWidth: damageSizes.fieldLabelWidth },
});
