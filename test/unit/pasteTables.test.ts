import { parseChecklist } from '@/lib/paste/parseChecklist';
import {
  EXPECTED_SECTIONS,
  parseChecks,
  parseSections,
  parseSkippedLines,
} from '../support/pastedText';

const TABLE_ROWS = 'Paint\tNo dents\nPaint\tNo chips\nCabin\tClean seats\nCabin\tBelts retract';

describe.each(['\t', ';', ','])('with the delimiter %j', (delimiter) => {
  it.each([
    ['two columns', TABLE_ROWS],
    ['an English header', `Category\tItem\n${TABLE_ROWS}`],
    ['a German header', `BEREICH\tPrüfpunkt\n${TABLE_ROWS}`],
    ['unusual names above its phrases', `System\tCriterion\n${TABLE_ROWS}`],
    [
      'unusual names above its numbers',
      `Lfd.\tAm Auto\tSollzustand\n${TABLE_ROWS.replace(/^/gm, '7\t')}`,
    ],
    [
      'section rows between numbered rows',
      'Nr.\tCheck\nPaint\t\n1\tNo dents\t\n2\tNo chips\t\nCabin\t\n3\tClean seats\t\n4\tBelts retract\t',
    ],
    [
      'a caption above each header',
      'Paint\nItem\tResult\nNo dents\t\nNo chips\t\nCabin\nItem\tResult\nClean seats\t\nBelts retract\t',
    ],
    ['swapped columns', `Check\tSection\n${TABLE_ROWS.replace(/(.*)\t(.*)/g, '$2\t$1')}`],
    ['row numbers', TABLE_ROWS.replace(/^/gm, '7\t')],
    ['an empty first column', TABLE_ROWS.replace(/^/gm, '\t')],
    ['merged cells', 'Paint\tNo dents\n\tNo chips\nCabin\t\n\tClean seats\n\tBelts retract'],
    ['unsorted rows', 'Paint\tNo dents\nCabin\tClean seats\npaint\tNo chips\nCabin\tBelts retract'],
    ['a line break in a cell', TABLE_ROWS.replace('No dents', '"No\ndents"')],
    ['quoted cells', TABLE_ROWS.replace(/[^\t\n]+/g, '"$&"')],
    ['a row without a check', TABLE_ROWS.replace('Cabin', 'Cabin\t\nCabin')],
    ['a section that ends in a period', TABLE_ROWS.replace('Paint', 'Paint.')],
    [
      'headings among its checks',
      'Check\tResult\nPaint:\t\nNo dents\t\nNo chips\t\nCabin:\t\nClean seats\t\nBelts retract\t',
    ],
    ['a result column', TABLE_ROWS.replace(/$/gm, '\tOK')],
    [
      'a title and empty rows',
      `My car\t\n\t\nArea\tCheck\n${TABLE_ROWS.replace('Cabin', '\t\nCabin')}`,
    ],
    ['a repeated header', `Area\tCheck\n${TABLE_ROWS.replace('Cabin', 'Area\tCheck\nCabin')}`],
    ['a note below it', `Area\tCheck\n${TABLE_ROWS}\n\nExported on Monday`],
  ])('reads a table with %s', (_, text) => {
    expect(parseSections(text.replaceAll('\t', delimiter))).toEqual(EXPECTED_SECTIONS);
  });
});

it('reads a Markdown table', () => {
  const text = `Area\tCheck\n---\t---\n${TABLE_ROWS}`.replace(/^|\t|$/gm, ' | ');
  expect(parseSections(text)).toEqual(EXPECTED_SECTIONS);
});

it('reads the columns of each Markdown table separately', () => {
  const text = '| # | Thing |\n|--|--|\n| 1 | Roof |\n\n| Thing | Done |\n|--|--|\n| Mats | [ ] |';
  expect(parseChecks(text)).toEqual(['Roof', 'Mats']);
});

it('reports a header row that it only assumed', () => {
  expect(parseSkippedLines(`System\tCriterion\n${TABLE_ROWS}`)).toEqual([
    [1, 'assumedHeader', 'System · Criterion'],
  ]);
});

