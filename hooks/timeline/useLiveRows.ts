import { useEffect, useMemo } from 'react';
import { useWindowDimensions } from 'react-native';
import type { Moment } from '../../utils/model/records';
import { RowLayout } from '../../utils/rowLayout';
import { clashesOf } from '../../utils/timeline/clashes';
import { nowAndNext, phaseOf, type Span } from '../../utils/timeline/nowAndNext';
import { timelineDay } from '../../utils/timeline/order';
import { isDayHeading, type TimelineRow } from '../../utils/timeline/rows';
import { useCanEdit, useZone } from '../book/useBook';
import { useNow } from '../ui/useNow';
import { useRowScroll } from '../ui/useRowScroll';
import { useDrawnStates } from './useDrawnTimeline';
import type { Selection } from './useSelection';
import type { ShownRows } from './useShownRows';
import { useSpans, useTimeline } from './useTimeline';

const HEADING_HEIGHT = 34;

export interface RowsProps {
  shown: ShownRows;
  selection: Selection;
  /** Told the day that is at the top of the list. */
  onDay: ((day: string) => void) | undefined;
}

interface Shape {
  /** At the usual size of text. Keep it stable. */
  heightOf(moment: Moment): number;
  headerHeight?: number;
}

/** What the table and the list share: rows that open at now and follow the show, and each one's state. */
export function useLiveRows({ shown, selection, onDay }: RowsProps, { heightOf, headerHeight }: Shape) {
  const { moments, rows, days, query, isSearching } = shown;
  const { moments: all } = useTimeline();
  const spans = useSpans();
  const zone = useZone();
  const now = useNow();
  const scale = Math.max(1, useWindowDimensions().fontScale);
  const layout = useMemo(
    () =>
      new RowLayout(rows, (row) => Math.round((isDayHeading(row) ? HEADING_HEIGHT : heightOf(row)) * scale)),
    [rows, heightOf, scale],
  );
  const liveId = useMemo(() => {
    const { running, next } = nowAndNext(moments, spans, now);
    const first = moments.find((moment) => !moment.allDay);
    const hasBegun = first !== undefined && phaseOf(spans.get(first.id) as Span, now) !== 'later';
    return hasBegun ? (running[0] ?? next[0])?.id : undefined;
  }, [moments, spans, now]);
  const scroll = useRowScroll<TimelineRow>(layout, {
    listId: query?.trim() ?? '',
    headerHeight: headerHeight && headerHeight * scale,
    followedId: isSearching ? undefined : liveId,
    sought: selection.sought,
    lastStopId: days[days.length - 1],
  });

  // A day with nothing in it is the day in sight only for someone who went there.
  const atTop = rows.find(
    (row, index) =>
      index >= scroll.topIndex && !(isDayHeading(row) && row.isEmpty && row.id !== selection.day),
  );
  const day = atTop && (isDayHeading(atTop) ? atTop.id : timelineDay(atTop, zone));
  useEffect(() => void (day && onDay?.(day)), [day, onDay]);

  // Only someone who can put a clash right is shown it.
  const clashes = useCanEdit('timeline') ? clashesOf(all) : undefined;
  const states = useDrawnStates();
  const stateOf = useMemo(
    () => (moment: Moment) => ({
      phase: phaseOf(spans.get(moment.id) as Span, now),
      clash: clashes?.(moment)[0],
      unsent: states?.[moment.id],
    }),
    [spans, now, clashes, states],
  );
  return { scroll, stateOf, scale };
}
