const BULLETS = [
  /^[-*+–—](?:\s+|$)/,
  // Typed without a space. "-5 °C" and "*emphasis*" are not list items.
  /^[-–](?=[\p{L}[])/u,
  /^\*(?=\p{L}[^*]*$)/u,
  // The private-use range holds Word's Symbol and Wingdings bullets.
  /^[•◦‣⁃∙·●○▪▫■►▶➢➤→➡👉🔹🔸\uF000-\uF0FF]\uFE0F?\s*/u,
  /^[o§]\t\s*/,
  /^[-=]>\s+/,
];

const NUMBERS = [
  /^\(?\d{1,4}(?:\.\)|[.)])(?:\s+|$|(?=\p{L}))/u,
  /^\d{1,4}(?:\.\d{1,3}){1,3}[.)]\s+/,
  /^\d{1,4}(?:\.\d{1,3}){0,3}\t\s*/,
  /^\(?[a-z]\)\s+/i,
  // "z. B." starts a German sentence.
  /^(?:[a-z]|[ivx]{2,4})\.(?!\s+[a-z]\.)\s+/i,
];

const CHECKBOXES = [
  /^\[[\sx✓*]?\](?!\()\s*/i,
  /^\([\sx]\)\s*/i,
  /^[☐☑☒□▢◻◯❏❑⬜🔲✅✓✔✗✘❌]\uFE0F?\s*/u,
  /^(?:TRUE|FALSE|WAHR|FALSCH)\t\s*/,
];

const BULLETS_AND_NUMBERS = [...BULLETS, ...NUMBERS];

function matchFirstPattern(patterns: RegExp[], source: string): string {
  return patterns.find((pattern) => pattern.test(source))?.exec(source)?.[0] ?? '';
}

/**
 * Returns the bullet or number and the checkbox at the start of `source`, or an empty string.
 * It takes at most one of each, so everything after "- [ ] " is the check's own text.
 */
export function matchListMarker(source: string): string {
  const prefix = matchFirstPattern(BULLETS_AND_NUMBERS, source);
  return prefix + matchFirstPattern(CHECKBOXES, source.slice(prefix.length));
}

export function hasCheckbox(marker: string): boolean {
  return marker !== matchFirstPattern(BULLETS_AND_NUMBERS, marker);
}

/** Returns a value that the items of one level share, such as "1." for "12." and "a)" for "c)". */
export function getMarkerStyle(marker: string): string {
  return matchFirstPattern(BULLETS_AND_NUMBERS, marker)
    .trim()
    .replace(/\d+/g, '1')
    .replace(/[a-z]+/, 'a')
    .replace(/[A-Z]+/, 'A');
}
