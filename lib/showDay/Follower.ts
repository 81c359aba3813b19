import { hasSection } from '../../utils/access/access';
import { hasReached, skipsRevisions } from '../../utils/book/cursor';
import { keyedQueue } from '../../utils/keyedQueue';
import type { Book } from '../../utils/model/book';
import type { BaselineReply, StoredReply } from '../../utils/showDay/baseline';
import { followBook, isSameView, NOTHING_KNOWN, type Unconfirmed } from '../../utils/showDay/unconfirmed';
import type { Exchange } from '../api/gather';
import type { Core } from '../core';
import { reportFailure } from '../work/failures';
import type { Job } from '../work/Job';
import { letKeysIn } from '../work/typing';
import { BoardFollower } from './BoardFollower';
import type { ShowDays } from './showDays';

/** Keeps one event's summary and announcements in step with its book, and tells the server what this device holds. */
export class Follower {
  readonly board: BoardFollower;
  private readonly eventId: string;
  private readonly inOrder = keyedQueue();
  private readonly summarising: Job;
  /** What only the server can settle. */
  private needsBaseline = true;
  private needsReport = true;
  /** The newest book that is safely on the device. Nothing else is ever reported. */
  private storedCursor: string | undefined;
  private cursorToReport: string;
  /** Until the book has caught up, whatever the server said would be outdated at once. */
  private hasCaughtUp = false;
  private isStopped = false;

  constructor(
    private readonly core: Core,
    private readonly state: ShowDays,
    private book: Book,
  ) {
    this.eventId = book.event.id;
    this.cursorToReport = book.cursor;
    this.summarising = core.scope.job(() => this.summarise());
    this.board = new BoardFollower(core, state, book);
    void this.step(async () => {
      const { unconfirmed, reach, confirmedAnnouncements } = await state.read(this.eventId);
      if (this.isStopped) return;
      state.update(this.eventId, {
        unconfirmed: isSameView(unconfirmed.cursor, book.cursor) ? unconfirmed : NOTHING_KNOWN,
        confirmedAnnouncements,
      });
      this.board.restore(reach);
    });
  }

  bookChanged(book: Book): void {
    void this.step(async () => {
      await letKeysIn();
      if (this.isStopped) return;
      const previous = this.book;
      this.book = book;
      const { unconfirmed, hasMoved, isCertain } = followBook(this.unconfirmed, previous, book);
      if (!isCertain) this.needsBaseline = true;
      // A delay and its Undo can arrive as one update, and only a report shows that it did not stop between them.
      const mayHaveMoved =
        hasMoved || (book.moments !== previous.moments && skipsRevisions(previous.cursor, book.cursor));
      if (mayHaveMoved || book.announcements !== previous.announcements) this.owe(book.cursor);
      this.keep(unconfirmed);
      this.board.bookChanged(book);
    });
  }

  bookStored({ cursor }: Book): void {
    void this.step(() => (this.storedCursor = cursor));
  }

  /** The report's reply also tells of a "Got it" that another device gave meanwhile. */
  caughtUp(): void {
    void this.step(() => {
      this.hasCaughtUp = true;
      this.owe(this.book.cursor);
      this.board.caughtUp();
    });
  }

  confirmedElsewhere(confirmed: string): void {
    void this.step(() => (this.needsBaseline ||= !hasReached(this.unconfirmed.confirmed, confirmed)));
  }

  announcementsConfirmed(ids: readonly string[]): Promise<void> {
    return this.step(() => {
      const known = this.state.get(this.eventId).confirmedAnnouncements;
      if (known && ids.every((id) => known.includes(id))) return;
      this.state.update(this.eventId, { confirmedAnnouncements: [...new Set([...(known ?? []), ...ids])] });
    });
  }

  async confirmAnnouncements(ids: readonly string[]): Promise<void> {
    for (const id of ids) await this.sendGotIt('an announcement', `/announcements/${id}/confirmed`);
    await this.announcementsConfirmed(ids);
    await this.state.saved(this.eventId);
  }

