import type { ById } from '../model/book';
import type { Moment } from '../model/records';
import { oncePer } from '../oncePer';
import { alphabetically } from '../words';
import { byStart } from './order';

export interface Timeline {
  /** In time order. */
  moments: Moment[];
  tracks: string[];
}

/** Where the sorting starts: what is nearly in order sorts several times as fast. It changes no result. */
let lastOrder: string[] = [];

export const timelineOf = oncePer((byId: ById<Moment>): Timeline => {
  const moments = [...new Set(lastOrder.concat(Object.keys(byId)))]
    .map((id) => byId[id])
    .filter((moment) => moment !== undefined)
    .sort(byStart);
  lastOrder = moments.map(({ id }) => id);
  const tracks = [...new Set(moments.map(({ track }) => track))].filter((track) => track !== null);
  return { moments, tracks: tracks.sort(alphabetically) };
});
