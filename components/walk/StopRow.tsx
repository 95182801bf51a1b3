import { compact } from 'es-toolkit/array/compact';
import type { ReactElement } from 'react';
import { AppText, Icon, STEP_APPEARANCES, Touchable, WrapRow } from '@/components/core';
import { radii, sizes, spacing } from '@/constants/layout';
import { useLocalizer } from '@/hooks/useLocalizer';
import { createThemedStyles } from '@/hooks/useTheme';
import { summarizeStep } from '@/lib/walk/walkProgress';
import type { WalkStep } from '@/lib/walk/walkSteps';

interface StopRowProps {
  step: WalkStep;
  isCurrent: boolean;
  onPress(): void;
}

export function StopRow({ step, isCurrent, onPress }: StopRowProps): ReactElement {
  const { t, language } = useLocalizer();
  const styles = useStyles();
  const { status, hasVinMismatch, defectCount, pendingCount, uncheckedCount } = summarizeStep(step);
  const { icon, tone } = STEP_APPEARANCES[status];
  const findings = compact([
    hasVinMismatch && t('walk.vinMismatch'),
    defectCount > 0 && t('walk.defectCount', { count: defectCount }),
    pendingCount > 0 && t('walk.pendingCount', { count: pendingCount }),
    uncheckedCount > 0 && t('walk.uncheckedCount', { count: uncheckedCount }),
  ]);

  return (
    <Touchable
      isSelected={isCurrent}
      style={[styles.row, isCurrent && styles.current]}
      pressedStyle={styles.pressed}
      onPress={onPress}
    >
      <Icon name={icon} color={tone} />
      <WrapRow isFlexible style={styles.texts}>
        <AppText variant="secondaryStrong">{step.title[language]}</AppText>
        <AppText variant="caption" color={tone}>
          {findings.join(' · ') || t('walk.complete')}
        </AppText>
      </WrapRow>
    </Touchable>
  );
}

const useStyles = createThemedStyles((colors) => ({
  row: {
    minHeight: sizes.touchTarget,
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.sm,
    marginHorizontal: -spacing.sm,
    paddingHorizontal: spacing.sm,
    paddingVertical: spacing.xs,
    borderRadius: radii.tile,
  },
  texts: { justifyContent: 'space-between', rowGap: 0 },
  current: { backgroundColor: colors.noticeWash },
  pressed: { backgroundColor: colors.panelPressed },
}));
