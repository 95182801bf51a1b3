import { useRef, useState, type ReactElement, type ReactNode } from 'react';
import {
  KeyboardAwareScrollView,
  type KeyboardAwareScrollViewRef,
} from 'react-native-keyboard-controller';
import { spacing } from '@/constants/layout';
import { useIsStackedLayout } from '@/hooks/useIsStackedLayout';
import { HeaderTitle } from './Header';
import { Column } from './Layout';
import { RevealViewport } from './RevealViewport';
import { ScreenFrame, type ScreenChromeProps } from './ScreenFrame';
import { useContentPadding } from './useContentPadding';

interface ScreenProps extends ScreenChromeProps {
  /** The space between the children. */
  gap?: keyof typeof spacing;
  children: ReactNode;
}

/** A scrolling screen that keeps the focused field and the footer above the keyboard. */
export function Screen({ gap = 'screen', children, ...chrome }: ScreenProps): ReactElement {
  const isStacked = useIsStackedLayout();
  const contentPadding = useContentPadding(Boolean(chrome.footer));
  const [footerHeight, setFooterHeight] = useState(0);
  const scrollViewRef = useRef<KeyboardAwareScrollViewRef>(null);
  const scrollOffset = useRef(0);

  function scrollBy(distance: number, animated: boolean): void {
    scrollViewRef.current?.scrollTo({ y: scrollOffset.current + distance, animated });
  }

  return (
    <ScreenFrame {...chrome} onFooterResize={setFooterHeight}>
      <RevealViewport onScrollBy={scrollBy}>
        <KeyboardAwareScrollView
          ref={scrollViewRef}
          bottomOffset={footerHeight + spacing.xxl}
          keyboardShouldPersistTaps="handled"
          // A hardware keyboard can then scroll a screen that has no controls.
          tabIndex={0}
          onScroll={({ nativeEvent }) => {
            scrollOffset.current = nativeEvent.contentOffset.y;
          }}
        >
          <Column gap={gap} style={contentPadding}>
            {isStacked && <HeaderTitle title={chrome.title} subtitle={chrome.subtitle} />}
            {children}
          </Column>
        </KeyboardAwareScrollView>
      </RevealViewport>
    </ScreenFrame>
  );
}
