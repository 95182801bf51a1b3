import { useDeferredValue, useId, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  Defs,
  Ellipse,
  G,
  LinearGradient,
  Path,
  RadialGradient,
  Stop,
  Svg,
} from 'react-native-svg';
import { carMaterials, carPaints } from '@/constants/carPaint';
import { useColors } from '@/hooks/useTheme';
import type { BodyStyle, CarColour } from '@/lib/inspections/appearance';
import { CarWheels } from './CarWheels';
import { GROUND_Y, SIDE_VIEW_HEIGHT, SIDE_VIEW_WIDTH, SIDE_VIEWS } from './sideViewGeometry';

/** Vertical radii of a diffuse shadow and of a darker contact shadow under the tires. */
const SHADOW_RADII = [26, 7];

interface CarDrawingProps {
  bodyStyle: BodyStyle;
  colour: CarColour;
  /** Without a label the drawing is decorative and hidden from screen readers. */
  accessibilityLabel?: string;
}

export function CarDrawing({
  bodyStyle,
  colour,
  accessibilityLabel,
}: CarDrawingProps): ReactElement {
  // The SVG's many nodes would delay the screen's first frame. Its frame reserves the space.
  const isFirstFrame = useDeferredValue(false, true);
  const accessibilityProps = accessibilityLabel
    ? ({ accessible: true, role: 'img', 'aria-label': accessibilityLabel } as const)
    : { 'aria-hidden': true };

  return (
    <View style={styles.frame} {...accessibilityProps}>
      {!isFirstFrame && <CarSvg bodyStyle={bodyStyle} colour={colour} />}
    </View>
  );
}

function CarSvg({ bodyStyle, colour }: CarDrawingProps): ReactElement {
  const colors = useColors();
  const id = useId();
  const view = SIDE_VIEWS[bodyStyle];
  const paint = carPaints[colour];

  return (
    <Svg width="100%" height="100%" viewBox={`0 0 ${SIDE_VIEW_WIDTH} ${SIDE_VIEW_HEIGHT}`}>
      <Defs>
        <LinearGradient id={`${id}paint`} x1="0" y1="0" x2="0" y2="1">
          <Stop offset={0} stopColor={paint.highlight} />
          <Stop offset={0.48} stopColor={paint.base} />
          <Stop offset={1} stopColor={paint.shade} />
        </LinearGradient>
        <LinearGradient id={`${id}highlight`} x1="0" y1="0" x2="0" y2="1">
          <Stop offset={0} stopColor={paint.highlight} stopOpacity={0.75} />
          <Stop offset={1} stopColor={paint.highlight} stopOpacity={0} />
        </LinearGradient>
        <LinearGradient id={`${id}shade`} x1="0" y1="0" x2="0" y2="1">
          <Stop offset={0.3} stopColor={paint.seam} stopOpacity={0} />
          <Stop offset={1} stopColor={paint.seam} stopOpacity={0.55} />
        </LinearGradient>
        <LinearGradient id={`${id}glass`} x1="0" y1="0" x2="0" y2="1">
          <Stop offset={0} stopColor={carMaterials.glassTop} />
          <Stop offset={1} stopColor={carMaterials.glassBottom} />
        </LinearGradient>
        <RadialGradient id={`${id}shadow`}>
          <Stop offset={0.2} stopColor={carMaterials.shadow} stopOpacity={0.6} />
          <Stop offset={0.7} stopColor={carMaterials.shadow} stopOpacity={0.3} />
          <Stop offset={1} stopColor={carMaterials.shadow} stopOpacity={0} />
        </RadialGradient>
      </Defs>
      {SHADOW_RADII.map((radius) => (
        <Ellipse
          key={radius}
          cx={SIDE_VIEW_WIDTH / 2}
          cy={GROUND_Y - radius / 4}
          rx={SIDE_VIEW_WIDTH / 2}
          ry={radius}
          fill={`url(#${id}shadow)`}
        />
      ))}
      <G fill="none" strokeLinecap="round" strokeLinejoin="round">
        <Path d={view.wheelWells} fill={carMaterials.wheelWell} />
        {view.roofRail && (
          <Path d={view.roofRail} fill={carMaterials.chrome} stroke={colors.edge} />
        )}
        <Path d={view.body} fill={`url(#${id}paint)`} />
        <Path d={view.shoulderHighlight} fill={paint.highlight} fillOpacity={0.5} />
        <Path d={view.doorShade} fill={`url(#${id}shade)`} />
        <Path d={view.sillHighlight} fill={`url(#${id}highlight)`} />
        <Path d={view.archHighlights} stroke={`url(#${id}highlight)`} strokeWidth={4} />
        <Path d={view.seams} stroke={paint.seam} strokeOpacity={0.7} strokeWidth={1.8} />
        <Path d={view.handles} stroke={paint.seam} strokeWidth={6} />
        <Path d={view.trim} fill={carMaterials.trim} />
        <Path d={view.roofGlass} fill={`url(#${id}glass)`} />
        <Path d={view.sideGlass} fill={`url(#${id}glass)`} />
        <Path d={view.glassReflection} fill={carMaterials.reflection} fillOpacity={0.1} />
        <Path d={view.pillars} fill={carMaterials.wheelWell} />
        <Path d={view.sideGlass} stroke={carMaterials.chrome} strokeWidth={2.5} />
        <Path d={view.mirror} fill={`url(#${id}paint)`} stroke={paint.seam} strokeWidth={1.5} />
        <Path d={view.lampHousings} fill={carMaterials.trim} />
        <Path d={view.headlamp} stroke={carMaterials.headlamp} strokeWidth={4.5} />
        <Path d={view.tailLamp} stroke={carMaterials.tailLamp} strokeWidth={5} />
        <Path d={view.body} stroke={colors.edge} strokeWidth={1.8} />
        <CarWheels radius={view.wheelRadius} />
      </G>
    </Svg>
  );
}

const styles = StyleSheet.create({
  frame: { width: '100%', aspectRatio: SIDE_VIEW_WIDTH / SIDE_VIEW_HEIGHT },
});
