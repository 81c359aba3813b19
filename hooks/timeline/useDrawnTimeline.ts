import { createContext, startTransition, useContext, useLayoutEffect, useState } from 'react';
import { shallow } from 'zustand/shallow';
import type { Shown } from '../../lib/outbox/shownBooks';
import { isTyping, soon } from '../../lib/work/typing';
import type { Book } from '../../utils/model/book';
import { timelineOf } from '../../utils/timeline/timelineOf';
import { useServices } from '../auth/useServices';
import { useBook, useEventId, useIsViewingAs } from '../book/useBook';
import { betweenKeys } from '../ui/betweenKeys';

interface Drawn {
  moments: Book['moments'];
  states: Shown['states'];
}

/** Where it is not provided, as in a sheet, the timeline is the book's. */
export const DrawnTimeline = createContext<Drawn | undefined>(undefined);

/** `before` itself if the timeline is as it was, as after a tick on a task. */
function drawnFrom(shown: Shown, eventId: string, before?: Drawn): Drawn {
  const moments = shown.books[eventId]?.moments ?? {};
  const states = Object.fromEntries(Object.entries(shown.states).filter(([id]) => id in moments));
  return before?.moments === moments && shallow(before.states, states) ? before : { moments, states };
}

/**
 * What to provide. It follows the book at once, unless someone is typing: her own steps are then drawn between
 * her keys, and whatever the server sends is drawn with her next step, or `soon`.
 */
export function useDrawnTimeline(): Drawn | undefined {
  const { changes, outbox } = useServices();
  const eventId = useEventId();
  const [drawn, setDrawn] = useState(() => drawnFrom(changes.shown.getState(), eventId));
  useLayoutEffect(() => {
    function draw(): void {
      const shown = changes.shown.getState();
      setDrawn((before) => drawnFrom(shown, eventId, before));
    }
    // The next key may come at any moment.
    const drawInPause = () => startTransition(draw);
    draw();
    const listening = [
      changes.shown.subscribe(() => (isTyping() ? soon(drawInPause) : draw())),
      outbox.store.subscribe(({ items }, before) => items.length > before.items.length && betweenKeys(draw)),
    ];
    return () => listening.forEach((stop) => stop());
  }, [changes, outbox, eventId]);
  // React stops for a key only between two components, and the Timeline's screen has enough to work out.
  if (isTyping()) timelineOf(drawn.moments);
  return useIsViewingAs() ? undefined : drawn;
}

export function useDrawnMoments(): Book['moments'] {
  const drawn = useContext(DrawnTimeline);
  return useBook(({ moments }) => drawn?.moments ?? moments);
}

/** By id: whether a change to a drawn moment waits on this device, or was refused. */
export const useDrawnStates = (): Shown['states'] | undefined => useContext(DrawnTimeline)?.states;
