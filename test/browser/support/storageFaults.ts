/** Makes the next write of the settings fail as on a full disk. */
export function failNextSettingsWrite(page) {
  return page.evaluate(() => {
    const { setItem } = Storage.prototype;
    Storage.prototype.setItem = () => {
      Storage.prototype.setItem = setItem;
      throw new Error('database or disk is full');
    };
  });
}
