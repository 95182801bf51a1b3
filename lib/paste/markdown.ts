import { unescape } from 'es-toolkit/string/unescape';
import { Lexer, type MarkedToken, type Token } from 'marked';
import { normalizeWhitespace } from '@/lib/text';

const MARKUP_CHARACTERS = /[\\`*_~[<>&]/g;
const ESCAPE_SEQUENCES = /\\./g;
const NUMBERED_LINK_REFERENCE = /\]\[\d+\]/g;
const ALPHANUMERIC_PAIR = /^[\p{L}\d]{2}$/u;

// The lexer's time and stack depth grow with these two, so a line above either is taken literally.
const MAX_SOURCE_LENGTH = 2000;
const MAX_MARKUP_CHARACTERS = 60;

function shouldLex(source: string): boolean {
  if (source.length > MAX_SOURCE_LENGTH || source.search(MARKUP_CHARACTERS) === -1) return false;
  const markupCount = source.replace(ESCAPE_SEQUENCES, '').match(MARKUP_CHARACTERS)?.length ?? 0;
  return markupCount <= MAX_MARKUP_CHARACTERS;
}

function isInsideWord(tokens: Token[], index: number): boolean {
  const previousCharacter = tokens[index - 1]?.raw.at(-1) ?? '';
  const nextCharacter = tokens[index + 1]?.raw[0] ?? '';
  return ALPHANUMERIC_PAIR.test(previousCharacter + nextCharacter);
}

function joinTokenTexts(tokens: Token[]): string {
  // Without extensions, the lexer emits only its own token types.
  const texts = (tokens as MarkedToken[]).map((token, index) => {
    switch (token.type) {
      case 'del':
        return token.raw.startsWith('~~') ? '' : token.raw;
      case 'em':
        // The asterisks in "5*112 or 5*120" are not emphasis.
        return isInsideWord(tokens, index) ? token.raw : joinTokenTexts(token.tokens);
      case 'strong':
        return joinTokenTexts(token.tokens);
      case 'link':
      case 'image':
        return joinTokenTexts(token.tokens) || token.href;
      case 'codespan':
      case 'escape':
        return token.text;
      case 'text':
        return unescape(token.text);
      default:
        return token.raw;
    }
  });
  return texts.join('');
}

function lexInline(source: string): Token[] {
  // The definition of "[text][1]" is on another line, so the reference becomes an inline link.
  return Lexer.lexInline(source.replace(NUMBERED_LINK_REFERENCE, ']()'));
}

/** Replaces links and emphasis with their text, drops struck-out words and collapses whitespace. */
export function convertToPlainText(source: string): string {
  return normalizeWhitespace(shouldLex(source) ? joinTokenTexts(lexInline(source)) : source);
}

export function escapeMarkdown(text: string): string {
  return text.replace(/[\\`*_~[\]<>&#:.@]|^-|-$/g, '\\$&');
}
