import type { ReactElement } from 'react';
import type { ColorToken } from '@/constants/colors';
import { borderWidths, radii, sizes } from '@/constants/layout';
import { createThemedStyles } from '@/hooks/useTheme';
import { Icon, type IconName } from './Icon';
import { Touchable, type PressProps } from './Touchable';

interface IconButtonProps extends PressProps {
  icon: IconName;
  label: string;
  color?: ColorToken;
  variant?: 'filled' | 'plain';
}

export function IconButton({
  icon,
  label,
  color,
  variant = 'filled',
  ...props
}: IconButtonProps): ReactElement {
  const styles = useStyles();
  return (
    <Touchable
      aria-label={label}
      style={[styles.button, variant === 'filled' && styles.filled]}
      pressedStyle={styles.pressed}
      {...props}
    >
      <Icon name={icon} size="lg" color={color} />
    </Touchable>
  );
}

const useStyles = createThemedStyles((colors) => ({
  button: {
    width: sizes.touchTarget,
    height: sizes.touchTarget,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radii.pill,
  },
  filled: {
    backgroundColor: colors.panel,
    borderWidth: borderWidths.thin,
    borderColor: colors.hairline,
  },
  pressed: { backgroundColor: colors.panelPressed },
}));
