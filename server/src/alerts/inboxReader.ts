import DataLoader from 'dataloader';

import { DAY } from '@weather-prep/core';

import type { Services } from '../services.ts';
import { inboxesOf, type InboxRow } from './queries/inbox.ts';
import { markHeard } from './queries/installs.ts';

/** A query costs far more than a row, so the installs that come within `waitMs` share one. */
const gathering = <Result>(
  waitMs: number,
  maxBatchSize: number,
  query: (installIds: readonly string[]) => Promise<Result[]>
): DataLoader<string, Result> =>
  new DataLoader(query, {
    cache: false,
    maxBatchSize,
    batchScheduleFn: (run) => setTimeout(run, waitMs),
  });

interface InboxReader {
  /** Gives an install's rows, and notes once a day that it was heard from. */
  read(installId: string): Promise<InboxRow[]>;
  /** Waits for the notes in hand. */
  close(): Promise<unknown>;
}

export const createInboxReader = ({ db, now, log }: Services): InboxReader => {
  const inboxes = gathering(10, 100, (ids) => inboxesOf(db, ids));
  // Few and far between, so that a slow disk does not take up the connections that reads need.
  const notes = gathering(500, 1000, async (ids) => {
    await markHeard(db, ids, now()).catch((err) =>
      log.warn({ err }, 'Could not note that installs were heard from')
    );
    return [...ids];
  });
  let lastNote: Promise<unknown> = Promise.resolve();
  return {
    async read(installId) {
      const rows = await inboxes.load(installId);
      if (rows[0] && rows[0].heard_at <= now() - DAY)
        lastNote = notes.load(installId);
      return rows;
    },
    close: () => lastNote,
  };
};
