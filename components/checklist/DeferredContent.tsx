import { useDeferredValue, type ReactElement, type ReactNode } from 'react';
import { View, type ViewStyle } from 'react-native';
import { useIsNarrowLayout } from '@/hooks/useIsStackedLayout';

interface DeferredContentProps {
  /** The size of `children` while they fit on one line. */
  reservedSize: Pick<ViewStyle, 'minWidth' | 'minHeight'>;
  children: ReactNode;
}

/** Mounts `children` after the screen's first frame, so that the screen starts to open sooner. */
export function DeferredContent({ reservedSize, children }: DeferredContentProps): ReactElement {
  const isFirstFrame = useDeferredValue(false, true);
  // Content that wraps would outgrow the reserved space, and move the list.
  const canWrap = useIsNarrowLayout();
  return <View style={reservedSize}>{(canWrap || !isFirstFrame) && children}</View>;
}
