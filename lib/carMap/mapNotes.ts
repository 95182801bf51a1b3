import { compact } from 'es-toolkit/array/compact';
import { groupBy } from 'es-toolkit/array/groupBy';
import type { TFunction } from 'i18next';
import { formatLocation } from '@/lib/defects/defectText';
import type { MapDefect } from './pins';
import { findSpot } from './spots';

function formatNumbers(defects: MapDefect[]): string {
  return defects
    .map(({ number }) => number)
    .sort((a, b) => a - b)
    .join(', ');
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
    label ? `${label} (${formatNumbers(group)})` : formatNumbers(group),
  );

  return compact([
    interiorDefects.length > 0 &&
      t('defects.mapNotes.interior', { numbers: formatNumbers(interiorDefects) }),
    groups.length > 0 && t('defects.mapNotes.unpinned', { groups: groups.join(' · ') }),
  ]);
}
