import {
  DAY,
  HOUR,
  type Instant,
  startOfHour,
  startOfKoreaDay,
} from '@weather-prep/core';

import type { Issue } from '../providers/feed.ts';
import type { Slot } from '../providers/kma/gridRows.ts';
import {
  hourlyUntil,
  type ShortRange,
} from '../providers/kma/shortRangeReply.ts';

/** The part of the stored short-range issues that may speak for today and later. */
export interface Outlook extends Omit<ShortRange, 'slots'> {
  slots: Map<Instant, Slot>;
  /** The last hourly slot; three-hourly ones follow up to `until`. */
  hourlyUntil: Instant;
  until: Instant;
}

const CARRIED_OVER_FOR = 6 * HOUR;

/** Yesterday's issues are kept for yesterday's temperature, and are too old for today's hours. */
export const outlookOf = (
  { issuedAt, data }: Issue<ShortRange>,
  now: Instant
): Outlook => {
  const lastNight = startOfKoreaDay(now) - HOUR;
  const isUsable = (slot: Slot): boolean =>
    slot.issuedAt >= issuedAt - CARRIED_OVER_FOR ||
    (slot.at < startOfHour(now) && slot.issuedAt >= lastNight);
  return {
    minima: data.minima,
    maxima: data.maxima,
    slots: new Map(data.slots.filter(isUsable).map((slot) => [slot.at, slot])),
    hourlyUntil: hourlyUntil(issuedAt),
    until: hourlyUntil(issuedAt) + DAY,
  };
};

/** The times in a span at which the forecast should have a slot. */
export const slotTimes = (
  outlook: Outlook,
  from: Instant,
  hours: number
): Instant[] => {
  const times = [];
  for (let at = from; at < from + hours * HOUR; at += HOUR) {
    const since = at - outlook.hourlyUntil;
    if (since <= 0 || since % (3 * HOUR) === 0) times.push(at);
  }
  return times;
};
