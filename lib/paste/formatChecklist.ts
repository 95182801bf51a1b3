import type { Language } from '@/lib/i18n/language';
import type { Template, TemplateItem } from '@/lib/templates/template';
import { parseHint, parseLine } from './lineSyntax';
import { escapeMarkdown } from './markdown';

/** People read the result too, so `text` is escaped only if parsing would change it. */
function formatLine(prefix: string, text: string): string {
  const line = `${prefix} ${text}`;
  return parseLine(line).text === text ? line : `${prefix} ${escapeMarkdown(text)}`;
}

function formatItem({ text, hint }: TemplateItem, language: Language): string {
  const line = formatLine('- [ ]', text[language]);
  if (!hint) return line;
  const hintText = hint[language];
  return `${line}\n  > ${parseHint(hintText) === hintText ? hintText : escapeMarkdown(hintText)}`;
}

/** Returns Markdown that `parseChecklist` reads back to the same name, sections, checks and hints. */
export function formatChecklist({ name, sections }: Template, language: Language): string {
  const sectionBlocks = sections.map(({ title, items }) =>
    [formatLine('##', title[language]), ...items.map((item) => formatItem(item, language))].join(
      '\n',
    ),
  );
  return [formatLine('#', name[language]), ...sectionBlocks].join('\n\n');
}
