import { countBy } from 'es-toolkit/array/countBy';
import { MAX_SECTION_TITLE_LENGTH } from '@/constants/limits';
import { normalizeWhitespace } from '@/lib/text';
import type { Line, LineContent, SourceLine } from './lines';
import { getMarkerStyle, matchListMarker } from './listMarkers';
import { convertToPlainText, parseMarkdownHeading } from './markdown';
import type { SkipReason } from './pastedChecklist';

const FRONT_MATTER = /^--- [a-z][\w-]*: .* ---$/;
const FORMATTING = /^(?:[-=_*~+|:.,;"–—─━═⸻ ]+|```\w*|sep=.|<!--.*-->|\[[^\]]+\]: ?\w+:\/\/.*)$/;
const PAGE_NUMBER = /^(?:(?:page |seite )?\d{1,3}(?: ?(?:of|von|\/) ?\d+)?|[-–] \d+ [-–])$/i;
const PAGE_FOOTER = /^[a-z]{2}.{0,60} (?:page|seite) \d+ ?(?:of|von|\/) ?\d+$/i;
const GREETING = /^(?:hi|hey|h[ae]llo|moin|servus)(?: (?:all|everyone|guys|zusammen|leute))?\W*$/i;
const CLOSING = /^(?:many |best |kind |vielen? |liebe )?(?:thanks|regards|cheers|danke?|grüße)\b/i;
const STRUCK_OUT = /^~~[^~]+~~(?! ?[\p{Ll}\d])/u;
/** Marks a list item but stays in its text, because "2.9 bar" looks the same as "2.9 Mirrors". */
const DECIMAL_NUMBER = /^\d+\.\d+\s/;
/** Neither the start of a sequence nor a Roman numeral. */
const LATER_ORDINAL = /^(?![1aivx]\W)(?:\d+|[a-z])[.)] /i;
/** A line in bold, or such as "=== Paint ===". */
const FRAMED_TITLE = /^\*{2,3}([^*]+)\*{2,3}$|^__([^_]+)__$|^[-=]{2,}([^-=].{0,61}?)[-=]{2,80}$/;
/** An unescaped colon at the end, or before closing emphasis. */
const TRAILING_COLON = /(?<!\\):(?=[*_]{0,3}$)/;

function findSkipReason(text: string): SkipReason | null {
  if (FRONT_MATTER.test(text)) return 'frontMatter';
  if (FORMATTING.test(text)) return 'formatting';
  if (PAGE_NUMBER.test(text) || PAGE_FOOTER.test(text)) return 'pageNumber';
  return GREETING.test(text) || CLOSING.test(text) ? 'prose' : null;
}

/** `body` is a line without its marker. */
function parseBody(body: string, marker: string): LineContent {
  if (STRUCK_OUT.test(body)) {
    const text = convertToPlainText(body.replaceAll('~~', ''));
    return { type: 'skipped', skipReason: 'struckOut', marker, text };
  }
  if (marker !== '' || DECIMAL_NUMBER.test(body)) {
    return { type: 'listItem', marker, text: convertToPlainText(body) };
  }
  const title = body.replace(TRAILING_COLON, '').replace(FRAMED_TITLE, '$1$2$3');
  const markdownHeading = parseMarkdownHeading(title);
  if (markdownHeading) return { type: 'heading', marker, ...markdownHeading };

  const text = convertToPlainText(title);
  const isTitle = title !== body && text.length <= MAX_SECTION_TITLE_LENGTH;
  return { type: isTitle ? 'heading' : 'plain', marker, text };
}

/** Classifies a line by its own syntax, without regard to its neighbours. */
export function parseLine(source: string): LineContent {
  const text = normalizeWhitespace(source);
  const skipReason = findSkipReason(text);
  if (skipReason) return { type: 'skipped', skipReason, marker: '', text };

  const marker = matchListMarker(source.trim());
  const content = parseBody(text.slice(normalizeWhitespace(marker).length).trim(), marker);
  return content.text ? content : { type: 'skipped', skipReason: 'formatting', marker, text };
}

/** A later ordinal that is the only one of its style is text: "2. Sitzreihe" means "second row". */
export function parseLines(sourceLines: SourceLine[]): Line[] {
  const lines = sourceLines.map((line) => ({ ...line, ...parseLine(line.source), cells: [] }));
  const ordinals = lines.map((line) => line.marker).filter((marker) => /^\w/.test(marker));
  const styleCounts = countBy(ordinals, getMarkerStyle);
  return lines.map((line) =>
    LATER_ORDINAL.test(line.marker) && styleCounts[getMarkerStyle(line.marker)] === 1
      ? { ...line, ...parseBody(normalizeWhitespace(line.source), '') }
      : line,
  );
}

/** Returns the text of a quoted line below a check. */
export function parseHint(source: string): string {
  return convertToPlainText(source.trim().replace(/^[-*] /, ''));
}
