import { upperFirst } from 'es-toolkit/string/upperFirst';
import { useMemo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { AppText, Row } from '@/components/core';
import { damageSizes } from '@/constants/damage';
import { useIsStackedLayout } from '@/hooks/useIsStackedLayout';
import {
  findLocationAtPoint,
  findPinAtPoint,
  layoutPins,
  MAP_HEIGHT,
  MAP_WIDTH,
  type MapDefect,
} from '@/lib/carMap';
import { CAR_SIDES, type CarEnd, type DefectLocation } from '@/lib/defects/location';
import { CarMapDrawing } from './CarMapDrawing';
import { useTapResponder } from './useTapResponder';

interface CarMapProps {
  /** A `form` map is smaller, and its pins are grey so that the selection stands out. */
  variant: 'log' | 'form';
  defects: readonly MapDefect[];
  selectedLocation?: DefectLocation | null;
  onSelectLocation(location: DefectLocation): void;
  /** Without this callback, a tap on a pin selects the location beneath it. */
  onSelectPin?(defectNumber: number): void;
}

/** The labels lie in the drawing's empty corners. Large text gets rows of its own instead. */
function CornerLabels({ end }: { end: CarEnd }): ReactElement {
  const { t } = useTranslation();
  const isStacked = useIsStackedLayout();
  return (
    <Row style={[styles.labels, !isStacked && [styles.overlay, styles[end]]]}>
      {CAR_SIDES.map((side) => (
        <AppText key={side} variant="caption" color="inkSoft" style={{ textAlign: side }}>
          {upperFirst(t(`defects.positions.${side}_${end}`))}
        </AppText>
      ))}
    </Row>
  );
}

export function CarMap({
  variant,
  defects,
  selectedLocation = null,
  onSelectLocation,
  onSelectPin,
}: CarMapProps): ReactElement {
  const { t } = useTranslation();
  const pins = useMemo(() => layoutPins(defects), [defects]);
  const tapResponder = useTapResponder((point) => {
    const pin = findPinAtPoint(pins, point);
    if (pin && onSelectPin) return onSelectPin(pin.number);
    const location = findLocationAtPoint(point);
    if (location) onSelectLocation(location);
  });

  return (
    <View accessible role="img" aria-label={t('defects.mapLabels.map')} style={styles.container}>
      <CornerLabels end="front" />
      <View
        testID="car-map"
        style={[styles.map, variant === 'form' && styles.formMap]}
        {...tapResponder}
      >
        <View style={styles.drawing}>
          <CarMapDrawing
            pins={pins}
            pinColor={variant === 'form' ? 'edge' : 'highlight'}
            selectedLocation={selectedLocation}
          />
        </View>
      </View>
      <CornerLabels end="rear" />
    </View>
  );
}

const styles = StyleSheet.create({
  container: { width: '100%', maxWidth: damageSizes.logMapWidth, alignSelf: 'center' },
  labels: { justifyContent: 'space-between', pointerEvents: 'none' },
  overlay: { position: 'absolute', left: 0, right: 0 },
  front: { top: 0 },
  rear: { bottom: 0 },
  map: { width: '100%', alignSelf: 'center' },
  formMap: { maxWidth: damageSizes.formMapWidth },
  // On phones `locationX` is relative to the touched view, so no SVG element may be the target.
  drawing: { width: '100%', aspectRatio: MAP_WIDTH / MAP_HEIGHT, pointerEvents: 'none' },
});
