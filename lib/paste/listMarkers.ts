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

function matchFirstPattern(patterns: RegExp[], source: string): string {
  for (const pattern of patterns) {
    const match = pattern.exec(source);
    if (match) return match[0];
  }
  return '';
}

function matchBulletOrNumber(source: string): string {
  return matchFirstPattern(BULLETS, source) || matchFirstPattern(NUMBERS, source);
}

export function hasCheckbox(source: string): boolean {
  return matchListMarker(source.trim()) !== matchBulletOrNumber(source.trim());
}

/** Returns a value that the items of one level share, such as "1." for "12." and "a)" for "c)". */
export function getMarkerStyle(source: string): string {
  const marker = matchBulletOrNumber(source.trim()).trim();
  return marker
    .replace(/\d+/g, '1')
    .replace(/[a-z]+/, 'a')
    .replace(/[A-Z]+/, 'A');
}

/**
 * Returns the bullet or number and the checkbox at the start of `source`, or an empty string.
 * It takes at most one of each, so everything after "- [ ] " is the check's own text.
 */
export function matchListMarker(source: string): string {
  const prefix = matchBulletOrNumber(source);
  return prefix + matchFirstPattern(CHECKBOXES, source.slice(prefix.length));
}
