import * as v from 'valibot';
import { createUserText } from '@/lib/i18n/language';
import { createLocalizer } from '@/lib/i18n/localizer';
import { formatCopyName } from '@/lib/templates/templateDescription';
import {
  addItem,
  addSection,
  editItem,
  moveEntry,
  moveItemToSection,
  removeEntry,
  renameSection,
} from '@/lib/templates/templateEdits';
import {
  createTemplateFormValues,
  getEntryText,
  listEntries,
  listOverlongEntries,
} from '@/lib/templates/templateForm';
import { createTemplateSchema, templateDraftSchema } from '@/lib/templates/templateSchemas';

const translateText = (text) => ({ en: text, de: `${text} (de)` });
const createSection = (title, ...texts) => ({
  title: translateText(title),
  items: texts.map((text) => ({
    text: translateText(text),
    hint: translateText('hint'),
    key: `key.${text}`,
    stop: 'front',
  })),
});

const { sections } = createTemplateFormValues('Name', [
  createSection('A', 'a1', 'a2'),
  createSection('B'),
  createSection('C', 'c1'),
]);

const findEntry = (text, within = sections) =>
  listEntries(within).find((entry) => getEntryText(entry, 'en') === text);
const formatOrder = (editedSections) =>
  listEntries(editedSections)
    .map((entry) => getEntryText(entry, 'en'))
    .join(' ');

describe('adding and removing', () => {
  it('adds a section at the end', () => {
    expect(formatOrder(addSection(sections, 'D'))).toBe('A a1 a2 B C c1 D');
  });

  it('adds a check at the end of its section', () => {
    expect(formatOrder(addItem(sections, findEntry('A').id, { text: 'a3', hint: '' }))).toBe(
      'A a1 a2 a3 B C c1',
    );
  });

  it('gives an added check the stop that its section shares', () => {
    const editedSections = addItem(sections, findEntry('A').id, { text: 'a3', hint: '' });
    expect(findEntry('a3', editedSections).stop).toBe('front');
  });

  it('removes a check', () => {
    expect(formatOrder(removeEntry(sections, findEntry('a1')))).toBe('A a2 B C c1');
  });

  it('removes a section with its checks', () => {
    expect(formatOrder(removeEntry(sections, findEntry('A')))).toBe('B C c1');
  });
});

describe('moving', () => {
  it.each([
    ['a1', 'down', 'A a2 a1 B C c1'],
    ['a2', 'up', 'A a2 a1 B C c1'],
    ['a2', 'down', 'A a1 B a2 C c1'],
    ['c1', 'up', 'A a1 a2 B c1 C'],
    ['A', 'down', 'B A a1 a2 C c1'],
    ['C', 'up', 'A a1 a2 C c1 B'],
  ])('moves %s %s', (text, direction, expectedOrder) => {
    expect(formatOrder(moveEntry(sections, findEntry(text), direction))).toBe(expectedOrder);
  });

  it.each([
    ['a2', 'down', 'A a1 C a2 c1'],
    ['c1', 'up', 'A a1 a2 c1 C'],
  ])('moves %s %s to the near end of the next section', (text, direction, expectedOrder) => {
    const adjacentSections = removeEntry(sections, findEntry('B'));
    expect(formatOrder(moveEntry(adjacentSections, findEntry(text), direction))).toBe(
      expectedOrder,
    );
  });

  it.each([
    ['a1', 'up'],
    ['c1', 'down'],
    ['A', 'up'],
    ['C', 'down'],
  ])('cannot move %s further %s', (text, direction) => {
    expect(moveEntry(sections, findEntry(text), direction)).toBe(sections);
  });

  it('moves a check to the end of a chosen section', () => {
    const editedSections = moveItemToSection(sections, findEntry('a1'), findEntry('C').id);
    expect(formatOrder(editedSections)).toBe('A a2 B C c1 a1');
  });
});

describe('editing', () => {
  const editFirstItem = (texts) => editItem(sections, findEntry('a1'), texts, 'en');

  it('uses a changed text in both languages', () => {
    expect(findEntry('Mine', editFirstItem({ text: 'Mine', hint: '' })).text).toEqual(
      createUserText('Mine'),
    );
  });

  it('drops the key of a reworded check, and keeps its stop', () => {
    expect(findEntry('Mine', editFirstItem({ text: 'Mine', hint: '' }))).toMatchObject({
      key: null,
      stop: 'front',
    });
  });

  it.each([
    ['hint', translateText('hint')],
    ['Look twice', createUserText('Look twice')],
    ['', null],
  ])('changes nothing but the hint when that is set to %j', (hint, expectedHint) => {
    expect(findEntry('a1', editFirstItem({ text: 'a1', hint }))).toEqual({
      ...findEntry('a1'),
      hint: expectedHint,
    });
  });

  it('keeps the translation of an unchanged section title', () => {
    expect(renameSection(sections, findEntry('A'), 'A (de)', 'de')).toEqual(sections);
  });

  it('keeps the identity of every other check and section', () => {
    const editedSections = editFirstItem({ text: 'Mine', hint: '' });
    for (const text of ['a2', 'B', 'C', 'c1']) {
      expect(findEntry(text, editedSections)).toBe(findEntry(text));
    }
  });
});

describe('formatCopyName', () => {
  it.each([
    ['en', 'n'.repeat(53), `${'n'.repeat(53)} (copy)`],
    ['en', 'n'.repeat(60), `${'n'.repeat(52)}… (copy)`],
    ['de', '🚗'.repeat(30), `${'🚗'.repeat(25)}… (Kopie)`],
  ])('stays within 60 characters in %s for %s', (language, name, expectedName) => {
    expect(formatCopyName(name, createLocalizer(language, null).t)).toBe(expectedName);
  });
});

describe('validation', () => {
  const validateName = (name) =>
    v.safeParse(createTemplateSchema(createLocalizer('en', null)), { name, sections });

  it.each([
    ['  ', 'Enter a name.'],
    ['n', undefined],
    [` ${'n'.repeat(60)} `, undefined],
    ['n'.repeat(61), 'Shorten the name to 60 characters.'],
  ])('gives the name %j the error %s', (name, expectedMessage) => {
    expect(validateName(name).issues?.[0].message).toBe(expectedMessage);
  });

  it('normalizes the whitespace of the name', () => {
    expect(validateName(' My   car ').output.name).toBe('My car');
  });

  it('accepts a draft whose checks have no key or stop, as format 1 stored them', () => {
    const item = { id: '0.0', text: createUserText('a'), hint: null };
    const draft = { name: '', sections: [{ id: '0', title: createUserText('A'), items: [item] }] };
    expect(v.parse(templateDraftSchema, draft)).toStrictEqual(draft);
  });

  it.each([
    ['check', 200, (text) => editItem(sections, findEntry('a1'), { text, hint: '' }, 'en')],
    ['hint', 2000, (hint) => editItem(sections, findEntry('a1'), { text: 'a1', hint }, 'en')],
    ['section', 60, (title) => renameSection(sections, findEntry('A'), title, 'en')],
  ])('allows a %s up to %i characters', (_, maxLength, setText) => {
    const listOverlong = (length) => listOverlongEntries(setText('x'.repeat(length)), 'en');
    expect(listOverlong(maxLength)).toHaveLength(0);
    expect(listOverlong(maxLength + 1)).toHaveLength(1);
  });
});
