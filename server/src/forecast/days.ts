import {
  type DailyPoint,
  highest,
  HOUR,
  type Instant,
  isWetChance,
  koreaDate,
  lowest,
  type Sky,
  startOfHour,
  summariseHalfDay,
} from '@weather-prep/core';

import type {
  MidLandDay,
  MidTemperatureDay,
} from '../providers/kma/midRange.ts';
import type { ShortRange } from '../providers/kma/shortRangeReply.ts';
import { type Outlook, slotTimes } from './outlook.ts';

export interface DaySources {
  outlook: Outlook | null;
  land: readonly MidLandDay[];
  temperatures: readonly MidTemperatureDay[];
  /** Widens the day that holds `now`. */
  observedC: number | null;
}

type Range = Pick<DailyPoint, 'minC' | 'maxC'>;
type DayFigures = Omit<DailyPoint, 'date'>;

const NO_RANGE: Range = { minC: null, maxC: null };

const soundRange = (minC: number | null, maxC: number | null): Range =>
  minC !== null && maxC !== null && minC > maxC ? NO_RANGE : { minC, maxC };

/** A hole among the hours ahead could hide the rain, unless the rest already decide. */
const halfDay = (
  outlook: Outlook,
  from: Instant,
  now: Instant
): { pop: number | null; sky: Sky | null } => {
  const times = slotTimes(outlook, from, 12);
  const half = summariseHalfDay(
    times
      .map((at) => outlook.slots.get(at))
      .filter((slot) => slot !== undefined)
  );
  const hasHole = times.some(
    (at) => at >= startOfHour(now) && outlook.slots.get(at)?.popPct == null
  );
  return hasHole && !isWetChance(half.pop) ? { ...half, pop: null } : half;
};

export const officialRange = (
  { minima, maxima }: Omit<ShortRange, 'slots'>,
  midnight: Instant
): Range =>
  soundRange(
    minima.find(({ at }) => at === midnight)?.tempC ?? null,
    maxima.find(({ at }) => at === midnight)?.tempC ?? null
  );

/**
 * The official pair is the morning's low and the daytime's high, so the hours ahead widen it.
 * Past hours must not: the rules would take a warm night for the afternoon's high.
 * The hours stand in for the pair only when none is absent, since a part understates the day.
 */
const shortRangeTemperatures = (
  outlook: Outlook,
  midnight: Instant,
  observedC: number | null,
  now: Instant
): Range => {
  const { minC, maxC } = officialRange(outlook, midnight);
  const tempAt = (at: Instant): number | null =>
    outlook.slots.get(at)?.tempC ?? null;
  const times = slotTimes(outlook, midnight, 24);
  const hours = times.map(tempAt);
  const known = [
    minC,
    maxC,
    observedC,
    ...times.filter((at) => at >= startOfHour(now)).map(tempAt),
  ];
  const widened = (
    tempC: number | null,
    pick: typeof lowest
  ): number | null => {
    if (tempC !== null) return pick(known);
    return hours.includes(null) ? null : pick([...known, ...hours]);
  };
  return { minC: widened(minC, lowest), maxC: widened(maxC, highest) };
};

/** Today's hours that are over, by which the rules tell that an official extreme has gone by. */
const earlierRange = (
  { slots }: Outlook,
  midnight: Instant,
  now: Instant
): Pick<DailyPoint, 'earlier'> => {
  const temperatures: (number | null | undefined)[] = [];
  for (let at = midnight; at < startOfHour(now); at += HOUR)
    temperatures.push(slots.get(at)?.tempC);
  const earlier = { minC: lowest(temperatures), maxC: highest(temperatures) };
  return earlier.minC === null ? {} : { earlier };
};

const fromShortRange = (
  { outlook, observedC }: DaySources,
  midnight: Instant,
  now: Instant
): DayFigures | null => {
  // An issue's last date has only its 00:00 slot, and is not a day.
  if (!outlook || midnight >= outlook.until) return null;
  const morning = halfDay(outlook, midnight, now);
  const afternoon = halfDay(outlook, midnight + 12 * HOUR, now);
  const observed = midnight <= now ? observedC : null;
  return {
    popAm: morning.pop,
    popPm: afternoon.pop,
    skyAm: morning.sky,
    skyPm: afternoon.sky,
    ...shortRangeTemperatures(outlook, midnight, observed, now),
    ...earlierRange(outlook, midnight, now),
  };
};

const fromMidRange = (
  { land, temperatures }: DaySources,
  midnight: Instant
): DayFigures => {
  const weather = land.find(({ at }) => at === midnight);
  const range = temperatures.find(({ at }) => at === midnight);
  return {
    popAm: weather?.popAm ?? null,
    popPm: weather?.popPm ?? null,
    skyAm: weather?.skyAm ?? null,
    skyPm: weather?.skyPm ?? null,
    ...soundRange(range?.minC ?? null, range?.maxC ?? null),
  };
};

const hasFigures = (day: DayFigures): boolean =>
  Object.values(day).some((value) => value !== null);

/** The short range wins. A day that neither product covers is still a row. */
export const dayOf = (
  sources: DaySources,
  midnight: Instant,
  now: Instant
): DailyPoint => {
  const date = koreaDate(midnight);
  const short = fromShortRange(sources, midnight, now);
  if (short && hasFigures(short))
    return { date, ...short, product: 'shortRange' };
  const mid = fromMidRange(sources, midnight);
  return { date, ...mid, ...(hasFigures(mid) && { product: 'midRange' }) };
};
