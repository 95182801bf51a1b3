import type { ReactElement } from 'react';
import type { ColorToken } from '@/constants/colors';
import { borderWidths, radii, sizes, spacing } from '@/constants/layout';
import { useIsStackedLayout } from '@/hooks/useIsStackedLayout';
import { createThemedStyles } from '@/hooks/useTheme';
import { AppText } from './AppText';
import { Icon, type IconName } from './Icon';
import { Touchable, type PressProps } from './Touchable';

type ButtonVariant = 'primary' | 'secondary' | 'destructive' | 'text' | 'destructiveText';

interface ButtonProps extends PressProps {
  label: string;
  /** Must contain `label`. Distinguishes buttons with the same label for screen readers. */
  accessibilityLabel?: string;
  icon?: IconName;
  variant?: ButtonVariant;
}

const LABEL_COLORS: Record<ButtonVariant, ColorToken> = {
  primary: 'actionInk',
  secondary: 'ink',
  destructive: 'toneInk',
  text: 'link',
  destructiveText: 'fail',
};

export function Button({
  label,
  accessibilityLabel,
  icon,
  variant = 'primary',
  ...props
}: ButtonProps): ReactElement {
  const styles = useStyles();
  const isStacked = useIsStackedLayout();
  const color = LABEL_COLORS[variant];
  const isTextOnly = variant === 'text' || variant === 'destructiveText';
  const pressedStyles = {
    primary: styles.primaryPressed,
    secondary: styles.neutralPressed,
    destructive: undefined,
    text: styles.neutralPressed,
    destructiveText: styles.neutralPressed,
  };

  return (
    <Touchable
      aria-label={accessibilityLabel ?? label}
      style={[styles.button, styles[isTextOnly ? 'text' : variant], isStacked && styles.stacked]}
      pressedStyle={pressedStyles[variant]}
      {...props}
    >
      {icon && !isStacked && <Icon name={icon} color={color} />}
      <AppText variant={isTextOnly ? 'secondaryStrong' : 'button'} color={color} isCentered>
        {label}
      </AppText>
    </Touchable>
  );
}

const useStyles = createThemedStyles((colors) => ({
  button: {
    minHeight: sizes.button,
    maxWidth: '100%',
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: spacing.sm,
    paddingHorizontal: spacing.lg,
    paddingVertical: spacing.sm,
    borderRadius: radii.card,
  },
  primary: {
    backgroundColor: colors.action,
    boxShadow: `0 ${spacing.xs}px ${spacing.md}px ${colors.actionShadow}`,
  },
  secondary: {
    backgroundColor: colors.panel,
    borderWidth: borderWidths.thin,
    borderColor: colors.edge,
  },
  destructive: { backgroundColor: colors.fail },
  text: { minHeight: sizes.touchTarget, paddingHorizontal: spacing.sm },
  // At large text sizes, a long word needs the whole width.
  stacked: { paddingHorizontal: spacing.sm },
  primaryPressed: { backgroundColor: colors.actionPressed },
  neutralPressed: { backgroundColor: colors.panelPressed },
}));
