import { createContext, use } from 'react';
import { NARROW_LAYOUT_BREAKPOINT, STACKED_LAYOUT_BREAKPOINT } from '@/constants/layout';

/** The content width in points, divided by the font scale. */
export const EffectiveWidthContext = createContext(Infinity);

/** True if the text is so large for the window that rows of controls must stack vertically. */
export function useIsStackedLayout(): boolean {
  return use(EffectiveWidthContext) < STACKED_LAYOUT_BREAKPOINT;
}

/** True if three buttons in a row have no room for icons beside their labels. Includes stacked. */
export function useIsNarrowLayout(): boolean {
  return use(EffectiveWidthContext) < NARROW_LAYOUT_BREAKPOINT;
}
