import type { Moment } from '../model/records';
import { oncePer } from '../oncePer';
import { HOUR, MINUTE, toMs } from '../time/days';
import { timesOf } from '../timeline/order';

/** The track that a moment ties up, or null when it concerns everyone. */
export type Lane = string | null;

/** A moment that runs this little into the next has overrun. It was not planned beside it. */
const OVERRUN = 30 * MINUTE;
export const BACKGROUND = 4 * HOUR;

type Times = Pick<Moment, 'startsAt' | 'endsAt'>;

interface Stretch {
  moment: Moment;
  start: number;
  /** Without an end, only the start is known to be taken. */
  end: number;
}

/** A registration desk or a bar, open while the programme goes on. */
export function isBackground(times: Times): boolean {
  const { start, end } = timesOf(times);
  return end !== null && end - start > BACKGROUND;
}

/** Tracks run side by side, but a moment for everyone, such as lunch, is part of each. */
export const shareLane = (a: Lane, b: Lane): boolean => a === b || a === null || b === null;

const overruns = (earlier: Stretch, later: Stretch) =>
  earlier.start < later.start && earlier.end < later.end && earlier.end - later.start <= OVERRUN;

/**
 * Each moment's lane. Imported rooms are tracks, so a moment with nothing on another track beside it concerns
 * everyone, whatever its room. Takes the moments in time order.
 */
export const lanesOf = oncePer((moments: readonly Moment[]): ((moment: Pick<Moment, 'id'>) => Lane) => {
  const lanes = new Map<string, Lane>();
  /** By track: what may still be running, and what of that has had nothing beside it so far. */
  const running = new Map<string, { last: Stretch; alone: Stretch[] }>();
  for (const moment of moments) {
    const { id, track, allDay, startsAt, endsAt } = moment;
    if (track === null) continue;
    if (allDay || isBackground(moment)) {
      lanes.set(id, track);
      continue;
    }
    const stretch = { moment, start: toMs(startsAt), end: toMs(endsAt ?? startsAt) };
    const meets = ({ start, end }: Stretch) => start === stretch.start || end > stretch.start;
    for (const [otherTrack, other] of running) {
      if (otherTrack === track) continue;
      for (const beside of other.alone.splice(0).filter(meets)) lanes.set(beside.moment.id, otherTrack);
      if (!meets(other.last)) running.delete(otherTrack);
      else if (!overruns(other.last, stretch)) lanes.set(id, track);
    }
    const own = running.get(track) ?? { last: stretch, alone: [] };
    if (stretch.end >= own.last.end) own.last = stretch;
    if (!lanes.has(id)) own.alone.push(stretch);
    running.set(track, own);
  }
  return ({ id }) => lanes.get(id) ?? null;
});
