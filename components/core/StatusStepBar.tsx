import { clamp } from 'es-toolkit/math/clamp';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { borderWidths, iconSizes, radii, sizes, spacing } from '@/constants/layout';
import { createThemedStyles, useColors } from '@/hooks/useTheme';
import { Icon } from './Icon';
import type { Appearance } from './messageAppearance';
import { Touchable, type PressHandler } from './Touchable';

export type StepStatus = 'pending' | 'done' | 'defect' | 'unchecked';

export const STEP_APPEARANCES: Record<StepStatus, Appearance> = {
  pending: { icon: 'radio-button-unchecked', tone: 'skip' },
  done: { icon: 'check', tone: 'pass' },
  defect: { icon: 'close', tone: 'fail' },
  unchecked: { icon: 'question-mark', tone: 'moderate' },
};

/** The icons of more steps do not fit on a small phone, so only those around the current one show. */
const MAX_VISIBLE_STEPS = 20;

interface StatusStepBarProps {
  /** The name of the button, for screen readers. */
  label: string;
  steps: StepStatus[];
  currentIndex: number;
  onPress: PressHandler;
}

/** A step bar that shows the outcome of each step, and is one button. */
export function StatusStepBar({
  label,
  steps,
  currentIndex,
  onPress,
}: StatusStepBarProps): ReactElement {
  const styles = useStyles();
  const colors = useColors();
  const maxStartIndex = Math.max(steps.length - MAX_VISIBLE_STEPS, 0);
  const startIndex = clamp(currentIndex - MAX_VISIBLE_STEPS / 2, 0, maxStartIndex);

  return (
    <Touchable aria-label={label} style={styles.bar} onPress={onPress}>
      {steps.slice(startIndex, startIndex + MAX_VISIBLE_STEPS).map((status, offset) => {
        const { icon, tone } = STEP_APPEARANCES[status];
        const hasOutcome = status !== 'pending';
        return (
          <View
            key={startIndex + offset}
            style={[styles.step, startIndex + offset === currentIndex && styles.current]}
          >
            <View
              style={[
                styles.segment,
                hasOutcome && [styles.tall, { backgroundColor: colors[tone] }],
              ]}
            >
              {hasOutcome && <Icon name={icon} size="xs" color="toneInk" />}
            </View>
          </View>
        );
      })}
      <Icon name="expand-more" color="inkSoft" />
    </Touchable>
  );
}

const useStyles = createThemedStyles((colors) => ({
  bar: {
    minHeight: sizes.touchTarget,
    // The touch target extends into the gaps around the bar.
    marginVertical: -spacing.sm,
    flexDirection: 'row',
    alignItems: 'center',
    gap: borderWidths.thin,
  },
  step: { flex: 1, justifyContent: 'center' },
  current: {
    minWidth: iconSizes.lg,
    height: iconSizes.lg,
    paddingHorizontal: spacing.xxs,
    borderWidth: borderWidths.thick,
    borderColor: colors.focusRing,
    borderRadius: radii.pill,
  },
  segment: {
    height: spacing.xs,
    alignItems: 'center',
    justifyContent: 'center',
    backgroundColor: colors.edge,
    borderRadius: radii.pill,
  },
  tall: { height: iconSizes.sm },
}));
