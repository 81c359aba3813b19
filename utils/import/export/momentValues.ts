import type { Moment } from '../../sections/timeline';
import { SECOND, toIso, toMs } from '../../time/days';
import { dayIn, endOfDay } from '../../time/zone';
import type { Values } from '../exportMark';
import type { Timeline } from '../match/incoming';
import { namer } from '../people';
import { plainName } from '../plainName';
import type { FileRow } from '../reading';

export type Times = Pick<Moment, 'startsAt' | 'endsAt' | 'allDay'>;

/** Files hold whole seconds. */
export const inSeconds = (instant: string | null): string | null =>
  instant && String(Math.floor(toMs(instant) / SECOND));

/** An all-day moment without an end lasts its day. */
export const endOf = ({ startsAt, endsAt, allDay }: Times, zone: string): string | null =>
  endsAt ?? (allDay ? toIso(endOfDay(dayIn(startsAt, zone), zone)) : null);

export const cellField = (columnName: string): string => `column ${plainName(columnName)}`;

const cellValues = (cells: [string, string][] = []): Values =>
  Object.fromEntries(cells.map(([name, text]) => [cellField(name), text]));

type Told = Omit<FileRow, 'line' | 'key' | 'warnings'>;

export const valuesOfRow = (row: Told, zone: string): Values => ({
  title: row.title,
  startsAt: inSeconds(row.startsAt),
  endsAt: inSeconds(endOf(row, zone)),
  allDay: row.allDay ? 'yes' : null,
  isKey: row.isKey === undefined ? undefined : row.isKey ? 'yes' : null,
  remindMinutesBefore: row.remindMinutesBefore?.toString(),
  venueId: row.place,
  track: row.track,
  note: row.note,
  assigneeIds: row.who,
  ...cellValues(row.cells),
});

/** The event's columns in their order, each under a name that no other has. */
export function namedColumns({ columns }: Pick<Timeline, 'columns'>): { id: string; name: string }[] {
  const uses = new Map<string, number>();
  return Object.values(columns)
    .sort((a, b) => a.order - b.order || (a.id < b.id ? -1 : 1))
    .map(({ id, name }) => {
      const use = (uses.get(plainName(name)) ?? 0) + 1;
      uses.set(plainName(name), use);
      return { id, name: use > 1 ? `${name.slice(0, 55)} ${use}` : name };
    });
}

/** Tells a moment as a file would. */
export function teller(timeline: Timeline): (moment: Moment) => Told {
  const [namesOf, columns] = [namer(timeline), namedColumns(timeline)];
  return (moment) => ({
    ...moment,
    place: timeline.venues[moment.venueId ?? '']?.name ?? null,
    who: namesOf(moment.assigneeIds),
    cells: columns.map(({ id, name }) => [name, moment.cells[id] ?? '']),
  });
}
