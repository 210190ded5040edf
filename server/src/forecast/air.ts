import { getDistance } from 'geolib';

import {
  type AirGrade,
  airGradeOf,
  type AirStation,
  HOUR,
  type Instant,
  MEASUREMENT_COUNTS_FOR,
  oncePer,
  type Region,
  roundTenths,
  SCALES,
  startOfKoreaDay,
  type WeeklyDust,
} from '@weather-prep/core';

import type { DustForecast } from '../providers/airkorea/airForecast.ts';
import {
  AIR_READING_VALID_FOR,
  type AirReading,
  type Pollutant,
} from '../providers/airkorea/airReadings.ts';
import type { Station } from '../providers/airkorea/airStations.ts';
import type { WeeklyDustDay } from '../providers/airkorea/airWeekly.ts';

export interface LocalReading {
  value: number;
  at: Instant;
  station: AirStation;
}

interface Air {
  stations: readonly Station[];
  readings: readonly AirReading[];
}

interface NearStation {
  station: Station;
  distanceKm: number;
}

const NEIGHBOUR_WITHIN_KM = 20;

const nearestByRegion = oncePer(
  (_stations: readonly Station[]) => new Map<string, NearStation[]>()
);

/** The nearest station however far, for the islands, and then its neighbours. */
const stationsNear = (
  region: Region,
  stations: readonly Station[]
): NearStation[] => {
  const byRegion = nearestByRegion(stations);
  const near =
    byRegion.get(region.code) ??
    stations
      .map((station) => ({ station, km: getDistance(region, station) / 1000 }))
      .sort((a, b) => a.km - b.km)
      .filter(({ km }, rank) => rank === 0 || km <= NEIGHBOUR_WITHIN_KM)
      .map(({ station, km }) => ({ station, distanceKm: roundTenths(km) }));
  byRegion.set(region.code, near);
  return near;
};

/** Names are unique only by convention, so a code decides wherever both sides have one. */
const readingOf = (
  station: Station,
  readings: readonly AirReading[]
): AirReading | undefined => {
  const matches = readings.filter(({ stationName, stationCode }) =>
    station.code && stationCode
      ? stationCode === station.code
      : stationName === station.name
  );
  const [first] = matches;
  const agree = matches.every(
    (other) => other.pm10 === first?.pm10 && other.pm25 === first.pm25
  );
  return agree ? first : undefined;
};

/** Each pollutant from the nearest station that has a valid reading of it. */
export const localReading = (
  pollutant: Pollutant,
  region: Region,
  air: Air,
  now: Instant,
  oldest = AIR_READING_VALID_FOR
): LocalReading | null => {
  for (const { station, distanceKm } of stationsNear(region, air.stations)) {
    const reading = readingOf(station, air.readings);
    const value = reading?.[pollutant];
    if (!reading || value == null) continue;
    const { at } = reading;
    if (now <= at + oldest && at <= now + HOUR) {
      return { value, at, station: { name: station.name, distanceKm } };
    }
  }
  return null;
};

/** The valid readings. Without any, expired ones stay if they were bad, since they still call for a mask. */
export const localReadings = (
  region: Region,
  air: Air,
  now: Instant
): Record<Pollutant, LocalReading | null> & { isExpired: boolean } => {
  const upTo = (oldest: number): Record<Pollutant, LocalReading | null> => ({
    pm10: localReading('pm10', region, air, now, oldest),
    pm25: localReading('pm25', region, air, now, oldest),
  });
  const valid = { isExpired: false, ...upTo(AIR_READING_VALID_FOR) };
  if (valid.pm10 || valid.pm25) return valid;
  const { pm10, pm25 } = upTo(MEASUREMENT_COUNTS_FOR);
  const grade = airGradeOf(pm10?.value ?? null, pm25?.value ?? null) ?? 0;
  return grade >= SCALES.airGrade.bad ? { pm10, pm25, isExpired: true } : valid;
};

/** The worse pollutant. With only one forecast, "good" would claim too much. */
export const dustGradeOn = (
  at: Instant,
  zone: string,
  forecast: DustForecast
): AirGrade | null => {
  const midnight = startOfKoreaDay(at);
  const [pm10, pm25] = [forecast.pm10, forecast.pm25].map(
    (days) => days.find((day) => day.at === midnight)?.grades[zone]
  );
  if (pm10 && pm25) return pm10 > pm25 ? pm10 : pm25;
  const only = pm10 ?? pm25 ?? null;
  return only === 1 ? null : only;
};

export const weeklyDustOn = (
  midnight: Instant,
  zone: string,
  outlook: readonly WeeklyDustDay[]
): WeeklyDust | undefined => {
  const day = outlook.find(({ at }) => at === midnight);
  const level = day?.levels[zone];
  return level && { level, confidence: day.confidence };
};
