import {
  feelsLike,
  HOUR,
  type HourlyPoint,
  type Instant,
  koreaIso,
  type NextHourPoint,
  RAIN_STRENGTHS,
  type ThreeHourPoint,
} from '@weather-prep/core';

import type { Slot } from '../providers/kma/gridRows.ts';
import type { Outlook } from './outlook.ts';

/** Where KMA's classes of light, moderate and heavy rain start, in mm an hour. */
const CLASS_FROM_MM = [0.1, 3, 15];

/** An hour of either hourly forecast. One that it lacks is all null. */
export const hourOf = (
  at: Instant,
  slot: Partial<Slot> = {}
): NextHourPoint & Pick<HourlyPoint, 'snowCm'> => {
  const { tempC = null, humidity = null, windMs = null, snowCm } = slot;
  const hour: ReturnType<typeof hourOf> = {
    time: koreaIso(at),
    tempC,
    feelsC: feelsLike(tempC, windMs, humidity),
    popPct: slot.popPct ?? null,
    precipMm: slot.precipMm ?? null,
    windMs,
    sky: slot.sky ?? null,
  };
  if (slot.shower) hour.shower = true;
  if (slot.lightning) hour.lightning = true;
  if (snowCm !== undefined) hour.snowCm = snowCm;
  return hour;
};

/** The short range's last day. Its first slot is also the last hourly one, and so has an amount. */
export const threeHourlyOf = (
  { slots, hourlyUntil }: Outlook,
  uvAt: (at: Instant) => number | null
): ThreeHourPoint[] =>
  Array.from({ length: 8 }, (_, step) => {
    const at = hourlyUntil + step * 3 * HOUR;
    const slot = slots.get(at);
    const { time, precipMm, windMs, snowCm, ...figures } = hourOf(at, slot);
    const rainClass =
      slot?.rainClass ??
      CLASS_FROM_MM.filter((mm) => (precipMm ?? 0) >= mm).length;
    const strength = RAIN_STRENGTHS[rainClass - 1];
    const uvIndex = uvAt(at);
    return {
      time,
      ...figures,
      ...(strength && { strength }),
      ...(uvIndex !== null && { uvIndex }),
    };
  });
