import { type Instant, MINUTE } from '@weather-prep/core';
import { resolveRegion } from '@weather-prep/core/regions';

import type { AlertContext } from './queries/fanOut.ts';
import { interestsIn } from './queries/installs.ts';
import { weatherAlertsIn } from './queries/messages.ts';
import {
  type Check,
  CHECK_LEASE,
  claimChecks,
  countDue,
  finishCheck,
  requestAllChecks,
} from './queries/schedule.ts';
import { sendRainAlerts } from './rain.ts';
import { sendSummaries } from './summary.ts';
import { sendWarnings } from './warnings.ts';
import { createWorker, type Worker } from './worker.ts';

const WEATHER_CHECK_EVERY = 3 * MINUTE;
const REGIONS_AT_ONCE = 16;

/** Sends whatever a region's installs should have by now. It keeps no memory of earlier checks. */
const checkRegion = async (
  context: AlertContext,
  check: Check
): Promise<void> => {
  const { db, log } = context;
  const { regionCode } = check;
  const region = resolveRegion(regionCode);
  const now = context.now();
  if (!region) {
    // Another process may hold a newer region table, so the region stays on the list.
    log.warn(
      { regionCode },
      'Subscribers are in a region that the table lacks'
    );
    return finishCheck(db, check, now + WEATHER_CHECK_EVERY);
  }

  // The region answers under the code that its installs are stored with.
  const subscribed = { ...region, code: regionCode };
  const { summaryMinutes, toggles } = await interestsIn(db, regionCode);
  // Alerts that are still live are followed to their end, since a subscriber who left may come back.
  const sent = await weatherAlertsIn(db, regionCode);
  const live = sent.filter((alert) => alert.expires_at > now);
  const kinds = [...toggles, ...live.map(({ kind }) => kind)];
  const liveRain = live.filter(({ kind }) => kind === 'rainNow');
  const warnings = sent.filter(({ kind }) => kind !== 'rainNow');
  const sendings = [
    sendSummaries(context, subscribed, summaryMinutes, now),
    kinds.includes('rainNow') && sendRainAlerts(context, subscribed, liveRain),
    kinds.some((kind) => kind !== 'rainNow') &&
      sendWarnings(context, subscribed, toggles, warnings),
  ] as const;
  // One that fails must not leave the others running after the check.
  await Promise.allSettled(sendings);
  const [nextSummaryAt] = await Promise.all(sendings);

  const nextAt = Math.min(
    nextSummaryAt,
    kinds.length > 0 ? now + WEATHER_CHECK_EVERY : Infinity
  );
  await finishCheck(db, check, nextAt === Infinity ? null : nextAt);
};

export interface DispatcherStatus {
  /** When it last looked for due regions and nothing was failing. Null before the first time. */
  lastGoodPassAt: Instant | null;
  /** How many regions were due and still waiting at its last look. */
  backlog: number;
}

export interface Dispatcher extends Worker {
  /** From memory, so it answers while the database is down. */
  status(): DispatcherStatus;
}

export const createDispatcher = (context: AlertContext): Dispatcher => {
  const { db, log } = context;
  const status: DispatcherStatus = { lastGoodPassAt: null, backlog: 0 };
  let claimedAt = Infinity;
  let failingUntil = 0;
  const worker = createWorker({
    concurrency: REGIONS_AT_ONCE,
    giveWay: context.crowd?.nextLull,
    async claim(most) {
      const now = context.now();
      // At start, or once the clock is set back, checks may have been planned by a wrong clock.
      if (now < claimedAt) await requestAllChecks(db, now);
      claimedAt = now;
      const claimed = await claimChecks(db, now, most);
      status.backlog = claimed.length < most ? 0 : await countDue(db, now);
      if (now >= failingUntil) status.lastGoodPassAt = now;
      return claimed;
    },
    async perform(check) {
      await checkRegion(context, check);
      failingUntil = 0;
    },
    onFailure(err) {
      // Until another region succeeds, or this one's retry is past.
      failingUntil = context.now() + 2 * CHECK_LEASE;
      log.error({ err }, 'Sending alerts failed, and will be retried');
    },
  });
  return { ...worker, status: () => ({ ...status }) };
};
