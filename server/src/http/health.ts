import { setTimeout } from 'node:timers/promises';

import pTimeout from 'p-timeout';
import * as v from 'valibot';

import { MINUTE } from '@weather-prep/core';

import type { DispatcherStatus } from '../alerts/dispatcher.ts';
import { checkWritable } from '../db/probe.ts';
import {
  type ProviderHealth,
  providerHealthSchema,
} from '../providers/contract.ts';
import type { Services } from '../services.ts';
import type { Api } from './api.ts';
import { Problem, sendProblem } from './problem.ts';

/** No rate limit guards the check's write, so callers within this wait share one. */
const GATHER_FOR_MS = 50;
/** Having found free space, it makes only small writes for this long. */
const SPACE_TRUSTED_FOR_MS = 5000;
const DISPATCHER_SILENT_FOR = 2 * MINUTE;
const MOST_LACKING = 0.05;

const healthSchema = v.object({
  status: v.literal('ok'),
  ...providerHealthSchema.entries,
  alertBacklog: v.number(),
});

/** The providers' figures are absent while they cannot be read. */
export interface Health extends Partial<ProviderHealth> {
  alertBacklog: number;
  /** Why each check fails; null for one that passes. */
  faults: Record<'database' | 'dispatcher' | 'coverage', string | null>;
}
export type HealthCheck = () => Promise<Health>;

/** The reply is public, and a driver's own words can name a host or a user. */
const databaseFault = ({ code, message }: NodeJS.ErrnoException): string => {
  if (code === 'SQLITE_FULL' || code === '53100')
    return 'The database’s disk is full.';
  if (/time/i.test(message)) return 'The database did not answer in time.';
  if (code === 'ECONNREFUSED' || code?.startsWith('57P'))
    return 'The database is not running.';
  return `The database refused a write (${code ?? 'see the log'}).`;
};

const lackOf = (what: string, none: number, served: number): string | null =>
  none > (none + served) * MOST_LACKING
    ? `No ${what} for ${none} of the ${none + served} regions asked for in the last hour.`
    : null;

/** Without an observation the umbrella is "Can't tell", and no rain alert goes out. */
const coverageFault = ({
  coverage,
  observations,
}: ProviderHealth): string | null =>
  lackOf('forecast', coverage.none, coverage.own + coverage.borrowed) ??
  lackOf('observation', observations.none, observations.valid);

export const createHealthCheck = (
  { db, now, log, forecast }: Services,
  dispatcherStatus: () => DispatcherStatus
): HealthCheck => {
  const startedAt = now();
  let spaceFoundAt = -Infinity;
  const checkDatabase = async (): Promise<string | null> => {
    const needsSpace = performance.now() > spaceFoundAt + SPACE_TRUSTED_FOR_MS;
    try {
      await checkWritable(db, needsSpace);
      if (needsSpace) spaceFoundAt = performance.now();
      return null;
    } catch (err) {
      log.error({ err }, 'The health check could not write');
      return databaseFault(err as Error);
    }
  };
  const check: HealthCheck = async () => {
    const [database, providers] = await Promise.all([
      checkDatabase(),
      pTimeout(forecast.health(), { milliseconds: 3000 }).catch(() => null),
    ]);
    const { lastGoodPassAt, backlog } = dispatcherStatus();
    const silentFor = now() - (lastGoodPassAt ?? startedAt);
    return {
      ...providers,
      alertBacklog: backlog,
      faults: {
        database,
        dispatcher:
          silentFor > DISPATCHER_SILENT_FOR
            ? `Sending alerts has failed for ${Math.floor(silentFor / MINUTE)} minutes.`
            : null,
        coverage: providers && coverageFault(providers),
      },
    };
  };
  let shared: Promise<Health> | null = null;
  return () =>
    (shared ??= setTimeout(GATHER_FOR_MS)
      .then(check)
      .finally(() => (shared = null)));
};

export const healthRoutes = (api: Api, checkHealth: HealthCheck): void => {
  api.get(
    '/health',
    {
      schema: {
        summary:
          'Tests a database write, the alert dispatcher and forecast coverage; 503 says what failed',
        response: { 200: healthSchema },
      },
    },
    async (_request, reply) => {
      const { faults, ...figures } = await checkHealth();
      const detail = Object.values(faults).filter(Boolean).join(' ');
      reply.header('cache-control', 'no-store');
      return detail
        ? sendProblem(reply, new Problem(503, detail), figures)
        : { status: 'ok', ...figures };
    }
  );

  api.get(
    '/live',
    {
      schema: {
        summary: 'Answers while the process runs, whatever else has failed',
        response: { 200: v.pick(healthSchema, ['status']) },
      },
    },
    (_request, reply) =>
      reply.header('cache-control', 'no-store').send({ status: 'ok' })
  );
};
