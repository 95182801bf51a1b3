import type { Point } from '@/lib/carMap/pathGeometry';
import type { WalkStop } from '@/lib/walk/stops';
import { TOP_VIEW } from './topViewGeometry';

/** What is drawn in gold at one stop. Paths and points are in top view units. */
export interface WalkHighlight {
  /** Where the buyer stands. */
  position?: Point;
  /** The area to inspect, fading with the distance from `position`. */
  fieldOfView?: string;
  /** Translucent shapes, such as a lamp's beam. */
  translucent?: string;
  /** Opaque shapes, such as a seat or a lid. */
  solid?: string;
  /** Thick lines, such as open doors or a cable. */
  line?: string;
  /** Dotted line of movement. */
  route?: string;
}

export const WALK_HIGHLIGHTS: Record<WalkStop, WalkHighlight> = {
  overview: { position: { x: 44, y: 100 }, fieldOfView: 'M44 100 L132 14 Q190 100 132 186 Z' },
  lap: {
    position: { x: 78, y: 100 },
    route:
      'M80 76 C88 36 120 16 170 16 H350 C410 16 442 48 442 100 C442 152 410 184 350 184 H170 C128 184 100 170 87 142',
    solid: 'M80 126 L96 139 L78 147 Z',
  },
  front: { position: { x: 72, y: 100 }, fieldOfView: 'M72 100 L146 44 Q176 100 146 156 Z' },
  frontRight: { position: { x: 112, y: 22 }, fieldOfView: 'M112 22 L208 44 Q186 92 124 96 Z' },
  rightDoors: { position: { x: 268, y: 20 }, fieldOfView: 'M268 16 L336 54 Q268 78 200 54 Z' },
  rearRight: { position: { x: 410, y: 22 }, fieldOfView: 'M410 22 L314 44 Q336 92 398 96 Z' },
  rear: { position: { x: 448, y: 100 }, fieldOfView: 'M448 100 L378 44 Q348 100 378 156 Z' },
  rearLeft: { position: { x: 410, y: 178 }, fieldOfView: 'M410 178 L314 156 Q336 108 398 104 Z' },
  leftDoors: { position: { x: 268, y: 180 }, fieldOfView: 'M268 184 L336 146 Q268 122 200 146 Z' },
  frontLeft: { position: { x: 112, y: 178 }, fieldOfView: 'M112 178 L208 156 Q186 108 124 104 Z' },
  doorOpenings: {
    line: 'M212 46 L262 16 M278 46 L322 18 M212 154 L262 184 M278 154 L322 182',
    translucent: `M212 46 L262 16 Q271 30 270 46 Z M278 46 L322 18 Q331 31 330 46 Z
      M212 154 L262 184 Q271 170 270 154 Z M278 154 L322 182 Q331 169 330 154 Z`,
  },
  frontTrunk: { position: { x: 92, y: 100 }, solid: TOP_VIEW.hood },
  rearTrunk: { position: { x: 428, y: 100 }, solid: TOP_VIEW.trunk },
  rearSeats: { solid: TOP_VIEW.rearSeats },
  frontSeats: { solid: `${TOP_VIEW.driverSeat} ${TOP_VIEW.passengerSeat}` },
  driverSeat: { solid: `${TOP_VIEW.driverSeat} ${TOP_VIEW.steeringWheel} ${TOP_VIEW.touchscreen}` },
  lights: {
    position: { x: 44, y: 100 },
    solid: `${TOP_VIEW.headlamps} ${TOP_VIEW.tailLamps}`,
    translucent: `M146 52 L62 26 Q50 56 62 86 L126 76 Z M146 148 L62 174 Q50 144 62 114 L126 124 Z
      M380 51 L432 38 Q442 60 434 82 L397 76 Z M380 149 L432 162 Q442 140 434 118 L397 124 Z`,
  },
  papers: {
    position: { x: 72, y: 142 },
    solid: `M55 56 H80 L94 70 V108 Q94 113 89 113 H55 Q50 113 50 108 V61 Q50 56 55 56 Z
      M59 78 H85 M59 88 H85 M59 98 H75`,
  },
  charging: {
    position: { x: 340, y: 180 },
    line: 'M376 152 C378 192 430 194 452 166',
    solid: `M458 118 H480 Q488 118 488 126 V182 H450 V126 Q450 118 458 118 Z
      M472 130 L470 144 H478 L466 162 L468 148 H460 Z`,
  },
  testDrive: {
    solid: `${TOP_VIEW.driverSeat} ${TOP_VIEW.steeringWheel}`,
    line: 'M98 80 L80 100 L98 120 M72 80 L54 100 L72 120 M418 72 H452 M422 100 H474 M418 128 H452',
  },
};
