import type { ReactElement } from 'react';
import { Circle, G, Path, Svg, Text } from 'react-native-svg';
import type { ColorToken } from '@/constants/colors';
import { fontFamilies } from '@/constants/typography';
import { useColors } from '@/hooks/useTheme';
import {
  buildPinDrawing,
  findRegion,
  findSpot,
  MAP_HEIGHT,
  MAP_SHAPES,
  MAP_WIDTH,
  type MapPin,
  type MapShape,
} from '@/lib/carMap';
import type { DefectLocation } from '@/lib/defects/location';

interface CarMapDrawingProps {
  pins: readonly MapPin[];
  pinColor: ColorToken;
  selectedLocation: DefectLocation | null;
}

function Shapes({ shapes }: { shapes: readonly MapShape[] }): ReactElement[] {
  const colors = useColors();
  return shapes.map(({ path, fill, stroke, strokeWidth }, index) => (
    <Path
      key={index}
      d={path}
      fill={colors[fill]}
      stroke={colors[stroke]}
      strokeWidth={strokeWidth}
    />
  ));
}

function Pins({ pins, color }: { pins: readonly MapPin[]; color: ColorToken }): ReactElement {
  const colors = useColors();
  const { shapes, labels } = buildPinDrawing(pins, color);
  return (
    <G>
      <Shapes shapes={shapes} />
      {labels.map(({ number, fill, ...geometry }) => (
        <Text
          key={number}
          testID="car-map-pin"
          fill={colors[fill]}
          fontFamily={fontFamilies.bold}
          textAnchor="middle"
          {...geometry}
        >
          {number}
        </Text>
      ))}
    </G>
  );
}

export function CarMapDrawing({
  pins,
  pinColor,
  selectedLocation,
}: CarMapDrawingProps): ReactElement {
  const colors = useColors();
  const selectedRegion = selectedLocation && findRegion(selectedLocation);
  const selectedSpot = findSpot(selectedLocation);

  return (
    <Svg width="100%" height="100%" viewBox={`0 0 ${MAP_WIDTH} ${MAP_HEIGHT}`}>
      <G strokeLinejoin="round">
        <Shapes shapes={MAP_SHAPES} />
        {selectedRegion && (
          <Path
            d={selectedRegion.path}
            fill={colors.action}
            fillOpacity={0.7}
            stroke={colors.link}
            strokeWidth={2}
          />
        )}
        <Pins pins={pins} color={pinColor} />
      </G>
      {selectedSpot && (
        <>
          <Circle
            cx={selectedSpot.x}
            cy={selectedSpot.y}
            r={9}
            fill={colors.actionInk}
            stroke={colors.action}
            strokeWidth={2}
          />
          <Circle cx={selectedSpot.x} cy={selectedSpot.y} r={3.5} fill={colors.action} />
        </>
      )}
    </Svg>
  );
}
