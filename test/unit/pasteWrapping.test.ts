import * as fc from 'fast-check';
import { LANGUAGES } from '@/lib/i18n/language';
import { getBuiltInTemplate } from '@/lib/templates/builtInTemplates';
import { parseChecks, parseSections } from '../support/pastedText';

it.each([
  ['an indent', '- No dents in\n  any door', 'No dents in any door'],
  ['an open sentence', '- No dents or\nChips', 'No dents or Chips'],
  [
    'a lowercase start',
    '- [ ] The hood lies flat (look from one side\nthen the other). A raised edge whistles.',
    'The hood lies flat (look from one side then the other). A raised edge whistles.',
  ],
  ['a hyphen', '- Beide USB-\nBuchsen laden', 'Beide USB-Buchsen laden'],
  ['a hyphen after a digit', '- Mit Typ-2-\nKabel', 'Mit Typ-2-Kabel'],
  ['an English prefix', '- Has a first-\naid kit', 'Has a first-aid kit'],
  ['a hyphenated syllable', '- Lack ohne Krat-\nzer', 'Lack ohne Kratzer'],
  ['a soft hyphen', '- Wheel align\u00AD\nment', 'Wheel alignment'],
  ['an omitted word', '- Brems-\nund Rücklicht', 'Brems- und Rücklicht'],
  ['an indent before a capital', '- Roof\n  Both edges', 'Roof Both edges'],
  ['a link across the break', '- Read [the\nmanual](https://example.com)', 'Read the manual'],
  ['a decimal number', '- Each tire is at\n2.9 bar', 'Each tire is at 2.9 bar'],
  [
    'a page break',
    '- The roof has no dents\nPage 1\nnear the antenna',
    'The roof has no dents near the antenna',
  ],
])('joins a wrapped line after %s', (_, text, expectedCheck) => {
  expect(parseChecks(`${text}\n- Keys`)).toEqual([expectedCheck, 'Keys']);
});

it('reads wrapped items, plain headings and page numbers from a PDF', () => {
  const text = `Body
1. The colour of every panel is the same as the colour that is named
in the order
2. The tailgate closes by itself and leaves equal gaps on both sides
Cabin
3. Belts retract
Page 1 of 2
Papers
4. Name is right
Page 2 of 2`;
  expect(parseSections(text)).toEqual([
    [
      'Body',
      'The colour of every panel is the same as the colour that is named in the order',
      'The tailgate closes by itself and leaves equal gaps on both sides',
    ],
    ['Cabin', 'Belts retract'],
    ['Papers', 'Name is right'],
  ]);
});

describe('in wrapped German text with bare headings', () => {
  const TEXT = `Außen
☐ Der Lack ist bei Tageslicht an allen Teilen frei
von Kratzern
☐ Alle Felgen sind am Rand völlig unbeschädigt
Innenraum
☐ Die Sitze sind sauber, ohne Risse oder offene
Nähte
☐ Gurte rollen auf`;

  it('keeps a heading below a full line', () => {
    expect(parseSections(TEXT).map(([title]) => title)).toEqual(['Außen', 'Innenraum']);
  });

  it('joins a noun to its adjective', () => {
    expect(parseChecks(TEXT)).toContain('Die Sitze sind sauber, ohne Risse oder offene Nähte');
  });
});

it('leaves out the footer and the repeated title at a page break', () => {
  const text = 'Pickup\nBody\n- Roof\nMotor club Page 1 of 2\nPickup\n- Hood\nCabin\n- Belts';
  expect(parseSections(text)).toEqual([
    ['Body', 'Roof', 'Hood'],
    ['Cabin', 'Belts'],
  ]);
});

it('joins a wrapped line in a list without markers', () => {
  expect(
    parseChecks(
      'The colour of every panel is the same as the colour\nnamed in the order\nBelts retract',
    ),
  ).toHaveLength(2);
});

it.each([
  [
    'a question below the longest item',
    '- Roof\n- All the gaps around the tailgate are equal\nAnything else?',
    [[null, 'Roof', 'All the gaps around the tailgate are equal']],
  ],
  [
    'a heading in a lowercase list',
    'body\n- no dents in the roof or hood\ncabin\n- belts',
    [
      ['body', 'no dents in the roof or hood'],
      ['cabin', 'belts'],
    ],
  ],
])('does not join %s', (_, text, expectedSections) => {
  expect(parseSections(text)).toEqual(expectedSections);
});

function wrapLine(line, width, indent) {
  const [firstWord, ...words] = line.split(' ');
  const lines = [firstWord];
  for (const word of words) {
    if (lines.at(-1).length + 1 + word.length > width) lines.push(indent + word);
    else lines[lines.length - 1] += ` ${word}`;
  }
  return lines.join('\n');
}

function formatList({ sections, language, textField, heading, marker, width, indent }) {
  const lines = sections.flatMap(({ title, items }) => [
    heading.replace('$', title[language]),
    ...items.map((item, index) =>
      wrapLine(`${marker.replace('1', index + 1)} ${item[textField][language]}`, width, indent),
    ),
  ]);
  return lines.join('\n');
}

it('reads a list wrapped at any width as it reads the unwrapped list', () => {
  const listArbitrary = fc.record({
    sections: fc.shuffledSubarray(getBuiltInTemplate('crossover_full').sections, {
      minLength: 2,
      maxLength: 4,
    }),
    language: fc.constantFrom(...LANGUAGES),
    textField: fc.constantFrom('text', 'hint'),
    heading: fc.constantFrom('## $', '$:', '**$**', '\n$'),
    marker: fc.constantFrom('-', '- [ ]', '•', '1.', '☐'),
    width: fc.integer({ min: 30, max: 120 }),
    indent: fc.constantFrom('', '  '),
  });
  fc.assert(
    fc.property(listArbitrary, (list) => {
      expect(parseSections(formatList(list))).toEqual(
        parseSections(formatList({ ...list, width: Infinity })),
      );
    }),
    { seed: 20270109, numRuns: 200 },
  );
});
