// Entries are matched by id, because the form clones its values on each change.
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

function replaceEntry<Entry extends FormEntry>(entries: Entry[], replacement: Entry): Entry[] {
  return entries.map((entry) => (entry.id === replacement.id ? replacement : entry));
}

function omitEntry<Entry extends FormEntry>(entries: Entry[], { id }: Entry): Entry[] {
  return entries.filter((entry) => entry.id !== id);
}

/** Returns null if `entry` is already at that end of `entries`. */
function shiftEntry<Entry extends FormEntry>(
  entries: Entry[],
  entry: Entry,
  direction: MoveDirection,
): Entry[] | null {
  const targetIndex = entries.findIndex(({ id }) => id === entry.id) + INDEX_OFFSETS[direction];
  if (targetIndex < 0 || targetIndex >= entries.length) return null;
  const others = omitEntry(entries, entry);
  return [...others.slice(0, targetIndex), entry, ...others.slice(targetIndex)];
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

export function findParentSection(
  sections: FormSection[],
  item: FormItem,
): FormSection | undefined {
  return sections.find((section) => section.items.some(({ id }) => id === item.id));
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
  return replaceEntry(sections, {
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
    replaceEntry(items, editedItem),
  );
}

export function removeEntry(sections: FormSection[], entry: FormEntry): FormSection[] {
  if (isSection(entry)) return omitEntry(sections, entry);
  return updateItems(sections, findParentSection(sections, entry)?.id, (items) =>
    omitEntry(items, entry),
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
  if (isSection(entry)) return shiftEntry(sections, entry, direction) ?? sections;

  const parent = findParentSection(sections, entry);
  if (!parent) return sections;
  const items = shiftEntry(parent.items, entry, direction);
  if (items) return replaceEntry(sections, { ...parent, items });

  const neighbour = sections[sections.indexOf(parent) + INDEX_OFFSETS[direction]];
  if (!neighbour) return sections;
  return moveItemToSection(sections, entry, neighbour.id, direction === 'up' ? 'end' : 'start');
}
