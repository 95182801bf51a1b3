/** Runs in the page. Resolves once no scroll event has fired for a few frames. */
export async function waitForScrollEnd() {
  let idleFrameCount = 0;
  const resetCount = () => (idleFrameCount = 0);
  addEventListener('scroll', resetCount, { capture: true });
  for (; idleFrameCount < 6; idleFrameCount += 1) await new Promise(requestAnimationFrame);
  removeEventListener('scroll', resetCount, { capture: true });
}
