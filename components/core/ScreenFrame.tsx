import type { ReactElement, ReactNode } from 'react';
import { KeyboardStickyView } from 'react-native-keyboard-controller';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { borderWidths, spacing } from '@/constants/layout';
import { createThemedStyles } from '@/hooks/useTheme';
import { Backdrop } from './Backdrop';
import { Header, type HeaderProps } from './Header';
import { Column } from './Layout';
import { DockedToast } from './ToastHost';

export interface ScreenChromeProps extends HeaderProps {
  /** Stays in view below the header. */
  pinnedContent?: ReactNode;
  /** Stays in view above the keyboard and the home bar. */
  footer?: ReactNode;
}

interface ScreenFrameProps extends ScreenChromeProps {
  children: ReactNode;
  onFooterResize?(height: number): void;
}

/** A header and a footer around content that handles its own scrolling. */
export function ScreenFrame({
  pinnedContent,
  footer,
  children,
  onFooterResize,
  ...header
}: ScreenFrameProps): ReactElement {
  const styles = useStyles();
  const { bottom } = useSafeAreaInsets();

  return (
    <Backdrop>
      <Column gap="md" style={styles.header}>
        <Header {...header} />
        {pinnedContent}
      </Column>
      {children}
      <KeyboardStickyView
        offset={{ opened: bottom }}
        onLayout={onFooterResize && ((event) => onFooterResize(event.nativeEvent.layout.height))}
      >
        <DockedToast bottomInset={footer ? 0 : bottom} />
        {footer && (
          <Column style={[styles.footer, { paddingBottom: bottom + spacing.md }]}>{footer}</Column>
        )}
      </KeyboardStickyView>
    </Backdrop>
  );
}

const useStyles = createThemedStyles((colors) => ({
  header: { paddingHorizontal: spacing.screen, paddingVertical: spacing.md },
  footer: {
    paddingHorizontal: spacing.screen,
    paddingTop: spacing.md,
    backgroundColor: colors.canvas,
    borderTopWidth: borderWidths.thin,
    borderTopColor: colors.hairline,
  },
}));
