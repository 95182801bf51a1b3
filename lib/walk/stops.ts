import zoneTitles from '@/assets/checklists/zones.json';
import type { LocalizedText } from '@/lib/i18n/language';

/** The stops of the built-in checklists, in walking order. */
export const WALK_STOPS = [
  'overview',
  'front',
  // Standard's one lap. The full lists take theirs in the seven stops that follow.
  'lap',
  'frontRight',
  'rightDoors',
  'rearRight',
  'rear',
  'rearLeft',
  'leftDoors',
  'frontLeft',
  'doorOpenings',
  'frontTrunk',
  'rearTrunk',
  'rearSeats',
  'frontSeats',
  'driverSeat',
  'lights',
  'papers',
  'charging',
  'testDrive',
] as const;

export type WalkStop = (typeof WALK_STOPS)[number];

/** The three stops of an Essentials walk, in walking order. Each merges several `WALK_STOPS`. */
export const WALK_ZONES = ['outside', 'inside', 'papers'] as const;

export type WalkZone = (typeof WALK_ZONES)[number];

export const WALK_ZONE_TITLES: Record<WalkZone, LocalizedText> = zoneTitles;

const INSIDE_STOPS: WalkStop[] = [
  'doorOpenings',
  'frontTrunk',
  'rearTrunk',
  'rearSeats',
  'frontSeats',
  'driverSeat',
  'lights',
  'testDrive',
];

export function getWalkZone(stop: WalkStop): WalkZone {
  if (stop === 'papers') return 'papers';
  return INSIDE_STOPS.includes(stop) ? 'inside' : 'outside';
}
