import {
  DAY,
  type Instant,
  koreaHour,
  startOfKoreaDay,
} from '@weather-prep/core';

import type { Issue } from '../feed.ts';
import type { Row } from '../gateway/envelope.ts';
import { ProviderError } from '../gateway/failure.ts';
import { figureOf, numberOf } from '../values.ts';
import {
  amountOf,
  baseTimeOf,
  type Categories,
  forecastHours,
  skyOf,
  type Slot,
} from './gridRows.ts';

/** An official daily minimum or maximum. */
export interface Extreme {
  /** The midnight that starts its day. */
  at: Instant;
  issuedAt: Instant;
  tempC: number;
}

export interface ShortRange {
  slots: Slot[];
  minima: Extreme[];
  maxima: Extreme[];
}

const EVENING_FROM_HOUR = 17;

/** The last hourly slot of an issue. One more day follows in steps of three hours. */
export const hourlyUntil = (issuedAt: Instant): Instant =>
  startOfKoreaDay(issuedAt) +
  (koreaHour(issuedAt) >= EVENING_FROM_HOUR ? 4 : 3) * DAY;

const slotOf = (at: Instant, issuedAt: Instant, values: Categories): Slot => {
  // In the three-hourly slots, rain, snow and wind are bare class codes that look like amounts.
  const isHourly = at <= hourlyUntil(issuedAt);
  const rainClass = !isHourly && numberOf(values.get('PCP'));
  const skies = skyOf(values);
  const snowCm = amountOf('snowCm', values.get('SNO'));
  const hasSnow = snowCm === null ? skies.sky === 'snow' : snowCm > 0;
  // V8 gives an object that starts with a spread a layout of its own, at five times the memory.
  return {
    at,
    issuedAt,
    tempC: figureOf('tempC', values.get('TMP')),
    humidity: figureOf('percent', values.get('REH')),
    popPct: figureOf('percent', values.get('POP')),
    precipMm: isHourly ? amountOf('precipMm', values.get('PCP')) : null,
    windMs: isHourly ? figureOf('windMs', values.get('WSD')) : null,
    ...skies,
    ...(rainClass && { rainClass }),
    ...(isHourly && hasSnow && { snowCm }),
  };
};

export const parseShortRange = (rows: Row[]): Issue<ShortRange> => {
  const issuedAt = baseTimeOf(rows);
  if (issuedAt === null) throw new ProviderError('noData', 'no forecast');
  const times = forecastHours(rows, issuedAt, hourlyUntil(issuedAt) + DAY);
  const extremes = (category: string): Extreme[] =>
    times.flatMap(([at, values]) => {
      const tempC = figureOf('tempC', values.get(category));
      return tempC === null ? [] : { at: startOfKoreaDay(at), issuedAt, tempC };
    });
  const slots = times.map(([at, values]) => slotOf(at, issuedAt, values));
  if (slots.every((slot) => slot.tempC === null && slot.popPct === null)) {
    throw new ProviderError('noData', 'a forecast without figures');
  }
  return {
    issuedAt,
    data: { slots, minima: extremes('TMN'), maxima: extremes('TMX') },
  };
};
