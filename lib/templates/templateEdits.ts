// Every edit returns new sections and keeps the identity of each section and check that it does
// not change, so that their rows are not rendered again.
import { createUserText, type Language, type LocalizedText } from '@/lib/i18n/language';
import { createId } from '@/lib/ids';
import { normalizeWhitespace } from '@/lib/text';
import type { WalkStop } from '@/lib/walk/stops';
import { isSection, type FormEntry, type FormItem, type FormSection } from './templateForm';

export type MoveDirection = 'up' | 'down';

/** What the user typed for a check. An empty `hint` means none. */
export interface ItemTexts {
  text: string;
  hint: string;
}

const INDEX_OFFSETS: Record<MoveDirection, number> = { up: -1, down: 1 };

function replaceElement<Element>(
  array: Element[],
  oldValue: Element,
  newValue: Element,
): Element[] {
  return array.map((element) => (element === oldValue ? newValue : element));
}

/** Returns null if `element` is already at that end of `array`. */
function moveElement<Element>(
  array: Element[],
  element: Element,
  direction: MoveDirection,
): Element[] | null {
  const targetIndex = array.indexOf(element) + INDEX_OFFSETS[direction];
  if (!array.includes(element) || targetIndex < 0 || targetIndex >= array.length) return null;
  const others = array.filter((other) => other !== element);
  return [...others.slice(0, targetIndex), element, ...others.slice(targetIndex)];
}

function updateItems(
  sections: FormSection[],
  sectionId: string | undefined,
  getItems: (items: FormItem[]) => FormItem[],
): FormSection[] {
  return sections.map((section) =>
    section.id === sectionId ? { ...section, items: getItems(section.items) } : section,
  );
}

function findParentSection(sections: FormSection[], item: FormItem): FormSection | undefined {
  return sections.find((section) => section.items.includes(item));
}

export function addSection(sections: FormSection[], title: string): FormSection[] {
  return [...sections, { id: createId(), title: createUserText(title), items: [] }];
}

/** A section of a copied full list is one stop, and a check that is added to it joins that stop. */
function findSharedStop(items: FormItem[]): WalkStop | null {
  const stop = items[0]?.stop ?? null;
  return items.every((item) => item.stop === stop) ? stop : null;
}

export function addItem(
  sections: FormSection[],
  sectionId: string,
  { text, hint }: ItemTexts,
): FormSection[] {
  const item = {
    id: createId(),
    text: createUserText(text),
    hint: hint === '' ? null : createUserText(hint),
  };
  return updateItems(sections, sectionId, (items) => [
    ...items,
    { ...item, stop: findSharedStop(items) },
  ]);
}

/** Keeps `current`, and so its translation, if it already says `text` in `language`. */
function updateText(
  current: LocalizedText | null,
  text: string,
  language: Language,
): LocalizedText {
  return current && normalizeWhitespace(current[language]) === text
    ? current
    : createUserText(text);
}

export function renameSection(
  sections: FormSection[],
  section: FormSection,
  title: string,
  language: Language,
): FormSection[] {
  return replaceElement(sections, section, {
    ...section,
    title: updateText(section.title, title, language),
  });
}

/** A reworded check loses its key, since it may now mean something else. It keeps its stop. */
export function editItem(
  sections: FormSection[],
  item: FormItem,
  texts: ItemTexts,
  language: Language,
): FormSection[] {
  const text = updateText(item.text, texts.text, language);
  const hint = texts.hint === '' ? null : updateText(item.hint, texts.hint, language);
  const editedItem = text === item.text ? { ...item, hint } : { ...item, text, hint, key: null };
  return updateItems(sections, findParentSection(sections, item)?.id, (items) =>
    replaceElement(items, item, editedItem),
  );
}

export function removeEntry(sections: FormSection[], entry: FormEntry): FormSection[] {
  if (isSection(entry)) return sections.filter((section) => section !== entry);
  return updateItems(sections, findParentSection(sections, entry)?.id, (items) =>
    items.filter((item) => item !== entry),
  );
}

export function moveItemToSection(
  sections: FormSection[],
  item: FormItem,
  sectionId: string,
  position: 'start' | 'end' = 'end',
): FormSection[] {
  return updateItems(removeEntry(sections, item), sectionId, (items) =>
    position === 'start' ? [item, ...items] : [...items, item],
  );
}

/** Moves an entry by one position. A check at the edge of its section enters the adjacent one. */
export function moveEntry(
  sections: FormSection[],
  entry: FormEntry,
  direction: MoveDirection,
): FormSection[] {
  if (isSection(entry)) return moveElement(sections, entry, direction) ?? sections;

  const parent = findParentSection(sections, entry);
  if (!parent) return sections;
  const items = moveElement(parent.items, entry, direction);
  if (items) return replaceElement(sections, parent, { ...parent, items });

  const neighbour = sections[sections.indexOf(parent) + INDEX_OFFSETS[direction]];
  if (!neighbour) return sections;
  return moveItemToSection(sections, entry, neighbour.id, direction === 'up' ? 'end' : 'start');
}
