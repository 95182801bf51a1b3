import * as fc from 'fast-check';
import { parseChecklist } from '@/lib/paste/parseChecklist';
import {
  CLEAN_TEXT,
  EXPECTED_SECTIONS,
  parseChecks,
  parseSections,
  parseSkippedLines,
} from '../support/pastedText';

it('reads the example in the manual', () => {
  const text =
    'Ioniq 5 pickup\n\nPaint:\n- No scratches\n  - None in the door jambs\n\n**Cabin**\n1. Seats are clean\n☐ [Manual](https://example.com) is in the glovebox';
  expect(parseChecklist(text).checklist.name).toBe('Ioniq 5 pickup');
  expect(parseSections(text)).toEqual([
    ['Paint', 'No scratches', 'None in the door jambs'],
    ['Cabin', 'Seats are clean', 'Manual is in the glovebox'],
  ]);
});

describe('list markers', () => {
  const markers = [
    ...['- ', '* ', '+ ', '-', '*', '• ', '•', '– ', '— ', '-> ', '    - ', '\t◦\t', '👉 ', ''],
    ...['- [ ] ', '- [x] ', '* [X] ', '-[]', '[ ] ', '☐ ', '☑️ ', '✅', '• ☐ ', 'FALSE\t'],
    ...['1. ', '12) ', '(3) ', '4.', '1.) ', '1.2. ', 'a) ', '1.\t', '2.1\t', 'o\t', '\uF0B7\t'],
  ];

  it.each(markers)('removes %j', (marker) => {
    expect(parseSections(CLEAN_TEXT.replaceAll('- ', marker))).toEqual(EXPECTED_SECTIONS);
  });

  it.each([
    '2.9 bar in each tyre',
    '-5 °C warning works',
    '2. Sitzreihe klappt',
    'z. B. Kratzer',
    '2 key cards',
    '> 80% charged',
    '#1 priority is paint',
  ])('keeps the start of %j', (text) => {
    expect(parseChecks(`Paint:\n${text}`)).toEqual([text]);
  });
});

describe('outlines', () => {
  it.each([
    ['1. ', 'a. '],
    ['1. ', ''],
    ['1. ', '   '],
    ['1. ', '   - '],
    ['1. ', '   1. '],
    ['II. ', '1. '],
    ['- ', '  - '],
    ['•\t', 'o\t'],
    ['☐ ', '\t☐ '],
  ])('makes sections of parents after %j with children after %j', (parentMarker, childMarker) => {
    const text = CLEAN_TEXT.replaceAll('- ', childMarker).replaceAll('## ', parentMarker);
    expect(parseSections(`My car\n${text}`)).toEqual(EXPECTED_SECTIONS);
  });

  it('puts an item without children into the default section', () => {
    expect(parseSections('- Doors\n  - Left\n- Keys\n- Rims\n  - Front')).toEqual([
      ['Doors', 'Left'],
      [null, 'Keys'],
      ['Rims', 'Front'],
    ]);
  });

  it('keeps a list flat if few of its items have children', () => {
    expect(parseSections('- Keys\n- Doors\n  - Left\n- Rims')).toEqual([
      [null, 'Keys', 'Doors', 'Left', 'Rims'],
    ]);
  });

  it.each(['- Doors:', '- **Doors**', '- # Doors', '1. **Doors**'])(
    'keeps the parent %j as a check below a heading',
    (line) => {
      expect(parseChecks(`## Body\n${line}\n  - Left\n  - Right`)).toHaveLength(3);
    },
  );
});

describe('overlong items', () => {
  const REST = `Look closely${' and again'.repeat(19)}.`;
  const parseCheck = (text) => parseChecklist(`- ${text}`).checklist.sections[0].checks[0];

  it.each(['No dents.', 'Kratzer, z. B. an Tür bzw. Haube?', 'No dents in any of the doors;'])(
    'keeps %j as the check and the rest as its hint',
    (text) => {
      expect(parseCheck(`${text} ${REST}`)).toEqual({ text, hint: REST });
    },
  );

  it('keeps two sentences whole within 200 characters', () => {
    const text = 'No dents. Look'.padEnd(200, '!');
    expect(parseCheck(text)).toEqual({ text, hint: '' });
  });
});