  /** `shown` is what was on screen. Whatever arrived since stays to be confirmed. */
  async confirm(shown: Unconfirmed): Promise<void> {
    await this.sendGotIt('the timeline changes', '/changes/confirmed', { cursor: shown.cursor });
    await this.step(() => {
      const { baseline, cursor } = this.unconfirmed;
      if (baseline !== shown.baseline) this.needsBaseline = true;
      const left = baseline === shown.baseline ? {} : baseline;
      this.keep({ ...NOTHING_KNOWN, baseline: left, cursor, confirmed: shown.cursor });
    });
    await this.state.saved(this.eventId);
  }

  /** For a device that has just caught up without a socket. Resolves once there is no more that can be done now. */
  async settle(): Promise<void> {
    await this.step(() => (this.hasCaughtUp = true));
    await this.summarising.settled();
  }

  stop(): void {
    this.isStopped = true;
    this.summarising.stop();
    this.board.stop();
  }

  private get unconfirmed(): Unconfirmed {
    return this.state.get(this.eventId).unconfirmed;
  }

  private owe(cursor: string): void {
    this.cursorToReport = cursor;
    this.needsReport = true;
  }

  private keep(unconfirmed: Unconfirmed): void {
    this.state.update(this.eventId, { unconfirmed });
  }

  /** Changes of state happen one at a time, and never wait for the network. */
  private step(work: () => unknown): Promise<void> {
    return this.inOrder('', async () => {
      if (!this.isStopped) await work();
      if (this.hasCaughtUp && (this.needsBaseline || this.isReportDue)) void this.summarising.run();
    }).catch(reportFailure);
  }

  private get isReportDue(): boolean {
    return this.needsReport && hasReached(this.storedCursor, this.cursorToReport);
  }

  /** The summary comes before the report, so that a device that counts as reached also has it. */
  private async summarise(): Promise<void> {
    // Announcements also reach people without a timeline, whose devices report all the same.
    this.needsBaseline &&= hasSection(this.book.me, 'timeline');
    if (this.needsBaseline) await this.fetchBaseline();
    if (this.needsBaseline || !this.isReportDue) return;
    const [cursor, owed] = [this.storedCursor, this.cursorToReport];
    await this.state.saved(this.eventId);
    const { confirmed, announcements } = await this.request<StoredReply>('PUT', '/changes/stored', {
      cursor,
    });
    if (this.cursorToReport === owed) this.needsReport = false;
    this.confirmedElsewhere(confirmed);
    void this.announcementsConfirmed(announcements);
  }

  private async fetchBaseline(): Promise<void> {
    const asked = this.book;
    const params = { confirmed: this.unconfirmed.confirmed };
    const reply = await this.request<BaselineReply>('GET', '/changes', undefined, { params });
    await this.step(() => {
      if (this.unconfirmed.confirmed !== params.confirmed) return;
      // A book from before the last "Got it" would be compared with times that it has not heard of yet.
      const baseline = hasReached(asked.cursor, reply.confirmed) ? reply.baseline : {};
      const known = { ...NOTHING_KNOWN, baseline, cursor: asked.cursor, confirmed: reply.confirmed };
      const followed =
        this.book === asked ? { unconfirmed: known, isCertain: true } : followBook(known, asked, this.book);
      this.needsBaseline = !followed.isCertain;
      this.keep(followed.unconfirmed);
    });
  }

  private sendGotIt(what: string, path: string, body?: object): Promise<unknown> {
    const { eventId, core } = this;
    return core.outbox.add({
      key: null,
      eventId,
      kind: 'got-it',
      label: `“Got it” for ${what}`,
      method: 'PUT',
      path,
      body,
    });
  }

  private request<T>(...request: Parameters<Exchange>): Promise<T> {
    return this.core.events.requestLater<T>(this.eventId, ...request);
  }
}
