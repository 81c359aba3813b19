import { useMemo, useState } from 'react';
import { useShallow } from 'zustand/react/shallow';
import type { EventInfo, Moment } from '../../utils/model/records';
import { oncePer } from '../../utils/oncePer';
import { addDays, daysBetween } from '../../utils/time/days';
import { eventDays } from '../../utils/time/eventDays';
import { rowsOf } from '../../utils/timeline/rows';
import { filterByTrack, searchMoments } from '../../utils/timeline/search';
import { useBook, useCanEdit, useEvent } from '../book/useBook';
import { usePeople } from '../people/useMembers';
import { useTimeline } from './useTimeline';

/** A longer event is a season, whose empty days are not worth a heading each. */
const MOST_OPEN_DAYS = 7;

/** Not in a `useMemo`, which forgets its result when a key interrupts the drawing. */
const rowsIn = oncePer((moments: Moment[], event: EventInfo, wantsOpenDays: boolean) => {
  const { firstDay, lastDay } = eventDays(event);
  const length = daysBetween(firstDay, lastDay) + 1;
  const hasOpenDays = wantsOpenDays && length <= MOST_OPEN_DAYS;
  const openDays = hasOpenDays ? Array.from({ length }, (_, index) => addDays(firstDay, index)) : [];
  return rowsOf(moments, openDays, event.timeZone);
});

/** The same array until its items change. */
const useSame = (list: string[]) => useShallow((same: string[]) => same)(list);

/** The timeline as the track filter and the search leave it. A null `query` means that the search is closed. */
export function useShownRows() {
  const timeline = useTimeline();
  const all = timeline.moments;
  const tracks = useSame(timeline.tracks);
  const event = useEvent();
  const canEdit = useCanEdit('timeline');
  const venues = useBook((book) => book.venues);
  const { nameOf } = usePeople();
  const [chosenTrack, setTrack] = useState<string | null>(null);
  const [query, setQuery] = useState<string | null>(null);
  const isSearching = Boolean(query?.trim());
  const track = chosenTrack !== null && tracks.includes(chosenTrack) ? chosenTrack : null;

  const onTrack = useMemo(() => (track === null ? all : filterByTrack(all, track)), [all, track]);
  const moments = useMemo(
    () => (query === null ? onTrack : searchMoments(onTrack, query, venues, nameOf)),
    [onTrack, query, venues, nameOf],
  );
  const { rows, ...found } = rowsIn(moments, event, canEdit && !isSearching);
  const days = useSame(found.days);

  return { moments, onTrack, rows, days, tracks, track, setTrack, query, setQuery, isSearching };
}

export type ShownRows = ReturnType<typeof useShownRows>;
