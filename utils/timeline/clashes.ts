import type { Moment } from '../model/records';
import { oncePer } from '../oncePer';
import { BACKGROUND, isBackground } from '../showDay/lanes';
import { DAY, toIso, toMs } from '../time/days';
import { quoted } from './knockOn';

/** Another moment that cannot happen at the same time: in the same room, or with `userId` on both. */
export interface Clash {
  other: Moment;
  userId?: string;
}

const roomOf = ({ track, venueId }: Moment) => (track === null ? venueId : `${venueId} ${track}`);

/** One without an end gives way to whatever comes next, so only its start is taken. */
const isStillOn = (earlier: Moment, later: Moment) =>
  earlier.startsAt === later.startsAt || (earlier.endsAt !== null && earlier.endsAt > later.startsAt);

function clashesAmong(moments: readonly Moment[]): Map<string, Clash[]> {
  const clashes = new Map<string, Clash[]>();
  /** What keeps each room and each person busy the longest so far. */
  const busy = new Map<string | null, Moment>();

  function note({ id }: Moment, clash: Clash): void {
    const known = clashes.get(id) ?? [];
    if (!known.some(({ userId }) => userId === clash.userId)) clashes.set(id, [...known, clash]);
  }

  function occupy(key: string | null, moment: Moment, isClash: (other: Moment) => boolean, userId?: string) {
    const other = busy.get(key);
    const isBusy = other !== undefined && isStillOn(other, moment);
    if (isBusy && isClash(other)) {
      note(moment, { other, userId });
      note(other, { other: moment, userId });
    }
    if (!isBusy || (moment.endsAt ?? '') > (other.endsAt ?? '')) busy.set(key, moment);
  }

  for (const moment of moments) {
    if (moment.allDay || isBackground(moment)) continue;
    const room = roomOf(moment);
    // Moments with no place may well run side by side, but none should run into a fixed time.
    occupy(room, moment, () => room !== null || moment.fixed);
    for (const userId of moment.assigneeIds)
      occupy(userId, moment, (other) => room === null || roomOf(other) !== room, userId);
  }
  return clashes;
}

/**
 * A moment's clashes: at most one for its room, and one for each person. Takes the moments in time order. Only
 * the dates that are asked about are worked out, since a screen shows a dozen moments of thousands.
 */
export const clashesOf = oncePer((moments: readonly Moment[]): ((moment: Moment) => Clash[]) => {
  const byDate = new Map<string, Map<string, Clash[]>>();
  function clashesOn(date: string) {
    // Whatever lasts longer than this clashes with nothing.
    const [from, to] = [toIso(toMs(date) - BACKGROUND), toIso(toMs(date) + DAY + BACKGROUND)];
    return clashesAmong(moments.filter(({ startsAt }) => startsAt >= from && startsAt <= to));
  }
  return ({ id, startsAt }) => {
    const date = startsAt.slice(0, 10);
    if (!byDate.has(date)) byDate.set(date, clashesOn(date));
    return byDate.get(date)?.get(id) ?? [];
  };
});

export const describeClash = ({ other, userId }: Clash, nameOf: (userId: string) => string): string =>
  userId ? `${nameOf(userId)} is also on ${quoted(other)}` : `Overlaps ${quoted(other)}`;
