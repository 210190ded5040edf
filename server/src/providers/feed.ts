import type { Instant, Region } from '@weather-prep/core';

import type { Page } from './gateway/envelope.ts';
import type { Operation, Query } from './gateway/gateway.ts';
import type { Schedule } from './schedule.ts';

/** One call to the feed's operation. */
export type Ask = (query: Query) => Promise<Page>;

export interface Issue<Data> {
  /** What the reply says of itself, which may be older than the issue asked for. */
  issuedAt: Instant;
  data: Data;
}

/** Everything read of one feed, under the time of its newest issue. */
export interface Copy<Data> extends Issue<Data> {
  fetchedAt: Instant;
  validUntil: Instant;
}

/** One provider product for one subject. Its `Data` is stored as JSON. */
export interface Feed<Data> {
  name: string;
  /** A grid cell, a zone code, or `nation`. */
  subject: string;
  operation: Operation;
  schedule: Schedule;
  /** The calls that one issue takes, where it is more than one. */
  pages?: number;
  /** How many issues to go back when the newest is late. */
  stepsBack: number;
  /** How long after its issue time a copy is valid. */
  validFor: number;
  /** Where it is longer: how long a copy still goes into the bundle, as expired. */
  keptFor?: number;
  read(
    ask: Ask,
    issue: Instant,
    context: { held: Issue<Data> | null; now: Instant }
  ): Promise<Issue<Data>>;
  /** For a feed whose issues can be blank: the time of the newest that is not, or 0. */
  usableAsOf?(data: Data): Instant;
  /** Earlier issues that hold something the newest lacks. */
  alsoWanted?(held: Data | null, now: Instant): Instant[];
  /** Without it, the newer issue replaces the older. */
  merge?(older: Data, newer: Data, now: Instant): Data;
}

export const NATION = 'nation';

export type GridCell = Pick<Region, 'gridX' | 'gridY'>;
export const ANY_CELL: GridCell = { gridX: 0, gridY: 0 };

export const cellName = ({ gridX, gridY }: GridCell): string =>
  `${gridX},${gridY}`;
