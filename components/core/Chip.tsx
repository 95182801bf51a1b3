import type { ReactElement } from 'react';
import { View, type ViewProps } from 'react-native';
import { borderWidths, radii, sizes, spacing } from '@/constants/layout';
import { createThemedStyles } from '@/hooks/useTheme';
import { AppText } from './AppText';
import { Touchable } from './Touchable';

interface ChipProps extends Pick<ViewProps, 'onLayout'> {
  label: string;
  isSelected: boolean;
  /** Looks smaller. The touch target keeps its height. */
  isCompact?: boolean;
  /** Shares the spare width of its row, and therefore needs less padding. */
  isStretched?: boolean;
  onPress(): void;
}

export function Chip({
  label,
  isSelected,
  isCompact,
  isStretched,
  ...props
}: ChipProps): ReactElement {
  const styles = useStyles();
  return (
    <Touchable
      role="radio"
      isSelected={isSelected}
      style={[styles.target, isStretched && styles.stretched]}
      {...props}
    >
      <View
        style={[
          styles.pill,
          isCompact && styles.compact,
          isStretched && styles.narrow,
          isSelected && styles.selected,
        ]}
      >
        <AppText
          variant={isCompact ? 'caption' : 'secondaryStrong'}
          color={isSelected ? 'actionInk' : 'ink'}
          isCentered
        >
          {label}
        </AppText>
      </View>
    </Touchable>
  );
}

const useStyles = createThemedStyles((colors) => ({
  target: {
    minWidth: sizes.compactControlWidth,
    minHeight: sizes.touchTarget,
    maxWidth: '100%',
    justifyContent: 'center',
    borderRadius: radii.group,
  },
  stretched: { flexGrow: 1, minWidth: sizes.touchTarget },
  pill: {
    minHeight: sizes.touchTarget,
    justifyContent: 'center',
    paddingHorizontal: spacing.md,
    paddingVertical: spacing.xs,
    backgroundColor: colors.panelRaised,
    borderWidth: borderWidths.thin,
    borderColor: colors.hairline,
    borderRadius: radii.group,
  },
  compact: { minHeight: sizes.compactChip, paddingHorizontal: spacing.sm },
  narrow: { paddingHorizontal: spacing.xs },
  selected: { backgroundColor: colors.action, borderColor: colors.action },
}));
