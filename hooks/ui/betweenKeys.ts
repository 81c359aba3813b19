import { startTransition, useEffect, useReducer } from 'react';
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
