import { mkdirSync } from 'node:fs';
import { dirname } from 'node:path';
import Sqlite from 'better-sqlite3';
import { CompiledQuery, Kysely, sql } from 'kysely';
import { inTurns } from '../inTurns';
import { codeOf } from '../Outage';
import type { BookWrite, Database, Row } from './openDatabase';
import { sharingCommits } from './sharingCommits';
import { ReadingDialect } from './sqliteDialect';
import { REPLACING_RECORDS, type Db, type Tables } from './tables';

const CLAIM = 'update events set revision = ? where id = ? and revision = ?';
const SAVE = `insert into records ("eventId", kind, id, revision, data) values (?, ?, ?, ?, ?) ${REPLACING_RECORDS}`;

async function advance({ eventId, revision, records }: BookWrite, trx: Db): Promise<boolean> {
  const run = (text: string, ...values: unknown[]) => trx.executeQuery(CompiledQuery.raw(text, values));
  if (!(await run(CLAIM, revision, eventId, revision - 1)).numAffectedRows) return false;
  await inTurns(records, ({ kind, id, json }) => run(SAVE, eventId, kind, id, revision, json));
  return true;
}

export function openSqlite(path: string): Database {
  mkdirSync(dirname(path), { recursive: true, mode: 0o700 });
  const file = new Sqlite(path, { timeout: 10_000 });
  file.pragma('journal_mode = WAL');
  file.pragma('synchronous = FULL');
  file.pragma('foreign_keys = ON');

  const reader = new Sqlite(path, { timeout: 10_000, readonly: true });
  const db = new Kysely<Tables>({ dialect: new ReadingDialect(file, reader) });
  const transaction = sharingCommits(db, file);

  async function* rowsOf(table: string): AsyncGenerator<Row> {
    yield* file.prepare<[], Row>(`select * from "${table}"`).iterate();
  }

  return {
    engine: 'sqlite',
    db,
    transaction,
    advance: (write, trx) => (trx ? advance(write, trx) : transaction((own) => advance(write, own))),
    exclusively: transaction,
    snapshot: (work) =>
      db.connection().execute(async (connection) => {
        await sql`begin deferred`.execute(connection);
        return work(connection, rowsOf).finally(() => sql`rollback`.execute(connection));
      }),
    claiming: (query) => query,
    // Not by class: the native module keeps the first that it was given, and Jest makes one for each file.
    isDuplicateKey: (error) => /^SQLITE_CONSTRAINT_(UNIQUE|PRIMARYKEY)$/.test(codeOf(error)),
    isMissingParent: (error) => codeOf(error) === 'SQLITE_CONSTRAINT_FOREIGNKEY',
    openChannel: async () => null,
    close: () => db.destroy(),
  };
}
