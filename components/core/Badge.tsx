import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { radii, spacing } from '@/constants/layout';
import { useColors } from '@/hooks/useTheme';
import { AppText } from './AppText';
import { Icon } from './Icon';
import type { Appearance } from './messageAppearance';

interface BadgeProps extends Partial<Appearance> {
  label: string;
  isSolid?: boolean;
}

/** Neutral without a `tone`. */
export function Badge({ label, icon, tone = 'skip', isSolid }: BadgeProps): ReactElement {
  const colors = useColors();
  const inkColor = isSolid ? 'toneInk' : tone;
  const backgroundColor = isSolid ? colors[tone] : colors[`${tone}Wash`];
  return (
    <View style={[styles.badge, icon && styles.withIcon, { backgroundColor }]}>
      {icon && <Icon name={icon} size="sm" color={inkColor} />}
      <AppText variant="caption" color={inkColor}>
        {label}
      </AppText>
    </View>
  );
}

const styles = StyleSheet.create({
  badge: {
    maxWidth: '100%',
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.xs,
    paddingHorizontal: spacing.md,
    paddingVertical: spacing.xs,
    borderRadius: radii.row,
  },
  withIcon: { paddingLeft: spacing.sm },
});
