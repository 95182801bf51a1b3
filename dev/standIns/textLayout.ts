/**
 * Imitates a phone. Text and line heights grow with `fontScale` and icons do not, although only under
 * Chromium's mobile emulation. A multiline field grows with its text.
 */
export function applyPhoneTextLayout(fontScale: number): void {
  const style = document.createElement('style');
  style.textContent = `
    html body { text-size-adjust: ${fontScale * 100}% }
    [dir][aria-hidden] { text-size-adjust: 100% }
    textarea { field-sizing: content }
  `;
  document.head.append(style);
}
