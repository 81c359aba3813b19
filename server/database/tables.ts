import type { Kysely } from 'kysely';

/**
 * Both engines get the same columns: text ids, epoch milliseconds as bigint, 0 or 1 for flags and JSON as
 * text. A feature declares its own tables beside its migration, by augmenting this interface.
 */
export interface Tables {
  meta: { name: string; value: string };
  users: {
    id: string;
    /** For a personal link, a unique text that is no address. */
    email: string;
    /** Set when this is no account, but the holder of a personal link to that event. */
    linkEventId: string | null;
    /** When their link was last replaced. Whatever was signed for them before then is void. */
    linkReplacedAt: number | null;
    emailProven: number;
    passwordHash: string | null;
    displayName: string;
    phone: string | null;
    photoUrl: string | null;
    notifications: string;
    createdAt: number;
    updatedAt: number;
  };
  sessions: {
    tokenHash: string;
    userId: string;
    usedAt: number;
    /** Both are null unless it came by a personal link. */
    linkEventId: string | null;
    endsAt: number | null;
  };
  magicLinks: { tokenHash: string; email: string; expiresAt: number };
  /** Failed guesses and sent mails, counted against their caps. */
  strikes: { id: string; key: string; expiresAt: number };
  events: { id: string; epoch: string; revision: number; ownerId: string; inviteCode: string | null };
  /** Everything in a book. `data` is the record as the API shows it, or null for a tombstone. */
  records: { eventId: string; kind: string; id: string; revision: number; data: string | null };
  /** An index over the `members` records, for the look-ups that cross events. */
  memberships: {
    id: string;
    eventId: string;
    userId: string | null;
    status: string;
    invitedEmail: string | null;
    invitation: string | null;
  };
  batches: { eventId: string; id: string; createdAt: number; undo: string | null; undone: number };
  /** A profile photo has no event. */
  files: { id: string; eventId: string | null; name: string; mimeType: string; sizeBytes: number };
  jobs: {
    id: string;
    kind: string;
    payload: string;
    version: number;
    runAt: number;
    lockedUntil: number;
    failures: number;
  };
}

/** The database or a transaction. Inside a transaction use only the transaction: SQLite has one writer. */
export type Db = Kysely<Tables>;

export interface Migration {
  /** Recorded once applied. A released migration is never edited or renamed. */
  name: string;
  /** Statements that both engines accept. */
  statements: string[];
  /** Runs after them, for stored JSON that SQL cannot change alike on both engines. */
  upgrade?(trx: Db): Promise<void>;
}

export const REPLACING_RECORDS = `on conflict ("eventId", kind, id) do update set revision = excluded.revision, data = excluded.data`;
