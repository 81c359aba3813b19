import { setImmediate } from 'node:timers/promises';

/** In milliseconds. */
const LONGEST_TURN = 15;

/** Goes through a crowd's sockets or a large book's records, and gives other requests a turn now and then. */
export async function inTurns<T>(items: Iterable<T>, work: (item: T) => unknown): Promise<void> {
  let turnEnds = performance.now() + LONGEST_TURN;
  for (const item of items) {
    const result = work(item);
    if (result instanceof Promise) await result;
    if (performance.now() < turnEnds) continue;
    await setImmediate();
    turnEnds = performance.now() + LONGEST_TURN;
  }
}
