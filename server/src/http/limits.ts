import type { IncomingMessage } from 'node:http';
import { isIP, isIPv4 } from 'node:net';

import proxyAddr from '@fastify/proxy-addr';
import { normalizeIP } from '@fastify/rate-limit';
import type { FastifyReply, FastifyRequest } from 'fastify';
import { LRUCache } from 'lru-cache';

import {
  DAY,
  MINUTE,
  type ProfileQuery,
  SECOND,
  type StatsBatch,
} from '@weather-prep/core';

import { findInstall } from '../alerts/queries/installs.ts';
import type { Services } from '../services.ts';
import type { Settings } from '../settings.ts';
import type { Api } from './api.ts';
import { Problem } from './problem.ts';
import { hasProfile } from './widget.ts';

const ADDRESSES_TRACKED = 100_000;
const PROXIES_REMEMBERED = 1000;
const UNLIMITED = ['/health', '/live'];

interface Limit {
  /** Counts uses against the caller's address. Gives the seconds to wait, or 0 within the limit. */
  count(request: IncomingMessage, uses?: number): number;
  /** The same, throwing a 429 past the limit. */
  enforce(request: FastifyRequest, reply: FastifyReply, uses?: number): void;
}

/** Some proxies forward `192.0.2.1:4711` or `[2001:db8::1]:4711`. */
const withoutPort = (address: string): string =>
  address.replace(/^\[(.+)\](?::\d+)?$|^([\d.]+):\d+$/, '$1$2');

/** Limits what one address may ask in a minute and store in a day. Call it before adding routes. */
export const limitAddresses = (
  api: Api,
  { db, log }: Pick<Services, 'db' | 'log'>,
  { limits, trustProxy }: Pick<Settings, 'limits' | 'trustProxy'>
): void => {
  if (!limits) return;
  const trusts = proxyAddr.compile(trustProxy.split(/\s*,\s*/));
  // Nearly every request comes through the same proxy, and parsing its address is slow.
  const proxies = new LRUCache<string, boolean>({
    max: PROXIES_REMEMBERED,
    memoMethod: (hop) => trusts(withoutPort(hop), 0),
  });
  const isProxy = (hop: string): boolean => proxies.memo(hop);
  const addressOf = (request: IncomingMessage): string => {
    const forwarded = proxyAddr(request, isProxy) ?? '';
    if (isIPv4(forwarded)) return forwarded;
    const named = withoutPort(forwarded);
    return normalizeIP(
      isIP(named) ? named : (request.socket.remoteAddress ?? '')
    );
  };

  // Fastify's limiter answers through a promise, which the shortcut cannot wait for.
  const limit = (most: number, period: number, what: string): Limit => {
    const used = new LRUCache<string, { uses: number; until: number }>({
      // By size, since `max` would set aside room for every address at once.
      maxSize: ADDRESSES_TRACKED,
      sizeCalculation: () => 1,
    });
    const detail = `More than ${most} ${what} from one address`;
    const count: Limit['count'] = (request, uses = 1) => {
      const [address, now] = [addressOf(request), Date.now()];
      let use = used.get(address);
      if (!use || use.until <= now)
        used.set(address, (use = { uses: 0, until: now + period }));
      use.uses += uses;
      return use.uses > most ? Math.ceil((use.until - now) / SECOND) : 0;
    };
    const enforce: Limit['enforce'] = ({ raw }, reply, uses) => {
      const wait = count(raw, uses);
      if (wait === 0) return;
      log.warn(
        isProxy(addressOf(raw))
          ? `${detail}: a proxy's own. It must send X-Forwarded-For`
          : detail
      );
      reply.header('retry-after', wait);
      throw new Problem(429, `${detail}.`);
    };
    return { count, enforce };
  };
  const requests = limit(limits.requests, MINUTE, 'requests a minute');
  const writes = limit(limits.writes, MINUTE, 'writes a minute');
  // Apart, or the neighbours' statistics could hold up a change of alerts or a deletion.
  const batches = limit(limits.writes, MINUTE, 'statistics batches a minute');
  const profiles = limit(limits.writes, MINUTE, 'widget profiles a minute');
  const installs = limit(limits.installs, DAY, 'new installs a day');
  const events = limit(limits.events, DAY, 'statistics events a day');

  const byRoute: Record<
    string,
    (request: FastifyRequest, reply: FastifyReply) => Promise<void>
  > = {
    // Few people share a profile, so each such request may cost a timeline of its own.
    async '/widget'(request, reply) {
      if (hasProfile(request.query as ProfileQuery))
        profiles.enforce(request, reply);
    },
    // Only new installs count, so a neighbour on the address cannot stop anyone changing their alerts.
    async '/installs/:installId/alert-prefs'(request, reply) {
      const { installId } = request.params as { installId: string };
      if (!(await findInstall(db, installId))) installs.enforce(request, reply);
    },
    async '/stats/events'(request, reply) {
      const batch = request.body as StatsBatch;
      events.enforce(request, reply, batch.events.length);
    },
  };

  api.shortcut.allows = (request) => requests.count(request) === 0;
  api.addHook('onRoute', (route) => {
    if (UNLIMITED.includes(route.url)) return;
    const isRead = route.method === 'GET' || route.method === 'HEAD';
    const tight = route.url === '/stats/events' ? batches : writes;
    route.onRequest = (request, reply, done) => {
      requests.enforce(request, reply);
      if (!isRead) tight.enforce(request, reply);
      done();
    };
    route.preHandler = [
      byRoute[route.url] ?? [],
      route.preHandler ?? [],
    ].flat();
  });
};
