import { useCallback, useSyncExternalStore } from 'react';
import { clockCorrected, now } from '../../lib/device/clock';
import { woke } from '../../lib/device/woke';
import { inPause } from '../../lib/work/typing';
import { MINUTE } from '../../utils/time/days';

export { now };

/** The time, rounded down to `step` and renewed on the step. Use it in a small component, so lists stay still. */
export function useNow(step = MINUTE): number {
  const subscribe = useCallback(
    (changed: () => void) => {
      let timer: ReturnType<typeof setTimeout>;
      const tick = () => {
        clearTimeout(timer);
        timer = setTimeout(tick, step - (now() % step));
        inPause(changed);
      };
      tick();
      // Timers stand still while a device sleeps.
      const listening = [woke.on(tick), clockCorrected.on(tick)];
      return () => {
        clearTimeout(timer);
        listening.forEach((stop) => stop());
      };
    },
    [step],
  );
  return useSyncExternalStore(subscribe, () => Math.floor(now() / step) * step);
}
