import {
  HOUR,
  type Instant,
  MINUTE,
  type Precipitation,
  startOfHour,
} from '@weather-prep/core';

import type { Row } from '../gateway/envelope.ts';
import { ProviderError } from '../gateway/failure.ts';
import { cellName, type Feed, type GridCell, type Issue } from '../feed.ts';
import { baseTimeOf, gridQuery, precipitationOf } from './gridRows.ts';
import { dueIssue } from '../schedule.ts';
import { figureOf, textOf } from '../values.ts';

export interface Observation {
  at: Instant;
  tempC: number | null;
  humidity: number | null;
  windMs: number | null;
  windDirDeg: number | null;
  precipitation: Precipitation | 'dry' | null;
  /** In the hour before. The first release did not store it. */
  precipMm?: number | null;
}

export const OBSERVATION_SCHEDULE = {
  first: 0,
  every: HOUR,
  delay: 10 * MINUTE,
};
export const OBSERVATION_VALID_FOR = HOUR + 40 * MINUTE;

/** Observed rain calls for an umbrella this long, unless a newer observation comes. */
export const OBSERVATION_KEPT_FOR = 3 * HOUR;
/** Long enough to hold the whole of yesterday. */
const HISTORY = 48 * HOUR;

/** An hour without a single figure, as at sea or in a station outage, gives none. */
export const parseObservation = (rows: Row[]): Issue<Observation[]> => {
  const at = baseTimeOf(rows);
  if (at === null) throw new ProviderError('noData', 'no observation');
  const values = new Map(
    rows.map((row) => [textOf(row.category), row.obsrValue])
  );
  const figures = {
    tempC: figureOf('tempC', values.get('T1H')),
    humidity: figureOf('percent', values.get('REH')),
    windMs: figureOf('windMs', values.get('WSD')),
    windDirDeg: figureOf('windDirDeg', values.get('VEC')),
    precipMm: figureOf('precipMm', values.get('RN1')),
  };
  // A station that is out still reports "no precipitation".
  const stationIsOut =
    figures.tempC === null || (values.has('RN1') && figures.precipMm === null);
  const reported = precipitationOf(values.get('PTY'));
  const precipitation = reported === 'dry' && stationIsOut ? null : reported;
  const hasAny = [...Object.values(figures), precipitation].some(
    (value) => value !== null
  );
  return {
    issuedAt: at,
    data: hasAny ? [{ at, ...figures, precipitation }] : [],
  };
};

const observationFeed =
  (alsoWanted: Feed<Observation[]>['alsoWanted']) =>
  (cell: GridCell): Feed<Observation[]> => ({
    name: 'observation',
    subject: cellName(cell),
    operation: {
      provider: 'kma',
      path: 'VilageFcstInfoService_2.0/getUltraSrtNcst',
    },
    schedule: OBSERVATION_SCHEDULE,
    stepsBack: 1,
    validFor: OBSERVATION_VALID_FOR,
    keptFor: OBSERVATION_KEPT_FOR,
    async read(ask, issue) {
      const query = { ...gridQuery(cell, issue), numOfRows: 100, pageNo: 1 };
      return parseObservation((await ask(query)).rows);
    },
    alsoWanted,
    usableAsOf: (hours) =>
      hours.findLast((hour) => hour.precipitation)?.at ?? 0,
    merge: (older, newer, now) =>
      [...new Map([...older, ...newer].map((hour) => [hour.at, hour])).values()]
        .filter((hour) => hour.at >= now - HISTORY)
        .sort((a, b) => a.at - b.at),
  });

/** KMA refuses an observation 24 hours old, so the next hour's "yesterday" is read ahead. */
export const observationsWithYesterday = observationFeed((_, now) => [
  startOfHour(now) - 23 * HOUR,
]);

/** The same stored history, for telling whether rain has just begun. */
export const observationsWithHourBefore = observationFeed((_, now) => [
  dueIssue(OBSERVATION_SCHEDULE, now) - HOUR,
]);
