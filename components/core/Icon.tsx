import MaterialIcons from '@expo/vector-icons/MaterialIcons';
import { mapValues } from 'es-toolkit/object/mapValues';
import type { ReactElement } from 'react';
import { StyleSheet, Text } from 'react-native';
import type { ColorToken } from '@/constants/colors';
import { iconSizes } from '@/constants/layout';
import { fontFamilies } from '@/constants/typography';
import { useTextColorStyles } from './textColorStyles';

export type IconName = keyof typeof MaterialIcons.glyphMap;

interface IconProps {
  name: IconName;
  size?: keyof typeof iconSizes;
  color?: ColorToken;
}

/**
 * Decorative: the adjacent text or the parent's label carries the meaning. The font is loaded at
 * start, so the glyph is plain text; the stateful `MaterialIcons` component would slow every row.
 */
export function Icon({ name, size = 'md', color = 'ink' }: IconProps): ReactElement {
  const colorStyles = useTextColorStyles();
  return (
    <Text aria-hidden allowFontScaling={false} style={[sizeStyles[size], colorStyles[color]]}>
      {String.fromCodePoint(Number(MaterialIcons.glyphMap[name]))}
    </Text>
  );
}

const sizeStyles = StyleSheet.create(
  mapValues(iconSizes, (fontSize) => ({ fontSize, fontFamily: fontFamilies.icons })),
);
