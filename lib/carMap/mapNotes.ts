import { compact } from 'es-toolkit/array/compact';
import { groupBy } from 'es-toolkit/array/groupBy';
import type { TFunction } from 'i18next';
import { formatLocation } from '@/lib/defects/defectText';
import type { MapDefect } from './pins';
import { findSpot } from './spots';

/** Returns a text such as "defects 1, 4". A bare number would read as a count. */
function formatNumbers(defects: MapDefect[], t: TFunction): string {
  const numbers = defects.map(({ number }) => number).sort((a, b) => a - b);
  return t('defects.mapNotes.numbers', { count: numbers.length, numbers: numbers.join(', ') });
}

/**
 * Returns the lines below the map. They name the interior pins, which would otherwise read as
 * damage to the roof, and the defects that have no pin.
 */
export function formatMapNotes(defects: readonly MapDefect[], t: TFunction): string[] {
  const interiorDefects = defects.filter(({ location }) => location?.part === 'interior');
  const unpinnedByLocation = groupBy(
    defects.filter(({ location }) => findSpot(location) === null),
    ({ location }) => (location ? formatLocation(location, t) : ''),
  );
  const groups = Object.entries(unpinnedByLocation).map(([label, group]) =>
    label ? `${label} (${formatNumbers(group, t)})` : formatNumbers(group, t),
  );

  return compact([
    interiorDefects.length > 0 &&
      t('defects.mapNotes.interior', { numbers: formatNumbers(interiorDefects, t) }),
    groups.length > 0 && t('defects.mapNotes.unpinned', { groups: groups.join(' · ') }),
  ]);
}
