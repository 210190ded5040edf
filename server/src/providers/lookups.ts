import pTimeout from 'p-timeout';

import type { Instant, NearbyPlace, Region } from '@weather-prep/core';
import { placeOf } from '@weather-prep/core/regions';

import { type Budget, extraPurposeOf } from './budget/budget.ts';
import { distanceKm, nearestTo } from './budget/cover.ts';
import type { FeedCache, PurposeOf } from './cache/feedCache.ts';
import { isValid, keptCopy, missingIssues } from './cache/feedState.ts';
import type { Caller } from './contract.ts';
import { cellName, type Copy, type Feed, type GridCell } from './feed.ts';
import { nextIssueReadyAt } from './schedule.ts';

/** Milliseconds to wait for a refresh, which goes on after we stop waiting. */
export interface Patience {
  /** For a copy whose successor has been out for less than `headStart`. */
  fresh: number;
  /** For an older valid copy, and before a region borrows. */
  brief: number;
  /** With no valid copy. */
  full: number;
  /** How long the server has to fetch a new issue before phones are told to ask for it. */
  headStart: number;
}

export interface Lookup<Data> {
  copy: Copy<Data> | null;
  borrowedFrom?: NearbyPlace;
  /** From then on, a person waits for the next issue. */
  nextIssueAt: Instant;
  /** The refreshes that may improve it, and until when, on `performance.now()`, each is worth waiting for. */
  pending: { finished: Promise<void>; askedAt: number; waitUntil: number }[];
}

type CellFeed<Data> = (cell: GridCell) => Feed<Data>;

const usableAsOf = <Data>(
  feed: Feed<Data>,
  copy: Copy<Data> | null
): Instant => (copy ? (feed.usableAsOf?.(copy.data) ?? copy.issuedAt) : -1);

/** Finds the best copy for a region at this instant, and starts whatever refresh is due. */
export class Lookups {
  readonly #nearest = new Map<string, Region>();

  constructor(
    private readonly cache: FeedCache,
    private readonly budget: Budget,
    private readonly now: () => Instant,
    private readonly patience: Patience
  ) {}

  of<Data>(
    feed: Feed<Data>,
    caller: Caller,
    purposeOf: PurposeOf = this.budget.purposeOf
  ): Lookup<Data> {
    const { fresh, brief, full, headStart } = this.patience;
    const { schedule } = feed;
    const now = this.now();
    const copy = keptCopy(feed, this.cache.stateOf(feed), now);
    const hasValid = isValid(copy, now);
    const nextIssueAt = copy
      ? nextIssueReadyAt(schedule, copy.issuedAt + schedule.delay) + headStart
      : -Infinity;
    const isOverdue = now >= nextIssueAt;

    // A waiting person goes first, and then what many regions depend on.
    const urgency =
      caller === 'request' ? Number(isOverdue) + Number(!hasValid) : 0;
    const priority = 2 * urgency + Number(this.budget.isAlwaysRead(feed));
    const refresh = this.cache.refresh(feed, purposeOf, priority);
    if (!refresh) return { copy, nextIssueAt, pending: [] };

    const { finished, askedAt, isRepeat } = refresh;
    const mayHurry = caller === 'request' && !isOverdue;
    const withCopy = mayHurry || isRepeat ? fresh : brief;
    const withoutCopy = isRepeat ? brief : full;
    const waitUntil = askedAt + (hasValid ? withCopy : withoutCopy);
    return { copy, nextIssueAt, pending: [{ finished, waitUntil, askedAt }] };
  }

  coveringPlaceOf(region: Region): Region {
    const place =
      this.#nearest.get(region.code) ??
      this.budget.covering.find(
        (each) => cellName(each) === cellName(region)
      ) ??
      nearestTo(region, this.budget.covering);
    this.#nearest.set(region.code, place);
    return place;
  }

  borrowed<Data>(
    feedOf: CellFeed<Data>,
    region: Region,
    caller: Caller
  ): Lookup<Data> {
    const place = this.coveringPlaceOf(region);
    const borrowedFrom = {
      name: placeOf(place).name,
      distanceKm: distanceKm(region, place),
    };
    return { borrowedFrom, ...this.of(feedOf(place), caller) };
  }

  /** The region's own cell, unless an issue is blank, or missing and not on its way, and the covering cell has more. */
  ownOrBorrowed<Data>(
    feedOf: CellFeed<Data>,
    region: Region,
    caller: Caller
  ): Lookup<Data> {
    const ownFeed = feedOf(region);
    const own = this.of(ownFeed, caller);
    const place = this.coveringPlaceOf(region);
    const isOnItsWay = own.pending.some(
      ({ askedAt }) =>
        this.now() < own.nextIssueAt ||
        performance.now() < askedAt + this.patience.brief
    );
    if (
      isOnItsWay ||
      cellName(place) === ownFeed.subject ||
      this.#isWhole(ownFeed)
    )
      return own;

    const nearby = this.borrowed(feedOf, region, caller);
    const canBorrow = isValid(nearby.copy, this.now());
    const pending = [...(canBorrow ? [] : own.pending), ...nearby.pending];
    const lead =
      usableAsOf(ownFeed, nearby.copy) - usableAsOf(ownFeed, own.copy);
    const hasMore = lead > 0 || (lead === 0 && this.#isWhole(feedOf(place)));
    return { ...(nearby.copy && hasMore ? nearby : own), pending };
  }

  /** Looks again whenever a refresh ends, until nothing is worth waiting for. */
  async settle<Found extends Pick<Lookup<unknown>, 'pending'>>(
    look: () => Found
  ): Promise<Found> {
    const deadline = performance.now() + this.patience.full;
    for (;;) {
      const found = look();
      const at = performance.now();
      const awaited = found.pending.filter(({ waitUntil }) => waitUntil > at);
      if (awaited.length === 0 || at >= deadline) return found;
      const until = Math.min(
        deadline,
        at + this.patience.brief,
        ...awaited.map(({ waitUntil }) => waitUntil)
      );
      await pTimeout(Promise.race(awaited.map(({ finished }) => finished)), {
        milliseconds: until - at,
        message: false,
      });
    }
  }

  #isWhole(feed: Feed<unknown>): boolean {
    const now = this.now();
    const state = this.cache.stateOf(feed);
    if (state.copy && usableAsOf(feed, state.copy) < state.copy.issuedAt)
      return false;
    return missingIssues(feed, state, now).every((issue) =>
      extraPurposeOf(feed, issue, now)
    );
  }
}
