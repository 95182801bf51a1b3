import { useDeferredValue, type ReactElement, type ReactNode } from 'react';
import { View } from 'react-native';
import { useIsNarrowLayout } from '@/hooks/useIsStackedLayout';

interface DeferredContentProps {
  /** The height of `children` while they fit on one line. */
  reservedHeight: number;
  children: ReactNode;
}

/** Mounts `children` after the screen's first frame, so that the screen starts to open sooner. */
export function DeferredContent({ reservedHeight, children }: DeferredContentProps): ReactElement {
  const isFirstFrame = useDeferredValue(false, true);
  // Content that wraps would outgrow the reserved space, and move the list.
  const canWrap = useIsNarrowLayout();
  return (
    <View style={{ minHeight: reservedHeight }}>{(canWrap || !isFirstFrame) && children}</View>
  );
}
