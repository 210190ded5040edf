import type { Instant } from '@weather-prep/core';

import type { ForecastService } from './providers/contract.ts';
import type { Crowd } from './http/crowd.ts';
import type { Logger } from './log.ts';
import type { Database } from './db/database.ts';

/** What routes and background work are given. */
export interface Services {
  db: Database;
  now: () => Instant;
  log: Logger;
  forecast: ForecastService;
  crowd?: Crowd;
}
