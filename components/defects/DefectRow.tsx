import { router } from 'expo-router';
import type { ReactElement, ReactNode } from 'react';
import { Card, Column, Touchable, type IconName } from '@/components/core';
import { spacing } from '@/constants/layout';
import { createThemedStyles } from '@/hooks/useTheme';
import { getDefectHref } from '@/lib/routes';
import { ClosedDefectActions } from './ClosedDefectActions';
import { DefectSummary, type DefectSummaryProps } from './DefectSummary';

interface DefectRowProps extends DefectSummaryProps {
  /** The row cannot be pressed, and offers no actions for a closed defect. */
  isReadOnly?: boolean;
  /** Set it if `onPress` expands and collapses the row. */
  isExpanded?: boolean;
  /** Controls below the summary. */
  children?: ReactNode;
  /** Defaults to opening the defect's check or damage entry. */
  onPress?(): void;
}

function getTrailingIcon(isExpanded: boolean | undefined): IconName {
  if (isExpanded === undefined) return 'chevron-right';
  return isExpanded ? 'expand-less' : 'expand-more';
}

export function DefectRow({
  isReadOnly,
  isExpanded,
  children,
  onPress,
  ...summary
}: DefectRowProps): ReactElement {
  const styles = useStyles();
  const { defect } = summary;
  const hasClosedActions = defect.state === 'closed' && !isReadOnly;

  return (
    <Card variant="flush" testID="defect-card">
      {isReadOnly ? (
        <DefectSummary {...summary} />
      ) : (
        <Touchable
          aria-expanded={isExpanded}
          pressedStyle={styles.pressed}
          onPress={onPress ?? (() => router.navigate(getDefectHref(defect)))}
        >
          <DefectSummary {...summary} trailingIcon={getTrailingIcon(isExpanded)} />
        </Touchable>
      )}
      {(hasClosedActions || children) && (
        <Column style={styles.controls}>
          {hasClosedActions && <ClosedDefectActions defect={defect} />}
          {children}
        </Column>
      )}
    </Card>
  );
}

const useStyles = createThemedStyles((colors) => ({
  pressed: { backgroundColor: colors.panelPressed },
  controls: { paddingHorizontal: spacing.md, paddingBottom: spacing.md },
}));
