import * as fc from 'fast-check';
import { createUserText, LANGUAGES } from '@/lib/i18n/language';
import { formatChecklist } from '@/lib/paste/formatChecklist';
import { parseChecklist } from '@/lib/paste/parseChecklist';
import { BUILT_IN_TEMPLATE_IDS, getBuiltInTemplate } from '@/lib/templates/builtInTemplates';
import { normalizeWhitespace } from '@/lib/text';

const FRAGMENTS = [
  ...'*_`~[]()<>\\#&|:：!.,;-+="\' \u200B',
  ...['**', '```', '---', '## ', '> ', '[a](b)', '[a][1]', '<b>', '&amp;', '&#35;', ' #'],
  ...['https://a.de/x_y', 'www.a.de', 'a@b.de', '1. ', '2) ', '2.9 ', '- ', '• ', '– ', '☐ '],
  ...[
    '[ ] ',
    '[x]',
    '🚗',
    '👩‍🔧',
    '✅',
    'Tür',
    'PAINT',
    'word',
    'Check',
    'Thanks',
    'Page 1',
    '80% ',
    '~~',
    '车门',
    'باب',
    'дверь',
  ],
];

function createTextArbitrary(maxLength) {
  return fc
    .oneof(
      { weight: 4, arbitrary: fc.string({ unit: fc.constantFrom(...FRAGMENTS) }) },
      { weight: 1, arbitrary: fc.string({ unit: 'binary' }) },
      { weight: 1, arbitrary: fc.string({ maxLength, size: 'max' }) },
    )
    .map(normalizeWhitespace)
    .filter((text) => text.length > 0 && text.length <= maxLength)
    .map(createUserText);
}

const templateArbitrary = fc.record({
  name: createTextArbitrary(60),
  sections: fc.array(
    fc.record({
      title: fc.oneof(createTextArbitrary(60), fc.constant(createUserText('Same title'))),
      items: fc.array(
        fc.record({
          text: createTextArbitrary(200),
          hint: fc.option(createTextArbitrary(300), { freq: 2 }),
        }),
        { maxLength: 4 },
      ),
    }),
    { maxLength: 4 },
  ),
});

function expectRoundTrip(template, language) {
  expect(parseChecklist(formatChecklist(template, language)).checklist).toMatchObject({
    name: template.name[language],
    sections: template.sections.map(({ title, items }) => ({
      title: title[language],
      checks: items.map(({ text, hint }) => ({
        text: text[language],
        hint: hint?.[language] ?? '',
      })),
    })),
    skippedLines: [],
  });
}

it('formats any template so that it parses back unchanged', () => {
  fc.assert(
    fc.property(templateArbitrary, (template) => expectRoundTrip(template, 'en')),
    { seed: 20270108, numRuns: 500 },
  );
});

describe.each(LANGUAGES)('in %s', (language) => {
  it.each(BUILT_IN_TEMPLATE_IDS)('formats %s so that it parses back unchanged', (templateId) => {
    expectRoundTrip(getBuiltInTemplate(templateId), language);
  });
});

it('escapes only the texts that parsing would change', () => {
  const items = ['Gap: 3.5 mm (max.)', '*Not* bold'].map((text) => ({
    text: createUserText(text),
  }));
  const template = {
    name: createUserText('My car'),
    sections: [{ title: createUserText('Nuts & bolts'), items }],
  };
  expect(formatChecklist(template, 'en')).toBe(
    '# My car\n\n## Nuts & bolts\n- [ ] Gap: 3.5 mm (max.)\n- [ ] \\*Not\\* bold',
  );
});
