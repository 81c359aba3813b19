import { accessFor, hasSection, type FullRecords } from '../../utils/access/access';
import type { Kind } from '../../utils/model/book';
import { Refusal, STALE_MESSAGE } from '../../utils/model/errors';
import type { Membership } from '../../utils/model/people';
import { SECTION_LABELS, type Section } from '../../utils/sections/sections';
import { notAMember } from './BookStore';
import type { BookView } from './EventBook';

/** What a route asks of the caller's membership. */
export type Need = 'member' | 'owner' | 'chat' | 'map' | readonly [Section, 'view' | 'edit'];

export function activeMember(book: BookView | undefined, userId: string): Membership | undefined {
  const member = book?.memberOf(userId);
  return member?.status === 'active' ? member : undefined;
}

const noAccess = (what: string) => new Refusal('no_access', `You do not have access to ${what}`);

/** The caller's membership if it meets the need. A missing event and someone else's look alike. */
export function admit(book: BookView | undefined, userId: string, need: Need): Membership {
  const me = activeMember(book, userId);
  if (!me) throw notAMember();
  if (need === 'owner' && me.role !== 'owner') throw new Refusal('not_allowed', 'Only the owner can do this');
  if (need === 'chat' && !me.canChat) throw noAccess('Chat');
  if (need === 'map' && !me.onMap) throw noAccess('the Map');
  if (typeof need !== 'string') {
    const [section, level] = need;
    if (!hasSection(me, section)) throw noAccess(SECTION_LABELS[section]);
    if (level === 'edit' && me.perms[section] !== 'edit') {
      throw new Refusal('not_allowed', `You can read ${SECTION_LABELS[section]}, but not change it`);
    }
  }
  return me;
}

const notFound = (): Refusal => new Refusal('not_found', 'This is no longer in the book');

/** A record that this member may see. A hidden one and a missing one look alike. */
export function findVisible<K extends Kind>(
  book: BookView,
  me: Membership,
  kind: K,
  id: string,
): FullRecords[K] {
  const record = book.get(kind, id) as FullRecords[K] | undefined;
  if (!record || accessFor(me, book)(kind, record) === 'none') throw notFound();
  return record;
}

export function checkFresh(record: { updatedAt: string }, editedFrom: string): void {
  if (record.updatedAt !== editedFrom) throw new Refusal('stale', STALE_MESSAGE);
}
