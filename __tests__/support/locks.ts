import { sql } from 'kysely';
import { eventually } from './client';

/** Returns once so many PostgreSQL statements that name this table are waiting for a lock. */
export const untilBlocked = (db, table, count = 1) =>
  eventually(async () => {
    const blocked = sql`select 1 from pg_stat_activity
      where datname = current_database() and wait_event_type = 'Lock' and query like ${`%${table}%`}`;
    expect((await blocked.execute(db)).rows.length).toBeGreaterThanOrEqual(count);
  });
