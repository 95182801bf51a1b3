import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import { Icon, type Appearance } from '@/components/core';
import { sizes, borderWidths, radii, spacing } from '@/constants/layout';
import { createThemedStyles, useColors } from '@/hooks/useTheme';

interface TimelineStepProps {
  /** Null draws the empty ring of a pending step. */
  marker: Appearance | null;
  isFirst: boolean;
  isLast: boolean;
  children: ReactNode;
}

export function TimelineStep({
  marker,
  isFirst,
  isLast,
  children,
}: TimelineStepProps): ReactElement {
  const styles = useStyles();
  const colors = useColors();
  const markerColors = marker && {
    backgroundColor: colors[`${marker.tone}Wash`],
    borderColor: colors[marker.tone],
  };

  return (
    <View role="listitem" style={styles.step}>
      <View style={styles.rail}>
        <View style={[styles.upperConnector, !isFirst && styles.line]} />
        <View style={[styles.marker, markerColors]}>
          {marker && <Icon name={marker.icon} size="sm" color={marker.tone} />}
        </View>
        <View style={[styles.lowerConnector, !isLast && styles.line]} />
      </View>
      <View style={styles.content}>{children}</View>
    </View>
  );
}

const STEP_HEIGHT = sizes.touchTarget + 2 * spacing.xs;

const useStyles = createThemedStyles((colors) => ({
  step: { minHeight: STEP_HEIGHT, flexDirection: 'row', gap: spacing.md },
  rail: { alignItems: 'center' },
  upperConnector: { height: (STEP_HEIGHT - sizes.timelineMarker) / 2 },
  lowerConnector: { flex: 1 },
  line: { width: borderWidths.thick, backgroundColor: colors.hairline },
  marker: {
    width: sizes.timelineMarker,
    height: sizes.timelineMarker,
    alignItems: 'center',
    justifyContent: 'center',
    borderWidth: borderWidths.thick,
    borderColor: colors.edge,
    borderRadius: radii.pill,
  },
  content: { flex: 1, justifyContent: 'center', paddingVertical: spacing.xs },
}));
