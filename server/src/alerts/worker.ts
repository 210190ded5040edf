import { setImmediate } from 'node:timers/promises';

import PQueue from 'p-queue';

interface Jobs<Job> {
  concurrency: number;
  /** Leases up to `most` jobs. One that is never finished must come due again. */
  claim(most: number): Promise<Job[]>;
  perform(job: Job): Promise<void>;
  onFailure(error: unknown): void;
  /** Awaited between starts, so that requests are served. A turn of the event loop unless given. */
  giveWay?: () => Promise<void>;
}

export interface Worker {
  /** Starts every job that is due, without waiting for slow ones to end. */
  poll(): Promise<void>;
  /** Resolves when nothing is due and nothing is running. */
  drain(): Promise<void>;
  /** Claims no more, and finishes what it holds. */
  stop(): Promise<void>;
}

export const createWorker = <Job>(jobs: Jobs<Job>): Worker => {
  const running = new PQueue({ concurrency: jobs.concurrency });
  const polls = new PQueue({ concurrency: 1 });
  let started = 0;
  let isStopped = false;

  const startDue = async (): Promise<void> => {
    while (!isStopped) {
      const claimed = await jobs.claim(jobs.concurrency);
      for (const job of claimed) {
        started += 1;
        running.add(() => jobs.perform(job)).catch(jobs.onFailure);
        await (jobs.giveWay ?? setImmediate)();
        await running.onEmpty();
      }
      if (claimed.length < jobs.concurrency) return;
    }
  };

  const poll = (): Promise<void> => polls.add(startDue);

  return {
    poll,
    async drain() {
      let before;
      do {
        before = started;
        await running.onIdle();
        await poll();
      } while (started !== before);
    },
    async stop() {
      isStopped = true;
      await polls.onIdle();
      await running.onIdle();
    },
  };
};
