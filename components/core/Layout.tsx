import { mapValues } from 'es-toolkit/object/mapValues';
import { Children, type ReactElement, type ReactNode, type Ref } from 'react';
import { StyleSheet, View, type ViewProps } from 'react-native';
import { spacing } from '@/constants/layout';

export interface LayoutProps extends ViewProps {
  ref?: Ref<View>;
  gap?: keyof typeof spacing;
  /** Takes the remaining space of the parent. */
  isFlexible?: boolean;
}

export function Column({ gap = 'sm', isFlexible, style, ...props }: LayoutProps): ReactElement {
  return <View style={[gapStyles[gap], isFlexible && styles.flexible, style]} {...props} />;
}

export function Row({ style, ...props }: LayoutProps): ReactElement {
  return <Column style={[styles.row, style]} {...props} />;
}

export function WrapRow({ style, ...props }: LayoutProps): ReactElement {
  return <Column style={[styles.row, styles.wrap, style]} {...props} />;
}

/** Stretches its children across one line, and wraps those that do not fit. */
export function ButtonRow({ children }: { children: ReactNode }): ReactElement {
  return (
    <WrapRow>
      {Children.map(children, (child) => child && <View style={styles.cell}>{child}</View>)}
    </WrapRow>
  );
}

const gapStyles = StyleSheet.create(mapValues(spacing, (gap) => ({ gap })));

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center' },
  wrap: { flexWrap: 'wrap' },
  flexible: { flex: 1 },
  cell: { flexGrow: 1, maxWidth: '100%' },
});
