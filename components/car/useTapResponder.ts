import { useRef } from 'react';
import type { LayoutRectangle, ViewProps } from 'react-native';
import type { MapPoint } from '@/lib/defects/location';
import { acceptPress, recordTouchDown } from '@/lib/pressGuard';

/** A touch that moves further than this, in points, is a drag. */
const MAX_TAP_MOVEMENT = 10;

/**
 * Returns View props that report a tap as fractions of the view's size. Unlike Pressable's onPress,
 * responder events carry `locationX` on every platform, and a parent ScrollView can still take over.
 */
export function useTapResponder(onTap: (point: MapPoint) => void): ViewProps {
  const layoutRef = useRef<LayoutRectangle | null>(null);
  const touchStartRef = useRef({ pageX: 0, pageY: 0 });

  return {
    onLayout: ({ nativeEvent }) => {
      layoutRef.current = nativeEvent.layout;
    },
    onStartShouldSetResponderCapture: recordTouchDown,
    onStartShouldSetResponder: () => true,
    onResponderGrant: ({ nativeEvent: { pageX, pageY } }) => {
      touchStartRef.current = { pageX, pageY };
    },
    onResponderRelease: (event) => {
      const { pageX, pageY, locationX, locationY } = event.nativeEvent;
      const layout = layoutRef.current;
      const touchStart = touchStartRef.current;
      const movement = Math.hypot(pageX - touchStart.pageX, pageY - touchStart.pageY);
      if (layout && movement <= MAX_TAP_MOVEMENT && acceptPress(event)) {
        onTap({ x: locationX / layout.width, y: locationY / layout.height });
      }
    },
  };
}
