import { createLocalizer } from '@/lib/i18n/localizer';
import { formatContradictedPass } from '@/lib/templates/qualifiedPass';

const { t } = createLocalizer('en', null);

function createDefect(kind, part, side = null, number = 3) {
  return { number, kind, location: { part, side, end: null, pin: null } };
}

it('names a defect of the checked part as an exception', () => {
  const defects = [createDefect('dent', 'doors', 'left')];
  expect(formatContradictedPass('full.leftDoors.paint', defects, t)).toBe(
    'Pass, apart from defect 3',
  );
});

it.each([
  [
    'a stain that may not be on a seat',
    'standard.seats.upholstery',
    createDefect('stain', 'interior'),
  ],
  [
    'a stain that may not be on a carpet',
    'standard.interior.carpets',
    createDefect('stain', 'interior'),
  ],
  ['a dent that may be on the other side', 'full.leftDoors.paint', createDefect('dent', 'doors')],
  [
    'a crack that may be in another pane',
    'standard.glass.windshield',
    createDefect('crack', 'glass'),
  ],
  [
    'a chip that may be beside the roof glass',
    'standard.glass.rearAndRoof',
    createDefect('chip', 'roof'),
  ],
  ['damage that may be no dent', 'standard.panels.dents', createDefect(null, 'hood')],
])('only refers to %s', (_description, key, defect) => {
  expect(formatContradictedPass(key, [defect], t)).toBe('Pass; see also defect 3');
});

it('separates the exceptions from the references', () => {
  const defects = [createDefect('dent', 'doors'), createDefect('dent', 'doors', 'left', 7)];
  expect(formatContradictedPass('full.leftDoors.paint', defects, t)).toBe(
    'Pass, apart from defect 7; see also defect 3',
  );
});
