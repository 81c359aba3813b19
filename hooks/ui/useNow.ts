import { startTransition, useEffect, useReducer } from 'react';
import { clockCorrected, now } from '../../lib/device/clock';
import { woke } from '../../lib/device/woke';
import { soon } from '../../lib/work/typing';
import { MINUTE } from '../../utils/time/days';

export { now };

const nowBy = (step: number): number => Math.floor(now() / step) * step;

/** The time, rounded down to `step` and renewed on the step. Use it in a small component, so lists stay still. */
export function useNow(step = MINUTE): number {
  const [, redraw] = useReducer((times: number) => times + 1, 0);
  const shown = nowBy(step);
  useEffect(() => {
    let timer: ReturnType<typeof setTimeout>;
    // Every section turns the minute at once, which as a transition holds up no key or tap.
    const renew = () => startTransition(redraw);
    function tick(): void {
      clearTimeout(timer);
      timer = setTimeout(tick, step - (now() % step));
      if (nowBy(step) !== shown) soon(renew);
    }
    tick();
    // Timers stand still while a device sleeps.
    const listening = [woke.on(tick), clockCorrected.on(tick)];
    return () => {
      clearTimeout(timer);
      listening.forEach((stop) => stop());
    };
  }, [step, shown]);
  return shown;
}
