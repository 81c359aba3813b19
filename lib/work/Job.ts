import { backoff } from '../../utils/backoff';
import { isRefusal, isTemporary } from '../../utils/model/errors';
import { SECOND } from '../../utils/time/days';
import { reportFailure } from './failures';

export interface Waits {
  first?: number;
  longest?: number;
}

/**
 * Work that must get done in the end, and that reads the latest state when it starts. It runs one at a time,
 * and calls made while it runs share one more run. It is tried again, ever more slowly and without end, unless
 * the server refuses it for good. All retrying in the app is this.
 */
export class Job {
  private running: Promise<unknown> = Promise.resolve();
  private next: Promise<void> | undefined;
  private timer: ReturnType<typeof setTimeout> | undefined;
  private failures = 0;
  private isStopped = false;

  constructor(
    private readonly work: () => Promise<unknown>,
    private readonly waits: Waits = {},
  ) {}

  /** Resolves once it has been tried, whatever came of that. */
  run = (): Promise<void> => this.runOrThrow().catch(() => undefined);

  /** The same, for someone who is waiting to be told of a failure. */
  runOrThrow = (): Promise<void> => {
    if (!this.next) {
      this.next = this.running.then(() => this.attempt());
      this.running = this.next.catch(() => undefined);
    }
    return this.next;
  };

  /** Resolves once nothing is running or about to. */
  async settled(): Promise<void> {
    for (let seen; seen !== this.running;) await (seen = this.running);
  }

  /** Its next failure starts from the shortest wait, as when work that lasts has just proved itself. */
  resetWait(): void {
    this.failures = 0;
  }

  get isWaiting(): boolean {
    return this.timer !== undefined;
  }

  /** Ends a wait after a failure, as when the connection has returned. */
  retryNow(): void {
    if (this.isWaiting) void this.run();
  }

  stop(): void {
    this.isStopped = true;
    clearTimeout(this.timer);
  }

  private async attempt(): Promise<void> {
    clearTimeout(this.timer);
    this.next = this.timer = undefined;
    if (this.isStopped) return;
    try {
      await this.work();
      this.failures = 0;
    } catch (error) {
      if (!this.isStopped && (isTemporary(error) || !isRefusal(error))) {
        if (this.failures === 0) reportFailure(error);
        const { first = SECOND, longest = 30 * SECOND } = this.waits;
        this.timer = setTimeout(this.run, backoff(this.failures++, first, longest));
      }
      throw error;
    }
  }
}
