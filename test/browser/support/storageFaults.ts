/** Makes every later write of the settings fail as on a full disk. */
export function failSettingsWrites(page) {
  return page.evaluate(() => {
    Storage.prototype.setItem = () => {
      throw new Error('database or disk is full');
    };
  });
}
