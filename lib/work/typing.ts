/*
 * With thousands of moments, drawing or storing the timeline takes longer than a typist waits between two keys.
 * So while someone types into the run sheet, such work gives way.
 */

/** A longer gap between two keys is a pause. Someone who hunts for a key, or for a word, often takes a second. */
const PAUSE = 1500;
/** A long note must not keep her from seeing the time, or a delay. */
const LONGEST_WAIT = 5000;

let timer: ReturnType<typeof setTimeout> | undefined;
const waiting = new Set<() => void>();

export function noteKey(): void {
  clearTimeout(timer);
  timer = setTimeout(() => {
    timer = undefined;
    for (const work of waiting) work();
    waiting.clear();
  }, PAUSE);
}

export const isTyping = (): boolean => timer !== undefined;

/** Does it now or, while someone types, once at their next pause. */
export const inPause = (work: () => void): void => (isTyping() ? void waiting.add(work) : work());

/** `inPause` for what would go out of date: it is also done if the pause is long in coming. */
export function soon(work: () => void): void {
  if (isTyping() && !waiting.has(work)) setTimeout(() => waiting.delete(work) && work(), LONGEST_WAIT);
  inPause(work);
}

/** Between two long pieces of work: a key that came during the first goes before the second. */
export const letKeysIn = (): Promise<void> =>
  new Promise((resolve) => (isTyping() ? setTimeout(resolve) : resolve()));

/** A page that is hidden paints nothing. */
const LONGEST_FRAME = 100;

export const nextPaint = (): Promise<void> =>
  new Promise((resolve) => {
    requestAnimationFrame(() => setTimeout(resolve));
    setTimeout(resolve, LONGEST_FRAME);
  });
