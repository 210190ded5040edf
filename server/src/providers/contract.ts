import * as v from 'valibot';

import type {
  ForecastBundle,
  Instant,
  NearbyPlace,
  Precipitation,
  Region,
  Warning,
} from '@weather-prep/core';

/** A `request` has a person waiting for it; a `subscriber`'s alert is made in the background. */
export type Caller = 'request' | 'subscriber';

/** What a call to KMA can be for, in order of worth. */
export const PURPOSES = [
  'nationwide',
  'covering',
  'ownForecast',
  'nextHours',
  'ownObservation',
  'yesterday',
  'rainNear',
] as const;
export type Purpose = (typeof PURPOSES)[number];

export interface ObservedHour {
  at: Instant;
  /** Null when the station gave no usable reading, which is not a dry hour. */
  precipitation: Precipitation | 'dry' | null;
}

export interface RecentObservations {
  latest: ObservedHour | null;
  hourBefore: ObservedHour | null;
  /** Set when both hours are those of a place nearby. */
  borrowedFrom?: NearbyPlace;
}

export interface RegionWarning extends Warning {
  /** Unless it is an upgrade, the ids of the episode's higher levels: it is news only to someone who had none. */
  downgradeOf: string[];
}

const count = v.number();

export const providerHealthSchema = v.object({
  /** Each feed's newest copy; the figures are null for one that was never read. */
  sources: v.record(
    v.string(),
    v.object({
      issuedAt: v.nullable(v.string()),
      ageSeconds: v.nullable(v.number()),
      paused: v.boolean(),
    })
  ),
  quota: v.object({
    date: v.string(),
    accounts: v.record(v.string(), v.object({ used: count, limit: count })),
    /** The day's KMA calls, by what they were for. */
    purposes: v.record(v.string(), count),
  }),
  /** The regions asked for in the last hour, by whose forecast they last got. */
  coverage: v.object({ own: count, borrowed: count, none: count }),
  /** The same for observations, rain alerts' regions included. */
  observations: v.object({ valid: count, none: count }),
  /** `placed` is false when the name did not tell where the area is. */
  unknownWarningAreas: v.array(
    v.object({ code: v.string(), name: v.string(), placed: v.boolean() })
  ),
});
export type ProviderHealth = v.InferOutput<typeof providerHealthSchema>;

export interface BundleAnswer {
  bundle: ForecastBundle;
  /**
   * Whether the bundle may still be served. A newer copy turns it false within 20 seconds, and
   * the hour, an expiry or a promised issue at once. It is cheap, stays false, and counts as demand.
   */
  isCurrent(): boolean;
}

export class ForecastUnavailableError extends Error {
  constructor() {
    super('None of the weather and air-quality sources could be read.');
    this.name = 'ForecastUnavailableError';
  }
}

export interface ForecastService {
  /** Rejects with `ForecastUnavailableError` when every source failed. */
  bundleFor(region: Region, caller: Caller): Promise<ForecastBundle>;
  /** A request's `bundleFor`, saying also whether the answer may be reused. */
  answerFor(region: Region): Promise<BundleAnswer>;
  recentObservations(region: Region): Promise<RecentObservations>;
  /**
   * What is in force or announced, with the region's areas merged so that one
   * type has one level at a time. Null when the feed has no valid copy.
   */
  warningsFor(region: Region): Promise<RegionWarning[] | null>;
  health(): Promise<ProviderHealth>;
  /** Drops the copies and counts that nothing will read again, and ages demand. Run it hourly. */
  purge(): Promise<void>;
  close(): Promise<void>;
}
