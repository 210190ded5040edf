import type { IncomingMessage, ServerResponse } from 'node:http';
import { setImmediate } from 'node:timers/promises';

import type { FastifyReply } from 'fastify';
import { LRUCache } from 'lru-cache';
import PQueue from 'p-queue';

import {
  type ForecastBundle,
  type Instant,
  MINUTE,
  type Region,
} from '@weather-prep/core';
import { resolveRegion } from '@weather-prep/core/regions';

import {
  type ForecastService,
  ForecastUnavailableError,
} from '../providers/contract.ts';
import type { Crowd } from './crowd.ts';
import { Problem } from './problem.ts';
import { type Encoded, sendEncoded } from './replies.ts';
import type { Shortcut } from './shortcut.ts';

export interface RegionServices {
  forecast: Pick<ForecastService, 'answerFor'>;
  now: () => Instant;
  crowd?: Crowd;
}

interface RegionReply<Query> {
  /** Requests with the same key get the same reply. */
  keyOf: (query: Query) => string;
  encodedOf: (bundle: ForecastBundle, query: Query, region: Region) => Encoded;
  /** Also the most replies that may wait to be made. */
  mostKept: number;
  /** How long an outdated reply may serve while the server is busy. */
  outdatedServesFor: number;
  /** What to wait for before each is replaced meanwhile. A turn of the event loop unless given. */
  giveWay?: () => Promise<void>;
  /** Keeps the reply out of shared caches, which store its address. */
  isPrivate?: boolean;
}

export interface RegionHandler<Query> {
  handle(
    request: { query: Query; raw: IncomingMessage },
    reply: FastifyReply
  ): void;
  /** Sends the reply that is kept under a key, if it is current. */
  ready: NonNullable<Shortcut['find']>;
}

interface Made {
  encoded: Encoded;
  isCurrent(): boolean;
  /** When it was last known to be. */
  currentAt: Instant;
  isShared: boolean;
}

/** As the hour turns every reply is outdated at once. In a crowd, or while this many wait to be made, others get the one before. */
const BUSY_FROM = 4;

/**
 * Issues come out, hours turn and stamps run out on whole minutes, so a shared
 * cache may keep a reply to the end of its minute. A phone always asks again.
 */
const SHARED_BY_SECOND = Array.from(
  { length: 60 },
  (_, second) => `public, max-age=0, s-maxage=${59 - second}`
);
const UNSHARED = 'private, no-cache';

/** The handler of a route that answers from one region's bundle. It keeps each reply until that bundle changes. */
export const regionHandler = <Query extends { regionCode: string }>(
  { forecast, now, crowd }: RegionServices,
  {
    keyOf,
    encodedOf,
    mostKept,
    outdatedServesFor,
    giveWay = setImmediate,
    isPrivate,
  }: RegionReply<Query>
): RegionHandler<Query> => {
  const kept = new LRUCache<string, Made>({ max: mostKept });
  const making = new Map<string, Promise<Made>>();
  const turns = new PQueue({ concurrency: 1 });
  let isRenewing = false;

  const make = async (query: Query, key: string): Promise<Made> => {
    const region = resolveRegion(query.regionCode);
    if (!region)
      throw new Problem(
        404,
        `No region has the code ${query.regionCode}.`,
        'regionCode'
      );
    if (turns.size >= mostKept)
      throw new Problem(503, 'The server is busy. Try again.');
    // One a turn of the event loop, so that ready replies go out in between.
    await turns.add(() => setImmediate());
    const { bundle, isCurrent } = await forecast.answerFor(region);
    const made = {
      encoded: encodedOf(bundle, query, region),
      isCurrent,
      currentAt: now(),
      // A missing source may be back at any second.
      isShared: !isPrivate && !bundle.missing?.length,
    };
    kept.set(key, made);
    return made;
  };

  /** Requests that come while a reply is being made share it, however slow the provider. */
  const makeOnce = (query: Query, key: string): Promise<Made> => {
    const made =
      making.get(key) ?? make(query, key).finally(() => making.delete(key));
    making.set(key, made);
    return made;
  };

  const renew = async (query: Query, key: string): Promise<void> => {
    isRenewing = true;
    await giveWay();
    isRenewing = false;
    if (!kept.get(key)?.isCurrent()) await makeOnce(query, key);
  };

  const send = (
    made: Made,
    request: IncomingMessage,
    response: ServerResponse
  ): void => {
    made.currentAt = now();
    const second = Math.floor((made.currentAt % MINUTE) / 1000);
    const caching = (made.isShared && SHARED_BY_SECOND[second]) || UNSHARED;
    sendEncoded(request, response, made.encoded, caching);
  };

  // Not async: a warm request is answered without a turn of the promise queue.
  const handle: RegionHandler<Query>['handle'] = ({ query, raw }, reply) => {
    const key = keyOf(query);
    const last = kept.get(key);
    if (last?.isCurrent()) return send(last, raw, reply.hijack().raw);
    const isBusy = crowd?.isPresent() || turns.size >= BUSY_FROM;
    if (last && isBusy && now() - last.currentAt < outdatedServesFor) {
      // A failure shows when the outdated reply has served its time.
      if (!isRenewing && !making.has(key))
        renew(query, key).catch(() => undefined);
      return sendEncoded(raw, reply.hijack().raw, last.encoded, UNSHARED);
    }
    makeOnce(query, key).then(
      (made) => send(made, raw, reply.hijack().raw),
      (error: unknown) =>
        reply.send(
          error instanceof ForecastUnavailableError
            ? new Problem(503, error.message)
            : error
        )
    );
  };

  return {
    handle,
    ready(key) {
      const made = kept.get(key);
      return made?.isCurrent()
        ? (request, response) => send(made, request, response)
        : undefined;
    },
  };
};