describe('headings', () => {
  it.each([
    ...['# $1', '### $1 ###', '## $1:', '## **$1**', '**$1**', '__$1__', '**$1:**', '**$1**:'],
    ...['$1:', '$1 :', '$1', '*$1*', '$1\n-----', '1.\t$1', '1) $1:', '=== $1 ===', '-- $1 --'],
  ])('reads %j as a section', (heading) => {
    expect(parseSections(CLEAN_TEXT.replace(/## (.*)/g, heading))).toEqual(EXPECTED_SECTIONS);
  });

  it.each([
    ['indentation', 'Paint\n    No dents\n    No chips\nCabin\n    Clean seats\n    Belts retract'],
    ['blank lines', 'Paint\n\nNo dents\nNo chips\n\nCabin\n\nClean seats\nBelts retract'],
  ])('finds headings among plain lines by %s', (_, text) => {
    expect(parseSections(text)).toEqual(EXPECTED_SECTIONS);
  });

  it('tells uppercase headings from abbreviations', () => {
    expect(parseSections('WHEELS\nNo rash\nTPMS OK\nCaps on\nCABIN\nVIN\nMats')).toEqual([
      ['WHEELS', 'No rash', 'TPMS OK', 'Caps on'],
      ['CABIN', 'VIN', 'Mats'],
    ]);
  });

  it('keeps a plain line between bullets as a check if the headings are marked', () => {
    expect(parseSections(CLEAN_TEXT.replace('- Clean', 'Clean'))).toEqual(EXPECTED_SECTIONS);
  });

  it('makes checks of all plain lines if nothing marks a heading', () => {
    expect(parseSections('Paint\nGlass\n\nSeats\nBelts')).toEqual([
      [null, 'Paint', 'Glass', 'Seats', 'Belts'],
    ]);
  });
});

describe('title', () => {
  it.each(['# My car', 'My car', '**My car**', 'My car:', 'My car\n======', '\n\nMy car\n'])(
    'takes %j above the first section as the name',
    (title) => {
      const text = `${title}\n${CLEAN_TEXT}`;
      expect(parseChecklist(text).checklist.name).toBe('My car');
      expect(parseSections(text)).toEqual(EXPECTED_SECTIONS);
    },
  );

  it.each(['# My car\n- A\n- B', 'My car\n- A\n- B', 'My car\n\nA\nB'])(
    'takes the top of %j, which has no sections, as the name',
    (text) => {
      expect(parseChecklist(text).checklist).toMatchObject({
        name: 'My car',
        sections: [{ title: null, checks: [{ text: 'A' }, { text: 'B' }] }],
      });
    },
  );

  it.each(['## Paint\n- A', 'Paint:\n- A'])('keeps the only section of %j', (text) => {
    expect(parseSections(text)).toEqual([['Paint', 'A']]);
  });
});

describe('whitespace', () => {
  it.each([
    ['Windows line ends', CLEAN_TEXT.replaceAll('\n', '\r\n')],
    ['Unicode line separators', CLEAN_TEXT.replaceAll('\n', '\u2028')],
    ['blank lines', `\n${CLEAN_TEXT.replaceAll('\n', '\n \n')}\n\n`],
    ['trailing spaces and tabs', CLEAN_TEXT.replaceAll('\n', ' \t\n')],
    ['no-break spaces', CLEAN_TEXT.replaceAll('- ', '- [ ] ').replaceAll(' ', '\u00A0')],
    ['repeated spaces', CLEAN_TEXT.replaceAll(' ', '   ')],
    ['indentation', CLEAN_TEXT.replace(/^/gm, '      ')],
    ['a byte-order mark', `\uFEFF${CLEAN_TEXT}`],
    ['quote markers', CLEAN_TEXT.replace(/^/gm, '> ')],
  ])('ignores %s', (_, text) => {
    expect(parseSections(text)).toEqual(EXPECTED_SECTIONS);
  });
});

describe('inline Markdown', () => {
  it.each([
    ['See [the **manual**](https://example.com/a_(b))', 'See the manual'],
    ['Tires at ~~45~~ 42 psi', 'Tires at 42 psi'],
    ['See [the manual][1]', 'See the manual'],
    ['*No* __dents__ in `any` door', 'No dents in any door'],
    ['Nuts &amp; bolts at \\~175 Nm', 'Nuts & bolts at ~175 Nm'],
  ])('reads %j as its text', (source, expected) => {
    expect(parseChecks(`- ${source}`)).toEqual([expected]);
  });

  it.each(['5*112 or 5*120', 'Gap <4 mm and >2 mm', '<your VIN> matches', 'file_name_here [L][R]'])(
    'leaves %j unchanged',
    (text) => {
      expect(parseChecks(`- ${text}`)).toEqual([text]);
    },
  );
});

it('loses no word of any text: each is in the template or is reported', () => {
  const fragments = [
    '\n',
    '\n',
    '\n',
    '\n- ',
    '\n  ',
    '\n1. ',
    '\n## ',
    '\n> ',
    '\n| ',
    ...'\t;,:." ',
    ' and ',
    'Check',
    '**',
  ];
  fc.assert(
    fc.property(
      fc.array(fc.constantFrom(...fragments), { maxLength: 20, size: 'max' }),
      (prefixes) => {
        const words = prefixes.map((_, index) => `word${String.fromCharCode(97 + index)}`);
        const text = prefixes.map((prefix, index) => prefix + words[index]).join('');
        const { name, sections } = parseChecklist(text).checklist;
        const result = JSON.stringify([name, sections, parseSkippedLines(text)]);
        expect(words.filter((word) => !result.includes(word))).toEqual([]);
      },
    ),
    { seed: 20270109, numRuns: 500 },
  );
});

describe('limits', () => {
  const createNestedList = (length) =>
    Array.from({ length }, (_, level) => `${'  '.repeat(level)}- Item`).join('\n');

  it('accepts 10 levels', () => {
    expect(parseChecks(`## Body\n${createNestedList(10)}`)).toHaveLength(10);
  });

  it('accepts 2,000 checks', () => {
    expect(parseChecks('- Check\n'.repeat(2000))).toHaveLength(2000);
  });

  it.each([
    ['checks', 2000, '- Check\n'.repeat(2001)],
    ['checks', 2000, 'a\n'.repeat(250_000)],
    ['sections', 2000, `# Name\n${'## Section\n'.repeat(2001)}`],
    ['levels', 10, `12345. ${'- '.repeat(990)}&`],
    ['levels', 10, createNestedList(11)],
    ['characters', 500_000, 'a'.repeat(500_001)],
  ])('refuses more %s than %i', (unit, maximum, text) => {
    expect(parseChecklist(text)).toEqual({ exceededLimit: { unit, maximum } });
  });

  it.each(['a', '*', '[', '*a', '[a](', '<a'])('keeps a line of 500,000 × %j whole', (unit) => {
    const text = 'x'.padEnd(500_000, unit);
    expect(parseChecks(text)).toEqual([text]);
  });
});
