import type { GestureResponderEvent } from 'react-native';

/** Runs from the release of the accepted tap to the next touch-down, however long that one is held. */
const DOUBLE_TAP_INTERVAL_MS = 350;
/** In points. Less than a touch target, so that a tap on the adjacent control is never delayed. */
const DOUBLE_TAP_RADIUS = 32;

interface TouchPoint {
  x: number;
  y: number;
  /** The event's own time: rendering the first tap's result can delay the second tap's handler. */
  timeStamp: number;
}

/** Which second tap a control accepts: none, one that follows a tap on itself, or any. */
export type SecondTapPolicy = 'ignore' | 'allowRepeat' | 'allowAny';

// Shared by all screens and dialogs, because the second tap lands on whatever the first one showed.
let touchDown: TouchPoint | null = null;
let acceptedTap: (TouchPoint & { control: unknown }) | null = null;
let acceptedPressCount = 0;

/** A handler for `onStartShouldSetResponderCapture`. It never claims the touch. */
export function recordTouchDown({ nativeEvent, timeStamp }: GestureResponderEvent): false {
  touchDown = { x: nativeEvent.pageX, y: nativeEvent.pageY, timeStamp };
  return false;
}

function isSecondTap({ x, y, timeStamp }: TouchPoint): boolean {
  return (
    acceptedTap !== null &&
    Math.abs(timeStamp - acceptedTap.timeStamp) <= DOUBLE_TAP_INTERVAL_MS &&
    Math.hypot(x - acceptedTap.x, y - acceptedTap.y) <= DOUBLE_TAP_RADIUS
  );
}

/**
 * Returns false if the press that ends with `releaseEvent` is the second tap of a double tap. A press
 * without a touch-down comes from a keyboard or a screen reader, and is always accepted. `control`
 * identifies the pressed control for `allowRepeat`.
 */
export function acceptPress(
  releaseEvent: GestureResponderEvent | undefined,
  policy: SecondTapPolicy = 'ignore',
  control?: unknown,
): boolean {
  const touch = touchDown;
  touchDown = null;
  if (touch && releaseEvent) {
    const isExempt =
      policy === 'allowAny' || (policy === 'allowRepeat' && control === acceptedTap?.control);
    if (!isExempt && isSecondTap(touch)) return false;
    acceptedTap = { ...touch, timeStamp: releaseEvent.timeStamp, control };
  }
  acceptedPressCount += 1;
  return true;
}

export function getAcceptedPressCount(): number {
  return acceptedPressCount;
}
