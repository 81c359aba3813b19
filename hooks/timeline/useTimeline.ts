import type { Moment } from '../../utils/model/records';
import { zoneCity } from '../../utils/time/format';
import { spansOf, type Span } from '../../utils/timeline/nowAndNext';
import { timelineOf, type Timeline } from '../../utils/timeline/timelineOf';
import { useZone } from '../book/useBook';
import { useNow } from '../ui/useNow';
import { useTimeFormat } from '../ui/useTimeFormat';
import { useDrawnMoments } from './useDrawnTimeline';

export const useTimeline = (): Timeline => timelineOf(useDrawnMoments());

export const useSpans = (): Map<string, Span> => spansOf(useTimeline().moments, useZone());

export const useMomentsIn = (ids: ReadonlySet<string>): Moment[] =>
  useTimeline().moments.filter(({ id }) => ids.has(id));

/** "18:42 in Paris": the clock that every time on the screen is read by. */
export function useEventClock(): string {
  const format = useTimeFormat();
  return `${format.clock(useNow())} in ${zoneCity(format.zone)}`;
}
