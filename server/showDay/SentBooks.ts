import { sql } from 'kysely';
import { keyedQueue } from '../../utils/keyedQueue';
import { SECOND } from '../../utils/time/days';
import type { EventBook } from '../book/EventBook';
import type { Context } from '../context';
import { inChunks } from '../database/inChunks';
import type { ChangeLog } from './ChangeLog';
import type { SentBookRow } from './tables';

/** Most devices have reported by then, which leaves nothing to write for them. */
const GATHER = SECOND;

type Span = Pick<SentBookRow, 'earliest' | 'latest'>;

/** Remembers how far each sign-in was sent the book, since a device can store a change and lose its report. */
export class SentBooks {
  /** By sign-in: what it was sent since the last save. */
  private readonly unsaved = new Map<EventBook, Map<string, Span>>();
  /** By sign-in: up to here the database needs no telling. A mark that is forgotten costs one more write. */
  private readonly marks = new WeakMap<EventBook, Map<string, number>>();
  private readonly inOrder = keyedQueue();
  private timer: NodeJS.Timeout | undefined;

  constructor(
    private readonly context: Context,
    private readonly log: ChangeLog,
  ) {
    context.books.observeSending((book, tokenHash) =>
      this.gather(book, tokenHash, { earliest: book.revision, latest: book.revision }),
    );
    context.onStop(async () => {
      await this.saveAll().catch((err: unknown) => context.log.error({ err }, 'could not note sent books'));
      clearTimeout(this.timer);
    });
  }

  /** The database accounts for this sign-in up to that revision. */
  mark(book: EventBook, tokenHash: string, revision: number): void {
    const marks = this.marks.get(book) ?? new Map<string, number>();
    this.marks.set(book, marks.set(tokenHash, Math.max(revision, marks.get(tokenHash) ?? 0)));
  }

  /** Writes now what is gathered for this book. What fails is gathered again. */
  save(book: EventBook): Promise<void> {
    return this.inOrder(book.eventId, async () => {
      const sent = this.unsaved.get(book);
      if (!sent) return;
      this.unsaved.delete(book);
      try {
        await this.saveNews(book, sent);
      } catch (error) {
        sent.forEach((span, tokenHash) => this.gather(book, tokenHash, span));
        throw error;
      }
      sent.forEach(({ latest }, tokenHash) => this.mark(book, tokenHash, latest));
    });
  }

  private gather(book: EventBook, tokenHash: string, span: Span): void {
    if (span.latest <= this.markOf(book, tokenHash)) return;
    const sent = this.unsaved.get(book) ?? new Map<string, Span>();
    const { earliest, latest } = sent.get(tokenHash) ?? span;
    sent.set(tokenHash, {
      earliest: Math.min(earliest, span.earliest),
      latest: Math.max(latest, span.latest),
    });
    this.unsaved.set(book, sent);
    this.timer ??= setTimeout(() => {
      this.timer = undefined;
      this.context.jobs.track(this.saveAll());
    }, GATHER);
  }

  private markOf(book: EventBook, tokenHash: string): number {
    return this.marks.get(book)?.get(tokenHash) ?? 0;
  }

  private async saveAll(): Promise<void> {
    await Promise.all([...this.unsaved.keys()].map((book) => this.save(book)));
  }

  /** Only for sign-ins that were sent a change of the timeline. Those that were sent the same share a statement. */
  private async saveNews(book: EventBook, sent: Map<string, Span>): Promise<void> {
    const { writes } = await this.log.read(book);
    const groups = new Map<string, Span & { tokenHashes: string[] }>();
    for (const [tokenHash, { earliest: first, latest }] of sent) {
      const mark = this.markOf(book, tokenHash);
      const lastChange = writes.findLast(({ revision }) => revision <= latest)?.revision ?? 0;
      if (lastChange <= mark) continue;
      const earliest = mark || first;
      const key = `${earliest} ${latest}`;
      const group = groups.get(key) ?? { earliest, latest, tokenHashes: [] };
      group.tokenHashes.push(tokenHash);
      groups.set(key, group);
    }
    for (const group of groups.values())
      for (const tokenHashes of inChunks(group.tokenHashes)) await this.widen(book, tokenHashes, group);
    if (groups.size > 0) this.context.bus.publish('receipts', { eventId: book.eventId });
  }

  /** Passes over a sign-in or an event that has ended meanwhile. Processes write in any order. */
  private async widen(book: EventBook, tokenHashes: string[], span: Span): Promise<void> {
    const [{ eventId, epoch }, { earliest, latest }] = [book, span];
    const statement = sql`
      insert into "sentBooks" as noted ("eventId", epoch, "tokenHash", "memberId", earliest, latest)
      select "eventId", ${epoch}, "tokenHash", memberships.id, ${sql.lit(earliest)}, ${sql.lit(latest)}
      from sessions join memberships on memberships."userId" = sessions."userId"
      where "eventId" = ${eventId} and status = 'active' and "tokenHash" in (${sql.join(tokenHashes)})
      order by "tokenHash"
      on conflict ("eventId", epoch, "tokenHash") do update set
        "memberId" = excluded."memberId",
        earliest = case when noted.earliest < excluded.earliest then noted.earliest else excluded.earliest end,
        latest = case when noted.latest > excluded.latest then noted.latest else excluded.latest end
    `;
    await statement.execute(this.context.db).catch((error: unknown) => {
      if (!this.context.database.isMissingParent(error)) throw error;
      // It ended during the statement, and the next one no longer sees it.
      return this.widen(book, tokenHashes, span);
    });
  }
}
