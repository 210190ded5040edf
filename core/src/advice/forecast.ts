import { oncePer } from '../memo.ts';
import { midnightOf, startOfHour } from '../time.ts';
import type { Instant } from '../time.ts';
import { PRODUCTS } from '../wire/bundle.ts';
import type {
  DailyPoint,
  ForecastBundle,
  NearbyPlace,
  Product,
  Source,
  SourceStamp,
  Warning,
} from '../wire/bundle.ts';
import { stampOf } from '../wire/stamps.ts';
import { shortRangeHours, withNextHours } from './hours.ts';
import type { Hours } from './hours.ts';

export interface Stamp {
  /** A bundle with only the spec's fields names sources, not products. */
  name: Product | Source;
  issuedAt: Instant;
  validUntil: Instant;
  nextIssueAt: Instant | null;
  borrowedFrom?: NearbyPlace;
}

export interface TimedWarning extends Warning {
  from: Instant;
  /** Infinity until it is lifted. */
  until: Instant;
}

/** A bundle with its times read and its points filed by time. */
export interface Forecast {
  bundle: ForecastBundle;
  fetchedAt: Instant;
  observedAt: Instant | null;
  firstHour: Instant;
  stamps: Partial<Record<Product, Stamp>>;
  hours: Hours;
  /** By the Korean midnight that starts the day. */
  days: ReadonlyMap<Instant, DailyPoint>;
  warnings: readonly TimedWarning[];
  /** The same without the six-hour forecast, if it has one. */
  shortRangeOnly: Forecast | null;
}

/** Data is good at its `validUntil`, and expired strictly after. */
export const isExpired = (stamp: Stamp | undefined, now: Instant): boolean =>
  stamp !== undefined && now > stamp.validUntil;

const readStamp = oncePer((stamp: SourceStamp): Stamp => ({
  name: stamp.product ?? stamp.source,
  issuedAt: Date.parse(stamp.issuedAt),
  validUntil: Date.parse(stamp.validUntil),
  nextIssueAt: stamp.nextIssueAt ? Date.parse(stamp.nextIssueAt) : null,
  borrowedFrom: stamp.borrowedFrom,
}));

export const timedWarning = (warning: Warning): TimedWarning => ({
  from: Date.parse(warning.startsAt ?? warning.issuedAt),
  until: warning.endsAt === null ? Infinity : Date.parse(warning.endsAt),
  ...warning,
});

const soundDay = (day: DailyPoint): DailyPoint =>
  day.minC !== null && day.maxC !== null && day.minC > day.maxC
    ? { ...day, minC: null, maxC: null }
    : day;

export const readForecast = oncePer((bundle: ForecastBundle): Forecast => {
  const { current, hourly, daily, laterDays = [], nextHours } = bundle;
  const stamps: Forecast['stamps'] = {};
  for (const product of PRODUCTS) {
    const stamp = stampOf(bundle, product);
    if (stamp) stamps[product] = readStamp(stamp);
  }
  const { nextHours: nextHoursStamp, ...otherStamps } = stamps;
  const forecast: Forecast = {
    bundle,
    fetchedAt: Date.parse(bundle.fetchedAt),
    observedAt: current.observedAt ? Date.parse(current.observedAt) : null,
    firstHour: startOfHour(Date.parse(hourly[0]?.time ?? bundle.fetchedAt)),
    stamps: otherStamps,
    hours: shortRangeHours(bundle),
    days: new Map(
      laterDays
        .concat(daily)
        .map((day) => [midnightOf(day.date), soundDay(day)])
    ),
    warnings: (bundle.warnings ?? []).map(timedWarning),
    shortRangeOnly: null,
  };
  return nextHoursStamp && nextHours?.length
    ? {
        ...forecast,
        stamps,
        hours: withNextHours(forecast.hours, nextHours),
        shortRangeOnly: forecast,
      }
    : forecast;
});
