// Unlike `page.clock`, this can be undone, so it suits a shared page. The app reads only `Date.now`.

export function setFixedTime(page, isoTime) {
  return page.evaluate((timestamp) => {
    Date.now = () => timestamp;
  }, Date.parse(isoTime));
}

export function restoreSystemTime(page) {
  return page.evaluate(() => {
    Date.now = () => new Date().getTime();
  });
}
