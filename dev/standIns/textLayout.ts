/** A change of this CSS property on the root element takes full effect at the next resize. */
export const FONT_SCALE_PROPERTY = '--font-scale';

/**
 * Imitates a phone. Text and line heights grow with the font scale and icons do not, although only
 * under Chromium's mobile emulation. A multiline field grows with its text.
 */
export function applyPhoneTextLayout(): void {
  const style = document.createElement('style');
  style.textContent = `
    html body { text-size-adjust: calc(var(${FONT_SCALE_PROPERTY}) * 100%) }
    [dir][aria-hidden] { text-size-adjust: 100% }
    textarea { field-sizing: content }
  `;
  document.head.append(style);
}

export function setBrowserFontScale(fontScale: number): void {
  document.documentElement.style.setProperty(FONT_SCALE_PROPERTY, String(fontScale));
}

export function getBrowserFontScale(): number {
  return Number(document.documentElement.style.getPropertyValue(FONT_SCALE_PROPERTY));
}
