import type { Kind, Records } from '../model/book';
import type { Level, Member, Membership } from '../model/people';
import type { EventInfo } from '../model/records';
import type { BookIndex, BookRecord, Viewer } from '../sections/definition';
import { DEFINITIONS, isSectionKind, SECTION_OF, type Section } from '../sections/sections';

export { canTick } from '../sections/tasks';
export { seesColumn, seesMoment } from '../sections/timeline';
export { isInAudience } from './audience';
export type { Viewer };

/** Records as the backend holds them, before anything is withheld. */
export type FullRecords = Omit<Records, 'members'> & { members: Membership };

/** A permission that is missing, or that this release does not know, is `none`. */
export function levelIn({ perms }: Pick<Viewer, 'perms'>, section: Section): Level {
  const level = perms[section];
  return level === 'view' || level === 'edit' ? level : 'none';
}

export const hasSection = (viewer: Pick<Viewer, 'perms'>, section: Section): boolean =>
  levelIn(viewer, section) !== 'none';

export type Access = <K extends Kind>(kind: K, record: FullRecords[K]) => Level;

function ruleFor(viewer: Viewer, book: BookIndex, kind: Kind): (record: BookRecord) => Level {
  if (kind === 'members') return () => (viewer.role === 'owner' ? 'edit' : 'view');
  const level = isSectionKind(kind) ? levelIn(viewer, SECTION_OF[kind]) : 'view';
  if (level === 'none') return () => 'none';
  const isVisible = DEFINITIONS[kind].visibleTo(viewer, book);
  return (record) => (isVisible(record) ? level : 'none');
}

/**
 * The one decision of who may see and change what. Lists, catch-up, live updates, pushes, downloads and
 * print all ask it. The result holds for the book as it is now: make a new one after a change.
 */
export function accessFor(viewer: Viewer, book: BookIndex): Access {
  const rules: Partial<Record<Kind, (record: BookRecord) => Level>> = {};
  return (kind, record) => (rules[kind] ??= ruleFor(viewer, book, kind))(record);
}

/** How the visible records of one kind are shown to someone. */
export interface Presenter<K extends Kind> {
  /** Viewers who get the same key for a record get the same record. */
  keyOf(record: FullRecords[K]): string;
  show(record: FullRecords[K]): Records[K];
}

/** Withholds what someone may not read of a record that they see: a member's details, a column's cells. */
export function presenterFor<K extends Kind>(viewer: Viewer, book: BookIndex, kind: K): Presenter<K> {
  if (kind === 'members') {
    return {
      keyOf: (member) => memberDetailFor(viewer, member as Membership),
      show: (member) => memberAsSeenBy(viewer, member as Membership) as Records[K],
    };
  }
  const withheld = DEFINITIONS[kind as Exclude<Kind, 'members'>].withheldFrom?.(viewer, book);
  return {
    keyOf: () => withheld?.key ?? 'whole',
    show: (record) => (withheld?.from(record) ?? record) as Records[K],
  };
}

export const eventAsSeenBy = (viewer: Pick<Viewer, 'role'>, event: EventInfo): EventInfo =>
  viewer.role === 'owner'
    ? event
    : { ...event, inviteCode: null, inviteCodeRole: null, inviteCodeExpiresAt: null };

/** How much of a membership someone sees. Viewers with the same answer get the same record. */
function memberDetailFor(viewer: Viewer, member: Membership): 'whole' | 'own' | 'assigner' | 'face' {
  if (viewer.role === 'owner') return 'whole';
  if (viewer.id === member.id) return 'own';
  return viewer.perms.tasks === 'edit' ? 'assigner' : 'face';
}

/** A link's holder is sent no way in, or a link that is being replaced could learn its successor. */
export const asSeenByThemselves = (me: Membership): Membership =>
  me.personalLink
    ? { ...me, invitation: null, personalLink: { ...me.personalLink, secret: null, deviceIds: [] } }
    : me;

export function memberAsSeenBy(viewer: Viewer, member: Membership): Member {
  const detail = memberDetailFor(viewer, member);
  const takesTasks = member.status !== 'removed' && hasSection(member, 'tasks');
  if (detail === 'whole') return { ...member, takesTasks };
  if (detail === 'own') return { ...asSeenByThemselves(member), takesTasks };
  // Built field by field, so that a field added to Membership stays private until it is listed here.
  return {
    id: member.id,
    eventId: member.eventId,
    userId: member.userId,
    formerUserIds: member.formerUserIds,
    role: member.role,
    status: member.status,
    displayName: member.displayName,
    photoUrl: member.photoUrl,
    joinedAt: member.joinedAt,
    updatedAt: member.updatedAt,
    takesTasks: detail === 'assigner' ? takesTasks : null,
    perms: null,
    canChat: null,
    onMap: null,
    ownTasksOnly: null,
    hasAccount: null,
    email: null,
    emailProven: null,
    phone: null,
    contactId: null,
    personalLink: null,
    heldEdits: null,
    invitedEmail: null,
    invitation: null,
    invitationState: null,
    invitedAt: null,
    joinedByCode: null,
    wasOwner: null,
  };
}
