import { useMemo, useState } from 'react';
import type { Moment } from '../../utils/model/records';
import { assignRooms } from '../../utils/rooms/assignRooms';
import { layOutRooms, timedOn } from '../../utils/rooms/layOutRooms';
import { timeAxis } from '../../utils/rooms/timeAxis';
import { lanesOf } from '../../utils/showDay/lanes';
import { timelineDay } from '../../utils/timeline/order';
import { oncePer } from '../../utils/oncePer';
import { useZone } from '../book/useBook';
import { useSpans, useTimeline } from '../timeline/useTimeline';

const momentsOn = oncePer((moments: Moment[], day: string, zone: string) =>
  moments.filter((moment) => timelineDay(moment, zone) === day),
);

interface Measures {
  width: number;
  leastColumnWidth: number;
  leastBlockHeight: number;
}

/** One day as a grid. Rooms that do not fit are a page further on. `grid` is null when the day has no times. */
export function useRooms(moments: Moment[], day: string, measures: Measures) {
  const { width, leastColumnWidth, leastBlockHeight } = measures;
  const zone = useZone();
  const { moments: all } = useTimeline();
  const spans = useSpans();
  const [chosenFirst, setFirst] = useState(0);

  const { allDay, assigned, axis } = useMemo(() => {
    const ofDay = momentsOn(moments, day, zone);
    const timed = timedOn(day, ofDay, spans, zone);
    return {
      allDay: ofDay.filter((moment) => moment.allDay),
      assigned: assignRooms(timed, lanesOf(all)),
      axis: timed.length > 0 ? timeAxis(timed, zone, leastBlockHeight) : null,
    };
  }, [moments, day, zone, spans, all, leastBlockHeight]);

  const { rooms } = assigned;
  const count = Math.max(1, Math.min(rooms.length, Math.floor(width / leastColumnWidth)));
  const first = Math.max(0, Math.min(chosenFirst, rooms.length - count));
  const grid = useMemo(
    () => axis && { axis, blocks: layOutRooms(assigned, axis, { first, count, width }) },
    [assigned, axis, first, count, width],
  );

  return {
    allDay,
    grid,
    tracks: rooms.slice(first, first + count).map(({ track }) => track),
    pages: count < rooms.length && {
      label: `${count > 1 ? `Rooms ${first + 1} to ${first + count}` : `Room ${first + 1}`} of ${rooms.length}`,
      back: first > 0 ? () => setFirst(first - count) : undefined,
      forward: first + count < rooms.length ? () => setFirst(first + count) : undefined,
    },
  };
}
