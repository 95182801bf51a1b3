import { unescape } from 'es-toolkit/string/unescape';
import { Lexer, type Token } from 'marked';
import { normalizeWhitespace } from '@/lib/text';

const MARKUP_CHARACTERS = /[\\`*_~[<>&]/g;
const ESCAPE_SEQUENCES = /\\./g;
/** As in "[text][1]". Its definition is on another line, so it is read as an empty inline link. */
const NUMBERED_LINK_REFERENCE = /\]\[\d+\]/g;
/** As in "5*112", which is no emphasis. */
const ASTERISK_IN_WORD = /(?<=\w)\*(?=\w)/g;

// The lexer's time and stack depth grow with these two, so a text above either is taken literally.
const MAX_SOURCE_LENGTH = 2000;
const MAX_MARKUP_CHARACTERS = 60;

function canLex(source: string): boolean {
  if (source.length > MAX_SOURCE_LENGTH) return false;
  const markupCount = source.replace(ESCAPE_SEQUENCES, '').match(MARKUP_CHARACTERS)?.length ?? 0;
  return markupCount <= MAX_MARKUP_CHARACTERS;
}

function getTokenText(token: Token): string {
  if (token.type === 'del') return token.raw.startsWith('~~') ? '' : token.raw;
  if ('tokens' in token && token.tokens) return token.tokens.map(getTokenText).join('');
  return 'text' in token ? unescape(token.text as string) : token.raw;
}

/** Replaces links and emphasis with their text, drops struck-out words and collapses whitespace. */
export function convertToPlainText(source: string): string {
  if (source.search(MARKUP_CHARACTERS) === -1 || !canLex(source))
    return normalizeWhitespace(source);
  const markdown = source.replace(NUMBERED_LINK_REFERENCE, ']()').replace(ASTERISK_IN_WORD, '\\*');
  return normalizeWhitespace(Lexer.lexInline(markdown).map(getTokenText).join(''));
}

export function parseMarkdownHeading(
  source: string,
): { markdownLevel: number; text: string } | null {
  const [token] = source.startsWith('#') && canLex(source) ? Lexer.lex(source) : [];
  if (token?.type !== 'heading') return null;
  return { markdownLevel: token.depth as number, text: convertToPlainText(token.text as string) };
}

export function escapeMarkdown(text: string): string {
  return text.replace(/[\\`*_~[\]<>&#:.@]|^-|-$/g, '\\$&');
}
