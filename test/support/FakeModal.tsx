import { useEffect, useEffectEvent, useState } from 'react';
import { Platform, View } from 'react-native';

/** While `isBusy`, a Modal that mounts is never shown, as on iOS while a sheet is presented. */
export const fakePresenter = { isBusy: false };

/** React Native's mock calls neither `onShow` nor `onDismiss`. This one does, after a timer. */
export function FakeModal({ visible, onShow, onDismiss, ...props }) {
  const [isDropped] = useState(fakePresenter.isBusy && Platform.OS === 'ios');
  const endTransition = useEffectEvent(() => {
    if (isDropped) return;
    if (visible) onShow();
    else if (Platform.OS === 'ios') onDismiss();
  });

  useEffect(() => {
    const timer = setTimeout(() => endTransition());
    return () => clearTimeout(timer);
  }, [visible]);

  return visible && !isDropped ? <View testID="modal" {...props} /> : null;
}
