import { escape } from 'es-toolkit/string/escape';

/** Markup in pieces, so that nesting a template does not copy the megabytes of its photos. */
export interface Html {
  readonly chunks: string[];
}

/** `null` and `false` render nothing, which allows `condition && content`. */
export type HtmlValue = Html | string | number | false | null | HtmlValue[];

function listChunks(value: HtmlValue): string[] {
  if (value === null || value === false) return [];
  if (Array.isArray(value)) return value.flatMap(listChunks);
  return typeof value === 'object' ? value.chunks : [escape(String(value))];
}

/** A template tag that escapes every interpolated string. */
export function html(literals: TemplateStringsArray, ...values: HtmlValue[]): Html {
  return {
    chunks: literals.flatMap((literal, index) => [literal, ...listChunks(values[index] ?? null)]),
  };
}

/** Exempts `markup` from escaping. It must hold no user text. */
export function trustMarkup(markup: string): Html {
  return { chunks: [markup] };
}

export function serializeHtml({ chunks }: Html): string {
  return chunks.join('');
}
