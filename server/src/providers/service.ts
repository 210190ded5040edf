import {
  type Instant,
  koreaIso,
  MINUTE,
  type Region,
} from '@weather-prep/core';
import { allRegions } from '@weather-prep/core/regions';

import type { Database } from '../db/database.ts';
import { assembleBundle } from '../forecast/assemble.ts';
import { latestObservation } from '../forecast/current.ts';
import { regionWarnings } from '../forecast/regionWarnings.ts';
import { REPORTED_SOURCES } from '../forecast/stamps.ts';
import { unknownWarningAreas } from '../forecast/warningAreas.ts';
import type { Logger } from '../log.ts';
import type { Settings } from '../settings.ts';
import { createBudget } from './budget/budget.ts';
import { CallCounts } from './budget/callCounts.ts';
import { FeedCache } from './cache/feedCache.ts';
import { isValid, missingIssues } from './cache/feedState.ts';
import { createTryQuery } from './cache/store.ts';
import {
  type BundleAnswer,
  type Caller,
  type ForecastService,
  ForecastUnavailableError,
} from './contract.ts';
import { createGateway } from './gateway/gateway.ts';
import { warningsFeed } from './kma/warnings.ts';
import { Lookups, type Patience } from './lookups.ts';
import { createRainWatch } from './rainWatch.ts';
import { FEEDS } from './regionFeeds.ts';
import {
  holdsUntil,
  type RegionView,
  viewOf,
  watchView,
} from './regionView.ts';
import { trackServed } from './served.ts';

/** Milliseconds. The app gives up at 10 s. */
const TIMING = {
  fresh: 0,
  brief: 2000,
  full: 6000,
  call: 15_000,
  headStart: 3 * MINUTE,
};

export interface ForecastOptions {
  db: Database;
  now: () => Instant;
  log: Logger;
  settings: Pick<
    Settings,
    | 'providerKey'
    | 'providerUrl'
    | 'providerQuota'
    | 'providerRate'
    | 'sampleWeather'
  >;
  timing?: Patience & { call: number; callsPerSecond?: number };
  /** The region table to cover. The bundled one unless given. */
  regions?: readonly Region[];
}

export const createForecastService = (
  options: ForecastOptions
): ForecastService => {
  const { now, log, settings, regions = allRegions() } = options;
  const timing = { ...TIMING, ...options.timing };
  const quota = settings.providerQuota;
  const gateway = createGateway({
    url: settings.providerUrl,
    key: settings.providerKey,
    timeoutMs: timing.call,
    callsPerSecond: timing.callsPerSecond ?? settings.providerRate,
  });
  const tryQuery = createTryQuery(options, timing.brief / 2);
  const counts = new CallCounts(tryQuery, now, quota);
  const cache = new FeedCache({ gateway, counts, tryQuery, now, log });
  const budget = createBudget({
    regions,
    quota,
    counts,
    now,
    missingIssues: (feed) => missingIssues(feed, cache.stateOf(feed), now()),
  });
  const lookups = new Lookups(cache, budget, now, timing);
  const tools = { cache, lookups, budget, now };
  const watchRain = createRainWatch(tools);

  const cover = { cells: budget.covering.length, radiusKm: budget.radiusKm };
  if (budget.isEnough) log.info(cover, 'Chose the covering cells');
  else
    log.warn(cover, 'PROVIDER_QUOTA is too small to cover the country all day');

  const loaded = (async () => {
    await counts.sync();
    for (const name of Object.keys(FEEDS)) await cache.load(name, timing.full);
  })();

  const coverage = trackServed({ own: 0, borrowed: 0, none: 0 }, now);
  const observations = trackServed({ valid: 0, none: 0 }, now);
  const noteServed = (region: Region, found: RegionView): RegionView => {
    const { shortRange, observation } = found.copies;
    const from = found.borrowed.shortRange ? 'borrowed' : 'own';
    coverage.note(region, isValid(shortRange, now()) ? from : 'none');
    const latest = latestObservation(observation?.data ?? [], now());
    observations.note(region, latest ? 'valid' : 'none');
    return found;
  };

  const answer = async (
    region: Region,
    caller: Caller
  ): Promise<BundleAnswer> => {
    await loaded;
    const view = (): RegionView => viewOf(region, caller, tools);
    // Noted only once the wait is over: a forecast that is on its way is not missing.
    const found = noteServed(region, await lookups.settle(view));
    const at = now();
    const bundle = assembleBundle(region, found.copies, at, found.borrowed);
    // A phone keeps its own cache through an outage, but a summary has only this.
    const isWanted = caller === 'subscriber' && found.copies.shortRange;
    if (bundle.missing?.length === REPORTED_SOURCES.length && !isWanted)
      throw new ForecastUnavailableError();
    for (const stamp of bundle.sources) {
      stamp.nextIssueAt &&= koreaIso(
        Date.parse(stamp.nextIssueAt) + timing.headStart
      );
    }
    const until = holdsUntil(bundle, found, at);
    const viewAgain = (): RegionView => noteServed(region, view());
    return {
      bundle: settings.sampleWeather ? { ...bundle, sample: true } : bundle,
      isCurrent: watchView(found, viewAgain, until, now),
    };
  };

  return {
    bundleFor: async (region, caller) => (await answer(region, caller)).bundle,
    answerFor: (region) => answer(region, 'request'),

    async recentObservations(region) {
      await loaded;
      const recent = await watchRain(region);
      observations.note(region, recent.latest ? 'valid' : 'none');
      return recent;
    },

    async warningsFor(region) {
      await loaded;
      const { copy } = await lookups.settle(() =>
        lookups.of(warningsFeed, 'subscriber')
      );
      return copy && isValid(copy, now())
        ? regionWarnings(region.warningAreas, copy.data, now())
        : null;
    },

    async health() {
      await loaded;
      await counts.sync();
      const sources = Object.keys(FEEDS).map((name) => {
        const { issuedAt: at, paused } = cache.statusOf(name);
        const issuedAt = at === null ? null : koreaIso(at);
        const ageSeconds = at === null ? null : Math.round((now() - at) / 1000);
        return [name, { issuedAt, ageSeconds, paused }] as const;
      });
      return {
        sources: Object.fromEntries(sources),
        quota: counts.report(Object.values(FEEDS)),
        coverage: coverage.count(),
        observations: observations.count(),
        unknownWarningAreas: unknownWarningAreas(
          cache.stateOf(warningsFeed).copy?.data ?? {}
        ),
      };
    },

    async purge() {
      await loaded;
      budget.fadeDemand();
      await cache.purge();
      await counts.purge();
    },

    async close() {
      await Promise.all([loaded, cache.close()]);
      await counts.sync();
    },
  };
};
