import type { ReactElement } from 'react';
import { AppText, Icon, Touchable } from '@/components/core';
import { COMPACT_STATUS_BUTTON_WIDTH } from '@/constants/checks';
import { borderWidths, radii, sizes, spacing } from '@/constants/layout';
import { useIsNarrowLayout, useIsStackedLayout } from '@/hooks/useIsStackedLayout';
import { useLocalizer } from '@/hooks/useLocalizer';
import { createThemedStyles } from '@/hooks/useTheme';
import type { CheckStatus } from '@/lib/checks/status';
import { CHECK_APPEARANCES } from './checkAppearance';

interface StatusButtonProps {
  status: CheckStatus;
  isSelected: boolean;
  /** Takes little width, to stand beside the check's text. */
  isCompact?: boolean;
  onPress(status: CheckStatus): void;
}

export function StatusButton({
  status,
  isSelected,
  isCompact,
  onPress,
}: StatusButtonProps): ReactElement {
  const { t } = useLocalizer();
  const styles = useStyles();
  const isStacked = useIsStackedLayout();
  const isNarrow = useIsNarrowLayout();
  const { icon, tone } = CHECK_APPEARANCES[status];
  const label = t(`checks.states.${status}`);

  return (
    <Touchable
      aria-label={label}
      isSelected={isSelected}
      secondTap="allowRepeat"
      style={[
        styles.button,
        !isStacked && (isCompact ? styles.compact : styles.equalWidth),
        !isStacked && (isCompact || isNarrow) && styles.iconAboveLabel,
        isSelected && styles[status],
      ]}
      onPress={() => onPress(status)}
    >
      <Icon name={icon} color={isSelected ? 'toneInk' : tone} />
      <AppText variant="secondaryStrong" color={isSelected ? 'toneInk' : 'ink'}>
        {label}
      </AppText>
    </Touchable>
  );
}

const useStyles = createThemedStyles((colors) => ({
  button: {
    minHeight: sizes.statusButton,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignContent: 'center',
    alignItems: 'center',
    justifyContent: 'center',
    columnGap: spacing.xs,
    borderWidth: borderWidths.thin,
    borderColor: colors.edge,
    borderRadius: radii.pill,
  },
  equalWidth: { flex: 1 },
  compact: {
    minWidth: COMPACT_STATUS_BUTTON_WIDTH,
    paddingHorizontal: spacing.sm,
    backgroundColor: colors.panelRaised,
    borderColor: colors.panelRaised,
    borderRadius: radii.photo,
  },
  iconAboveLabel: { flexDirection: 'column', flexWrap: 'nowrap' },
  pass: { backgroundColor: colors.pass, borderColor: colors.pass },
  fail: { backgroundColor: colors.fail, borderColor: colors.fail },
  na: { backgroundColor: colors.skip, borderColor: colors.skip },
}));
