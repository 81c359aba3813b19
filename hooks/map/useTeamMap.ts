import { useEffect, useMemo } from 'react';
import { useStore } from 'zustand';
import type { Sighting } from '../../lib/location/pins';
import type { Member } from '../../utils/model/people';
import { isStale } from '../../utils/places/describePosition';
import { isSharingOpen } from '../../utils/places/location';
import { MINUTE, SECOND } from '../../utils/time/days';
import { alphabetically } from '../../utils/words';
import { useServices } from '../auth/useServices';
import { useEvent } from '../book/useBook';
import { usePeople } from '../people/useMembers';
import { useIsAppActive } from '../ui/useIsAppActive';
import { useIsInFront } from '../ui/useIsInFront';
import { useNow } from '../ui/useNow';
import { useOnline } from '../auth/useSession';

export interface Teammate extends Sighting {
  id: string;
  member: Member;
  age: number;
  isStale: boolean;
}

/** Those who are sharing, by name. `isKnown` is false until the server has said who they are. */
export function useTeamMap(): { teammates: Teammate[]; isKnown: boolean } {
  const event = useEvent();
  const { memberOf } = usePeople();
  const online = useOnline();
  const isInFront = useIsInFront();
  const now = useNow(isInFront ? 10 * SECOND : MINUTE);
  const isWatched = useIsAppActive() && isInFront;
  const { store, watch, forget } = useServices().pins;
  const pins = useStore(store, (state) => state.events[event.id]);
  const isOpen = isSharingOpen(event, now);

  useEffect(() => (isWatched ? watch(event.id) : undefined), [watch, event.id, isWatched]);
  // Pins that nobody keeps current would go on showing those who have stopped.
  useEffect(() => (isInFront ? () => forget(event.id) : undefined), [forget, event.id, isInFront]);

  const teammates = useMemo(() => {
    // Online it is the server that ends the window, whatever this device's clock says.
    const sightings = pins && (isOpen || online) ? Object.values(pins) : [];
    return sightings
      .flatMap((sighting) => {
        const member = memberOf(sighting.userId);
        const age = Math.max(0, now - sighting.seenAt);
        return member?.status === 'active'
          ? [{ ...sighting, id: sighting.userId, member, age, isStale: isStale(age) }]
          : [];
      })
      .sort((a, b) => alphabetically(a.member.displayName, b.member.displayName));
  }, [pins, isOpen, online, memberOf, now]);

  return { teammates, isKnown: pins !== undefined };
}
