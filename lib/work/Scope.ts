import { reportFailure } from './failures';
import { Job, type Waits } from './Job';

/** The lifetime of a sign-in's services. Whatever they start, they start here, so that it all stops together. */
export class Scope {
  private readonly controller = new AbortController();
  private readonly started = new Set<Job>();
  private readonly cleanUps: (() => unknown)[] = [];

  get signal(): AbortSignal {
    return this.controller.signal;
  }

  get isStopped(): boolean {
    return this.signal.aborted;
  }

  job(work: () => Promise<unknown>, waits?: Waits): Job {
    const job = new Job(work, waits);
    if (this.isStopped) job.stop();
    this.started.add(job);
    return job;
  }

  /** One job for each key, such as an event's id. */
  jobs(work: (key: string) => Promise<unknown>, waits?: Waits): (key: string) => Job {
    const byKey = new Map<string, Job>();
    return (key) => {
      const job = byKey.get(key) ?? this.job(() => work(key), waits);
      byKey.set(key, job);
      return job;
    };
  }

  retryNow(): void {
    for (const job of this.started) job.retryNow();
  }

  /** Failures without a connection say nothing of the new one, so a reply that is lost now costs no long wait. */
  reconnected(): void {
    for (const job of this.started) job.resetWait();
    this.retryNow();
  }

  /** Clean-ups run last first, so a service can still use those that it was built on. */
  onStop(cleanUp: () => unknown): void {
    this.cleanUps.unshift(cleanUp);
  }

  async stop(): Promise<void> {
    this.controller.abort();
    for (const job of this.started) job.stop();
    for (const cleanUp of this.cleanUps.splice(0)) await (async () => cleanUp())().catch(reportFailure);
  }
}
