import { mapValues } from 'es-toolkit/object/mapValues';
import type { ReactElement } from 'react';
import { StyleSheet, Text, type TextProps, type TextStyle } from 'react-native';
import type { ColorToken } from '@/constants/colors';
import { textStyles, type TextVariant } from '@/constants/typography';
import { useIsStackedLayout } from '@/hooks/useIsStackedLayout';
import { useTextColorStyles } from './textColorStyles';

interface AppTextProps extends TextProps {
  variant?: TextVariant;
  color?: ColorToken;
  isCentered?: boolean;
}

/** Headings grow less than body text, as in the system's own styles, so that words still fit. */
const STACKED_VARIANTS: Partial<Record<TextVariant, TextVariant>> = {
  figure: 'cardTitle',
  title: 'button',
  heading: 'button',
  cardTitle: 'bodyStrong',
  button: 'secondaryStrong',
};

export function AppText({
  variant = 'body',
  color = 'ink',
  isCentered,
  style,
  ...props
}: AppTextProps): ReactElement {
  const colorStyles = useTextColorStyles();
  const isStacked = useIsStackedLayout();
  const effectiveVariant = (isStacked && STACKED_VARIANTS[variant]) || variant;

  return (
    <Text
      android_hyphenationFrequency="normal"
      style={[
        variantStyles[effectiveVariant],
        colorStyles[color],
        isCentered && styles.centered,
        style,
      ]}
      {...props}
    />
  );
}

const variantStyles = StyleSheet.create(
  mapValues(textStyles, (style): TextStyle => ({
    ...style,
    flexShrink: 1,
    minWidth: 0,
    maxWidth: '100%',
  })),
);

const styles = StyleSheet.create({
  centered: { textAlign: 'center' },
});