it('keeps a first row that is like the rows below it', () => {
  expect(parseChecks('Papers\tVIN\nBody\tRoof\nBody\tHood\nCabin\tMats')).toHaveLength(4);
});

it('makes sections of uppercase cells in the column of checks', () => {
  expect(parseSections('Item\tNotes\nBODY\t\nRoof\t\nCABIN\t\nMats\t')).toEqual([
    ['BODY', 'Roof'],
    ['CABIN', 'Mats'],
  ]);
});

it.each(['Inspection item\tResult\tRemarks\n', ''])(
  'finds the checks in the first column below %j',
  (header) => {
    expect(parseSections(`${header}Roof has no dents\tPass\t\nTires have no cuts\t\t`)).toEqual([
      [null, 'Roof has no dents', 'Tires have no cuts'],
    ]);
  },
);

describe('quoted cells', () => {
  it.each(['Item\tGroup\n', ''])('are read in two columns below %j', (header) => {
    expect(
      parseSections(`${header}"No stains\nor tears"\tSeats\n"Screen is the 15"" one"\tCabin`),
    ).toEqual([
      ['Seats', 'No stains or tears'],
      ['Cabin', 'Screen is the 15" one'],
    ]);
  });

  it.each(['Item\n', ''])('are read in one column below %j', (header) => {
    expect(parseChecks(`${header}"No stains\nor tears"\n"Screen is the 15"" one"`)).toEqual([
      'No stains or tears',
      'Screen is the 15" one',
    ]);
  });

  it('can hold a tab in a CSV file', () => {
    expect(parseChecks('Area,Check\nPaint,"No\tdents"')).toEqual(['No dents']);
  });

  it('keep quotes that are part of the text', () => {
    expect(parseChecks('Cabin\t"Dog" mode works\nCabin\tScreen is 15"')).toEqual([
      '"Dog" mode works',
      'Screen is 15"',
    ]);
  });
});

it('keeps the commas in the cells of a German CSV file', () => {
  expect(
    parseSections(
      'Abschnitt;Prüfpunkt\nRäder;Felgen ohne Kratzer, Risse oder Rost\nRäder;Druck 2,9 bar\nTüren;Griffe bündig',
    ),
  ).toEqual([
    ['Räder', 'Felgen ohne Kratzer, Risse oder Rost', 'Druck 2,9 bar'],
    ['Türen', 'Griffe bündig'],
  ]);
});

it.each([
  'Paint, all sides\nGlass, front and rear',
  'Check, then adjust mirrors\nSeats, belts',
  'Open the hood; look for rust\nClose it; listen',
  'Lack,Glas,Felgen\nSitze,Gurte',
  'Druck vorn 2,9 bar\nDruck hinten 3,1 bar',
])('keeps %j a plain list', (text) => {
  expect(parseSections(text)).toEqual([[null, ...text.split('\n')]]);
});

it('keeps a numbered list whose items end in semicolons a list', () => {
  expect(parseChecks('1. Roof;\n2. Hood; both edges;')).toEqual(['Roof;', 'Hood; both edges;']);
});

describe('further columns', () => {
  const TEXT = 'Area\tCheck\tPsi\nWheels\tPressure\t42\t☐';

  it('are reported, as is the header', () => {
    expect(parseSkippedLines(TEXT)).toEqual([
      [1, 'tableHeader', 'Area · Check · Psi'],
      [2, 'extraColumns', '42'],
    ]);
  });

  it('become the hint when they are taken back in', () => {
    const { checklist } = parseChecklist(TEXT, { restoredSources: ['Wheels\tPressure\t42\t☐'] });
    expect(checklist.sections[0].checks).toEqual([{ text: 'Pressure', hint: '42' }]);
  });

  it('can be chosen as the checks', () => {
    expect(parseSections(TEXT, { checkColumnIndex: 2 })).toEqual([['Wheels', '42']]);
  });
});
