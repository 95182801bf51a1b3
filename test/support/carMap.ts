import { fireEvent, fireEventAsync, screen } from '@testing-library/react-native';

/** `x` and `y` are fractions of the map's width and height. */
export async function tapCarMap({ x, y }) {
  const map = await screen.findByTestId('car-map');
  const nativeEvent = { pageX: 0, pageY: 0, locationX: x, locationY: y };
  fireEvent(map, 'layout', { nativeEvent: { layout: { width: 1, height: 1 } } });
  await fireEventAsync(map, 'responderRelease', { nativeEvent });
}

export const HOOD = { x: 0.5, y: 0.21 };

export const ROOF = { x: 0.5, y: 0.54 };
