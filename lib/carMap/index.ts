export { findLocationAtPoint, findPinAtPoint } from './hitTest';
export { formatMapNotes } from './mapNotes';
export { buildPinDrawing } from './pinDrawing';
export { layoutPins, PIN_RADIUS, type MapDefect, type MapPin } from './pins';
export { findRegion, MAP_HEIGHT, MAP_WIDTH } from './regions';
export { MAP_SHAPES, type MapShape } from './shapes';
export { findSpot } from './spots';
