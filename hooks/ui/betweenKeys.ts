import { startTransition, useEffect, useReducer, useState } from 'react';
import { inPause, isTyping } from '../../lib/work/typing';

export { noteKey } from '../../lib/work/typing';

/** While someone types, this change of state is drawn in the gaps between their keys. Otherwise at once. */
export const betweenKeys = (setState: () => void): void =>
  isTyping() ? startTransition(setState) : setState();

/** Whether someone is typing as this is drawn. If so, it is drawn again at their pause. */
export function useIsTyping(): boolean {
  const [, redraw] = useReducer((times: number) => times + 1, 0);
  const isSo = isTyping();
  useEffect(() => void (isSo && inPause(() => startTransition(redraw))));
  return isSo;
}

/**
 * How many of a new list's `count` rows to draw. A browser cannot be interrupted while it lays them out, so for
 * someone who is typing they come `step` at a frame.
 */
export function useGradually(listId: string, count: number, step: number): number {
  const start = () => ({ listId, ready: isTyping() ? step : Infinity });
  const [state, setState] = useState(start);
  if (state.listId !== listId) setState(start());
  useEffect(() => {
    if (state.ready === Infinity) return;
    const next = { ...state, ready: state.ready < count ? state.ready + step : Infinity };
    const frame = requestAnimationFrame(() =>
      startTransition(() => setState((latest) => (latest === state ? next : latest))),
    );
    return () => cancelAnimationFrame(frame);
  }, [state, count, step]);
  return state.ready;
}
