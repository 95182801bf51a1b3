const TAP_DURATION_MS = 80;

/**
 * Runs in the page. Playwright clicks faster than a person, which the app takes for a double tap.
 * This moves the time of each press one second on, unless it is the second press of a double click.
 */
export function separatePressTimes() {
  let offsetMs = 0;
  for (const type of ['mousedown', 'touchstart']) {
    addEventListener(type, ({ detail }) => (offsetMs += detail < 2 ? 1000 : 0), { capture: true });
  }
  // Each event gets its own property, because `page.clock` replaces the one of `Event.prototype`.
  const shiftTime = (event) =>
    Object.defineProperty(event, 'timeStamp', { value: event.timeStamp + offsetMs });
  for (const type of [
    'mousedown',
    'mousemove',
    'mouseup',
    'click',
    'touchstart',
    'touchmove',
    'touchend',
  ]) {
    addEventListener(type, shiftTime, { capture: true });
  }
}

/** Taps the centre of `locator`, and `intervalMs` later whatever is then at that point. */
export async function doubleTap(locator, intervalMs = 250) {
  await locator.click({ trial: true });
  const page = locator.page();
  const { x, y, width, height } = await locator.boundingBox();
  const session = await page.context().newCDPSession(page);
  const startMs = Date.now();

  // Explicit event times keep the interval exact on a busy machine.
  const sendMouseEvent = (type, clickCount, offsetMs) =>
    session.send('Input.dispatchMouseEvent', {
      type,
      clickCount,
      button: 'left',
      x: x + width / 2,
      y: y + height / 2,
      timestamp: (startMs + offsetMs) / 1000,
    });

  await sendMouseEvent('mousePressed', 1, 0);
  await sendMouseEvent('mouseReleased', 1, TAP_DURATION_MS);
  await page.waitForTimeout(intervalMs);
  await sendMouseEvent('mousePressed', 2, intervalMs);
  await sendMouseEvent('mouseReleased', 2, intervalMs + TAP_DURATION_MS);
  await session.detach();
}

/** Returns a function that reads the number of taps since. Focusing a field or drawing is no tap. */
export async function startTapCounter(page) {
  const counter = await page.evaluateHandle(() => {
    const CONTROLS = 'button, [role=radio], [role=checkbox], [role=switch], [data-testid=car-map]';
    const state = { tapCount: 0 };
    const countTap = ({ target }) => (state.tapCount += target.closest(CONTROLS) ? 1 : 0);
    addEventListener('pointerdown', countTap, { capture: true });
    return state;
  });
  return () => counter.evaluate(({ tapCount }) => tapCount);
}
