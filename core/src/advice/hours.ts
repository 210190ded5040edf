import { airGradeOf } from '../items/grades.ts';
import { WET, wetnessOf } from '../items/wetness.ts';
import { lowest } from '../numbers.ts';
import { HOUR, startOfHour } from '../time.ts';
import type { Instant } from '../time.ts';
import type {
  AirGrade,
  ForecastBundle,
  HourlyPoint,
  NextHourPoint,
  Product,
  Sky,
  ThreeHourPoint,
} from '../wire/bundle.ts';

/** One product's word on what falls in an hour. */
export interface RainFigures {
  product: Product;
  popPct: number | null;
  precipMm: number | null;
  sky: Sky | null;
  shower?: boolean;
  snowCm?: number | null;
  /** KMA's class, where it publishes no amount. */
  strength?: ThreeHourPoint['strength'];
}

export interface AirFigures {
  product: Product;
  tempC: number | null;
  feelsC: number | null;
  windMs: number | null;
}

/** An hour's figures, each under the product that it came from. */
export interface Hour {
  at: Instant;
  air: AirFigures;
  /** The forecast that is shown. */
  rain: RainFigures;
  /** The other forecast, for an hour that has two. The rules read both. */
  otherRain?: RainFigures;
  lightning?: boolean;
  uvIndex: number | null;
  airGrade: AirGrade | null;
  /** The bundle's first hour repeats the dust readings in place of a forecast. */
  airIsReading?: boolean;
  /** One of three hours that share a single forecast. */
  isThreeHourly?: boolean;
}

export type Hours = ReadonlyMap<Instant, Hour>;

const STEP_HOURS = 3;

const timeOf = ({ time }: { time: string }): Instant =>
  startOfHour(Date.parse(time));

type Point = Partial<HourlyPoint & ThreeHourPoint>;

const hourOf = (at: Instant, point: Point, product: Product): Hour => ({
  at,
  air: {
    product,
    tempC: point.tempC ?? null,
    feelsC: point.feelsC ?? null,
    windMs: point.windMs ?? null,
  },
  rain: {
    product,
    popPct: point.popPct ?? null,
    precipMm: point.precipMm ?? null,
    sky: point.sky ?? null,
    shower: point.shower,
    snowCm: point.snowCm,
    strength: point.strength,
  },
  uvIndex: point.uvIndex ?? null,
  airGrade: point.airGrade ?? null,
});

export const blankHour = (at: Instant): Hour => hourOf(at, {}, 'shortRange');

/** By their time, never by index: a cached bundle starts in the past. */
export const shortRangeHours = (bundle: ForecastBundle): Hours => {
  const { current, hourly, laterHours = [], threeHourly = [] } = bundle;
  const hours = new Map<Instant, Hour>();
  for (const step of threeHourly) {
    const start = timeOf(step);
    for (let at = start; at < start + STEP_HOURS * HOUR; at += HOUR) {
      const hour = hourOf(at, step, 'shortRange');
      hour.isThreeHourly = true;
      hours.set(at, hour);
    }
  }
  laterHours.concat(hourly).forEach((point) => {
    const at = timeOf(point);
    hours.set(at, hourOf(at, point, 'shortRange'));
  });
  const first = hourly[0] && hours.get(timeOf(hourly[0]));
  if (first) {
    const { pm10, pm25 } = current;
    first.uvIndex ??= current.uvIndex;
    first.airIsReading =
      pm10 !== null &&
      pm25 !== null &&
      first.airGrade === airGradeOf(pm10, pm25);
  }
  return hours;
};

const isWetter = (a: RainFigures, b: RainFigures): boolean =>
  (wetnessOf(a) - wetnessOf(b) ||
    (a.precipMm ?? -1) - (b.precipMm ?? -1) ||
    (a.popPct ?? -1) - (b.popPct ?? -1)) > 0;

/**
 * The six-hour forecast's temperatures replace the older ones. For rain the
 * wetter forecast is shown, unless the newer one only puts its start off.
 */
export const withNextHours = (
  shortRange: Hours,
  points: readonly NextHourPoint[]
): Hours => {
  const hours = new Map(shortRange);
  const latestFirst = points
    .map((point) => ({
      point,
      newer: hourOf(timeOf(point), point, 'nextHours'),
    }))
    .sort((a, b) => b.newer.at - a.newer.at);
  const firstWet = lowest(
    latestFirst.map(({ newer }) =>
      wetnessOf(newer.rain) === WET ? newer.at : null
    )
  );
  let startsLater = false;
  for (const { point, newer } of latestFirst) {
    const { at } = newer;
    const older = hours.get(at) ?? blankHour(at);
    const isWet = wetnessOf(newer.rain) === WET;
    const isPutOff: boolean =
      startsLater &&
      !isWet &&
      newer.rain.precipMm !== null &&
      wetnessOf(older.rain) === WET;
    // A pause between two wet hours is not a later start.
    const followsRain = firstWet !== null && firstWet < at;
    startsLater = isWet || isPutOff;
    const showsNewer =
      (isPutOff && !followsRain) || isWetter(newer.rain, older.rain);
    hours.set(at, {
      otherRain: showsNewer ? older.rain : newer.rain,
      lightning: point.lightning,
      ...older,
      air: newer.air.feelsC === null ? older.air : newer.air,
      rain: showsNewer ? newer.rain : older.rain,
    });
  }
  return hours;
};
