import type { ReactElement } from 'react';
import { AppText, Icon, Touchable } from '@/components/core';
import { borderWidths, radii, sizes, spacing } from '@/constants/layout';
import { useIsStackedLayout } from '@/hooks/useIsStackedLayout';
import { useLocalizer } from '@/hooks/useLocalizer';
import { createThemedStyles } from '@/hooks/useTheme';
import type { CheckStatus } from '@/lib/checks/status';
import { CHECK_APPEARANCES } from './checkAppearance';

interface StatusButtonProps {
  status: CheckStatus;
  isSelected: boolean;
  onPress(status: CheckStatus): void;
}

export function StatusButton({ status, isSelected, onPress }: StatusButtonProps): ReactElement {
  const { t } = useLocalizer();
  const styles = useStyles();
  const isStacked = useIsStackedLayout();
  const { icon, tone } = CHECK_APPEARANCES[status];
  const label = t(`checks.states.${status}`);

  return (
    <Touchable
      aria-label={label}
      isSelected={isSelected}
      secondTap="allowRepeat"
      style={[styles.button, !isStacked && styles.equalWidth, isSelected && styles[status]]}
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
  pass: { backgroundColor: colors.pass, borderColor: colors.pass },
  fail: { backgroundColor: colors.fail, borderColor: colors.fail },
  na: { backgroundColor: colors.skip, borderColor: colors.skip },
}));
