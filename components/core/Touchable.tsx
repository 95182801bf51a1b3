import { useRef, type ReactElement, type ReactNode } from 'react';
import {
  Pressable,
  StyleSheet,
  type GestureResponderEvent,
  type PressableProps,
  type StyleProp,
  type ViewStyle,
} from 'react-native';
import { motion, opacities } from '@/constants/layout';
import { playHaptic, type HapticEffect } from '@/lib/haptics';
import { acceptPress, recordTouchDown, type SecondTapPolicy } from '@/lib/pressGuard';

/** While a returned promise is pending, further presses are ignored. */
export type PressHandler = () => unknown;

export interface PressProps extends Pick<PressableProps, 'onPressIn'> {
  isDisabled?: boolean;
  haptic?: HapticEffect;
  /** Defaults to `allowRepeat` for a checkbox or a switch, and to `ignore` otherwise. */
  secondTap?: SecondTapPolicy;
  onPress: PressHandler;
}

interface TouchableProps
  extends PressProps, Pick<PressableProps, 'aria-label' | 'aria-expanded' | 'onLayout' | 'testID'> {
  role?: 'button' | 'radio' | 'checkbox' | 'switch';
  /** The checked state, or the pressed state of a toggle button. */
  isSelected?: boolean;
  style?: StyleProp<ViewStyle>;
  pressedStyle?: StyleProp<ViewStyle>;
  children: ReactNode;
}

/** The base of every control: press feedback, haptics, accessibility state and a double-tap guard. */
export function Touchable({
  role = 'button',
  isSelected,
  isDisabled,
  haptic = 'selection',
  secondTap,
  style,
  pressedStyle,
  onPress,
  ...props
}: TouchableProps): ReactElement {
  const controlRef = useRef({ isHandlerPending: false });
  const isButton = role === 'button';

  function handlePress(event?: GestureResponderEvent): void {
    const control = controlRef.current;
    const defaultPolicy = role === 'checkbox' || role === 'switch' ? 'allowRepeat' : 'ignore';
    if (isDisabled || control.isHandlerPending) return;
    if (!acceptPress(event, secondTap ?? defaultPolicy, control)) return;

    const result = onPress();
    playHaptic(haptic);
    if (result instanceof Promise) {
      control.isHandlerPending = true;
      void result.finally(() => {
        control.isHandlerPending = false;
      });
    }
  }

  return (
    <Pressable
      role={role}
      disabled={isDisabled}
      accessibilityState={isButton ? { selected: isSelected } : undefined}
      aria-pressed={isButton ? isSelected : undefined}
      aria-checked={isButton ? undefined : isSelected}
      style={({ pressed }) => [
        style,
        pressed && [styles.pressed, pressedStyle],
        isDisabled && styles.disabled,
      ]}
      // Without this handler, VoiceOver activates a control by simulating a touch.
      onAccessibilityTap={() => handlePress()}
      onStartShouldSetResponderCapture={recordTouchDown}
      onPress={handlePress}
      {...props}
    />
  );
}

const styles = StyleSheet.create({
  pressed: { opacity: opacities.pressed, transform: [{ scale: motion.pressedScale }] },
  disabled: { opacity: opacities.disabled },
});
