import { join } from 'node:path';
import type { SelectQueryBuilder } from 'kysely';
import { codeOf, Outage } from '../Outage';
import type { Settings } from '../settings';
import { migrate } from './migrate';
import type { Db, Tables } from './tables';

/** Wake-ups between the processes that share a database. They can be lost, so they never carry the truth. */
export interface Channel {
  send(payload: string): Promise<void>;
  close(): Promise<void>;
}

export interface ChannelListener {
  hear(payload: string): void;
  /** The channel was down for a while, so wake-ups may have been missed. */
  reconnected(): void;
}

export type Row = Record<string, string | number | null>;

/** One revision of an event. A record's `json` is null for a deletion. */
export interface BookWrite {
  eventId: string;
  revision: number;
  records: readonly { kind: string; id: string; json: string | null }[];
}

/** Everything that differs between SQLite and PostgreSQL. */
export interface Database {
  engine: 'sqlite' | 'postgres';
  db: Db;
  /** `work` may run again after a rollback, so it must leave nothing behind outside the database. */
  transaction<T>(work: (trx: Db) => Promise<T>): Promise<T>;
  /**
   * Stores a write if the event is at the revision before it, which is what orders all writers. Without a
   * transaction it is one by itself.
   */
  advance(write: BookWrite, trx?: Db): Promise<boolean>;
  /** A transaction that no other process's `exclusively` overlaps. */
  exclusively<T>(work: (trx: Db) => Promise<T>): Promise<T>;
  /** Reads one state of the whole database, a few rows at a time, while other processes go on writing. */
  snapshot<T>(work: (trx: Db, rowsOf: (table: string) => AsyncIterable<Row>) => Promise<T>): Promise<T>;
  /** Makes a query pass over rows that another process is claiming. */
  claiming<T extends keyof Tables, Row>(
    query: SelectQueryBuilder<Tables, T, Row>,
  ): SelectQueryBuilder<Tables, T, Row>;
  isDuplicateKey(error: unknown): boolean;
  /** A row referred to one that is not there. */
  isMissingParent(error: unknown): boolean;
  openChannel(listener: ChannelListener): Promise<Channel | null>;
  close(): Promise<void>;
}

type Location = Pick<Settings, 'DATABASE_URL' | 'DATA_DIR'>;

export const sqliteFile = (dataDir: string): string => join(dataDir, 'book.sqlite');

/** The database as it is, without migrating it. */
export const connectDatabase = async (
  settings: Location,
  onError: (error: unknown) => void,
): Promise<Database> =>
  settings.DATABASE_URL
    ? (await import('./postgres')).openPostgres(settings.DATABASE_URL, onError)
    : (await import('./sqlite')).openSqlite(sqliteFile(settings.DATA_DIR));

const UNKNOWN_AUTHORITY = /SELF_SIGNED_CERT|UNABLE_TO_(VERIFY_LEAF|GET_ISSUER)/;
const NAME_THE_AUTHORITY =
  " Its certificate is from an unknown authority: add sslrootcert=FILE to the URL, with your provider's CA file.";

export async function openDatabase(settings: Location, onError: (error: unknown) => void): Promise<Database> {
  const database = await connectDatabase(settings, onError);
  try {
    await database.exclusively((trx) => migrate(trx));
  } catch (error) {
    await database.close();
    if (!(error instanceof Outage)) throw error;
    const { cause } = error;
    const advice = UNKNOWN_AUTHORITY.test(codeOf(cause)) ? NAME_THE_AUTHORITY : '';
    throw new Error(`Cannot open the database that DATABASE_URL names.${advice}`, { cause });
  }
  return database;
}
