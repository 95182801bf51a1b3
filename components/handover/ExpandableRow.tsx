import type { ReactElement, ReactNode } from 'react';
import { AppText, Icon, Reveal, Row, Touchable, WrapRow } from '@/components/core';
import { sizes, spacing } from '@/constants/layout';
import { createThemedStyles } from '@/hooks/useTheme';

interface ExpandableRowProps {
  label: string;
  valueText: string;
  isExpanded: boolean;
  /** The fields that edit the value. */
  children: ReactNode;
  onToggle(isExpanded: boolean): void;
}

/** A row of a ListGroup. */
export function ExpandableRow({
  label,
  valueText,
  isExpanded,
  children,
  onToggle,
}: ExpandableRowProps): ReactElement {
  const styles = useStyles();
  return (
    <>
      <Touchable
        aria-expanded={isExpanded}
        secondTap="allowRepeat"
        style={styles.row}
        pressedStyle={styles.pressed}
        onPress={() => onToggle(!isExpanded)}
      >
        <Row>
          <WrapRow isFlexible style={styles.text}>
            <AppText variant="secondaryStrong">{label}</AppText>
            <AppText variant="secondary" color="inkSoft">
              {valueText}
            </AppText>
          </WrapRow>
          <Icon name={isExpanded ? 'expand-less' : 'expand-more'} color="inkHint" />
        </Row>
      </Touchable>
      {isExpanded && <Reveal style={styles.fields}>{children}</Reveal>}
    </>
  );
}

const useStyles = createThemedStyles((colors) => ({
  row: {
    minHeight: sizes.touchTarget,
    justifyContent: 'center',
    paddingHorizontal: spacing.lg,
    paddingVertical: spacing.sm,
  },
  text: { justifyContent: 'space-between', rowGap: 0 },
  fields: { paddingHorizontal: spacing.lg, paddingTop: spacing.xs, paddingBottom: spacing.lg },
  pressed: { backgroundColor: colors.panelPressed },
}));
