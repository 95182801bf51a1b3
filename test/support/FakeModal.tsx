import { useEffect, useEffectEvent } from 'react';
import { Platform, View } from 'react-native';

/** React Native's mock calls neither `onShow` nor `onDismiss`. This one does, after a timer. */
export function FakeModal({ visible, onShow, onDismiss, ...props }) {
  const endTransition = useEffectEvent(() => {
    if (visible) onShow();
    else if (Platform.OS === 'ios') onDismiss();
  });

  useEffect(() => {
    const timer = setTimeout(() => endTransition());
    return () => clearTimeout(timer);
  }, [visible]);

  return visible ? <View testID="modal" {...props} /> : null;
}
