import { parseChecklist } from '@/lib/paste/parseChecklist';
import {
  CLEAN_TEXT,
  EXPECTED_SECTIONS,
  parseChecks,
  parseSections,
  parseSkippedLines,
} from '../support/pastedText';

describe('text around a list', () => {
  const FORUM_POST = `Good evening all,
I collect the car on Friday. So far I have:
- Roof
- Tires
Is anything missing?
See you on the road`;
  const GUIDE = `---
author: someone
---
# Handover notes
## Before you go
Sleep well and charge your phone,
because it will be a long morning.
## On site
### Body
1. Roof
1. ~~Spare wheel~~ (dropped this year)
1. Tires

> Wear old clothes.
## Later
Wash the car.`;

  it('takes only the items of a forum post', () => {
    expect(parseSections(FORUM_POST)).toEqual([[null, 'Roof', 'Tires']]);
  });

  it('reports every other line of a forum post', () => {
    expect(parseSkippedLines(FORUM_POST).map(([lineNumber]) => lineNumber)).toEqual([1, 2, 5, 6]);
  });

  it('makes a section only of the heading of a guide that has items', () => {
    expect(parseSections(GUIDE)).toEqual([['Body', 'Roof', 'Tires']]);
  });

  it('finds the title of a guide below its front matter', () => {
    expect(parseChecklist(GUIDE).checklist.name).toBe('Handover notes');
  });

  it('reports why each other line of a guide is left out', () => {
    expect(
      parseSkippedLines(GUIDE).map(([lineNumber, reason]) => `${lineNumber} ${reason}`),
    ).toEqual([
      '1 frontMatter',
      '5 emptyHeading',
      '6 prose',
      '8 emptyHeading',
      '11 struckOut',
      '14 prose',
      '15 emptyHeading',
      '16 prose',
    ]);
  });

  it('leaves out bulleted advice after a list of checkboxes', () => {
    expect(
      parseSections('## Body\n- [ ] Roof\n- [ ] Tires\n## Later\n- Keep the receipt.'),
    ).toEqual([['Body', 'Roof', 'Tires']]);
  });

  it('keeps a section whose checks have no markers', () => {
    expect(parseSections(CLEAN_TEXT.replace(/- (Clean|Belts)/g, '$1'))).toEqual(EXPECTED_SECTIONS);
  });

  it('keeps the lines of a plain list in which one has a bullet', () => {
    expect(parseChecks('Roof\nTires\nRims\n- Covers too\nKeys')).toHaveLength(5);
  });

  it.each([
    ...['---', '* * *', '- [ ]', '##', '```', '[1]: https://example.com'].map((text) => [
      text,
      'formatting',
    ]),
    ...['Page 2', 'Seite 2 von 3', '2/3', '- 2 -', '2'].map((text) => [text, 'pageNumber']),
    ...['Hallo zusammen', 'Thanks in advance', 'Viele Grüße'].map((text) => [text, 'prose']),
  ])('reports %j as %s', (text, reason) => {
    expect(parseSkippedLines(`- A\n\n${text}\n- B`)).toEqual([[3, reason, text]]);
  });

  it('takes a line back in at its place, together with its heading', () => {
    const restoredSources = ['1. ~~Spare wheel~~ (dropped this year)', 'Wash the car.'];
    expect(parseSections(GUIDE, { restoredSources })).toEqual([
      ['Body', 'Roof', 'Spare wheel (dropped this year)', 'Tires'],
      ['Later', 'Wash the car.'],
    ]);
  });
});
