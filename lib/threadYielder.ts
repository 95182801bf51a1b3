import { delay } from 'es-toolkit/promise/delay';

/** About one frame. Yielding more often wastes time, because each timer waits for a frame. */
const MAX_BLOCKING_MS = 16;

/**
 * File calls are synchronous on a phone, so during a long job the screen renders and takes touches
 * only while the returned function yields.
 */
export function createThreadYielder(): () => Promise<void> {
  let lastYieldTime = performance.now();
  return async () => {
    if (performance.now() - lastYieldTime < MAX_BLOCKING_MS) return;
    await delay(0);
    lastYieldTime = performance.now();
  };
}
