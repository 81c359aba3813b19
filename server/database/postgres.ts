import { Kysely, PostgresDialect, sql, type PostgresPool, type PostgresPoolClient } from 'kysely';
import pg from 'pg';
import { SECOND } from '../../utils/time/days';
import { Outage } from '../Outage';
import type { Database, Row } from './openDatabase';
import { advancing } from './postgresAdvance';
import { postgresChannel } from './postgresChannel';
import type { Db, Tables } from './tables';

const EXCLUSIVE_LOCK = 0x626f6f6b;
const DISK_FULL = '53100';
const DEADLOCK = '40P01';
const MOST_DEADLOCKS = 5;
/** The classes for a lost connection, a lack of resources, a shutdown and I/O; a standby; a timed-out session. */
const NOT_WORKING = /^(08|53|57|58|25006|25P03)/;

// Every bigint here is a time, a size or a count, all far below 2^53.
pg.types.setTypeParser(pg.types.builtins.INT8, Number);
pg.types.setTypeParser(pg.types.builtins.NUMERIC, Number);

const statementNames = new Map<string, string>();

/** Each connection plans a named statement once. Those with long lists of values vary too much to keep. */
function nameOf(text: string, values: unknown[]): string | undefined {
  const isWorthKeeping = values.length > 0 && values.length <= 10 && statementNames.size < 300;
  if (isWorthKeeping && !statementNames.has(text)) statementNames.set(text, `s${statementNames.size}`);
  return statementNames.get(text);
}

/**
 * A deletion's cascade takes rows in an order of its own, so it can deadlock with any other write. PostgreSQL then
 * rolls one of them back whole, and that one starts again.
 */
async function pastDeadlocks<T>(work: () => Promise<T>): Promise<T> {
  for (let deadlocks = 1; ; deadlocks++) {
    try {
      return await work();
    } catch (error) {
      const isDeadlock = error instanceof pg.DatabaseError && error.code === DEADLOCK;
      if (!isDeadlock || deadlocks === MOST_DEADLOCKS) throw error;
    }
  }
}

/** Tells a database that is not working from a statement that it refused, and drops the connection. */
const reportingOutages = (pool: pg.Pool): PostgresPool => ({
  async connect() {
    const client = await pool.connect().catch((error: unknown) => {
      throw new Outage('database', error);
    });
    let outage: Outage | undefined;
    async function query(text: string, values: unknown[]) {
      // After a statement that timed out, the rollback would only wait behind it.
      if (outage) throw outage;
      const run = () => client.query({ text, values, name: nameOf(text, values) });
      const isInTransaction = client.getTransactionStatus() !== 'I';
      try {
        return await (isInTransaction ? run() : pastDeadlocks(run));
      } catch (error) {
        const code = error instanceof pg.DatabaseError ? String(error.code) : undefined;
        if (code && !NOT_WORKING.test(code)) throw error;
        throw (outage = new Outage(code === DISK_FULL ? 'disk' : 'database', error));
      }
    }
    const release = (discard?: boolean) => client.release(discard || outage !== undefined);
    return { query, release } as unknown as PostgresPoolClient;
  },
  end: () => pool.end(),
});

async function* rowsOf(trx: Db, table: string): AsyncGenerator<Row> {
  await sql`declare reading no scroll cursor for select * from ${sql.id(table)}`.execute(trx);
  for (;;) {
    const { rows } = await sql<Row>`fetch 200 from reading`.execute(trx);
    if (rows.length === 0) break;
    yield* rows;
  }
  await sql`close reading`.execute(trx);
}

export function openPostgres(connectionString: string, onError: (error: unknown) => void): Database {
  const config: pg.ClientConfig = {
    connectionString,
    connectionTimeoutMillis: 10 * SECOND,
    query_timeout: 60 * SECOND,
    keepAlive: true,
    keepAliveInitialDelayMillis: 10 * SECOND,
  };
  const pool = new pg.Pool({
    ...config,
    max: 16,
    // A machine that vanishes in the middle of a write would otherwise keep its event locked for hours.
    // It is a statement because PgBouncer refuses it as a startup parameter.
    onConnect: (client) => client.query("set idle_in_transaction_session_timeout = '30s'"),
  });
  // Without these, a restart of the database would end the process.
  pool.on('error', onError);
  pool.on('connect', (client) => client.on('error', () => undefined));
  const db = new Kysely<Tables>({ dialect: new PostgresDialect({ pool: reportingOutages(pool) }) });

  return {
    engine: 'postgres',
    db,
    transaction: (work) => pastDeadlocks(() => db.transaction().execute(work)),
    advance: advancing(db),
    exclusively: (work) =>
      db.transaction().execute(async (trx) => {
        await sql`select pg_advisory_xact_lock(${EXCLUSIVE_LOCK})`.execute(trx);
        return work(trx);
      }),
    snapshot: (work) =>
      db
        .transaction()
        .setIsolationLevel('repeatable read')
        .setAccessMode('read only')
        .execute(async (trx) => {
          await sql`set local idle_in_transaction_session_timeout = 0`.execute(trx);
          return work(trx, (table) => rowsOf(trx, table));
        }),
    claiming: (query) => query.forUpdate().skipLocked(),
    isDuplicateKey: (error) => error instanceof pg.DatabaseError && error.code === '23505',
    isMissingParent: (error) => error instanceof pg.DatabaseError && error.code === '23503',
    openChannel: (listener) => postgresChannel(config, pool, listener),
    close: () => db.destroy(),
  };
}
