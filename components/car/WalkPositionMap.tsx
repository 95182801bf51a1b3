import { useId, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Defs, G, LinearGradient, Path, Stop, Svg } from 'react-native-svg';
import { carMaterials, carPaints } from '@/constants/carPaint';
import { WALK_MAP_WIDTH } from '@/constants/checks';
import { useColors } from '@/hooks/useTheme';
import type { CarColour } from '@/lib/inspections/appearance';
import type { WalkStop } from '@/lib/walk/stops';
import { TOP_VIEW, TOP_VIEW_HEIGHT, TOP_VIEW_WIDTH } from './topViewGeometry';
import { WalkStopHighlight } from './WalkStopHighlight';

const INTERIOR_PATH = [
  TOP_VIEW.driverSeat,
  TOP_VIEW.passengerSeat,
  TOP_VIEW.rearSeats,
  TOP_VIEW.steeringWheel,
  TOP_VIEW.touchscreen,
].join(' ');

interface WalkPositionMapProps {
  stop: WalkStop;
  colour: CarColour;
  accessibilityLabel: string;
}

export function WalkPositionMap({
  stop,
  colour,
  accessibilityLabel,
}: WalkPositionMapProps): ReactElement {
  const colors = useColors();
  const id = useId();
  const paint = carPaints[colour];

  return (
    <View accessible role="img" aria-label={accessibilityLabel} style={styles.frame}>
      <Svg width="100%" height="100%" viewBox={`0 0 ${TOP_VIEW_WIDTH} ${TOP_VIEW_HEIGHT}`}>
        <Defs>
          <LinearGradient id={`${id}paint`} x1="0" y1="0" x2="0" y2="1">
            <Stop offset={0} stopColor={paint.shade} />
            <Stop offset={0.16} stopColor={paint.base} />
            <Stop offset={0.84} stopColor={paint.base} />
            <Stop offset={1} stopColor={paint.shade} />
          </LinearGradient>
          <LinearGradient id={`${id}glass`} x1="0" y1="0" x2="0" y2="1">
            <Stop offset={0} stopColor={carMaterials.glassTop} />
            <Stop offset={1} stopColor={carMaterials.glassBottom} />
          </LinearGradient>
        </Defs>
        <G fill="none" strokeLinecap="round" strokeLinejoin="round">
          <Path d={TOP_VIEW.tires} fill={carMaterials.tire} stroke={colors.edge} />
          <Path d={TOP_VIEW.mirrors} fill={paint.base} stroke={colors.edge} />
          <Path
            d={TOP_VIEW.body}
            fill={`url(#${id}paint)`}
            stroke={colors.edge}
            strokeWidth={1.2}
          />
          <Path
            d={`${TOP_VIEW.hood} ${TOP_VIEW.trunk}`}
            fill={paint.highlight}
            fillOpacity={0.25}
            stroke={paint.seam}
            strokeOpacity={0.45}
          />
          <Path d={TOP_VIEW.glass} fill={`url(#${id}glass)`} stroke={paint.seam} />
          <Path d={TOP_VIEW.cabin} fill={carMaterials.cabinFloor} stroke={carMaterials.glassTop} />
          <Path d={INTERIOR_PATH} fill={carMaterials.seat} />
          <Path d={TOP_VIEW.headlamps} fill={carMaterials.headlamp} stroke={carMaterials.trim} />
          <Path d={TOP_VIEW.tailLamps} fill={carMaterials.tailLamp} stroke={carMaterials.trim} />
          <WalkStopHighlight stop={stop} />
        </G>
      </Svg>
    </View>
  );
}

const styles = StyleSheet.create({
  frame: { width: WALK_MAP_WIDTH, aspectRatio: TOP_VIEW_WIDTH / TOP_VIEW_HEIGHT },
});
