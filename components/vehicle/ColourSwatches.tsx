import { chunk } from 'es-toolkit/array/chunk';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Labeled, Touchable } from '@/components/core';
import { carPaints } from '@/constants/carPaint';
import { borderWidths, radii, sizes } from '@/constants/layout';
import { createThemedStyles } from '@/hooks/useTheme';
import { CAR_COLOURS, type CarColour } from '@/lib/inspections/appearance';

/** A narrow screen wraps the swatches as two halves, so that none stands alone. */
const SWATCH_GROUPS = chunk(CAR_COLOURS, CAR_COLOURS.length / 2);

interface ColourSwatchesProps {
  value: CarColour;
  onChange(colour: CarColour): void;
}

export function ColourSwatches({ value, onChange }: ColourSwatchesProps): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  return (
    <Labeled label={t('vehicle.colour')} annotation={t(`vehicle.colours.${value}`)}>
      <View role="radiogroup" aria-label={t('vehicle.colour')} style={styles.group}>
        {SWATCH_GROUPS.map((colours) => (
          <View key={colours[0]} style={styles.half}>
            {colours.map((colour) => (
              <Touchable
                key={colour}
                role="radio"
                aria-label={t(`vehicle.colours.${colour}`)}
                isSelected={colour === value}
                style={[styles.target, colour === value && styles.selected]}
                onPress={() => onChange(colour)}
              >
                <View style={[styles.swatch, { backgroundColor: carPaints[colour].base }]} />
              </Touchable>
            ))}
          </View>
        ))}
      </View>
    </Labeled>
  );
}

const useStyles = createThemedStyles((colors) => ({
  group: { flexDirection: 'row', flexWrap: 'wrap' },
  half: { flexGrow: 1, flexDirection: 'row', justifyContent: 'space-around' },
  target: {
    width: sizes.touchTarget,
    height: sizes.touchTarget,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radii.pill,
  },
  selected: { borderWidth: borderWidths.thick, borderColor: colors.focusRing },
  swatch: {
    width: sizes.swatch,
    height: sizes.swatch,
    borderWidth: borderWidths.thin,
    borderColor: colors.edge,
    borderRadius: radii.pill,
  },
}));
