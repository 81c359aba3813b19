import {
  accessFor,
  asSeenByThemselves,
  eventAsSeenBy,
  hasSection,
  presenterFor,
  type FullRecords,
} from '../../utils/access/access';
import { formatCursor, viewOf, type Position } from '../../utils/book/cursor';
import { KINDS, type Kind, type Shift } from '../../utils/model/book';
import type { Membership } from '../../utils/model/people';
import type { BookRecord, ReminderChoice } from '../../utils/model/records';
import { isSectionKind, SECTION_OF } from '../../utils/sections/sections';
import type { Part } from '../http/RawJson';
import type { Entry, EventBook } from './EventBook';
import { jsonOf, runsOf, runsOfChanges, type Opening, type Run } from './runs';

const positionOf = ({ epoch, revision }: EventBook, me: Membership): Position => ({
  epoch,
  revision,
  view: viewOf(me),
});

export const cursorFor = (book: EventBook, me: Membership): string => formatCursor(positionOf(book, me));

/**
 * A JSON array. A long one is written as it is read: entries never change and the presenter is made now, so a
 * later write does not reach it.
 */
function listOf(book: EventBook, me: Membership, kind: Kind, runs: Run[]): Part[] {
  const presenter = presenterFor(me, book, kind);
  // The run that holds a member's own details is theirs alone.
  const isShared = ({ entries }: Run) =>
    kind !== 'members' || me.role === 'owner' || !entries.some(({ record }) => record === me);
  const write = (run: Run, opening: Opening) => jsonOf(run, opening, presenter, isShared(run));
  const [first, ...rest] = runs;
  return first ? [write(first, '['), ...rest.map((run) => () => write(run, ',')), ']'] : ['[]'];
}

function visibleRuns(book: EventBook, me: Membership, kind: Kind): Run[] {
  const access = accessFor(me, book);
  return runsOf(
    book.entriesOf(kind),
    ({ record }) => record !== null && access(kind, record as FullRecords[Kind]) !== 'none',
  );
}

/** The JSON array of the records of one kind that this member may see. */
export const serialiseList = (book: EventBook, me: Membership, kind: Kind): Part[] =>
  listOf(book, me, kind, visibleRuns(book, me, kind));

/** What an update holds, before any of it is serialised. */
interface Content {
  hasEvent: boolean;
  hasMe: boolean;
  arrived: [Kind, Run[]][];
  removed?: Partial<Record<Kind, string[]>>;
  shifted?: Shift[];
}

const wholeBook = (book: EventBook, me: Membership): Content => ({
  hasEvent: true,
  hasMe: true,
  arrived: KINDS.map((kind) => [kind, visibleRuns(book, me, kind)]),
});

/** Nobody is told of a removal from a section that they lack, or of someone else's reminder. */
function mayHaveHeld(me: Membership, { kind, record }: Entry): boolean {
  if (isSectionKind(kind)) return hasSection(me, SECTION_OF[kind]);
  if (kind !== 'reminders') return true;
  return hasSection(me, 'timeline') && (!record || (record as ReminderChoice).userId === me.userId);
}

function addShift(content: Content, { id, updatedAt }: BookRecord, by: number): void {
  const last = content.shifted?.at(-1);
  if (last?.by === by && last.updatedAt === updatedAt) last.ids.push(id);
  else (content.shifted ??= []).push({ by, updatedAt, ids: [id] });
}

function changes(book: EventBook, me: Membership, revision: number, wantsShifts: boolean): Content {
  const access = accessFor(me, book);
  const content: Content = { hasEvent: false, hasMe: false, arrived: [] };
  const arrived = new Map<Kind, Entry[]>();
  const entries = book.changedSince(revision);
  // A column's audience decides which cells its moments show.
  const sendsShifts = wantsShifts && !entries.some(({ kind }) => kind === 'columns');
  for (const entry of entries) {
    const { kind, record } = entry;
    const slight = entry.slight && entry.slight.since <= revision ? entry.slight : undefined;
    if (kind === 'event') {
      content.hasEvent = true;
    } else if (record && access(kind, record as FullRecords[Kind]) !== 'none') {
      if (slight && kind === 'members' && me.role !== 'owner' && record !== me) continue;
      if (slight && kind === 'moments' && sendsShifts)
        addShift(content, record as BookRecord, slight.shiftedBy);
      else if (!arrived.get(kind)?.push(entry)) arrived.set(kind, [entry]);
      if (record === me) content.hasMe = true;
    } else if (mayHaveHeld(me, entry)) {
      ((content.removed ??= {})[kind] ??= []).push(entry.id);
    }
  }
  for (const [kind, entries] of arrived) content.arrived.push([kind, runsOfChanges(kind, entries)]);
  return content;
}

export interface SerialisedUpdate {
  position: Position;
  cursor: string;
  isEmpty: boolean;
  /** Roughly its bytes, known before anything is serialised. */
  size: number;
  /** The members of a `BookUpdate` in JSON, without the braces, so that a socket frame can add its own. */
  fields: Part[];
}

/** What this member needs to get from there to now: the changes or, when in doubt, everything. */
export function serialiseUpdate(
  book: EventBook,
  me: Membership,
  from: Position | null,
  { shifts = false } = {},
): SerialisedUpdate {
  const position = positionOf(book, me);
  const follows = from !== null && from.view === position.view && book.knowsChangesSince(from);
  const { hasEvent, hasMe, arrived, removed, shifted } = follows
    ? changes(book, me, from.revision, shifts)
    : wholeBook(book, me);
  const cursor = formatCursor(position);

  let head = `"cursor":"${cursor}","reset":${!follows},"removed":${removed ? JSON.stringify(removed) : '{}'}`;
  if (hasEvent) head += `,"event":${JSON.stringify(eventAsSeenBy(me, book.event))}`;
  if (hasMe) head += `,"me":${JSON.stringify(asSeenByThemselves(me))}`;
  if (shifted) head += `,"shifted":${JSON.stringify(shifted)}`;
  const fields: Part[] = [head];
  let size = head.length;
  for (const [kind, runs] of arrived) {
    fields.push(`,"${kind}":`, ...listOf(book, me, kind, runs));
    for (const run of runs) size += run.bytes;
  }
  return {
    position,
    cursor,
    size,
    fields,
    isEmpty: !hasEvent && !removed && !shifted && arrived.length === 0,
  };
}
