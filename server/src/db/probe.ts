import { randomBytes } from 'node:crypto';

import pTimeout from 'p-timeout';

import type { Database } from './database.ts';

const DEADLINE = 3000;

/** Several pages that do not compress: a small row would still fit in a full database. */
const FILLER = randomBytes(16_384).toString('hex');

/** Commits a write. Rejects with the reason, or after three seconds. */
export const checkWritable = (db: Database, needsSpace = true): Promise<void> =>
  pTimeout(
    db.transaction().execute(async (tx) => {
      const filler = needsSpace ? FILLER : '';
      await tx.insertInto('write_probes').values({ filler }).execute();
      await tx.deleteFrom('write_probes').execute();
    }),
    { milliseconds: DEADLINE, message: 'The database did not answer in time' }
  );
